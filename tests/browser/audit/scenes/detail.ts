import { AWKWARD, importText } from "../../support";
import { openDetail } from "../../support/detail";
import type { Scene } from "../scene";

const FROM_CSV = "9798000005019";

const scene = (name: string, isbn: string, view?: "market"): Scene => ({
  name: `detail: ${name}`,
  screen: "Detail",
  open: (phone) => openDetail(phone, isbn, view),
});

export const scenes: Scene[] = [
  scene("buy with a caution", "9780714832470"),
  scene("awkward reject", AWKWARD.reject),
  scene("awkward borderline", AWKWARD.borderline),
  scene("no data", "9798000005026"),
  scene("full market", "9780262033848", "market"),
  scene("awkward market", AWKWARD.buy, "market"),
  scene("market with no offers", "9780670772896", "market"),
  {
    name: "detail: market from a spreadsheet",
    screen: "Detail",
    async open(phone) {
      const csv = `isbn,title,as_of,sales_rank,buy_box,lowest_used,avg180\n${FROM_CSV},Practical Beekeeping,2025-08-28,912000,31.50,12.25,44`;
      await importText(phone.server.operator, "market", csv);
      await openDetail(phone, FROM_CSV, "market");
    },
  },
  {
    name: "detail: own price",
    screen: "Detail",
    async open(phone) {
      await openDetail(phone, "9780306406157", "market");
      await phone.tap("tried-price");
      await phone.page.getByTestId("own-price").fill("14.50");
    },
  },
];

import { AWKWARD, type Phone } from "../../support";
import { BUY, historyRows } from "../../support/history";
import type { Scene } from "../scene";

const UNKNOWN_BOOK = "9791090636071";

async function scanOffline(phone: Phone, ...isbns: string[]) {
  await phone.context.setOffline(true);
  for (const isbn13 of isbns) await phone.scan(isbn13);
}

export const scenes: Scene[] = [
  {
    name: "history: empty",
    screen: "History",
    async open(phone) {
      await phone.openTab("history");
      await phone.page.getByTestId("history-empty").waitFor();
    },
  },
  {
    name: "history: verdicts",
    screen: "History",
    async open(phone) {
      for (const isbn13 of [UNKNOWN_BOOK, BUY, AWKWARD.borderline, AWKWARD.reject, AWKWARD.buy]) {
        await phone.user.scan(isbn13);
      }
      await phone.openTab("history");
      await historyRows(phone.page, /REJECT/).waitFor();
    },
  },
  {
    name: "history: offline",
    screen: "History",
    async open(phone) {
      await phone.scanForVerdict(BUY);
      await scanOffline(phone, UNKNOWN_BOOK, BUY);
      await phone.openTab("history");
      await phone.page.getByText("2 scans waiting").waitFor();
    },
  },
];

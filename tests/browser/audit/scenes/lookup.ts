import type { Phone } from "../../support";
import { openDetail } from "../../support/detail";
import type { Scene } from "../scene";

const NO_DATA = "9798000005026";

async function addLink(phone: Phone, name: string, address: string): Promise<void> {
  await phone.tap("edit-links");
  await phone.page.getByTestId("link-address").fill(address);
  await phone.page.getByTestId("link-name").fill(name);
  await phone.tap("add-link");
}

async function openWithLinks(phone: Phone): Promise<void> {
  await openDetail(phone, NO_DATA);
  await addLink(phone, "Sold at auction in the last mo", "auctions.example/sold?q={isbn13}");
  await addLink(phone, "Shop", "https://shop.example/dp/{isbn10}");
  await phone.page.getByTestId("own-links").waitFor({ state: "hidden" });
}

export const scenes: Scene[] = [
  {
    name: "look-up: links",
    screen: "Detail",
    async open(phone) {
      await openWithLinks(phone);
      await phone.page.getByTestId("copy-isbn").scrollIntoViewIfNeeded();
    },
  },
  {
    name: "look-up: own links, and one refused",
    screen: "Detail",
    async open(phone) {
      await openWithLinks(phone);
      await addLink(phone, "", "https://shop.example/books");
      await phone.page.getByRole("alert").waitFor();
    },
  },
];

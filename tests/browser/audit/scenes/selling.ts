import { randomInt } from "node:crypto";
import { withCheckDigit } from "@scanner/core";
import { desk, listBook } from "../../../../src/backend/src/modules/shipments/testing/selling";
import { AWKWARD, type Phone } from "../../support";
import { addCopy, ADDRESS, fillAddress, GATSBY, ship } from "../../support/selling";
import type { Scene } from "../scene";

const fillCart = (phone: Phone) =>
  Promise.all([AWKWARD.reject, GATSBY].map((isbn) => addCopy(phone.user, isbn)));

const makeShipment = async (phone: Phone) => ship(phone.user, await fillCart(phone));

async function openCart(phone: Phone, ready: string) {
  await phone.openTab("cart");
  await phone.page.getByTestId(ready).first().waitFor();
}

const noticesGone = ({ page }: Phone) =>
  page.getByText(/^We stopped buying/).waitFor({ state: "hidden" });

/** The demo labels every box at once, so other states are laid over its answer. */
async function openShipmentAs(phone: Phone, fields: object) {
  await phone.page.route("**/shipments", async (route) => {
    const { data } = await (await route.fetch()).json();
    await route.fulfill({ json: { data: data.map((box: object) => ({ ...box, ...fields })) } });
  });
  await makeShipment(phone);
  await phone.openTab("cart");
  await phone.tap("shipment-row");
}

const WAITING = { labelUrl: null, sampleLabel: false, waitingFor: "daily-limit" };

export const scenes: Scene[] = [
  {
    name: "selling: an offer on Detail, added once",
    screen: "Detail",
    async open(phone) {
      await phone.scanForVerdict(GATSBY);
      await phone.tap("add-offer");
      await phone.tap("verdict-banner");
      const card = phone.page.getByTestId("offer-card");
      await card.getByText("1 in cart").waitFor();
      await card.scrollIntoViewIfNeeded();
    },
  },
  {
    name: "selling: cart, empty",
    screen: "Cart",
    async open(phone) {
      await phone.openTab("cart");
      await phone.page.getByText("Your cart is empty").waitFor();
    },
  },
  {
    name: "selling: cart, with books and a shipment",
    screen: "Cart",
    async open(phone) {
      await makeShipment(phone);
      await fillCart(phone);
      await openCart(phone, "shipment-row");
      await phone.page.getByTestId("ship-all").waitFor();
    },
  },
  {
    name: "selling: cart, with an ended offer and a new price",
    screen: "Cart",
    async open(phone) {
      // The demo's own books are shared by every scene, so this one ends a book of its own.
      const isbn = withCheckDigit(`9798${`${randomInt(1e8)}`.padStart(8, "0")}`);
      const title = "The Collected Letters of a Provincial Bookseller and His Creditors";
      const list = (amount: number) => listBook(phone.server, { isbn, title, amount });
      await list(12_345.67);
      const [requoted] = [await addCopy(phone.user, isbn), await addCopy(phone.user, isbn)];
      await list(0);
      await list(12_000);
      await phone.user.post("/cart/expired/requote", { itemIds: [requoted] });
      await openCart(phone, "expired-offers");
      await noticesGone(phone);
    },
  },
  {
    name: "selling: ship, with a bad address",
    screen: "Ship",
    async open(phone) {
      await fillCart(phone);
      await phone.openTab("cart");
      await phone.tap("ship-all");
      await fillAddress(phone, { ...ADDRESS, state: "Texas", zip: "787" });
      await phone.tap("confirm-shipment");
      await phone.page.getByText("Use 5 digits").waitFor();
    },
  },
  {
    name: "selling: shipment, with a replaced label",
    screen: "Shipment",
    open: (phone) => openShipmentAs(phone, { labelReplacedAt: new Date().toISOString() }),
  },
  {
    name: "selling: shipment, waiting for a label",
    screen: "Shipment",
    open: (phone) => openShipmentAs(phone, WAITING),
  },
  {
    name: "selling: shipment, asked to cancel",
    screen: "Shipment",
    async open(phone) {
      await openShipmentAs(phone, WAITING);
      await phone.tap("cancel-shipment");
    },
  },
  {
    name: "selling: shipment, correcting the address",
    screen: "Shipment",
    async open(phone) {
      await openShipmentAs(phone, {});
      await phone.tap("edit-address");
    },
  },
  {
    name: "selling: shipment, arrived short",
    screen: "Shipment",
    async open(phone) {
      const { data } = await makeShipment(phone);
      const json = { missing: [GATSBY], pay: 12_000, reason: "The other book had water damage." };
      await desk(phone.server, data.number, "adjust", { json });
      await phone.openTab("cart");
      await phone.tap("shipment-row");
      await phone.page.getByText("Adjusted total").waitFor();
      await phone.page.getByText(/now pays/).waitFor({ state: "hidden" });
    },
  },
];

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
    name: "selling: cart, with expired offers",
    screen: "Cart",
    async open(phone) {
      await fillCart(phone);
      const { items } = (await phone.user.get("/cart")).data;
      const data = { items: [], total: 0, expired: items };
      await phone.page.route("**/cart", (route) => route.fulfill({ json: { data } }));
      await openCart(phone, "expired-offers");
      await phone.page.getByText("Expired offers left your cart").waitFor({ state: "hidden" });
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
    name: "selling: shipment",
    screen: "Shipment",
    async open(phone) {
      await makeShipment(phone);
      await phone.openTab("cart");
      await phone.tap("shipment-row");
    },
  },
];

import { expect, test, type Phone } from "./support";
import { addCopy, ADDRESS, fillAddress, GATSBY } from "./support/selling";

const shown = ({ page }: Phone, testId: string) =>
  page.getByTestId(testId).filter({ visible: true }).last();

test("acceptance 6: buyback on reject", async ({ openPhone }) => {
  const phone = await openPhone();
  await phone.scanForVerdict(GATSBY);
  await expect(shown(phone, "verdict-banner")).toContainText("REJECT");
  await phone.tap("verdict-banner");
  await expect(shown(phone, "offer-card")).toContainText(/\$1\.20.*free shipping/);
  await shown(phone, "offer-card").getByTestId("add-offer").click();

  await phone.tap("back");
  await phone.openTab("cart");
  await expect(shown(phone, "cart-item")).toContainText(/The Great Gatsby.*Expires.*\$1\.20/);
  await expect(shown(phone, "cart-total")).toHaveText("$1.20");
});

test("a reject goes from the banner to an opened label, in one shipment", async ({ openPhone }) => {
  const phone = await openPhone();
  await phone.scanForVerdict(GATSBY);
  await phone.tap("add-offer");
  await phone.openTab("cart");
  await phone.tap("ship-all");

  await fillAddress(phone, { ...ADDRESS, zip: "787" });
  await phone.tap("confirm-shipment");
  await expect(shown(phone, "address-zip")).toHaveAttribute("aria-invalid", "true");
  await fillAddress(phone, ADDRESS);
  await shown(phone, "confirm-shipment").dblclick();
  await expect(shown(phone, "shipment-screen")).toContainText("Sample: not valid postage");
  expect((await phone.user.get("/shipments")).data).toMatchObject([
    { total: 1.2, returnAddress: ADDRESS },
  ]);

  const opened = phone.context.waitForEvent("response", (answer) =>
    answer.url().includes("/labels/"),
  );
  await phone.tap("open-label");
  const label = await opened;
  expect([label.status(), label.headers()["content-type"]]).toEqual([200, "application/pdf"]);
  expect(label.request().headers()).not.toHaveProperty("authorization");

  await phone.tap("back");
  await expect(shown(phone, "shipment-row")).toContainText(/Created.*\$1\.20/);
  await expect(phone.page.getByTestId("cart-item")).toHaveCount(0);
});

test("an add made offline reaches a second device, and both ship it once", async ({
  openPhone,
}) => {
  const first = await openPhone();
  const second = await openPhone({ user: first.user });
  await addCopy(first.user, GATSBY);
  await first.scanForVerdict(GATSBY);
  await first.context.setOffline(true);
  await first.tap("add-offer");
  await expect(shown(first, "add-offer")).toContainText("waiting for signal");
  await first.context.setOffline(false);

  for (const phone of [first, second]) {
    await phone.openTab("cart");
    await expect(shown(phone, "cart-total")).toHaveText("$2.40");
    await phone.tap("ship-all");
    await fillAddress(phone, ADDRESS);
  }
  await first.tap("confirm-shipment");
  await expect(shown(first, "shipment-total")).toHaveText("$2.40");
  await second.tap("confirm-shipment");
  await expect(shown(second, "shipment-total")).toHaveText("$2.40");
  await second.tap("back");
  await expect(second.page.getByTestId("shipment-row")).toHaveCount(1);
});

test("a lost answer and a corrected address give one box with the new address", async ({
  openPhone,
}) => {
  const phone = await openPhone();
  await addCopy(phone.user, GATSBY);
  await phone.openTab("cart");
  await phone.tap("ship-all");
  await fillAddress(phone, ADDRESS);
  await phone.page.route(
    "**/shipments",
    async (route) => {
      await route.fetch();
      await route.abort();
    },
    { times: 1 },
  );
  await phone.tap("confirm-shipment");
  await expect(shown(phone, "ship-error")).toContainText("No answer");

  const returnAddress = { ...ADDRESS, street: "21 Elm St" };
  await fillAddress(phone, returnAddress);
  await phone.tap("confirm-shipment");
  await expect(shown(phone, "return-address")).toContainText("21 Elm St");
  expect((await phone.user.get("/shipments")).data).toMatchObject([{ returnAddress }]);
});

test("a double tap removes one book, and Undo brings it back", async ({ openPhone }) => {
  const phone = await openPhone();
  for (let copy = 0; copy < 3; copy++) await addCopy(phone.user, GATSBY);
  await phone.openTab("cart");
  await expect(shown(phone, "cart-total")).toHaveText("$3.60");
  await phone.doubleTap(phone.page.getByTestId("remove-item").first());
  const serverTotal = async () => (await phone.user.get("/cart")).data.total;
  await expect.poll(serverTotal).toBe(2.4);
  await phone.page.getByRole("button", { name: "Undo" }).click();
  await expect.poll(serverTotal).toBe(3.6);
  await expect(shown(phone, "cart-total")).toHaveText("$3.60");
});

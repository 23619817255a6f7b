import type { Shipment } from "@scanner/core";
import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { signOut } from "@/services/auth";
import { pullNow } from "@/services/sync";
import { openTab, phone, press, renderApp, restartApp, scanCode, type FakeApi } from "@/testing";

const GATSBY = "9780743273565";
const OTHER = "9780306406157";
const REJECT = { salesRank: 900, buyBox: 300 };
const ADDRESS = { name: "Łukasz", street: "12 Elm St", city: "Austin", state: "TX", zip: "78701" };

const offerCard = async () => within(await screen.findByTestId("offer-card"));
const serverCart = (api: FakeApi) => [...api.areas.selling.open.values()];
const withGatsbyInCart = (api: FakeApi) => api.areas.selling.putInCart(api.offers.get(GATSBY));
const yesterday = () => ({ expiresAt: new Date(Date.now() - 86_400_000).toISOString() });

/** Screens hear of a change from a timer. */
const settle = () => act(() => jest.advanceTimersByTimeAsync(10));

async function poll() {
  await act(() => pullNow());
  await settle();
}

async function scanReject(isbn = GATSBY) {
  await scanCode(isbn);
  await within(await screen.findByTestId("verdict-banner")).findByText("REJECT");
}

async function addAboveBanner() {
  await waitFor(() => expect(screen.getByTestId("add-offer")).toBeEnabled());
  await press("add-offer");
}

/** The server does the work of the next call to `route`, but its answer never arrives. */
function loseNextAnswer(api: FakeApi, route: "postCartItem" | "postShipment") {
  const handler: any = api.handlers[route];
  api.handlers[route] = (input: any) => {
    api.handlers[route] = handler;
    handler(input);
    throw new Error("The answer was lost");
  };
}

async function openShip() {
  await openTab("cart");
  await press("ship-all");
}

async function type(values: Record<string, string>) {
  for (const [name, value] of Object.entries(values)) {
    await act(async () => fireEvent.changeText(screen.getByTestId(`address-${name}`), value));
  }
}

beforeEach(() => jest.useFakeTimers());

test("acceptance 6: buyback on reject", async () => {
  await renderApp({ prepare: (api) => api.stubBook(OTHER, { ...REJECT, offer: 120 }) });
  await scanReject(OTHER);
  await press("verdict-banner");
  const card = await offerCard();
  expect(card.getByText("$1.20")).toBeOnTheScreen();
  expect(card.getByText(/free shipping/)).toBeOnTheScreen();
  await act(async () => fireEvent.press(card.getByTestId("add-offer")));

  await press("back");
  await openTab("cart");
  expect(await screen.findByTestId("cart-item")).toHaveTextContent(/Expires.*\$1\.20/);
  expect(screen.getByTestId("cart-total")).toHaveTextContent("$1.20");
});

describe("the button above the banner", () => {
  test("ignores a double tap and a tap meant for the last book, and stops at the limit", async () => {
    const api = await renderApp();
    api.stubBook(OTHER, REJECT);
    api.stubOffer(OTHER, 250, { maxCopies: 1 });
    await scanReject();
    await waitFor(() => expect(screen.getByTestId("add-offer")).toBeEnabled());

    await press("add-offer");
    await press("add-offer");
    await act(() => jest.advanceTimersByTimeAsync(1000));
    await scanCode(OTHER);
    await waitFor(() => expect(screen.getByTestId("add-offer")).toHaveTextContent(/\$2\.50/));
    await press("add-offer");
    expect(serverCart(api).map(({ amount }) => amount)).toEqual([120]);

    await act(() => jest.advanceTimersByTimeAsync(1000));
    await press("add-offer");
    await act(() => jest.advanceTimersByTimeAsync(1000));
    expect(serverCart(api).map(({ amount }) => amount)).toEqual([120, 250]);
    expect(screen.getByTestId("add-offer")).toBeDisabled();
  });

  test("keeps an add through no signal, a restart and a lost answer, and makes one copy", async () => {
    const api = await renderApp();
    await scanReject();
    act(() => api.setOffline(true));
    await addAboveBanner();
    await screen.findByText("1 in cart, waiting for signal");

    await restartApp();
    await openTab("cart");
    expect(await screen.findByTestId("cart-item")).toHaveTextContent(/Not sent yet/);
    expect(screen.getByTestId("ship-all")).toBeDisabled();

    loseNextAnswer(api, "postCartItem");
    await act(async () => api.setOffline(false));
    await waitFor(() => expect(serverCart(api)).toHaveLength(1));
    await openTab("scan");
    await openTab("cart");
    await waitFor(() => expect(screen.getByTestId("ship-all")).toBeEnabled());
    expect(screen.getByTestId("cart-total")).toHaveTextContent("$1.20");
    expect(serverCart(api)).toHaveLength(1);
  });

  test("an add that the server refuses is named on Cart until it is dismissed", async () => {
    const api = await renderApp();
    await scanReject();
    Object.assign(api.offers.get(GATSBY)!, yesterday());
    await addAboveBanner();
    await screen.findByText("Not added: The Great Gatsby");

    await restartApp();
    await openTab("cart");
    expect(await screen.findByTestId("refused-add")).toHaveTextContent(/Gatsby.*expired/);
    await act(async () => fireEvent.press(screen.getByText("Dismiss")));
    await screen.findByText("Your cart is empty");
  });
});

describe("Detail", () => {
  test("quotes an expired offer again", async () => {
    const api = await renderApp({ prepare: (fake) => fake.stubOffer(GATSBY, 120, yesterday()) });
    await scanReject();
    await press("verdict-banner");
    await (await offerCard()).findByText("Offer expired");
    api.stubOffer(GATSBY, 95);
    await press("quote-again");
    await (await offerCard()).findByText("$0.95");
  });

  test("says No offer only when the check was made", async () => {
    const api = await renderApp({ prepare: (fake) => fake.stubBook(OTHER, REJECT) });
    api.handlers.postScan = ({ body }) => Object.assign(api.record(body), { quoteFailed: true });
    await scanReject(OTHER);
    await press("verdict-banner");
    await (await offerCard()).findByText("Offer not checked");
    expect(screen.queryByText("No offer")).toBeNull();
    await press("quote-again");
    await (await offerCard()).findByText("No offer");
  });
});

describe("Cart", () => {
  test("names expired offers, and quotes them again or says why not", async () => {
    const api = await renderApp({
      prepare(fake) {
        for (const isbn of [GATSBY, OTHER]) {
          fake.areas.selling.putInCart(fake.stubOffer(isbn, 120, yesterday()));
        }
      },
    });
    await screen.findByText("Expired offers left your cart");
    await openTab("cart");
    expect(await screen.findByTestId("expired-offers")).toHaveTextContent(/The Great Gatsby/);

    api.stubOffer(GATSBY, 95);
    api.offers.delete(OTHER);
    await press("requote-expired");
    await screen.findByText("We no longer buy this book.");
    expect(screen.getByTestId("cart-item")).toHaveTextContent(/Was \$1\.20, now \$0\.95/);
    expect(screen.getByTestId("cart-total")).toHaveTextContent("$0.95");
    await press("dismiss-expired");
    await waitFor(() => expect(screen.queryByTestId("expired-offers")).toBeNull());
  });

  test("reads and removes offline, and leaves nothing on the phone at sign-out", async () => {
    const api = await renderApp({
      prepare: (fake) => [1, 2].forEach(() => withGatsbyInCart(fake)),
    });
    act(() => api.setOffline(true));
    await restartApp();
    await openTab("cart");
    const [remove] = await screen.findAllByTestId("remove-item");
    await act(async () => fireEvent.press(remove!));
    await settle();
    await screen.findByText("Removed The Great Gatsby");
    expect(screen.getByTestId("cart-total")).toHaveTextContent("$1.20");

    await act(async () => api.setOffline(false));
    await waitFor(() => expect(serverCart(api)).toHaveLength(1));
    await act(signOut);
    expect(
      JSON.stringify(await phone.storage.multiGet(await phone.storage.getAllKeys())),
    ).not.toMatch(/Gatsby/);
  });
});

describe("an offer that ends", () => {
  test("leaves the cart by name when its book is withdrawn, and can't be added from the scan", async () => {
    const api = await renderApp();
    await scanReject();
    await addAboveBanner();
    await waitFor(() => expect(serverCart(api)).toHaveLength(1));
    api.areas.selling.withdraw(GATSBY);
    await poll();
    await screen.findByText("We stopped buying The Great Gatsby");
    expect(screen.getByTestId("add-offer")).toHaveTextContent(/Offer withdrawn/);
    await openTab("cart");
    expect(await screen.findByTestId("expired-offers")).toHaveTextContent(/Gatsby.*Withdrawn/);
    expect(screen.queryByTestId("cart-total")).toBeNull();
  });

  test("is no longer shown on Detail once its add was refused as withdrawn", async () => {
    const api = await renderApp();
    await scanReject();
    api.areas.selling.withdraw(GATSBY);
    await addAboveBanner();
    await screen.findByText("Not added: The Great Gatsby");
    await press("verdict-banner");
    await (await offerCard()).findByText("Offer withdrawn");
    expect((await offerCard()).queryByTestId("add-offer")).toBeNull();
  });

  test("leaves the total with no signal", async () => {
    const expiresAt = new Date(Date.now() + 60_000).toISOString();
    const api = await renderApp({
      prepare(fake) {
        withGatsbyInCart(fake);
        fake.areas.selling.putInCart(fake.stubOffer(OTHER, 250, { expiresAt }));
      },
    });
    await openTab("cart");
    expect(await screen.findByTestId("cart-total")).toHaveTextContent("$3.70");
    await act(async () => api.setOffline(true));
    jest.setSystemTime(Date.parse(expiresAt));
    await act(() => jest.advanceTimersByTimeAsync(4000));
    expect(screen.getByTestId("cart-total")).toHaveTextContent("$1.20");
    expect(screen.getByText("Expired offers left your cart")).toBeOnTheScreen();
  });
});

test("Undo brings back every book that its notice names, at the same offers", async () => {
  const api = await renderApp({
    prepare(fake) {
      withGatsbyInCart(fake);
      fake.areas.selling.putInCart(fake.stubOffer(OTHER, 250, { maxCopies: 1 }));
    },
  });
  await openTab("cart");
  for (const left of [1, 0]) {
    const [remove] = await screen.findAllByTestId("remove-item");
    await act(async () => fireEvent.press(remove!));
    await settle();
    await waitFor(() => expect(serverCart(api)).toHaveLength(left));
  }
  await screen.findByText("Removed 2 books");
  await act(async () => fireEvent.press(screen.getByText("Undo")));
  await waitFor(() => expect(serverCart(api).map(({ amount }) => amount)).toEqual([250, 120]));
  await settle();
  expect(screen.getByTestId("cart-total")).toHaveTextContent("$3.70");
});

describe("Shipment", () => {
  async function shipGatsby(operator = {}) {
    const api = await renderApp({
      prepare(fake) {
        fake.stubOffer(GATSBY, 120, { maxCopies: 1 });
        withGatsbyInCart(fake);
        Object.assign(fake.areas.selling.operator, operator);
      },
    });
    await openShip();
    await type(ADDRESS);
    await press("confirm-shipment");
    await screen.findByTestId("shipment-screen");
    function change(fields: Partial<Shipment>) {
      Object.assign(api.areas.selling.shipments[0], fields);
      return poll();
    }
    return { api, change };
  }

  test("a box waits, gets its label and has it replaced, and the scout is told each time", async () => {
    const { change } = await shipGatsby({ waitingFor: "pool" });
    await press("back");
    expect(await screen.findByTestId("shipment-row")).toHaveTextContent(/Waiting for label/);

    await change({
      waitingFor: null,
      labelUrl: "https://api.example/labels/1",
      trackingNumber: "A",
    });
    await screen.findByText("Shipment 1 has its label");
    expect(screen.getByTestId("shipment-row")).toHaveTextContent(/Label ready/);

    await change({ trackingNumber: "B", labelReplacedAt: new Date().toISOString() });
    await screen.findByText("Shipment 1 has a new label");
    await press("shipment-row");
    expect(await screen.findByTestId("label-replaced")).toHaveTextContent(/print it again/);
    expect(screen.queryByTestId("cancel-shipment")).toBeNull();
  });

  test("a box with no label can be cancelled, and its books go back to the cart", async () => {
    await shipGatsby({ waitingFor: "daily-limit" });
    await press("cancel-shipment");
    await press("sheet-confirm");
    expect(await screen.findByTestId("shipment-standing")).toHaveTextContent(/is cancelled/);
    await press("back");
    expect(await screen.findByTestId("cart-total")).toHaveTextContent("$1.20");
  });

  test("shows what was paid and why, and its copies count towards the limit", async () => {
    const { api, change } = await shipGatsby();
    const missingIds = api.areas.selling.shipments[0].itemIds;
    await change({
      status: "paid",
      adjustment: { missingIds, payout: 20 },
      note: "For the postage",
    });
    await screen.findByText("Shipment 1 now pays $0.20");
    expect(screen.getByTestId("shipment-standing")).toHaveTextContent(
      /paid you \$0\.20.*for \$1\.20.*Not in the box: The Great Gatsby.*For the postage/,
    );
    expect(screen.getByTestId("shipment-total")).toHaveTextContent("$0.20");
    expect(screen.queryByTestId("edit-address")).toBeNull();

    await press("back");
    await openTab("scan");
    await scanReject();
    expect(screen.getByTestId("add-offer")).toHaveTextContent(/all we take.*1 shipped/);
  });

  test("the address can be corrected, and what was typed outlasts a failed save", async () => {
    const { api } = await shipGatsby();
    await press("edit-address");
    await type({ street: "21 Elm St" });
    await act(async () => api.setOffline(true));
    await press("save-address");
    await screen.findByText("Address not changed");
    await act(async () => api.setOffline(false));
    await press("save-address");
    await waitFor(() =>
      expect(screen.getByTestId("return-address")).toHaveTextContent(/21 Elm St/),
    );
    expect(api.areas.selling.shipments[0].returnAddress.street).toBe("21 Elm St");
  });
});

describe("Ship", () => {
  test("says how sellers are paid, though the phone's cart is older than the line", async () => {
    const api = await renderApp({ prepare: withGatsbyInCart });
    await openTab("cart");
    await screen.findByTestId("cart-item");
    api.areas.selling.operator.paymentNote = "By check, within a week";
    await press("ship-all");
    await screen.findByText("By check, within a week");
  });

  test("after a lost answer, Back and Ship all again show the box that was made", async () => {
    const api = await renderApp({ prepare: withGatsbyInCart });
    await openShip();
    await type(ADDRESS);
    // The poll would otherwise empty the cart before the second try.
    api.handlers.getScanChanges = () => Promise.reject(new Error("No signal"));
    loseNextAnswer(api, "postShipment");
    await press("confirm-shipment");
    await screen.findByText("No answer from the server");
    await press("back");
    await press("ship-all");
    await press("confirm-shipment");
    await screen.findByTestId("open-label");
    expect(api.areas.selling.shipments).toHaveLength(1);
  });

  test("names a bad field, keeps what was typed, ships once with the corrected address and remembers it", async () => {
    const api = await renderApp({ prepare: withGatsbyInCart });
    await openShip();
    await type({ ...ADDRESS, zip: "787" });
    await press("confirm-shipment");
    await screen.findByText("Use 5 digits, or ZIP+4");
    await press("back");
    await press("ship-all");
    await type({ zip: "78702" });

    loseNextAnswer(api, "postShipment");
    await press("confirm-shipment");
    await screen.findByText("No answer from the server");
    await type({ zip: ADDRESS.zip });
    await press("confirm-shipment");
    await press("open-label");
    expect(api.areas.selling.shipments).toMatchObject([{ returnAddress: ADDRESS, total: 120 }]);
    expect(phone.openedPages).toEqual([api.areas.selling.shipments[0].labelUrl]);

    withGatsbyInCart(api);
    await restartApp();
    await openShip();
    expect(await screen.findByDisplayValue(ADDRESS.street)).toBeOnTheScreen();
  });

  test("ships nothing when the cart has changed, and shows a label that is on the way", async () => {
    const api = await renderApp({ prepare: withGatsbyInCart });
    await openShip();
    await type(ADDRESS);
    api.areas.selling.open.clear();
    withGatsbyInCart(api);
    await press("confirm-shipment");
    expect(await screen.findByTestId("ship-error")).toHaveTextContent(/Nothing was shipped/);

    api.areas.selling.operator.waitingFor = "first-box";
    await press("review-cart");
    await press("ship-all");
    await press("confirm-shipment");
    expect(await screen.findByTestId("label-pending")).toHaveTextContent(/once your first box/);
    expect(screen.queryByTestId("open-label")).toBeNull();
  });
});

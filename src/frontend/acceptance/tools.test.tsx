import { act, fireEvent, screen, waitFor, within } from "@testing-library/react-native";
import { serverUrl } from "@/services/http";
import { deleteScan } from "@/services/scans";
import { saveSettings } from "@/services/settings";
import {
  openTab,
  phone,
  press,
  Refusal,
  renderApp,
  restartApp,
  scanCode,
  type FakeApi,
} from "@/testing";

const BUY = "9780306406157";
const REJECT = "9783540257561";
const OTHER_EDITION = "9781250313195";

function prepare(api: FakeApi) {
  api.stubBook(BUY, { title: "The Salt Orchard", buyBox: 4000, salesRank: 5000 });
  api.stubBook(REJECT, { title: "Lantern Street", buyBox: 400, salesRank: 5000, offer: 120 });
  api.areas.tools.shelved.push(null, REJECT, BUY);
}

const type = async (testID: string, text: string) => {
  const field = await screen.findByTestId(testID);
  await act(async () => fireEvent.changeText(field, text));
};

async function openBulk() {
  await openTab("history");
  await press("open-bulk");
}

describe("the gate", () => {
  test("acceptance 8: free-plan gate", async () => {
    const api = await renderApp({ plan: "free" });
    await openTab("sales");
    expect(await screen.findByTestId("paid-gate")).toHaveTextContent(
      /library sales.*Upgrade scout@example.com on the web.*covers one user/,
    );
    expect(api.callsTo("getSales")).toEqual([]);
    await press("gate-upgrade");
    expect(phone.openedPages).toEqual([`${serverUrl}/upgrade?account=${api.user.id}`]);

    await act(async () => fireEvent.press(screen.getByText("Back to scanning")));
    expect(screen.getByTestId("tab-scan")).toBeSelected();
    expect(screen.queryByTestId("paid-gate")).toBeNull();
  });

  test("acceptance 9: beta expiry", async () => {
    const yesterday = new Date(Date.now() - 86_400_000).toISOString().slice(0, 10);
    await renderApp({ plan: "beta", betaUntil: yesterday });
    await openBulk();
    expect(await screen.findByTestId("paid-gate")).toHaveTextContent(/Bulk check/);
    await press("gate-back");
    await openTab("account");
    expect(within(await screen.findByTestId("plan-line")).getByText("Free")).toBeOnTheScreen();
  });

  test("says that a beta has ended, and how to reach the operator", async () => {
    await renderApp({ plan: "beta", betaUntil: "2020-05-31" });
    await openBulk();
    expect(await screen.findByTestId("beta-ended")).toHaveTextContent(/ended.*2020-05-31/);
    await screen.findByText("Write to plans@shop.example");
  });

  test("a plan that ends in mid-use leads to the gate, and a new one back to the list", async () => {
    const api = await renderApp({ plan: "paid", prepare });
    await openBulk();
    await type("bulk-text", BUY);
    api.user.plan = "free";
    await press("bulk-check");
    await screen.findByTestId("paid-gate");

    api.user.plan = "paid";
    expect(await screen.findByTestId("bulk-text")).toHaveDisplayValue(BUY);
    expect(screen.queryByText(/paid plan/)).toBeNull();
  });
});

describe("bulk check", () => {
  const titles = () =>
    within(screen.getByTestId("bulk-results"))
      .getAllByText(/Salt Orchard|Lantern Street/)
      .map(({ props }) => props.children);

  test("sorts the results, lists invalid entries and adds an offer to the cart", async () => {
    const api = await renderApp({ plan: "paid", settings: { bookCost: 150 }, prepare });
    await openBulk();
    phone.clipboard = `${REJECT}, 306406152, ${REJECT}, 9780306406158`;
    await press("bulk-paste");
    await screen.findByText("2 books · 1 repeat · 1 invalid entry");
    await press("bulk-check");

    expect(await screen.findByTestId("bulk-invalid")).toHaveTextContent(/9780306406158Line 1/);
    expect(screen.getByTestId("bulk-cause")).toHaveTextContent(/1 entry.*check digit/);
    expect(screen.getByText(/Pasted as 306406152/)).toBeOnTheScreen();
    expect(api.callsTo("postBulk")[0].body.triggers.bookCost).toBe(150);
    expect(titles()).toEqual(["The Salt Orchard", "Lantern Street"]);
    await press("bulk-sort-pasted");
    await waitFor(() => expect(titles()).toEqual(["Lantern Street", "The Salt Orchard"]));

    await press("add-offer");
    await waitFor(() => expect(api.callsTo("postCartItem")).toHaveLength(1));

    await press("bulk-new");
    expect(await screen.findByTestId("bulk-text")).toHaveDisplayValue("");
    await act(async () => fireEvent.press(screen.getByText("Undo")));
    await waitFor(() => expect(titles()).toHaveLength(2));
  });

  test("a corrected list adds only its new book to History, also after a restart", async () => {
    const api = await renderApp({ plan: "paid", prepare });
    await openBulk();
    await type("bulk-text", `${BUY}\n9783540257562`);
    await press("bulk-check");
    await screen.findByTestId("bulk-results");

    await act(async () => api.setOffline(true));
    await restartApp();
    await openBulk();
    await screen.findByTestId("bulk-invalid");
    expect(titles()).toEqual(["The Salt Orchard"]);

    await act(async () => api.setOffline(false));
    await press("bulk-edit");
    expect(await screen.findByTestId("bulk-text")).toHaveDisplayValue(`${BUY}\n9783540257562`);
    await type("bulk-text", `${BUY}\n${REJECT}`);
    await press("bulk-check");
    await screen.findByTestId("bulk-results");
    expect(titles()).toHaveLength(2);
    const times = [...api.scans.values()].map(({ scannedAt }) => scannedAt);
    expect(times).toEqual([times[0], times[0]]);

    const [deletedId] = api.scans.keys();
    await act(async () => void deleteScan(deletedId!));
    await restartApp();
    await waitFor(() => expect(api.deletedIds.size).toBe(1));
    await openBulk();
    await screen.findByText("1\u00a0REJECT");
    expect(titles()).toEqual(["Lantern Street"]);
  });

  test("a list is judged afresh once the triggers have changed, with a BUY's cautions", async () => {
    await renderApp({ plan: "paid", prepare });
    await openBulk();
    await type("bulk-text", BUY);
    await press("bulk-check");
    await screen.findByTestId("bulk-results");
    expect(screen.queryByText(/watch list/i)).toBeNull();

    await act(async () => saveSettings({ watchWords: ["orchard"] }));
    await press("bulk-edit");
    await press("bulk-check");
    const results = within(await screen.findByTestId("bulk-results"));
    expect(results.getByTestId("caution-line")).toHaveTextContent(/watch list/i);
  });

  test("keeps the text when a check fails, and retries under the same id", async () => {
    const api = await renderApp({ plan: "paid", prepare });
    const { postBulk } = api.handlers;
    api.handlers.postBulk = async (input) => {
      await postBulk!(input);
      api.handlers.postBulk = postBulk;
      throw new TypeError("The answer was lost");
    };
    await openBulk();
    await type("bulk-text", BUY);
    await press("bulk-check");
    await screen.findByText(/Can't reach the server/);
    await press("bulk-check");
    await screen.findByTestId("bulk-results");
    expect(api.scans.size).toBe(1);
  });
});

describe("shelf scan", () => {
  async function openShelf() {
    const api = await renderApp({ plan: "paid", prepare });
    await press("scan-shelf");
    return api;
  }

  test("sends a smaller JPEG, and gives another book its own title, offer and scan", async () => {
    const api = await openShelf();
    api.stubBook(OTHER_EDITION, { title: "Tide Tables", buyBox: 400, salesRank: 5000, offer: 340 });
    const offer = api.offers.get(OTHER_EDITION)!;
    await press("shelf-take");
    expect(await screen.findByTestId("shelf-summary")).toHaveTextContent(
      /Pull 1 book.*2 other spines/,
    );
    expect(String.fromCharCode(...api.callsTo("postShelf")[0].body)).toBe("jpeg 2400");
    expect(screen.getByTestId("pull-card")).toHaveTextContent(
      new RegExp(`Lantern Street.*${REJECT}`),
    );

    await press("confirm-edition");
    await type("edition-isbn", "9780306406158");
    await press("edition-check");
    await screen.findByText(/Invalid ISBN/);
    await type("edition-isbn", OTHER_EDITION);
    await press("edition-check");
    expect(await screen.findByTestId("edition-status")).toHaveTextContent(/Another ISBN/);
    await screen.findByText("Pull 1 book · $3.40");
    expect(screen.getByTestId("pull-card")).toHaveTextContent(
      /^1Tide Tables.*REJECT.*The spine read as Lantern Street/,
    );

    await press("add-offer");
    await waitFor(() => expect(api.callsTo("postCartItem")[0]?.body.offerId).toBe(offer.id));
    await waitFor(() =>
      expect([...api.scans.values()]).toMatchObject([{ isbn13: OTHER_EDITION, source: "shelf" }]),
    );

    await press("edition-undo");
    await screen.findByText("Pull 1 book · $1.20");
  });

  test("shows that a book which we pay cents for is a BUY, with its cautions", async () => {
    const api = await openShelf();
    api.stubOffer(BUY, 50);
    await act(async () => saveSettings({ watchWords: ["orchard"] }));
    await press("shelf-take");
    expect(await screen.findByTestId("shelf-summary")).toHaveTextContent(/1 worth reselling/);
    expect(screen.getAllByTestId("pull-card")[1]).toHaveTextContent(
      /Salt Orchard.*BUY\+\$\d+.*watch list.*Worth reselling if it is this edition. We pay \$0.50/i,
    );
  });

  test("counts copies, scans a book once, and keeps the list over a restart", async () => {
    const api = await openShelf();
    api.areas.tools.shelved.push(REJECT, REJECT);
    await press("shelf-take");
    await screen.findByText("Pull 3 books · $3.60");
    for (let copy = 0; copy < 2; copy++) {
      await press("confirm-edition");
      await type("edition-isbn", REJECT);
      await press("edition-check");
    }
    await waitFor(() => expect(api.scans.size).toBe(1));

    await restartApp();
    await press("scan-shelf");
    await screen.findByText("Pull 3 books · $3.60");
    const [confirmed, left] = screen.getAllByTestId("pull-card");
    expect(confirmed).toHaveTextContent(/2 copies.*Edition confirmed/);
    expect(left).toHaveTextContent(/Confirm by barcode/);
    expect(api.scans.size).toBe(1);
  });

  test("offers the library when the camera is refused, and sends a failed photo again", async () => {
    const api = await openShelf();
    phone.cameraAllowed = false;
    await press("shelf-take");
    await screen.findByText("The camera is off for this app");

    const { postShelf } = api.handlers;
    api.handlers.postShelf = () => {
      api.handlers.postShelf = postShelf;
      throw new Refusal(503, "The shelf reader stopped. Try again");
    };
    await press("shelf-choose");
    await screen.findByText(/reader stopped/);
    await act(async () => fireEvent.press(screen.getByText("Try again")));
    await screen.findByTestId("pull-card");
  });

  test("confirms an edition with a hardware scanner, whose scan is the only one", async () => {
    const api = await openShelf();
    await press("shelf-take");
    await press("confirm-edition");
    await scanCode(REJECT);
    expect(await screen.findByTestId("edition-status")).toHaveTextContent(/Edition confirmed/);
    await press("add-offer");
    await waitFor(() => expect(api.callsTo("postCartItem")).toHaveLength(1));
    expect(api.scans.size).toBe(1);
  });
});

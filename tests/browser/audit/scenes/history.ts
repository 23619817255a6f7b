import { randomUUID } from "node:crypto";
import { AWKWARD, type Phone } from "../../support";
import { BUY, historyRows } from "../../support/history";
import type { Scene } from "../scene";

const UNKNOWN_BOOK = "9791090636071";

async function scanOffline(phone: Phone, ...isbns: string[]) {
  await phone.context.setOffline(true);
  for (const isbn13 of isbns) await phone.scan(isbn13);
}

async function scanOverMonths({ user }: Phone) {
  const scans = [0, 1, 1, 3, 9, 45, 400].map((daysAgo, index) => ({
    id: randomUUID(),
    isbn13: index % 2 ? AWKWARD.buy : BUY,
    scannedAt: new Date(Date.now() - daysAgo * 86_400_000).toISOString(),
    source: index === 0 ? "bulk" : "camera",
  }));
  await user.post("/scans/batch", { scans });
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
  {
    name: "history: days",
    screen: "History",
    async open(phone) {
      await scanOverMonths(phone);
      await phone.openTab("history");
      await phone.page.getByTestId("history-bulk").waitFor();
    },
  },
  {
    name: "history: jump to a day",
    screen: "History",
    async open(phone) {
      await scanOverMonths(phone);
      await phone.openTab("history");
      await phone.tap("history-jump");
      await phone.page.getByTestId("history-month").first().waitFor();
    },
  },
  {
    name: "history: no match",
    screen: "History",
    async open(phone) {
      await phone.openTab("history");
      await phone.page.getByTestId("history-search").fill("middlemarch");
      await phone.page.getByText("No scans match").waitFor();
    },
  },
  {
    name: "scan: failed scans",
    screen: "Scan",
    async open(phone) {
      const error = { code: "UNAVAILABLE", message: "The database is away" };
      await phone.page.route("**/scans", (route) =>
        route.fulfill({ status: 503, json: { error } }),
      );
      await phone.scan(UNKNOWN_BOOK);
      await phone.page.getByTestId("failed-scans").waitFor();
    },
  },
];

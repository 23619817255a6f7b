import { PACK_FORMAT } from "@scanner/core";
import { AWKWARD, expect, type Phone } from "../../support";
import { startTrip } from "../../support/trips";
import type { Scene } from "../scene";

const HASH = "0".repeat(64);
const PIECE = {
  ...{ part: "prices", layer: "base", file: HASH, url: `/pack/files/${HASH}`, sha256: HASH },
  ...{ bytes: 1_234_000_000, unpackedBytes: 4096, unpackedSha256: HASH },
};

/** The shared server has no pack, so the app is told of one that is too large for mobile data. */
async function offerPack({ page }: Phone, format = PACK_FORMAT) {
  const data = { format, builtAt: new Date(), books: 12_345_678, hasFeed: false, files: [PIECE] };
  await page.route("**/pack", (route) => route.fulfill({ json: { data } }));
  await page.addInitScript(
    `Object.defineProperty(navigator, "connection", { value: { type: "cellular" } })`,
  );
  await page.reload();
  await page.getByTestId("pack-notice").waitFor();
}

async function showCard(phone: Phone, testId: string) {
  await phone.tap("pack-notice");
  await phone.page.getByTestId(testId).scrollIntoViewIfNeeded();
}

export const scenes: Scene[] = [
  {
    name: "scan: no pack, a rescan and an offer",
    screen: "Scan",
    async open(phone) {
      await offerPack(phone);
      await phone.scanForVerdict(AWKWARD.reject);
      await phone.scanForVerdict(AWKWARD.reject);
    },
  },
  {
    name: "scan: no pack, on a trip",
    screen: "Scan",
    async open(phone) {
      await offerPack(phone);
      await startTrip(phone, "Library sale", { bookCost: "12.50" });
      await phone.scanForVerdict(AWKWARD.buy);
      await phone.scanForVerdict(AWKWARD.buy);
      await phone.page.getByTestId("add-copy").waitFor();
    },
  },
  {
    name: "pack: a large download asks",
    screen: "Account",
    async open(phone) {
      await offerPack(phone);
      await showCard(phone, "pack-download");
    },
  },
  {
    name: "pack: a problem",
    screen: "Account",
    async open(phone) {
      await offerPack(phone, PACK_FORMAT + 1);
      await showCard(phone, "pack-problem");
    },
  },
  {
    name: "pack: find by title",
    screen: "Scan",
    async open(phone) {
      // The server indexes its titles a few seconds after it starts.
      const found = async () => (await phone.user.get("/books?q=pr")).data?.length ?? 0;
      await expect.poll(found, { timeout: 90_000 }).toBeGreaterThan(1);
      const { data } = await phone.user.get("/books?q=pr");
      await phone.user.scan(data[0].isbn13);
      await phone.tap("scan-type");
      await phone.tap("key-title");
      await phone.page.getByTestId("title-field").fill("pr");
      await phone.page.getByTestId("found-book").first().waitFor();
    },
  },
];

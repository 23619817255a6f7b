import {
  applyPlanChange,
  buybackOfferSchema,
  cartSchema,
  planStopSchema,
  SCAN_SOURCES,
  settingsSchema,
  triggersOf,
  triggersSchema,
  upgradeJudgedTriggers,
  upgradeScan,
  VERDICTS,
  DEFAULT_SETTINGS,
  type DayPlan,
  type Triggers,
} from "@scanner/core";
import { z } from "zod";
import { openAccountDatabase } from "@/data/accountDatabase";
import { saveCopy } from "@/data/copies";
import { saveScans, type LocalScan } from "@/data/scans";
import { deviceStorage } from "@/device/storage";
import { cartAdd, cartRemove, REFUSED_ADDS } from "./cart";
import { dayPlans } from "./dayPlan";
import { GO_BACK, type GoBackBook } from "./goBackList";
import { deleteWork, scanWork } from "./scans/work";
import { settingsEdit } from "./settings";
import { StorageArea } from "./storageArea";
import type { WorkKind } from "./sync";
import { Outbox, type Item } from "./sync/outbox";
import { appArea, keptArea, userArea } from "./userStorage";

/*
 * Converts what release 1.0.0 stored. Each step writes the new form, under keys that don't depend
 * on how far an earlier try got, and only then removes the old. So a kill at any point loses nothing.
 */

const v1 = new StorageArea(deviceStorage, "v1/");

/** Storage may be too full to hold a long queue twice. */
const SCANS_AT_A_TIME = 200;

/** ISBN, time in ms, source, name of its triggers, provisional verdict, out of retries. */
const unsentScanSchema = z.tuple([
  z.string(),
  z.number(),
  z.enum(SCAN_SOURCES),
  z.string(),
  z.enum(VERDICTS).nullable(),
  z.boolean(),
]);

const unsentCartSchema = z.object({
  unsent: z.array(
    z.object({ id: z.string(), offer: buybackOfferSchema.optional(), title: z.string().nullish() }),
  ),
  refused: z.array(z.unknown()),
});

const goBackSchema = z.array(
  z.object({ id: z.string(), title: z.string(), profit: z.number(), scannedAt: z.string() }),
);

/** A list of stops, with no settings for their days. */
const plansSchema = z.array(planStopSchema.omit({ doneAt: true })).transform((stops) =>
  stops.reduce<DayPlan[]>((plans, stop) => {
    const added = { date: stop.date, stop: { ...stop, doneAt: null }, start: null };
    return applyPlanChange(plans, { action: "add", ...added });
  }, []),
);

const cachedScanSchema = z.custom<LocalScan>((scan) => typeof Object(scan).scannedAt === "string");

async function moveCache(userId: string): Promise<void> {
  const old = v1.within("user").within(userId);
  const scans = await old.within("scans/scan").readAll(cachedScanSchema);
  const cart = await old.read("cart", cartSchema);
  const plans = await old.read("plan", plansSchema);
  const db = await openAccountDatabase(userId);
  try {
    const upgraded = [...scans.values()].map((scan) => ({ ...scan, ...upgradeScan(scan) }));
    await saveScans(db, upgraded);
    if (cart) await saveCopy(db, "cart", z.encode(cartSchema, cart));
    if (plans) await saveCopy(db, dayPlans.name, plans);
  } finally {
    await db.close();
  }

  const books = ((await old.read(GO_BACK, goBackSchema)) ?? []).map((book): GoBackBook => {
    const { isbn13 = book.id, cautions = [] } = scans.get(book.id) ?? {};
    return { ...book, key: isbn13, cautions, putBack: false };
  });
  const goBack = keptArea(userId).within(GO_BACK);
  await goBack.write(Object.fromEntries(books.map((book) => [book.key, book])));
  await old.remove([GO_BACK, "cart", "plan"]);
  await old.within("scans").clear();
  await userArea(userId).write(Object.fromEntries(await old.readAll(z.unknown())));
  await old.clear();
}

async function moveUnsent(userId: string): Promise<void> {
  const old = v1.within("unsent").within(userId);
  const outbox = new Outbox(keptArea(userId).within("outbox"));
  const item = <Payload>(kind: WorkKind<Payload>, id: string, order: number, payload: Payload) =>
    ({ kind, id, order, payload }) as Item;

  const settings = await userArea(userId).read("settings", settingsSchema);
  // Judging a scan whose own triggers are unreadable on these beats losing it.
  const spare = triggersOf(settings ?? DEFAULT_SETTINGS);
  const triggers = await old.within("triggers").readAll(triggersSchema);
  const triggersNamed = (name: string): Triggers => {
    const { olderApp, priceBasis, ...own } = triggers.get(name) ?? spare;
    return upgradeJudgedTriggers(own);
  };
  const scans = [...(await old.within("scan").readAll(unsentScanSchema))];
  while (scans.length > 0) {
    const items = scans
      .splice(0, SCANS_AT_A_TIME)
      .map(([id, [isbn13, time, source, name, shown]]) => {
        const facts = { id, isbn13, source, scannedAt: new Date(time).toISOString() };
        return item(scanWork, id, time, { ...facts, triggers: triggersNamed(name), shown });
      });
    await outbox.store(items);
    await old.within("scan").remove(items.map(({ id }) => id));
  }

  const edit = await old.read("settings", settingsEdit.schema);
  const cart = await old.read("cart", unsentCartSchema);
  await outbox.store([
    ...(await old.within("delete").names()).map((id) => item(deleteWork, id, 0, id)),
    ...(edit ? [item(settingsEdit, "v1", 0, edit)] : []),
    ...(cart?.unsent ?? []).map(({ id, offer, title = null }, order) =>
      offer ? item(cartAdd, id, order, { id, offer, title }) : item(cartRemove, id, order, id),
    ),
  ]);
  if (cart?.refused.length) await keptArea(userId).write({ [REFUSED_ADDS]: cart.refused });
  await old.clear();
}

export async function upgradeStore(): Promise<void> {
  const names = await v1.names();
  if (names.length === 0) return;
  const usersIn = (folder: string) =>
    new Set(names.flatMap((name) => new RegExp(`^${folder}/([^/]+)/`).exec(name)?.[1] ?? []));

  const lastUser = await v1.read("last-user", z.unknown());
  if (lastUser) await appArea.write({ "last-user": lastUser });
  await v1.remove(["last-user"]);
  for (const userId of usersIn("user")) await moveCache(userId);
  for (const userId of usersIn("unsent")) await moveUnsent(userId);
}

import type { User } from "@scanner/core";
import { deleteAccountDatabase, openAccountDatabase } from "@/data/accountDatabase";
import { readAreaVersions } from "@/data/position";
import { reportCrash } from "@/device/crashReports";
import { useSession } from "@/stores/session";
import { bulkFeature } from "./bulk";
import { cartFeature } from "./cart";
import { userFeature } from "./credentials";
import { dayPlanFeature } from "./dayPlan";
import { goBackFeature } from "./goBackList";
import { ledgerFeature } from "./ledger";
import { packFeature } from "./pack";
import { queryClient } from "./queryClient";
import { saleFinderFeature } from "./sales";
import { scanningFeature } from "./scanning";
import { scanFollower, scansFeature } from "./scans";
import { settingsFeature } from "./settings";
import { shelfFeature } from "./shelf";
import { shipmentsFeature } from "./shipments";
import type { Account, Close, Feature } from "./sync";
import { openEngine, startEngine } from "./sync/engine";
import { Outbox } from "./sync/outbox";
import { keptArea, userArea } from "./userStorage";

/** Everything that opens and closes with an account, each after those that it uses. */
const FEATURES: Feature[] = [
  userFeature,
  settingsFeature,
  packFeature,
  scansFeature,
  goBackFeature,
  scanningFeature,
  cartFeature,
  shipmentsFeature,
  ledgerFeature,
  saleFinderFeature,
  dayPlanFeature,
  bulkFeature,
  shelfFeature,
];

/** Opens a user's world and starts syncing it. Closing it leaves the disk as it is. */
export async function openAccount(user: User, token: string): Promise<Close> {
  const closers: Close[] = [() => queryClient.clear()];
  async function close(): Promise<void> {
    useSession.setState({ user: null, token: null });
    for (const closer of closers.splice(0).reverse()) {
      await (async () => closer())().catch(reportCrash);
    }
  }

  try {
    useSession.setState({ token, endedBy: null });
    const db = await openAccountDatabase(user.id);
    closers.push(db.close);
    const storage = keptArea(user.id);
    const outbox = new Outbox(storage.within("outbox"));
    await outbox.load(FEATURES.flatMap(({ work = [] }) => work));
    closers.push(() => outbox.close());
    const versions = await readAreaVersions(db);
    const account: Account = { userId: user.id, db, storage, outbox, versions };
    closers.push(openEngine(account));

    for (const feature of FEATURES) {
      for (const part of [...(feature.areas ?? []), feature]) {
        const closer = await part.open?.(account);
        if (closer) closers.push(closer);
      }
    }
    useSession.setState({ user });
    const areas = FEATURES.flatMap((feature) => feature.areas ?? []);
    closers.push(startEngine(areas, scanFollower));
    return close;
  } catch (error) {
    await close();
    throw error;
  }
}

/** Erases what can be fetched again. The account must be closed. */
export async function eraseCopies(userId: string): Promise<void> {
  await Promise.all([deleteAccountDatabase(userId), userArea(userId).clear()]);
}

export async function eraseEverything(userId: string): Promise<void> {
  await Promise.all([eraseCopies(userId), keptArea(userId).clear()]);
}

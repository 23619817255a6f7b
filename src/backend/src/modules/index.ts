import type { Context } from "../shared/context";
import type { Connection } from "../shared/database/database";
import type { Module } from "./module";
import { createAccountModule } from "./account/account.routes";
import { createAuthModule } from "./auth/auth.routes";
import { createBulkModule } from "./bulk/bulk.routes";
import { createBuybackModule } from "./buyback/buyback.routes";
import { createCartModule } from "./cart/cart.routes";
import { createImportsModule } from "./imports/imports.controller";
import { createMarketModule } from "./market/market.routes";
import { createUpgradeModule } from "./upgrade/upgrade.controller";
import { createPackModule } from "./pack/pack.routes";
import { createPurchasesModule } from "./purchases/purchases.routes";
import { createSalesModule } from "./sales/sales.routes";
import { createScansModule } from "./scans/scans.routes";
import { createSettingsModule } from "./settings/settings.routes";
import { createShelfModule } from "./shelf/shelf.controller";
import { createShipmentsModule } from "./shipments/shipments.routes";
import { createSyncModule } from "./sync/sync.routes";
import { createSystemModule } from "./system/system.routes";
import { createWantedModule } from "./wanted/wanted.routes";

/** Builds every area, each after those that it uses. The demo is seeded in this order too. */
export async function createModules(context: Context, { importDb, backUp }: Connection) {
  const market = createMarketModule(context);
  const buyback = createBuybackModule(context);
  const settings = createSettingsModule(context);
  const scans = createScansModule(context, {
    market: market.service,
    buyback: buyback.service,
    settings: settings.service,
  });
  const pack = createPackModule(context, importDb);
  const sync = createSyncModule(context, { packVersion: pack.service.version });
  const areas: Module[] = [
    scans,
    sync,
    settings,
    market,
    buyback,
    pack,
    createCartModule(context, { buyback: buyback.service }),
    await createShipmentsModule(context),
    createBulkModule(context, { scans: scans.service }),
    createShelfModule(context, { buyback: buyback.service, market: market.service }),
    createUpgradeModule(context),
    createSalesModule(context),
    createPurchasesModule(context),
    createWantedModule(context, { scans: scans.service }),
  ];
  const importers = Object.fromEntries(
    areas
      .flatMap((area) => Object.entries(area.importers ?? {}))
      .map(([kind, importer]) => [kind, pack.service.watch(importer)]),
  );
  const account = createAccountModule(context);
  const auth = await createAuthModule(context, account.service);
  const all: Module[] = [
    account,
    ...areas,
    auth,
    createImportsModule({ ...context, db: importDb }, importers),
    createSystemModule(context, backUp),
  ];
  const findCaller = async (token: string) =>
    (await auth.service.findCaller(token)) ?? sync.service.refuseIfErased(token);
  return { all, findCaller };
}

export type Modules = Awaited<ReturnType<typeof createModules>>;

import { costsAtShop } from "@scanner/core";
import { usePhoneTrip } from "@/stores/trip";
import { setTriggersOverride } from "../settings";
import { changed, onOutboxChange, type Feature } from "../sync";
import { LEDGER_TOPIC, ledgerArea, ledgerWork } from "./copy";
import { loadPhoneTrip, openTrip } from "./phoneTrip";
import { pileScans } from "./pile";

export { ledgerQuery, readLedger, type LedgerScope } from "./copy";
export { addToPile, editPile, putBack } from "./pile";
export * from "./purchases";
export * from "./trips";

/** Trips, their piles and purchases. */
export const ledgerFeature: Feature = {
  work: [ledgerWork],
  areas: [ledgerArea],
  async open(account) {
    await loadPhoneTrip(account);
    setTriggersOverride((triggers) => {
      const trip = openTrip();
      return trip ? { ...triggers, ...costsAtShop(trip) } : triggers;
    });
    const stopPiling = pileScans(account.db);
    const stopRereading = onOutboxChange((kind) => kind === ledgerWork && changed(LEDGER_TOPIC));
    return () => {
      stopRereading();
      void stopPiling();
      setTriggersOverride(null);
      usePhoneTrip.setState({ trip: null });
    };
  },
};

export { defineCopy } from "./copy";
export {
  accountIfOpen,
  cancelWork,
  currentAccount,
  onOutboxChange,
  pullNow,
  queueAll,
  queueWork,
  retryFailedWork,
  storeWork,
  unsentOf,
} from "./engine";
export { changed, localQuery, useIsOnline, useUnsent } from "./queries";
export type { Account, Area, Close, Feature, WorkKind } from "./types";

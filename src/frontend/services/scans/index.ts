export * from "./actions";
export { onVerdictFound, scanFollower, scansFeature } from "./follow";
export { getScan, onScanChange } from "./inView";
export { isUnsent, isWaiting, type LocalScan, type ScanChange } from "./localScan";
export { rememberSnapshot, showLocalVerdict, type LocalMarket } from "./localVerdict";
export { onScansDeleted, SCANS } from "./store";

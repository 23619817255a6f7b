export { CautionLine, spokenCautions } from "./CautionLine";
export { type ScanStatus, STATUS_LOOKS, type StatusLook, statusLookOf, statusOf } from "./status";
export { VerdictBadge } from "./VerdictBadge";
export { VerdictSurface } from "./VerdictSurface";
export { VerdictLine } from "./VerdictLine";
export { ListedVerdict } from "./ListedVerdict";

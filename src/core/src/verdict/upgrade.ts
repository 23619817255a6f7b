import type { Scan } from "../api/scans";
import { upgradeJudgedTriggers } from "../api/triggers";
import { upgradeSnapshot } from "../market/snapshot";

/** A scan that any release stored, with the fields added since. Its verdict and trace stay. */
export const upgradeScan = <Stored extends Pick<Scan, "snapshot" | "triggers">>(
  scan: Stored,
): Stored => ({
  ...scan,
  snapshot: scan.snapshot && upgradeSnapshot(scan.snapshot),
  triggers: upgradeJudgedTriggers(scan.triggers),
});

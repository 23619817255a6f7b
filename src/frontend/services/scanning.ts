import {
  summaryOf,
  readHardwareScans,
  type Isbn13,
  type IsbnReading,
  type ScanSource,
  type Sighting,
} from "@scanner/core";
import { stopPulses } from "@/device/vibration";
import { closeScanSheet, setScanSession, useScanSession } from "@/stores/scanSession";
import { noteErrand } from "./goBackList";
import {
  earlierScanToday,
  getScan,
  isUnsent,
  readScan,
  onScanChange,
  recordScan,
  type LocalScan,
  type ScanChange,
} from "./scans";
import { playCue, cueOf } from "./cues";
import type { Feature } from "./sync";

/** After this long without an answer, the scout has put the book down. */
export const IN_HAND_MS = 15_000;

let waitingSinceMs = 0;

/** Makes a scan the one that the banner, the speaker and the vibration tell of. */
export function showScan(id: string, earlierAt: string | null = null): void {
  waitingSinceMs = Date.now();
  setScanSession({ inHand: { kind: "scan", id, earlierAt, crowded: false } });
  const scan = getScan(id);
  const cue = scan && cueOf(scan);
  if (cue) playCue(cue);
}

/** Records a book. A refusal leaves no record, but takes the banner from the book before. */
export function takeReading(reading: IsbnReading, source: ScanSource): void {
  if (reading.ok) {
    const earlierAt = earlierScanToday(reading.isbn13)?.scannedAt ?? null;
    showScan(recordScan(reading.isbn13, source), earlierAt);
  } else {
    setScanSession({ inHand: { kind: "refused", refusal: reading } });
    playCue("problem");
  }
}

export function takeHardwareText(text: string): void {
  for (const reading of readHardwareScans(text)) {
    closeScanSheet();
    takeReading(reading, "hardware");
  }
}

/** The camera has seen again a book that it read a moment ago. */
async function showEarlier(id: string, isbn13: Isbn13): Promise<void> {
  if (getScan(id) || (await readScan(id))) showScan(id);
  else takeReading({ ok: true, isbn13, padded: false }, "camera");
}

export function takeSighting(sighting: Sighting): void {
  const { inHand } = useScanSession.getState();
  if (sighting.kind === "refused") return takeReading(sighting.refusal, "camera");
  if (sighting.kind === "crowded") {
    if (inHand?.kind === "scan" && !inHand.crowded) {
      setScanSession({ inHand: { ...inHand, crowded: true } });
    }
    return;
  }
  const earlier = sighting.kind === "back" ? earlierScanToday(sighting.isbn13) : null;
  if (earlier) void showEarlier(earlier.id, earlier.isbn13);
  else takeReading({ ok: true, isbn13: sighting.isbn13, padded: false }, "camera");
}

function tellLate(scan: LocalScan, { verdict: shown }: LocalScan): void {
  const isNews = scan.verdict !== null && (scan.verdict === "buy") !== (shown === "buy");
  if (isNews && scan.source !== "bulk") noteErrand(summaryOf(scan));
}

function follow({ id, scan, previous }: ScanChange): void {
  const { inHand } = useScanSession.getState();
  const isOnBanner = inHand?.kind === "scan" && inHand.id === id;
  if (!scan) {
    if (isOnBanner) setScanSession({ inHand: null });
    return;
  }
  if (isOnBanner && scan.state === "resolving") waitingSinceMs = Date.now();

  const isAnswerToThisPhone = previous !== null && isUnsent(previous);
  if (!isAnswerToThisPhone) return;
  if (!isOnBanner || Date.now() - waitingSinceMs > IN_HAND_MS) return tellLate(scan, previous);
  const cue = cueOf(scan);
  if (cue && cue !== cueOf(previous)) playCue(cue);
}

export const scanningFeature: Feature = {
  open() {
    const stop = onScanChange(follow);
    return () => {
      stop();
      stopPulses();
      setScanSession(useScanSession.getInitialState());
    };
  },
};

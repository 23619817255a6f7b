import { z } from "zod";
import { listeners } from "./listeners";
import { appArea } from "./userStorage";

const NAME = "clock-offset";
/** A smaller difference may be only the network's. */
const TOLERANCE_MS = 2000;

const corrections = listeners();

let offsetMs = 0;
let lastStampMs = 0;

/** The time by the server's clock, which decides expiry, age and "today". */
export const serverNow = (): Date => new Date(Date.now() + offsetMs);

export const onClockSet = corrections.add;

/** Times give the order of work, so those taken within one tick of the clock are set 1 ms apart. */
export function nextInstant(): string {
  const time = serverNow().getTime();
  lastStampMs = time <= lastStampMs && lastStampMs - time < 1000 ? lastStampMs + 1 : time;
  return new Date(lastStampMs).toISOString();
}

export async function loadClock(): Promise<void> {
  offsetMs = (await appArea.read(NAME, z.number())) ?? 0;
}

/** The server read `serverTime` between `askedAtMs` and now, both by the phone's clock. */
export function setClock(serverTime: string, askedAtMs: number): void {
  const time = Date.parse(serverTime);
  const [least, most] = [time - Date.now(), time - askedAtMs];
  if (offsetMs > least - TOLERANCE_MS && offsetMs < most + TOLERANCE_MS) return;
  offsetMs = Math.round((least + most) / 2);
  corrections.tell();
  appArea.write({ [NAME]: offsetMs }).catch(() => {}); // The next start's first answer sets it again.
}

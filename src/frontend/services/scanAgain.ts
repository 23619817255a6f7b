import type { Scan } from "@scanner/core";
import { getScan, onScanChange, recordScan, showLocalVerdict } from "./scans";

/** How long the server has to itself, before the phone's own data answers. */
const HEAD_START_MS = 400;

function whenAnsweredOrLate(id: string): Promise<void> {
  return new Promise((resolve) => {
    const timer = setTimeout(finish, HEAD_START_MS);
    const stop = onScanChange(() => getScan(id)?.state !== "resolving" && finish());
    function finish() {
      clearTimeout(timer);
      stop();
      resolve();
    }
  });
}

/**
 * Makes a new scan of a book, and gives its id once there is something to show. With no signal it
 * is judged on the newest data that the phone has, which is never older than `earlier`'s.
 */
export async function scanAgain(earlier: Scan): Promise<string> {
  const id = recordScan(earlier.isbn13, "manual");
  await whenAnsweredOrLate(id);
  if (!earlier.own) showLocalVerdict(id, { book: earlier.book, snapshot: earlier.snapshot });
  return id;
}

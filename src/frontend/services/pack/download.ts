import { downloadBytes, storedBytes, type PackFile, type PackPiece } from "@scanner/core";
import { sha256Of } from "@/device/hash";
import { packFiles } from "@/device/pack/files";
import type { PackProblem } from "@/stores/pack";
import { fetchBytes } from "../http";

/** A piece is about 3 MB, which takes this long at 150 kbit/s. */
const PIECE_TIMEOUT_MS = 180_000;

export class PackFailure extends Error {
  constructor(readonly problem: PackProblem) {
    super(problem.kind);
  }
}

interface Watcher {
  signal: AbortSignal;
  /** Asked before each piece is fetched, with the bytes of the download. False ends it there. */
  mayGoOn(progress: { done: number; total: number }): Promise<boolean>;
}

function placed({ pieces }: PackFile) {
  let end = 0;
  return pieces.map((piece) => {
    const span = { offset: end, length: piece.unpackedBytes };
    end += span.length;
    return { piece, span };
  });
}

const isIntact = async (bytes: Uint8Array<ArrayBuffer> | null, piece: PackPiece) =>
  bytes !== null && (await sha256Of(bytes)) === piece.unpackedSha256;

/** Libraries word it in many ways, and a write has little else to fail on. */
export const asFullDisk = (): never => {
  throw new PackFailure({ kind: "full", bytes: null });
};

/** Fetches the files, going on from what earlier tries left. False if it was held back. */
export async function downloadFiles(
  needed: PackFile[],
  { signal, mayGoOn }: Watcher,
): Promise<boolean> {
  const sealed = await packFiles.listSealed();
  const files = needed.filter(({ name }) => !sealed.includes(name));
  if (files.length === 0) return true;

  const bytes = await packFiles.shortfall(files.map(({ pieces }) => storedBytes(pieces)));
  if (bytes > 0) throw new PackFailure({ kind: "full", bytes });

  const sizeOf = (list: PackFile[]) => downloadBytes(list.flatMap(({ pieces }) => pieces));
  const total = sizeOf(needed);
  let done = total - sizeOf(files);
  for (const file of files) {
    const parts = placed(file);
    for (const { piece, span } of parts) {
      if (signal.aborted) return false;
      if (!(await isIntact(await packFiles.readDraft(file.name, span), piece))) {
        if (!(await mayGoOn({ done, total }))) return false;
        // The phone's own HTTP library inflates it, off the thread that verdicts are shown on.
        const options = { signal, timeoutMs: PIECE_TIMEOUT_MS };
        const fetched = await fetchBytes(`${piece.url}?unpack=true`, options);
        if (!(await isIntact(fetched, piece))) throw new PackFailure({ kind: "damaged" });
        await packFiles.writeDraft(file.name, span.offset, fetched).catch(asFullDisk);
      }
      done += piece.bytes;
    }
    const spans = parts.map(({ span }) => span);
    await packFiles.seal(file.name, spans).catch(asFullDisk);
  }
  return true;
}

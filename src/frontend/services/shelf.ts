import {
  api,
  confirmationSchema,
  PHOTO_READING_SIDE_PX,
  shelfScanSchema,
  type Isbn13,
  type Pull,
} from "@scanner/core";
import { z } from "zod";
import { pickPhoto, toJpeg, type PhotoSource } from "@/device/photo";
import { useShelf } from "@/stores/shelf";
import { statusOf } from "./callFailure";
import { messageOf, upload } from "./http";
import { keepState } from "./keptState";
import { recordScan } from "./scans";
import type { Feature } from "./sync";

/** The photo isn't kept. */
const keptSchema = z.object({
  result: shelfScanSchema.nullable(),
  confirmed: z.array(confirmationSchema),
});

/** Sending the same photo again would get the same answer. */
const PHOTO_FAULTS: (number | null)[] = [413, 422];

let work = new AbortController();

function startOver(): AbortSignal {
  work.abort();
  work = new AbortController();
  return work.signal;
}

export function clearShelf(): void {
  startOver();
  useShelf.setState(useShelf.getInitialState());
}

export const shelfFeature: Feature = {
  async open(account) {
    const stopKeeping = await keepState(account, "pull-list", useShelf, keptSchema);
    return () => {
      stopKeeping();
      clearShelf();
    };
  },
};

/** Backing out of the camera or the picker keeps the pull list that is on screen. */
export async function scanShelf(source: PhotoSource): Promise<void> {
  try {
    const picture = await pickPhoto(source);
    if (picture === null) return;
    if (picture === "denied") return useShelf.setState({ problem: { kind: "camera-denied" } });

    const signal = startOver();
    useShelf.setState({ step: "preparing", problem: null });
    const photo = await toJpeg(picture, PHOTO_READING_SIDE_PX);
    if (signal.aborted) return;
    useShelf.setState({ photo, result: null, confirmed: [] });
  } catch {
    return useShelf.setState({ step: null, problem: { kind: "not-a-photo" } });
  }
  await readShelf();
}

/** Sends the photo that is on screen, for the first time or again. */
export async function readShelf(): Promise<void> {
  const { photo } = useShelf.getState();
  if (!photo) return;
  const signal = startOver();
  useShelf.setState({ step: "reading", problem: null });
  const outcome = await upload(
    api.postShelf,
    { body: photo.bytes, mediaType: "image/jpeg" },
    { signal },
  ).then(
    (result) => ({ result }),
    (error) => {
      const kind = PHOTO_FAULTS.includes(statusOf(error)) ? "refused" : "not-read";
      return { problem: { kind, message: messageOf(error) } } as const;
    },
  );
  if (!signal.aborted) useShelf.setState({ ...outcome, step: null });
}

/**
 * Says which book one copy of `pull` is. Each book gets one scan however many copies there are;
 * `scannedId` is the one that a hardware scanner has already made.
 */
export function confirmCopy({ listed }: Pull, isbn13: Isbn13, scannedId?: string): void {
  const { confirmed } = useShelf.getState();
  const earlier = confirmed.find((copy) => copy.isbn13 === isbn13);
  const scanId = earlier?.scanId ?? scannedId ?? recordScan(isbn13, "shelf");
  useShelf.setState({ confirmed: [...confirmed, { listed: listed.book.isbn13, isbn13, scanId }] });
}

/** For a barcode that was another book's. Its scan stays in History. */
export function unconfirm({ listed, isbn13 }: Pull): void {
  const confirmed = useShelf
    .getState()
    .confirmed.filter((copy) => copy.listed !== listed.book.isbn13 || copy.isbn13 !== isbn13);
  useShelf.setState({ confirmed });
}

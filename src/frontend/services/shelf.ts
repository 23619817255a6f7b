import { api, PHOTO_READING_SIDE_PX, type Isbn13, type ShelfMatch } from "@scanner/core";
import { pickPhoto, toJpeg, type PhotoSource } from "@/device/photo";
import { onAccountChange } from "@/stores/session";
import { useShelf } from "@/stores/shelf";
import { statusOf } from "./callFailure";
import { call, messageOf, upload } from "./http";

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

onAccountChange(clearShelf);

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
    useShelf.setState({ photo, result: null, editions: {} });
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

/** Records which edition a pulled book is, and what we pay for that one. Rejects with an `CallFailure`. */
export async function confirmEdition(match: ShelfMatch, isbn13: Isbn13): Promise<void> {
  const listed = match.book.isbn13;
  const offer =
    isbn13 === listed ? match.offer : await call(api.getBuyback, { params: { isbn13 } });
  useShelf.setState(({ editions }) => ({ editions: { ...editions, [listed]: { isbn13, offer } } }));
}

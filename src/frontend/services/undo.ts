import { isNoticeShown, notify, type NoticeContent } from "./notices";

/** How long after a delete it can be undone. */
export const UNDO_MS = 8000;

interface UndoOffer {
  /** Offers of one group share a notice. */
  group: string;
  title: (count: number) => string;
  /** Gives false when it is too late. */
  undo: () => unknown;
  /** For a change that can't be held back as long as `UNDO_MS`. */
  withinMs?: number;
}

let recent: (UndoOffer & { untilMs: number })[] = [];
let shown: NoticeContent | null = null;
let recountTimer: ReturnType<typeof setTimeout> | undefined;

/** Shows one Undo for this change and for every other of its group that can still be undone. */
export function offerUndo(offer: UndoOffer): void {
  recent.push({ ...offer, untilMs: Date.now() + (offer.withinMs ?? UNDO_MS) });
  showUndo(offer);
}

/** When the account closes: its changes are no longer the next one's to undo. */
export function withdrawUndo(): void {
  clearTimeout(recountTimer);
  recent = [];
}

function showUndo(offer: UndoOffer): void {
  clearTimeout(recountTimer);
  const nowMs = Date.now();
  recent = recent.filter(({ untilMs }) => untilMs > nowMs);
  const covered = recent.filter(({ group }) => group === offer.group);
  const [oldest, newest] = [covered[0], covered.at(-1)];
  if (!oldest || !newest) return;

  shown = {
    title: offer.title(covered.length),
    durationMs: newest.untilMs - nowMs,
    action: { label: "Undo", onPress: () => void undoAll(offer.group) },
  };
  notify(shown);
  if (oldest === newest) return;
  recountTimer = setTimeout(() => isNoticeShown(shown) && showUndo(offer), oldest.untilMs - nowMs);
}

async function undoAll(group: string): Promise<void> {
  clearTimeout(recountTimer);
  const newestFirst = recent.filter((offer) => offer.group === group).reverse();
  recent = recent.filter((offer) => offer.group !== group);
  const results = await Promise.allSettled(newestFirst.map(async ({ undo }) => undo()));
  const missed = results.filter((result) => result.status === "rejected" || result.value === false);
  if (missed.length === 0) return;
  const share = results.length > 1 ? ` ${missed.length} of ${results.length}` : "";
  notify({ kind: "warning", title: `Too late to undo${share}` });
}

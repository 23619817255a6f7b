import type { LocalScan } from "./localScan";

type Timed = Pick<LocalScan, "id" | "scannedAt">;

const compareText = (a: string, b: string): number => (a < b ? -1 : Number(a > b));

export const oldestFirst = (a: Timed, b: Timed): number =>
  compareText(a.scannedAt, b.scannedAt) || compareText(a.id, b.id);

export const newestFirst = (a: Timed, b: Timed): number => oldestFirst(b, a);

/** Scans by id and in order of scanning, kept so by binary search instead of sorting. */
export class Timeline {
  private readonly byId = new Map<string, LocalScan>();
  private readonly ordered: LocalScan[] = [];

  /** Oldest first. */
  get scans(): readonly LocalScan[] {
    return this.ordered;
  }

  get(id: string): LocalScan | undefined {
    return this.byId.get(id);
  }

  put(scan: LocalScan): void {
    this.remove(scan.id);
    this.byId.set(scan.id, scan);
    this.ordered.splice(this.placeOf(scan), 0, scan);
  }

  remove(id: string): void {
    const scan = this.byId.get(id);
    if (!scan) return;
    this.byId.delete(id);
    this.ordered.splice(this.placeOf(scan), 1);
  }

  last(count: number): LocalScan[] {
    return this.ordered.slice(Math.max(this.ordered.length - count, 0));
  }

  private placeOf(scan: Timed): number {
    let [low, high] = [0, this.ordered.length];
    while (low < high) {
      const middle = (low + high) >> 1;
      const other = this.ordered[middle];
      if (other && oldestFirst(other, scan) < 0) low = middle + 1;
      else high = middle;
    }
    return low;
  }
}

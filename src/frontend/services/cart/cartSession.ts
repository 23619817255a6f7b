import { api, bookLabel, nameBooks, type Cart } from "@scanner/core";
import { replaceEqualDeep } from "@tanstack/react-query";
import { reportCrash } from "@/device/crashReports";
import { useCartStore, type CartChange } from "@/stores/cart";
import { messageOf, statusOf } from "../callFailure";
import { call } from "../http";
import { notify } from "../notices";
import { keepCartStored, readStoredCart, storeOutbox } from "./cartStorage";

/** The server's last word on a change. Any other failure may pass, so the change is kept. */
const REFUSALS = [404, 409, 422];

const { getState, setState } = useCartStore;

/** One signed-in user's cart. Its calls run one at a time, so no old answer undoes a newer one. */
export class CartSession {
  private turn: Promise<unknown>;
  private closed = false;
  private stopStoring = () => {};

  constructor(private readonly userId: string) {
    this.turn = this.load().catch(reportCrash);
  }

  close(): void {
    this.closed = true;
    this.stopStoring();
    setState(useCartStore.getInitialState());
  }

  /** Sends what is unsent, then makes `request` and shows the cart that it answers. */
  run<Answer extends Cart>(request: () => Promise<Answer>): Promise<Answer> {
    return this.inTurn(async () => {
      await this.sendUnsent();
      const answer = await request();
      setState({ cart: this.accept(answer) });
      return answer;
    });
  }

  /** Never rejects: a change that can't be sent stays on the phone for the next try. */
  push(): void {
    this.inTurn(() => this.sendUnsent()).catch(() => {});
  }

  private inTurn<Result>(work: () => Promise<Result>): Promise<Result> {
    const result = this.turn.then(() => {
      if (this.closed) throw new Error("The user has signed out");
      return work();
    });
    this.turn = result.catch(() => {});
    return result;
  }

  private async load(): Promise<void> {
    const stored = await readStoredCart(this.userId);
    if (this.closed) return;
    const tappedMeanwhile = getState().unsent;
    setState({ ...stored, unsent: [...stored.unsent, ...tappedMeanwhile] });
    if (tappedMeanwhile.length > 0) storeOutbox(this.userId, getState());
    this.stopStoring = keepCartStored(this.userId);
  }

  private async sendUnsent(): Promise<void> {
    for (let change; (change = getState().unsent[0]);) await this.send(change);
  }

  private async send(change: CartChange): Promise<void> {
    const { id } = change;
    const settled = () => ({
      unsent: getState().unsent.filter((other) => other !== change),
      stalled: false,
    });
    try {
      const answer = await (change.kind === "add"
        ? call(api.postCartItem, { body: { id, offerId: change.offer.id } })
        : call(api.deleteCartItem, { params: { id } }));
      setState({ ...settled(), cart: this.accept(answer) });
    } catch (error) {
      if (this.closed) throw error;
      if (!REFUSALS.includes(statusOf(error) ?? 0)) {
        setState({ stalled: true });
        throw error;
      }
      setState(settled());
      this.reportRefusal(change, error);
    }
  }

  private reportRefusal(change: CartChange, error: unknown): void {
    const message = messageOf(error);
    if (change.kind === "add") {
      const refusal = { id: change.id, isbn13: change.offer.isbn13, title: change.title, message };
      setState({ refused: [...getState().refused, refusal] });
      notify({ kind: "error", title: `Not added: ${bookLabel(refusal)}`, message });
    } else if (statusOf(error) !== 404) {
      notify({ kind: "error", title: "Not removed", message });
    }
  }

  /** Announces offers that have just expired, and keeps what didn't change the same object. */
  private accept({ items, total, expired, paymentNote }: Cart): Cart {
    const before = getState().cart;
    const announced = new Set(before?.expired.map(({ id }) => id));
    const news = expired.filter(({ id }) => !announced.has(id));
    if (news.length > 0) {
      const message = `${nameBooks(news)}. Quote again in Cart.`;
      notify({ kind: "warning", title: "Expired offers left your cart", message });
    }
    return replaceEqualDeep(before, { items, total, expired, paymentNote });
  }
}

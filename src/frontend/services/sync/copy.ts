import { queryOptions } from "@tanstack/react-query";
import { z } from "zod";
import { readCopy, saveCopy } from "@/data/copies";
import { queryClient } from "../queryClient";
import { oneAtATime } from "@/device/turns";
import { currentAccount, onOutboxChange, unsentInLane } from "./engine";
import { laneOf } from "./outbox";
import type { Account, Area, WorkKind } from "./types";

/** Where a copy's JSON is kept. */
export interface CopyStore {
  read(account: Account, name: string): Promise<unknown>;
  write(account: Account, name: string, value: unknown): Promise<void>;
}

interface CopySpec<Value> extends Pick<Area, "name" | "version" | "paid"> {
  schema: z.ZodType<Value>;
  fetch(): Promise<Value>;
  /** What unsent work is laid over until the server has answered. */
  empty?: Value;
  /** The account's database by default. */
  store?: CopyStore;
  /** What `read` gives has changed. */
  onChange?(value: Value): void;
  /** The server has answered with a new value. */
  onAnswer?(value: Value, before: Value | null): void;
}

interface CopyWork<Value, Payload> extends Pick<
  WorkKind<Payload>,
  "name" | "noun" | "schema" | "strict" | "refused"
> {
  /** Gives the value with this change made. The value may have it already. */
  layOver(value: Value, payload: Payload): Value;
  /** Gives the server's new value. Without one, `layOver` stands until the poll brings it. */
  send(payload: Payload): Promise<Value> | Promise<void>;
}

const IN_DATABASE: CopyStore = {
  read: ({ db }, name) => readCopy(db, name),
  write: ({ db }, name, value) => saveCopy(db, name, value),
};

/** An area that is small enough to fetch whole. It is kept as JSON, and read with unsent work. */
export function defineCopy<Value>(spec: CopySpec<Value>) {
  const { name, version, paid = false, schema, store = IN_DATABASE } = spec;
  const overlays = new Map<WorkKind, (value: Value, payload: never) => Value>();
  const queryKey = ["copy", name];
  // Its calls take turns, so that no old answer undoes a newer one.
  let inTurn = oneAtATime();
  let stored: Value | null = null;

  /** Null until the server has answered on this phone. */
  function read(): Value | null {
    const unsent = unsentInLane(name);
    const base = stored ?? (unsent.length > 0 ? spec.empty : null) ?? null;
    if (base === null) return null;
    return unsent.reduce<Value>(
      (value, { kind, payload }) => overlays.get(kind)?.(value, payload as never) ?? value,
      base,
    );
  }

  function publish(): void {
    const value = read();
    if (value === null) return;
    queryClient.setQueryData(queryKey, value);
    spec.onChange?.(value);
  }

  function keep(value: Value, account: Account): Promise<void> {
    const before = stored;
    stored = value;
    publish();
    spec.onAnswer?.(value, before);
    return store.write(account, name, z.encode(schema, value));
  }

  /** For a call that changes it. If the disk is full, the pull that the change causes fails too. */
  const exchange = <Answer extends Value | undefined>(request: () => Promise<Answer>) => {
    const account = currentAccount();
    return inTurn(async () => {
      const answer = await request();
      if (answer !== undefined) await keep(answer as Value, account).catch(() => {});
      return answer;
    });
  };

  const pull = (account: Account) => inTurn(async () => keep(await spec.fetch(), account));

  return {
    name,
    version,
    paid,
    read,
    pull,
    exchange,

    /** The server's last answer, with nothing laid over it. */
    confirmed: (): Value | null => stored,

    query: queryOptions<Value>({
      queryKey,
      async queryFn() {
        if (stored === null) await exchange(spec.fetch);
        return read() as Value;
      },
      initialData: () => (read() as Value) ?? undefined,
      staleTime: Infinity,
    }),

    async open(account: Account) {
      inTurn = oneAtATime();
      stored = schema.safeParse(await store.read(account, name)).data ?? null;
      if (stored === null) account.versions.delete(name);
      publish();
      const stop = onOutboxChange((kind) => laneOf(kind) === name && publish());
      return () => {
        stop();
        stored = null;
      };
    },

    defineWork<Payload>({ layOver, send, ...work }: CopyWork<Value, Payload>): WorkKind<Payload> {
      const kind: WorkKind<Payload> = {
        ...work,
        lane: name,
        async send(payloads) {
          for (const payload of payloads) {
            await exchange(async () => {
              const answer = (await send(payload)) as Value | undefined;
              return answer ?? (stored === null ? undefined : layOver(stored, payload));
            });
          }
        },
      };
      overlays.set(kind, layOver);
      return kind;
    },
  };
}

import type { Versions } from "@scanner/core";
import type { z } from "zod";
import type { Database } from "@/device/database";
import type { CallFailure } from "../callFailure";
import type { StorageArea } from "../storageArea";
import type { Outbox } from "./outbox";

/** A signed-in user's world on this phone. */
export interface Account {
  userId: string;
  /** A copy of what the server holds. Sign-out deletes it. */
  db: Database;
  /** Small values that can't be fetched again. They last until the account is deleted. */
  storage: StorageArea;
  outbox: Outbox;
  /** The version at which each area was last fetched, by the area's name. */
  versions: Map<string, number>;
}

/** One kind of thing that the scout does and the server must hear of. */
export interface WorkKind<Payload = unknown> {
  /** It is stored with each item, so it never changes. */
  name: string;
  /** What the scout would call one: "2 cart changes not sent yet". */
  noun: string;
  schema: z.ZodType<Payload>;
  /** Kinds that share a lane go in one order, and replace each other by id. Its name by default. */
  lane?: string;
  batchSize?: number;
  /** Nothing overtakes an item, even one that has run out of retries. */
  strict?: boolean;
  /** A large field that most items have in common, stored once for them all. */
  sharedField?: string;
  /**
   * Calls the server and applies its answer. It may be called again with the same payloads. Those
   * that it returns were not dealt with, and count as failed.
   */
  send(payloads: Payload[], account: Account): Promise<Payload[]> | Promise<void>;
  /** The server said no, so the item is dropped. Without this, it is kept as failed. */
  refused?(payload: Payload, failure: CallFailure, account: Account): void;
  /** They have run out of retries, and wait for the server to be well. */
  failed?(payloads: Payload[], account: Account): void;
}

export type Close = () => void | Promise<void>;

type Open =
  ((account: Account) => Close | Promise<Close>) | ((account: Account) => void | Promise<void>);

/** Server data that is fetched whenever the poll shows a new version of it. */
export interface Area {
  name: string;
  version: keyof Versions;
  /** Only the paid plan may fetch it. */
  paid?: boolean;
  open?: Open;
  /** Resolves once it is stored. If it rejects, the next poll tries again. */
  pull(account: Account): Promise<void>;
  /** The server was restored, and may lack what it had confirmed. A pull follows. */
  restored?(account: Account): Promise<void>;
}

/** What one part of the app adds to an account. `services/account.ts` lists them. */
export interface Feature {
  work?: WorkKind[];
  areas?: Area[];
  /** Runs before the first screen, so it must not wait for the server. */
  open?: Open;
}

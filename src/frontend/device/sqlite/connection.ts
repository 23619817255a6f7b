import { oneAtATime } from "../turns";

export type SqlValue = string | number | null | Uint8Array;

export interface Queries {
  all<Row>(sql: string, params?: readonly SqlValue[]): Promise<Row[]>;
  /** Without `params`, the text may hold several statements. */
  run(sql: string, params?: readonly SqlValue[]): Promise<{ changes: number }>;
}

export interface Connection extends Queries {
  close(): Promise<void>;
}

export interface Database extends Connection {
  /** Rolls back if `work` throws. Other calls wait for it, so `work` must use only `tx`. */
  transaction<T>(work: (tx: Queries) => Promise<T>): Promise<T>;
}

/** Runs a connection's calls one at a time, so that none falls inside another's transaction. */
export function takeTurns(connection: Connection): Database {
  const inTurn = oneAtATime();
  return {
    all: (sql, params) => inTurn(() => connection.all(sql, params)),
    run: (sql, params) => inTurn(() => connection.run(sql, params)),
    close: () => inTurn(() => connection.close()),
    transaction: (work) =>
      inTurn(async () => {
        await connection.run("BEGIN");
        try {
          const result = await work(connection);
          await connection.run("COMMIT");
          return result;
        } catch (error) {
          // On a full disk SQLite has rolled back already, and refuses to do it again.
          await connection.run("ROLLBACK").catch(() => {});
          throw error;
        }
      }),
  };
}

import { z } from "zod";
import type { StoreApi } from "zustand";
import { readCopy, saveCopy } from "@/data/copies";
import type { Account } from "./sync";

/**
 * Makes the fields of a store that `schema` names outlast a restart, until sign-out. Resolves once
 * they are back, to a function that stops saving them.
 */
export async function keepState<State, Schema extends z.ZodObject>(
  { db }: Account,
  name: string,
  store: StoreApi<State & z.output<Schema>>,
  schema: Schema,
): Promise<() => void> {
  const kept = schema.safeParse(await readCopy(db, name));
  if (kept.success) store.setState((state) => ({ ...state, ...kept.data }));
  return store.subscribe((state, before) => {
    if (Object.keys(schema.shape).every((field) => state[field] === before[field])) return;
    // On a full disk they last until the app closes.
    saveCopy(db, name, z.encode(schema, state)).catch(() => {});
  });
}

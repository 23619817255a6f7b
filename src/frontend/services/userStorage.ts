import type { z } from "zod";
import { deviceStorage } from "@/device/storage";
import { useSession } from "@/stores/session";
import { StorageArea } from "./storageArea";

export const appArea = new StorageArea(deviceStorage);

/** What the phone remembers for a user. Sign-out erases it. */
export const userArea = (userId: string): StorageArea => appArea.within("user").within(userId);

/** What can't be fetched again, the outbox included. Only deleting the account erases it. */
export const keptArea = (userId: string): StorageArea => appArea.within("kept").within(userId);

function currentArea(): StorageArea | null {
  const { user } = useSession.getState();
  return user && userArea(user.id);
}

/** Small JSON values of the signed-in user. Signed out, it holds and keeps nothing. */
export const userStorage = {
  read: async <T>(name: string, schema: z.ZodType<T>): Promise<T | null> =>
    (await currentArea()?.read(name, schema)) ?? null,
  write: async (name: string, value: unknown): Promise<void> =>
    currentArea()?.write({ [name]: value }),
  remove: async (name: string): Promise<void> => currentArea()?.remove([name]),
};

import type { z } from "zod";
import { deviceStorage } from "@/device/storage";
import { useSession } from "@/stores/session";
import { StorageArea } from "./storageArea";

export const appArea = new StorageArea(deviceStorage);

export const usersArea = appArea.within("user");

/** What the phone remembers for a user. Wiped when the session ends, however it ends. */
export const userArea = (userId: string): StorageArea => usersArea.within(userId);

/** What a user did that the server hasn't heard of. Outlives sign-out, so that nothing is lost. */
export const unsentArea = (userId: string): StorageArea => appArea.within("unsent").within(userId);

/** For what is left when a token was replaced, or a session's end was cut short. */
export async function wipeOtherUsers(userId: string): Promise<void> {
  const names = await usersArea.names();
  await usersArea.remove(names.filter((name) => !name.startsWith(`${userId}/`)));
}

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

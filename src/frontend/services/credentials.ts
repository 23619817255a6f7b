import { userSchema, type User } from "@scanner/core";
import { z } from "zod";
import { secureStore } from "@/device/secureStore";
import { appArea } from "./userStorage";

export const TOKEN_KEY = "scanner.token";
const USER = "last-user";

/** The end of the token ties the two together, so one user's queue never meets another's token. */
const storedUserSchema = z.object({ user: userSchema, tokenEnd: z.string() });
const endOf = (token: string): string => token.slice(-6);

export const readToken = (): Promise<string | null> => secureStore.read(TOKEN_KEY);

export const storeToken = (token: string): Promise<void> => secureStore.write(TOKEN_KEY, token);

export async function readUser(token: string): Promise<User | null> {
  const stored = await appArea.read(USER, storedUserSchema);
  return stored?.tokenEnd === endOf(token) ? stored.user : null;
}

/** The server has the user, so a full disk only costs the next start a call. */
export const storeUser = (user: User, token: string): Promise<void> =>
  appArea.write({ [USER]: { user, tokenEnd: endOf(token) } }).catch(() => {});

export const forgetToken = (): Promise<void> => secureStore.remove(TOKEN_KEY);

export const forgetUser = (): Promise<void> => appArea.remove([USER]);

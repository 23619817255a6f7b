import { api, userSchema, type User } from "@scanner/core";
import { z } from "zod";
import { secureStore } from "@/device/secureStore";
import { useSession } from "@/stores/session";
import { statusOf } from "./callFailure";
import { call } from "./http";
import type { Feature } from "./sync";
import { oneAtATime } from "@/device/turns";
import { appArea } from "./userStorage";

export const TOKEN_KEY = "scanner.token";
const RETIRED_KEY = "scanner.retired-tokens";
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

export async function forgetCredentials(): Promise<void> {
  await secureStore.remove(TOKEN_KEY);
  await appArea.remove([USER]);
}

const inTurn = oneAtATime();

const readRetired = async (): Promise<string[]> =>
  (await secureStore.read(RETIRED_KEY))?.split(" ") ?? [];

const editRetired = (edit: (tokens: string[]) => string[]): Promise<void> =>
  inTurn(async () => {
    const text = edit(await readRetired()).join(" ");
    await (text ? secureStore.write(RETIRED_KEY, text) : secureStore.remove(RETIRED_KEY));
  });

/** Keeps a signed-out token for one purpose: to end it on the server, once that can be reached. */
export const retireToken = (token: string): Promise<void> =>
  editRetired((tokens) => [...tokens, token]);

/** Says whether none is left. */
export async function endRetiredTokens(): Promise<boolean> {
  for (const token of await readRetired()) {
    const hasEnded = await call(api.deleteToken, {}, { token }).then(
      () => true,
      (error: unknown) => statusOf(error) === 401,
    );
    if (!hasEnded) return false;
    await editRetired((tokens) => tokens.filter((other) => other !== token));
  }
  return true;
}

export const userFeature: Feature = {
  areas: [
    {
      name: "user",
      version: "user",
      async pull() {
        const user = await call(api.getMe);
        const { token, user: known } = useSession.getState();
        if (!token || JSON.stringify(user) === JSON.stringify(known)) return;
        useSession.setState({ user });
        await storeUser(user, token);
      },
    },
  ],
};

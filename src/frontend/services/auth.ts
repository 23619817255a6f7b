import { api, countOf, type Plan } from "@scanner/core";
import { z } from "zod";
import { askForToken } from "@/device/auth";
import { reportCrash } from "@/device/crashReports";
import { watchConnection } from "@/device/network";
import { useSession } from "@/stores/session";
import { eraseCopies, eraseEverything, openAccount } from "./account";
import { CallFailure, statusOf } from "./callFailure";
import {
  endRetiredTokens,
  forgetCredentials,
  readToken,
  readUser,
  retireToken,
  storeToken,
  storeUser,
} from "./credentials";
import { call } from "./http";
import { accountIfOpen, type Close } from "./sync";
import { oneAtATime } from "@/device/turns";
import { appArea } from "./userStorage";

/** Stored while a session's end is under way, so that the next start finishes one that was cut off. */
const ENDING = "ending";
const endingSchema = z.object({
  userId: z.string(),
  cause: z.enum(["sign-out", "expiry", "deletion"]),
});
type Ending = z.output<typeof endingSchema>;

const END_TOKENS_EVERY_MS = 15_000;
const REACH = { timeoutMs: 3000 };

/** Sessions open and end one at a time, so there is never a second queue or poll. */
const inTurn = oneAtATime();
let closeAccount: Close | null = null;
let endTokensTimer: ReturnType<typeof setTimeout> | undefined;

async function close(): Promise<void> {
  await closeAccount?.();
  closeAccount = null;
}

async function open(token: string): Promise<void> {
  await close();
  let user = await readUser(token);
  if (!user) {
    user = await call(api.getMe, {}, { token });
    await storeUser(user, token);
  }
  closeAccount = await openAccount(user, token);
}

/** An expired token erases nothing: after a restore, this phone may hold the only copy. */
async function finish({ userId, cause }: Ending): Promise<void> {
  const token = await readToken();
  if (token && cause === "sign-out") await retireToken(token);
  await forgetCredentials();
  if (cause === "sign-out") await eraseCopies(userId);
  if (cause === "deletion") await eraseEverything(userId);
  await appArea.remove([ENDING]);
}

function end(cause: Ending["cause"]): Promise<void> {
  return inTurn(async () => {
    const userId = accountIfOpen()?.userId;
    if (!userId) return;
    // On a full disk the session must still end.
    await appArea.write({ [ENDING]: { userId, cause } }).catch(() => {});
    await close();
    await finish({ userId, cause });
  });
}

function endTokens(): void {
  const again = (areAllEnded: boolean) => {
    clearTimeout(endTokensTimer);
    if (!areAllEnded) endTokensTimer = setTimeout(endTokens, END_TOKENS_EVERY_MS);
  };
  endRetiredTokens().then(again, reportCrash);
}

/** Picks up the stored session, with no need of the server. Never rejects. */
export async function startSessions(): Promise<Close> {
  const stopWatchingLink = watchConnection((isConnected) => isConnected && endTokens());
  const stopWatchingSession = useSession.subscribe(({ endedBy }, before) => {
    if (endedBy && endedBy !== before.endedBy) end(endedBy).catch(reportCrash);
  });
  await inTurn(async () => {
    const ending = await appArea.read(ENDING, endingSchema);
    if (ending) await finish(ending);
    const token = await readToken();
    if (token) await open(token);
  }).catch((error: unknown) => error instanceof CallFailure || reportCrash(error));
  endTokens();

  return () => {
    stopWatchingLink();
    stopWatchingSession();
    clearTimeout(endTokensTimer);
    return inTurn(close);
  };
}

/** Does nothing when the scout closes the sign-in page. */
export async function signIn(demoPlan?: Plan): Promise<void> {
  const token = await askForToken(demoPlan);
  if (!token) return;
  await inTurn(async () => {
    await appArea.remove([ENDING]);
    await storeToken(token);
    await open(token);
  });
}

/** The outbox stays on the phone, out of sight, until the same user signs in again. */
export async function signOut(): Promise<void> {
  await end("sign-out").finally(endTokens);
}

/** Erases the account on the server, and only then on the phone. */
export async function eraseAccount(): Promise<void> {
  await call(api.deleteMe).catch((error: unknown) => {
    // The first try's answer was lost.
    if (statusOf(error) !== 401 || useSession.getState().endedBy !== "deletion") throw error;
  });
  const ended = end("deletion");
  useSession.setState({ endedBy: "deletion" });
  await ended;
}

/** What the scout should know before signing out. */
export async function signOutRisks(): Promise<{ unsent: string; isOffline: boolean }> {
  const isOffline = await call(api.getHealth, {}, REACH).then(
    () => false,
    () => true,
  );
  const counts = new Map<string, number>();
  for (const { kind } of accountIfOpen()?.outbox.all() ?? []) {
    counts.set(kind.noun, (counts.get(kind.noun) ?? 0) + 1);
  }
  const unsent = Array.from(counts, ([noun, count]) => countOf(count, noun)).join(" and ");
  return { unsent, isOffline };
}

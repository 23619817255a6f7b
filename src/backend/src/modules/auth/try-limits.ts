import { createHmac } from "node:crypto";
import { countOf } from "@scanner/core";
import { addDays, addMinutes, differenceInSeconds } from "date-fns";
import type { Context } from "../../shared/context";
import {
  countTry,
  keysInUse,
  openWindow,
  uncountTry,
} from "../../shared/database/repositories/auth.repository";
import { RateLimitError } from "../../shared/errors";
import type { LinkKind } from "./mail";
import { networkOf } from "./network";

/** Who submits a form, as far as we can tell. */
export interface Visitor {
  address: string;
  browser: string | undefined;
}

/** How long a browser or a network stays familiar to an account after signing in to it. */
export const FAMILIAR_DAYS = 365;

interface Limit {
  tries: number;
  minutes: number;
  refusal: string;
}

const MAILS: Limit = {
  tries: 3,
  minutes: 60,
  refusal: "We've already sent several links. Check your spam folder.",
};

export function createTryLimits({ db, clock, config }: Context, secret: string) {
  const tries = config.signInTriesPerMinute;
  const perNetwork: Limit = {
    tries,
    minutes: 1,
    refusal: `Too many tries: the limit is ${tries} a minute.`,
  };
  const perAccount: Limit = {
    tries,
    minutes: 15,
    refusal:
      "Too many wrong passwords for this account. Use a phone that has signed in before, or reset your password.",
  };
  /** The same rate as for passwords, over a window long enough for a roomful of people at once. */
  const signUps: Limit = {
    tries: 10 * tries,
    minutes: 10,
    refusal: "Too many sign-ups from this network.",
  };
  const signIns: Limit = { ...signUps, refusal: "Too many sign-ins to this account." };

  /** Keyed, so that the table can't be searched for an address. */
  const keyOf = (...parts: string[]) =>
    createHmac("sha256", secret).update(JSON.stringify(parts)).digest("hex");

  async function count(limit: Limit, key: string): Promise<string> {
    const now = clock();
    const window = await countTry(db, key, now, addMinutes(now, limit.minutes));
    if (window.count <= limit.tries) return key;
    const seconds = differenceInSeconds(window.expiresAt, now, { roundingMethod: "ceil" });
    const wait = countOf(Math.ceil(seconds / 60), "minute");
    throw new RateLimitError(`${limit.refusal} You can try again in ${wait}.`, seconds);
  }

  /** The marks by which the account may know this visitor, the surest first. */
  const marksOf = (email: string, { address, browser }: Visitor) => [
    ...(browser ? [{ key: keyOf("browser", email, browser), isBrowser: true }] : []),
    { key: keyOf("network", email, networkOf(address)), isBrowser: false },
  ];

  /** For a visitor who has proved to own the account. */
  async function recognize(email: string, visitor: Visitor): Promise<void> {
    for (const { key } of marksOf(email, visitor)) {
      await openWindow(db, key, addDays(clock(), FAMILIAR_DAYS));
      await openWindow(db, keyOf("guesses", email, key), clock());
    }
  }

  return {
    recognize,

    /**
     * Runs `check`, which throws at a wrong password. Only wrong ones stay counted. Strangers share
     * one allowance for an account, and each familiar browser or network has its own, so guessing
     * from many addresses gains nothing and can't shut the owner out.
     */
    async guardPassword<Result>(
      email: string,
      visitor: Visitor,
      check: () => Promise<Result>,
    ): Promise<Result> {
      const marks = marksOf(email, visitor);
      const familiar = await keysInUse(
        db,
        marks.map(({ key }) => key),
        clock(),
      );
      const mark = marks.find(({ key }) => familiar.has(key));
      const counted = [
        ...(mark?.isBrowser
          ? []
          : [await count(perNetwork, keyOf("passwords", networkOf(visitor.address)))]),
        await count(perAccount, keyOf("guesses", email, mark?.key ?? "strangers")),
      ];
      // Right passwords cost us as much to check, and strangers can't spend this allowance.
      if (mark) await count(signIns, keyOf("sign-ins", email));
      const result = await check();
      for (const key of counted) await uncountTry(db, key);
      await recognize(email, visitor);
      return result;
    },

    countSignUp: ({ address }: Visitor) => count(signUps, keyOf("sign-ups", networkOf(address))),

    countLinkForm: ({ address }: Visitor) => count(perNetwork, keyOf("links", networkOf(address))),

    countMail: (kind: LinkKind, email: string) => count(MAILS, keyOf("mails", kind, email)),
  };
}

export type TryLimits = ReturnType<typeof createTryLimits>;

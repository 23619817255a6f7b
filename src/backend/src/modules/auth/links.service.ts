import type { User } from "@scanner/core";
import { addHours, addMinutes } from "date-fns";
import type { Context } from "../../shared/context";
import { findUser } from "../../shared/database/repositories/users.repository";
import { ClashError, RateLimitError, UnavailableError } from "../../shared/errors";
import { randomSecret } from "../../shared/secrets";
import { PAGES, type IdentityProvider } from "./identity-provider";
import { createMailer, LINK_HOURS, type LinkKind } from "./mail";
import type { TryLimits, Visitor } from "./try-limits";

/** What a token is stored under. The first is better-auth's own. */
const PREFIXES = { reset: "reset-password", confirm: "confirm-email", spent: "spent-reset" };
type TokenKind = keyof typeof PREFIXES;

/** Long enough to send a form again whose answer was lost. */
const SPENT_MINUTES = 10;

/** Links that reset a password or confirm an address. They expire by the system's clock, as the provider's do. */
export function createLinksService(
  { db, config, log }: Context,
  provider: IdentityProvider,
  limits: TryLimits,
) {
  const mailer = createMailer(config);

  async function store(kind: TokenKind, token: string, userId: string, expiresAt: Date) {
    const { internalAdapter } = await provider.$context;
    await internalAdapter.createVerificationValue({
      identifier: `${PREFIXES[kind]}:${token}`,
      value: userId,
      expiresAt,
    });
  }

  /** A token that goes by mail proves the mailbox, whichever page it is for. */
  async function createLink(kind: LinkKind, userId: string, { mailed }: { mailed: boolean }) {
    const token = randomSecret();
    for (const use of new Set([kind, ...(mailed ? (["confirm"] as const) : [])])) {
      await store(use, token, userId, addHours(new Date(), LINK_HOURS));
    }
    return `${config.publicUrl}${PAGES[kind]}?token=${token}`;
  }

  async function mail(kind: LinkKind, { id, email }: User): Promise<void> {
    await limits.countMail(kind, email);
    await mailer?.(kind, email, await createLink(kind, id, { mailed: true }));
  }

  const logUnsent = (err: unknown) => log.error({ err }, "An email was not sent");

  /** Doesn't wait, so a slow mail server holds up nobody, and timing doesn't tell who has an account. */
  function mailLater(kind: LinkKind, email: string): void {
    if (!mailer) return;
    findUser(db, { email })
      .then((user) => user && mail(kind, user))
      .catch((error: unknown) => error instanceof RateLimitError || logUnsent(error));
  }

  return {
    canMail: mailer !== undefined,
    mailLater,

    createResetLink: (userId: string) => createLink("reset", userId, { mailed: false }),

    /** Undefined when the token is wrong, used up or too old. */
    async holderOf(kind: TokenKind, token: string): Promise<User | undefined> {
      if (!/^[0-9a-f]+$/.test(token)) return undefined;
      const { internalAdapter } = await provider.$context;
      const stored = await internalAdapter.findVerificationValue(`${PREFIXES[kind]}:${token}`);
      return stored && stored.expiresAt > new Date()
        ? findUser(db, { id: stored.value })
        : undefined;
    },

    markSpent: (token: string, userId: string) =>
      store("spent", token, userId, addMinutes(new Date(), SPENT_MINUTES)),

    async requestReset(email: string, visitor: Visitor): Promise<void> {
      await limits.countLinkForm(visitor);
      mailLater("reset", email);
    },

    async mailConfirmation(user: User): Promise<void> {
      if (!mailer) throw new ClashError("This server doesn't send email.");
      if (user.emailVerified) return;
      await mail("confirm", user).catch((error: unknown) => {
        if (error instanceof RateLimitError) throw new ClashError(error.message, "TOO_MANY_MAILS");
        logUnsent(error);
        throw new UnavailableError(
          "We couldn't send the email. Try again later.",
          "MAIL_UNAVAILABLE",
        );
      });
    },
  };
}

export type LinksService = ReturnType<typeof createLinksService>;

import type { Config } from "../../shared/config";

export const LINK_HOURS = 24;

/** A scout waits on the answer when asking for another link. */
const TIMEOUT_MS = 8000;

const LETTERS = {
  reset: {
    subject: "Reset your Book Resale Scanner password",
    before: "Open this link to choose a new password:",
    after: `It works once, for ${LINK_HOURS} hours. If you didn't ask for it, ignore this email.`,
  },
  confirm: {
    subject: "Confirm your email for Book Resale Scanner",
    before: "Open this link to confirm that the account with this address is yours:",
    after: `It works for ${LINK_HOURS} hours. If you didn't sign up, you need do nothing.`,
  },
};

export type LinkKind = keyof typeof LETTERS;

/** Sends through the operator's own mail server. Undefined when there is none. */
export function createMailer({ smtpUrl, mailFrom, publicUrl }: Config) {
  if (!smtpUrl) return undefined;
  return async (kind: LinkKind, to: string, link: string): Promise<void> => {
    const { createTransport } = await import("nodemailer");
    const { subject, before, after } = LETTERS[kind];
    const limits = {
      connectionTimeout: TIMEOUT_MS,
      greetingTimeout: TIMEOUT_MS,
      socketTimeout: TIMEOUT_MS,
    };
    await createTransport({ url: smtpUrl, ...limits }).sendMail({
      from: mailFrom ?? `Book Resale Scanner <no-reply@${new URL(publicUrl).hostname}>`,
      to,
      subject,
      text: [before, link, after].join("\n\n"),
    });
  };
}

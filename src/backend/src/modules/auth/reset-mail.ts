import type { Config } from "../../shared/config";

export const RESET_LINK_HOURS = 24;

/** Sends through the operator's own mail server. Undefined when there is none. */
export function createResetMailer({ smtpUrl, mailFrom, publicUrl }: Config) {
  if (!smtpUrl) return undefined;
  return async (to: string, link: string): Promise<void> => {
    const { createTransport } = await import("nodemailer");
    await createTransport(smtpUrl).sendMail({
      from: mailFrom ?? `Book Resale Scanner <no-reply@${new URL(publicUrl).hostname}>`,
      to,
      subject: "Reset your Book Resale Scanner password",
      text: [
        "Open this link to choose a new password:",
        link,
        `It works once, for ${RESET_LINK_HOURS} hours. If you didn't ask for it, ignore this email.`,
      ].join("\n\n"),
    });
  };
}

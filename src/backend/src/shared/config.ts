import { join, resolve } from "node:path";
import { fieldErrorsOf, fields, lookupLinksSchema } from "@scanner/core";
import { z } from "zod";
import { CommandError, describeField } from "./errors";
import { DEFAULT_WEB_DIR } from "./paths";

export type Environment = Record<string, string | undefined>;

const whole = (min: number, max: number) => {
  const error = `Must be a whole number from ${min} to ${max}`;
  return z.coerce.number(error).int(error).min(min, error).max(max, error);
};

const webUrl = z.url({ protocol: /^https?$/, error: "Must be an http or https address" });

/** `Name=address, Name=address`. An address can hold commas and equals signs of its own. */
const namedLinks = (list: string) =>
  list.split(/,(?=\s*[^,=]+=\s*[a-z]+:\/\/)/i).map((entry) => {
    const [, name = "", url = entry] = /^([^=]*)=\s*([a-z]+:.*)$/is.exec(entry) ?? [];
    return { name: name.trim(), url: url.trim() };
  });

const environmentSchema = z.object({
  PORT: whole(0, 65_535).default(3000),
  HOST: z.string().default("127.0.0.1"),
  PUBLIC_URL: webUrl
    .refine((url) => URL.parse(url)?.pathname === "/", "Can't have a path")
    .transform((url) => new URL(url).origin)
    .optional(),
  TRUSTED_PROXIES: whole(0, 10).default(0),
  EXTRA_REDIRECT_URLS: z
    .string()
    .transform((list) => list.split(",").map((url) => url.trim()))
    .pipe(z.array(z.url("Must be addresses separated by commas")))
    .default([]),
  DATA_DIR: z.string().default("data"),
  DATABASE_URL: z
    .string()
    .regex(/^postgres(ql)?:\/\//, "Must start with postgres://")
    .optional(),
  WEB_DIR: z.string().default(DEFAULT_WEB_DIR),
  OPERATOR_KEY: z
    .string()
    .regex(/^[!-~]{16,}$/, "Use at least 16 ASCII characters and no spaces")
    .optional(),
  SMTP_URL: z.url({ protocol: /^smtps?$/, error: "Must be an smtp or smtps address" }).optional(),
  MAIL_FROM: z.string().optional(),
  UPGRADE_URL: webUrl.optional(),
  UPGRADE_CONTACT: fields.textLine(300).optional(),
  PAYMENT_NOTE: z.string().trim().max(300, "Use at most 300 characters").optional(),
  NEW_SELLER_LABELS_PER_DAY: whole(0, 1_000_000).default(5),
  MARKET_FEED_URL: webUrl.optional(),
  MARKET_FEED_KEY: z.string().optional(),
  LOOKUP_LINKS: z.string().transform(namedLinks).pipe(lookupLinksSchema).default([]),
  PACK: z.enum(["on", "off"], "Must be on or off").default("on"),
  RATE_LIMIT_PER_MINUTE: whole(1, 1_000_000_000).default(3000),
  SIGN_IN_TRIES_PER_MINUTE: whole(1, 1_000_000_000).default(10),
  LOG_LEVEL: z.enum(["debug", "info", "warn", "error", "silent"]).default("info"),
});

/** Reads the settings that `.env.example` describes. An empty value counts as not set. */
export function readConfig(environment: Environment, demo = false) {
  const result = environmentSchema.safeParse(
    Object.fromEntries(Object.entries(environment).filter(([, value]) => value)),
  );
  if (!result.success) {
    throw new CommandError(fieldErrorsOf(result.error).map(describeField).join("\n"));
  }
  const env = result.data;
  if (demo && env.DATABASE_URL) {
    throw new CommandError(
      "The demo adds sample accounts and invented prices, so it won't run on DATABASE_URL. Unset it, or leave out --demo.",
    );
  }
  return {
    demo,
    port: env.PORT,
    host: env.HOST,
    publicUrl: env.PUBLIC_URL,
    trustedProxies: env.TRUSTED_PROXIES,
    extraRedirectUrls: env.EXTRA_REDIRECT_URLS,
    dataDir: resolve(demo ? join(env.DATA_DIR, "demo") : env.DATA_DIR),
    databaseUrl: env.DATABASE_URL,
    webDir: resolve(env.WEB_DIR),
    operatorKey: env.OPERATOR_KEY,
    /** Outside the demo's directory, so that commands reach either kind of server alike. */
    operatorKeyFile: resolve(env.DATA_DIR, "operator.key"),
    smtpUrl: env.SMTP_URL,
    mailFrom: env.MAIL_FROM,
    upgradeUrl: env.UPGRADE_URL,
    upgradeContact: env.UPGRADE_CONTACT,
    paymentNote: env.PAYMENT_NOTE,
    newSellerLabelsPerDay: env.NEW_SELLER_LABELS_PER_DAY,
    marketFeedUrl: env.MARKET_FEED_URL,
    marketFeedKey: env.MARKET_FEED_KEY,
    lookupLinks: env.LOOKUP_LINKS,
    servesPack: env.PACK === "on",
    rateLimitPerMinute: env.RATE_LIMIT_PER_MINUTE,
    signInTriesPerMinute: env.SIGN_IN_TRIES_PER_MINUTE,
    logLevel: env.LOG_LEVEL,
  };
}

export type StartConfig = ReturnType<typeof readConfig>;

/** The settings of a server that is listening, and so knows its port and its address. */
export type Config = StartConfig & { publicUrl: string };

export const isWildcardHost = (host: string): boolean => host === "0.0.0.0" || host === "::";

/** Where this machine reaches a server that listens on `host`. */
export function localUrl({ host, port }: Pick<StartConfig, "host" | "port">): string {
  const name = isWildcardHost(host) ? "127.0.0.1" : host;
  return `http://${name.includes(":") ? `[${name}]` : name}:${port}`;
}

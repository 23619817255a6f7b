import { createHash, randomBytes } from "node:crypto";

/** In hex, so that it can't start with a dash and be read as an option on a command line. */
export const randomSecret = (): string => randomBytes(32).toString("hex");

/** For random secrets, which need no salt or slow hash. */
export const hashSecret = (secret: string): string =>
  createHash("sha256").update(secret).digest("base64url");

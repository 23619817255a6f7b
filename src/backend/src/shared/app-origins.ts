import { networkInterfaces } from "node:os";
import { OAUTH } from "@scanner/core";
import { isWildcardHost, type Config } from "./config";

const LOOPBACK_NAMES = ["localhost", "127.0.0.1", "[::1]"];

/** This server as the rest of its network reaches it, when it listens on every address. */
export const lanOrigins = ({ host, port }: Config): string[] =>
  Object.values(isWildcardHost(host) ? networkInterfaces() : {})
    .flatMap((addresses) => addresses ?? [])
    .filter(({ family, internal }) => family === "IPv4" && !internal)
    .map(({ address }) => new URL(`http://${address}:${port}`).origin);

/** Whether the browser app may be running at an origin: ours, a listed one, or the user's machine. */
export function isAppOrigin(origin: string, config: Config): boolean {
  const url = URL.parse(origin);
  if (!url || !/^https?:$/.test(url.protocol)) return false;
  return (
    origin === config.publicUrl ||
    LOOPBACK_NAMES.includes(url.hostname) ||
    config.extraRedirectUrls.some((extra) => new URL(extra).origin === origin) ||
    lanOrigins(config).includes(origin)
  );
}

export const PHONE_REDIRECT = `${OAUTH.appScheme}://${OAUTH.redirectPath}`;

/** Whether an authorization code may be sent to an address. */
export function isAppRedirect(address: string, config: Config): boolean {
  const { origin } = new URL(address);
  const isExpoGo = address.startsWith("exp://") && address.endsWith(`/--/${OAUTH.redirectPath}`);
  return (
    address === PHONE_REDIRECT ||
    config.extraRedirectUrls.includes(address) ||
    (address === `${origin}/${OAUTH.redirectPath}` && isAppOrigin(origin, config)) ||
    (config.demo && isExpoGo)
  );
}

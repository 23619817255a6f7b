/** An error and its causes. Drizzle wraps the driver's error, which is the one with the code. */
function chainOf(error: unknown): NodeJS.ErrnoException[] {
  return error instanceof Error ? [error, ...chainOf(error.cause)] : [];
}

/** Whether a write failed because its user was deleted while the request ran. */
export const isOwnerGone = (error: unknown): boolean =>
  chainOf(error).some(({ code, message }) => code === "23503" && message.includes("_users_id_fk"));

/** The embedded database is made read-only when its disk is nearly full, as hosted ones are. */
export const isOutOfRoom = (error: unknown): boolean =>
  chainOf(error).some(({ code = "" }) => ["25006", "53100", "ENOSPC", "EDQUOT"].includes(code));

/** SQL states for a lost connection, a lack of resources and a shutdown; then the network's codes. */
const OUTAGE_CODE =
  /^((08|53|57)...|25006|ECONN(REFUSED|RESET)|EPIPE|ETIMEDOUT|E(HOST|NET)UNREACH|ENOTFOUND|EAI_AGAIN)$/;

/** The errors that `pg` raises itself carry no code. */
const OUTAGE_MESSAGE =
  /^(Connection terminated|Query read timeout|timeout exceeded when trying to connect|Client .* is not queryable)/;

/** Whether the database is away, so that the same request may work later. */
export const isOutage = (error: unknown): boolean =>
  chainOf(error).some(
    ({ code = "", message }) => OUTAGE_CODE.test(code) || OUTAGE_MESSAGE.test(message),
  );

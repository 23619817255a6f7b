import { timingSafeEqual } from "node:crypto";
import type { Request, RequestHandler } from "express";
import { UnknownCallerError } from "../errors";
import { hashSecret } from "../secrets";

export const bearerOf = (request: Request): string | undefined =>
  /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? "")?.[1];

export function requireOperator(key: string): RequestHandler {
  const digestOf = (text: string) => Buffer.from(hashSecret(text));
  return (request, _response, next) => {
    if (timingSafeEqual(digestOf(bearerOf(request) ?? ""), digestOf(key))) return next();
    throw new UnknownCallerError(
      "Wrong operator key. Set DATA_DIR or OPERATOR_KEY to match the server's.",
    );
  };
}

import {
  failureSchema,
  fieldErrorsOf,
  type Route,
  type RouteInput,
  type RouteOutput,
} from "@scanner/core";
import { z } from "zod";
import { serverUrl } from "@/device/serverAddress";
import { useSession } from "@/stores/session";
import { CallFailure, noAnswer } from "./callFailure";

export { serverUrl };
export { CallFailure, isUnreachable, messageOf } from "./callFailure";

const TIMEOUT_MS = 15_000;
/** A write that is given this long is slow by nature, and is never taken for lost. */
const SLOW_WRITE_MS = 60_000;
const UPLOAD_TIMEOUT_MS = 120_000;

interface CallOptions {
  timeoutMs?: number;
  signal?: AbortSignal;
  /** A token to use in place of the session's. */
  token?: string;
}

type CallArguments<R extends Route> =
  unknown extends RouteInput<R>
    ? [input?: Record<string, never>, options?: CallOptions]
    : [input: RouteInput<R>, options?: CallOptions];

interface Content {
  body: BodyInit;
  mediaType: string;
}

/** Calls of which no part of an answer has come. */
const unanswered = new Set<{ startedAtMs: number; isRead: boolean; abort: () => void }>();

export const hasUnansweredRead = (startedBeforeMs: number): boolean =>
  [...unanswered].some(({ isRead, startedAtMs }) => isRead && startedAtMs < startedBeforeMs);

/** Gives up on calls that went out while the signal was dead, so that they can be made again. */
export function dropUnansweredCalls(startedBeforeMs: number): void {
  for (const { startedAtMs, abort } of unanswered) if (startedAtMs < startedBeforeMs) abort();
}

/** Calls a route of core's `api`. Rejects with a `CallFailure`. */
export async function call<R extends Route>(
  route: R,
  ...[input, options]: CallArguments<R>
): Promise<RouteOutput<R>> {
  const { params, query, body }: { params?: unknown; query?: unknown; body?: unknown } =
    input ?? {};
  const values = toWire(route.params, params);
  const path = route.path.replace(/:(\w+)/g, (_, name) => encodeURIComponent(String(values[name])));
  const search = Object.entries(toWire(route.query, query))
    .filter(([, value]) => value !== undefined)
    .map(([name, value]) => `${name}=${encodeURIComponent(String(value))}`)
    .join("&");
  const content = route.body && {
    body: JSON.stringify(toWire(route.body, body)),
    mediaType: "application/json",
  };
  return send(route, search ? `${path}?${search}` : path, content, options);
}

/** Calls a route whose body is a file. */
export function upload<R extends Route>(
  route: R,
  file: Content,
  options?: CallOptions,
): Promise<RouteOutput<R>> {
  return send(route, route.path, file, { timeoutMs: UPLOAD_TIMEOUT_MS, ...options });
}

/** Fetches a file from a path that the server gave. The caller checks what it gets. */
export async function fetchBytes(
  path: string,
  options: CallOptions,
): Promise<Uint8Array<ArrayBuffer>> {
  const headers = { Authorization: `Bearer ${useSession.getState().token}` };
  const { response, body } = await fetchWhole(path, options, (answer) => answer.arrayBuffer(), {
    method: "GET",
    headers,
    // The caller keeps the file, and a damaged copy mustn't be given again.
    cache: "no-store",
  });
  if (!response.ok) throw noAnswer();
  return new Uint8Array(body);
}

/** Input that the server would refuse is refused here, in the same words. */
function toWire(schema: z.ZodType | undefined, value: unknown): Record<string, unknown> {
  if (!schema) return {};
  const result = z.safeEncode(schema, value);
  if (result.success) return result.data as Record<string, unknown>;
  const fields = fieldErrorsOf(result.error);
  const message = fields[0]?.message ?? "Invalid input";
  throw new CallFailure(422, { code: "INVALID_INPUT", message, fields });
}

async function send<R extends Route>(
  route: R,
  path: string,
  content: Content | undefined,
  options: CallOptions = {},
): Promise<RouteOutput<R>> {
  const token = options.token ?? useSession.getState().token;
  const { response, body: json } = await fetchWhole(path, options, readJson, {
    method: route.method,
    body: content?.body,
    headers: {
      ...(token && { Authorization: `Bearer ${token}` }),
      ...(content && { "Content-Type": content.mediaType }),
    },
  });
  const isCurrent = token === useSession.getState().token;
  // An answer that outlives its session must not reach the next user's screens.
  if (!isCurrent && !options.token) throw noAnswer();

  if (response.ok) {
    const answer = route.response.safeParse(Object(json).data);
    if (!answer.success) throw noAnswer();
    return answer.data as RouteOutput<R>;
  }

  // A proxy or a Wi-Fi sign-in page can send any status. Only our own failures are believed.
  const failure = failureSchema.safeParse(json);
  if (!failure.success) throw noAnswer();
  if (isCurrent && token && response.status === 401) {
    const isDeleted = failure.data.error.code === "ACCOUNT_DELETED";
    useSession.setState({ endedBy: isDeleted ? "deletion" : "expiry" });
  }
  const retryAfterMs = Number(response.headers.get("Retry-After")) * 1000;
  throw new CallFailure(response.status, failure.data.error, retryAfterMs || null);
}

const readJson = (response: Response): Promise<unknown> => response.json();

/** The time limit covers the body too, since a weak signal can stall halfway through it. */
async function fetchWhole<Body>(
  path: string,
  options: CallOptions,
  read: (response: Response) => Promise<Body>,
  init: RequestInit,
) {
  const controller = new AbortController();
  const abort = () => controller.abort();
  // On Android, Expo's fetch never settles the read of a body that broke off or was aborted.
  const aborted = new Promise<never>((_, reject) =>
    controller.signal.addEventListener("abort", reject),
  );
  const { timeoutMs = TIMEOUT_MS } = options;
  const timer = setTimeout(abort, timeoutMs);
  const waiting = { startedAtMs: Date.now(), isRead: init.method === "GET", abort };
  if (waiting.isRead || timeoutMs < SLOW_WRITE_MS) unanswered.add(waiting);
  options.signal?.addEventListener("abort", abort);
  if (options.signal?.aborted) abort();
  try {
    const answered = fetch(serverUrl + path, { ...init, signal: controller.signal }).then(
      async (response) => {
        unanswered.delete(waiting);
        return { response, body: await read(response) };
      },
    );
    return await Promise.race([answered, aborted]);
  } catch {
    throw noAnswer();
  } finally {
    unanswered.delete(waiting);
    clearTimeout(timer);
    options.signal?.removeEventListener("abort", abort);
  }
}

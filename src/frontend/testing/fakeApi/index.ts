import { api, fieldErrorsOf, mayUsePaidTools, OAUTH, type Route } from "@scanner/core";
import { createHash } from "node:crypto";
import { readdirSync } from "node:fs";
import { join, parse } from "node:path";
import { z } from "zod";
import { phone } from "../phone";
import { Refusal, World, type AccountOptions, type Handlers, type RouteName } from "./world";

export * from "./world";

const ROUTES = Object.entries(api).map(([name, route]: [string, Route]) => ({
  name: name as RouteName,
  route,
  pattern: new RegExp(`^${route.path.replace(/:(\w+)/g, "(?<$1>[^/]+)")}$`),
}));

export const jsonAnswer = (status: number, body: unknown) =>
  ({
    status,
    ok: status < 300,
    headers: new Headers({ "Content-Type": "application/json" }),
    json: async () => JSON.parse(JSON.stringify(body)),
    arrayBuffer: async () => Uint8Array.from(Buffer.from(JSON.stringify(body))).buffer,
  }) as Response;

const bytesAnswer = (bytes: Uint8Array) =>
  ({ ok: true, arrayBuffer: async () => Uint8Array.from(bytes).buffer }) as Response;

/**
 * The API behind `fetch`, reading and writing the wire with core's schemas. Each file in `areas/`
 * exports `createArea(world)`, which returns its `handlers` and whatever its tests need.
 */
export class FakeApi extends World {
  /** Switch: how long each answer takes. */
  delayMs = 0;
  /** Switch: the paid routes answer 403, whatever the plan. */
  forbidden = false;
  private offline = false;
  readonly areas: Record<string, any> = {};
  /** Assign to one to change how a route answers. */
  readonly handlers: Handlers = {};
  private readonly received: { name: RouteName; input: any }[] = [];

  constructor(options: AccountOptions = {}) {
    super(options);
    for (const file of readdirSync(join(__dirname, "areas"))) {
      const area = require(`./areas/${file}`).createArea(this);
      this.areas[parse(file).name] = area;
      Object.assign(this.handlers, area.handlers);
    }
  }

  /** Switch: airplane mode. */
  setOffline(offline: boolean) {
    this.offline = offline;
    phone.networkListeners.forEach((listener) => listener({ isConnected: !offline }));
  }

  /** The parsed `{params, query, body}` of each call that reached a route. */
  callsTo(name: RouteName) {
    return this.received.filter((call) => call.name === name).map((call) => call.input);
  }

  fetch = (url: unknown, init: RequestInit = {}) =>
    new Promise<Response>((resolve, reject) => {
      if (this.offline) throw new TypeError("Network request failed");
      const answer = () => this.answer(new URL(String(url)), init).then(resolve, reject);
      const timer = this.delayMs > 0 ? setTimeout(answer, this.delayMs) : void answer();
      init.signal?.addEventListener("abort", () => {
        clearTimeout(timer);
        reject(new Error("Aborted"));
      });
    });

  private async answer(url: URL, init: RequestInit) {
    if (url.pathname === OAUTH.tokenPath) return this.exchangeCode(String(init.body));
    try {
      const data: any = await this.handle(url, init);
      return data?.gzip ? bytesAnswer(data.gzip) : jsonAnswer(200, { data });
    } catch (error) {
      if (!(error instanceof Refusal)) throw error;
      const { status, code, message, fields } = error;
      return jsonAnswer(status, { error: { code, message, fields } });
    }
  }

  private async handle(url: URL, init: RequestInit) {
    const { name, route, pattern } =
      ROUTES.find((it) => it.route.method === init.method && it.pattern.test(url.pathname)) ?? {};
    const handler = name && this.handlers[name];
    if (!handler || !route) throw new Refusal(404, `No route for ${url.pathname}`, "NOT_FOUND");

    const bearer = new Headers(init.headers).get("Authorization");
    if (route.access !== "public" && this.erasedTokens.has(bearer?.slice(7) ?? "")) {
      throw new Refusal(401, "This account was deleted.", "ACCOUNT_DELETED");
    }
    if (route.access !== "public" && (!this.token || bearer !== `Bearer ${this.token}`)) {
      throw new Refusal(401, "Sign in again", "UNAUTHORIZED");
    }
    if (route.access === "paid" && (this.forbidden || !mayUsePaidTools(this.user, this.now()))) {
      throw new Refusal(403, "This tool needs the paid plan", "PAID_PLAN_REQUIRED");
    }

    const input = {
      params: read(route.params, { ...pattern!.exec(url.pathname)!.groups }),
      query: read(route.query, Object.fromEntries(url.searchParams)),
      body: route.body ? read(route.body, JSON.parse(String(init.body))) : init.body,
    };
    this.received.push({ name, input });
    return z.encode(route.response, await handler(input as never));
  }

  /** Gives the token only for the verifier of the challenge that the sign-in page was sent. */
  private exchangeCode(form: string) {
    const verifier = new URLSearchParams(form).get("code_verifier") ?? "";
    const challenge = new URL(phone.openedPages.at(-1)!).searchParams.get("code_challenge");
    if (createHash("sha256").update(verifier).digest("base64url") !== challenge) {
      return jsonAnswer(400, { error: "invalid_grant" });
    }
    this.token = `token-${verifier.slice(0, 20)}`;
    return jsonAnswer(200, { access_token: this.token, token_type: "Bearer" });
  }
}

function read(schema: z.ZodType | undefined, value: unknown) {
  const result = schema?.safeParse(value);
  if (!result || result.success) return result?.data;
  throw new Refusal(422, "Invalid input", "INVALID_INPUT", fieldErrorsOf(result.error));
}

/** Makes a fake API and puts it behind `fetch`. */
export function startFakeApi(options?: AccountOptions) {
  const fake = new FakeApi(options);
  globalThis.fetch = fake.fetch;
  return fake;
}

import { request, type IncomingMessage } from "node:http";
import { request as secureRequest } from "node:https";
import type { Readable } from "node:stream";
import { text } from "node:stream/consumers";
import { failureSchema } from "@scanner/core";
import type { Command } from "commander";
import { localUrl, readConfig } from "../shared/config";
import { CommandError } from "../shared/errors";
import { readOperatorKey } from "../shared/operator-key";

export interface OperatorRequest {
  query?: Record<string, string | undefined>;
  json?: unknown;
  /** Streamed, so a file of any size takes no memory. */
  body?: Readable;
  contentType?: string;
}

/** Calls the running server's routes under /operator. A refusal is thrown as a `CommandError`. */
export interface OperatorClient {
  /** The answer's `data`. */
  call<Data>(method: string, path: string, options?: OperatorRequest): Promise<Data>;
  /** A successful answer as a stream. */
  open(method: string, path: string, options?: OperatorRequest): Promise<IncomingMessage>;
}

async function refusalOf(response: IncomingMessage): Promise<CommandError> {
  const body = await text(response);
  const isJson = response.headers["content-type"]?.startsWith("application/json");
  const failure = isJson ? failureSchema.safeParse(JSON.parse(body)).data : undefined;
  return new CommandError(failure?.error.message ?? `The server answered ${response.statusCode}`);
}

export function createOperatorClient(serverUrl: string, key: string): OperatorClient {
  // Not fetch, which gives up on an answer after five minutes and keeps what it uploads in memory.
  function send(method: string, path: string, options: OperatorRequest): Promise<IncomingMessage> {
    const { query = {}, json, body, contentType = "application/octet-stream" } = options;
    const url = new URL(`/operator${path}`, serverUrl);
    for (const [name, value] of Object.entries(query)) {
      if (value !== undefined) url.searchParams.set(name, value);
    }
    const headers = {
      authorization: `Bearer ${key}`,
      "content-type": body ? contentType : "application/json",
    };
    return new Promise((resolve, reject) => {
      const start = url.protocol === "https:" ? secureRequest : request;
      const outgoing = start(url, { method, headers, agent: false }, resolve);
      outgoing.on("error", ({ code }: NodeJS.ErrnoException) => {
        const hint = "Check that it is running, and that PORT or --url points to it.";
        reject(new CommandError(`No answer from the server at ${serverUrl} (${code}). ${hint}`));
      });
      if (!body) return void outgoing.end(JSON.stringify(json));
      body.pipe(outgoing);
      body.on("error", (error) => {
        reject(new CommandError(error.message));
        outgoing.destroy();
      });
    });
  }

  const open: OperatorClient["open"] = async (method, path, options = {}) => {
    const response = await send(method, path, options);
    if ((response.statusCode ?? 0) < 300) return response;
    const refusal = await refusalOf(response);
    response.socket?.destroy();
    throw refusal;
  };

  return {
    open,
    call: async (...args) => JSON.parse(await text(await open(...args))).data,
  };
}

/** The client for a command's action, from the global `--url` option and the environment. */
export function operatorClientFor(command: Command): OperatorClient {
  const config = readConfig(process.env);
  const { url = localUrl(config) } = command.optsWithGlobals<{ url?: string }>();
  if (!/^https?:$/.test(URL.parse(url)?.protocol ?? "")) {
    throw new CommandError(`--url must be an http or https address, not ${url}`);
  }
  return createOperatorClient(url, readOperatorKey(config));
}

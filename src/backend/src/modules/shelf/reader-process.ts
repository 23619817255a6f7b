import { forkBehindRequests } from "../../shared/child-process";
import { TooLargeError, UnavailableError, BadInputError } from "../../shared/errors";
import type { Logger } from "../../shared/log";
import { SHELF_READER } from "../../shared/paths";
import type { ReaderAnswer, ReaderRequest } from "./reader/protocol";

export interface ReaderProcess {
  /** Ask one thing at a time. A request that outlasts the time limit ends the process. */
  ask(request: ReaderRequest): Promise<ReaderAnswer>;
  isRunning(): boolean;
  stop(): Promise<void>;
}

export function startReaderProcess(log: Logger, timeLimitMs: number): ReaderProcess {
  const child = forkBehindRequests(SHELF_READER);

  let running = true;
  let settle: ((answer: ReaderAnswer | Error) => void) | undefined;
  const ended = new Promise<void>((resolve) => {
    const end = (cause: object) => {
      if (running) log.error(cause, "The shelf reader stopped unexpectedly");
      running = false;
      child.kill("SIGKILL");
      settle?.(new UnavailableError("The shelf reader stopped. Try again", "READER_STOPPED"));
      resolve();
    };
    child.on("exit", (code, signal) => end({ code, signal }));
    child.on("error", (err) => end({ err }));
  });
  child.on("message", (answer: ReaderAnswer) => settle?.(answer));

  function stop() {
    running = false;
    // It holds nothing to save, and can't hear a gentler signal while a model runs.
    child.kill("SIGKILL");
    return ended;
  }

  async function ask(request: ReaderRequest): Promise<ReaderAnswer> {
    const timer = setTimeout(() => {
      const message = "The photo took too long to read. Try one shelf at a time";
      settle?.(new UnavailableError(message, "READER_TIMED_OUT"));
      void stop();
    }, timeLimitMs);
    const answer = await new Promise<ReaderAnswer | Error>((resolve) => {
      settle = resolve;
      child.send(request);
    }).finally(() => clearTimeout(timer));

    if (answer instanceof Error) throw answer;
    if (answer.kind !== "refused") return answer;
    throw new (answer.fault === "too-large" ? TooLargeError : BadInputError)(answer.message);
  }

  return { ask, stop, isRunning: () => running };
}

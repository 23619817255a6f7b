import { PACK_WORKER } from "../../shared/paths";
import { forkBehindRequests } from "../../shared/child-process";
import type { PackTasks, TaskAnswer } from "./worker/main";

export function startPackProcess() {
  const child = forkBehindRequests(PACK_WORKER);
  const waiting: ((answer: TaskAnswer) => void)[] = [];
  let ending: TaskAnswer | null = null;

  const ended = new Promise<void>((resolve) => {
    function end(error: string) {
      ending ??= { error };
      child.kill("SIGKILL");
      for (const settle of waiting.splice(0)) settle(ending);
      resolve();
    }
    child.on("exit", (code, signal) => end(`its process ended (${signal ?? `code ${code}`})`));
    child.on("error", (error) => end(`its process was lost (${error.message})`));
  });
  child.on("message", (answer: TaskAnswer) => waiting.shift()?.(answer));

  return {
    async run<Task extends keyof PackTasks>(task: Task, input: Parameters<PackTasks[Task]>[0]) {
      const answer =
        ending ??
        (await new Promise<TaskAnswer>((settle) => {
          waiting.push(settle);
          child.send({ task, input });
        }));
      if ("error" in answer) throw new Error(answer.error);
      return answer.result as Awaited<ReturnType<PackTasks[Task]>>;
    },
    isRunning: () => ending === null,
    /** It holds nothing that needs saving. */
    stop(): Promise<void> {
      child.kill("SIGKILL");
      return ended;
    },
  };
}

export type PackProcess = ReturnType<typeof startPackProcess>;

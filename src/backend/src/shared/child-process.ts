import { fork, type ChildProcess } from "node:child_process";
import { constants, getPriority, setPriority } from "node:os";

const { PRIORITY_BELOW_NORMAL, PRIORITY_LOW } = constants.priority;

/** Starts a process for heavy work, which gets the processor only after the server has had it. */
export function forkBehindRequests(path: string): ChildProcess {
  const child = fork(path, {
    serialization: "advanced",
    stdio: ["ignore", "ignore", "inherit", "ipc"],
  });
  if (child.pid) {
    setPriority(child.pid, Math.min(getPriority() + PRIORITY_BELOW_NORMAL, PRIORITY_LOW));
  }
  return child;
}

import { existsSync, linkSync, mkdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { dirname } from "node:path";
import type { StartConfig } from "./config";
import { CommandError } from "./errors";
import { randomSecret } from "./secrets";

export function readOperatorKey({ operatorKey, operatorKeyFile }: StartConfig): string {
  if (operatorKey) return operatorKey;
  if (existsSync(operatorKeyFile)) return readFileSync(operatorKeyFile, "utf8").trim();
  throw new CommandError(
    `No operator key at ${operatorKeyFile}. Start the server first, or set DATA_DIR or OPERATOR_KEY to match it.`,
  );
}

/** Makes the key on first start. Linking a finished file lets processes that start together agree. */
export function ensureOperatorKey(config: StartConfig): string {
  const file = config.operatorKeyFile;
  if (!config.operatorKey && !existsSync(file)) {
    const draft = `${file}.${process.pid}`;
    mkdirSync(dirname(file), { recursive: true, mode: 0o700 });
    writeFileSync(draft, `${randomSecret()}\n`, { mode: 0o600, flush: true });
    try {
      linkSync(draft, file);
    } catch (error) {
      if (!existsSync(file)) throw error;
    } finally {
      rmSync(draft);
    }
  }
  return readOperatorKey(config);
}

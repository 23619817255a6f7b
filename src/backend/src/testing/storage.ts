import { randomUUID } from "node:crypto";
import { cpSync, existsSync, mkdtempSync, readFileSync, renameSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { setTimeout } from "node:timers/promises";
import pg from "pg";
import { lockDirectory } from "../shared/database/directory-lock";
import { databaseDirOf, startPglite } from "../shared/database/pglite";
import { CommandError } from "../shared/errors";
import { PACKAGE_JSON } from "../shared/paths";

/** Set by `npm run test:postgres`. Each test server then gets a database of its own there. */
export const TEST_DATABASE_URL = process.env.TEST_DATABASE_URL || undefined;

const PGLITE = JSON.parse(readFileSync(PACKAGE_JSON, "utf8")).dependencies["@electric-sql/pglite"];
const CACHE = join(dirname(PACKAGE_JSON), "node_modules/.cache/empty-database");

/** PGlite's first start takes seconds, so one process makes an empty database and all copy it. */
async function emptyDatabase(): Promise<string> {
  const template = join(CACHE, PGLITE);
  while (!existsSync(template)) {
    const unlock = await lockDirectory(CACHE).catch((error) => {
      if (!(error instanceof CommandError)) throw error;
      return setTimeout(100, undefined);
    });
    try {
      if (!unlock || existsSync(template)) continue;
      const draft = mkdtempSync(join(CACHE, "draft-"));
      await (await startPglite(draft)).close();
      renameSync(draft, template);
    } finally {
      await unlock?.();
    }
  }
  return template;
}

async function administer(statement: string): Promise<void> {
  const client = new pg.Client(TEST_DATABASE_URL);
  await client.connect();
  await client.query(statement).finally(() => client.end());
}

export interface TestStorage {
  /** The settings that point a server at it. */
  env: { DATA_DIR: string; DATABASE_URL?: string };
  remove(): Promise<void>;
}

/** A scratch data directory, and an empty database: PostgreSQL if there is one, unless `embedded`. */
export async function createStorage({ demo = false, embedded = false } = {}): Promise<TestStorage> {
  const DATA_DIR = mkdtempSync(join(tmpdir(), "scanner-test-"));
  const removeFiles = async () => rmSync(DATA_DIR, { recursive: true, force: true });
  if (embedded || !TEST_DATABASE_URL) {
    const target = databaseDirOf(demo ? join(DATA_DIR, "demo") : DATA_DIR);
    cpSync(await emptyDatabase(), target, { recursive: true });
    return { env: { DATA_DIR }, remove: removeFiles };
  }
  const name = `test_${randomUUID().replaceAll("-", "")}`;
  await administer(`create database ${name}`);
  const url = Object.assign(new URL(TEST_DATABASE_URL), { pathname: `/${name}` });
  return {
    env: { DATA_DIR, DATABASE_URL: url.href },
    remove: () => administer(`drop database ${name} with (force)`).finally(removeFiles),
  };
}

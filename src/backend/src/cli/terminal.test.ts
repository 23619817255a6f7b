import assert from "node:assert/strict";
import { tmpdir } from "node:os";
import { test } from "node:test";
import { runCli } from "../testing";

test("the command spells out characters that would turn or break a line", async () => {
  const { stderr } = await runCli(["a\u202eb\u2028c\u2066é"], { DATA_DIR: tmpdir() });
  assert.ok(stderr.includes("a\\u202eb\\u2028c\\u2066é"), stderr);
});

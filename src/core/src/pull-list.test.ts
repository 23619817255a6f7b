import assert from "node:assert/strict";
import { test } from "node:test";
import { offeredFor } from "./pull-list";

test("the total leaves out copies past what we take, wherever on the list they are", () => {
  const offer: any = { isbn13: "9780306406157", amount: 120, maxCopies: 3 };
  const pulls = [
    { copies: 2, offer },
    { copies: 1, offer: null },
    { copies: 2, offer },
  ];
  assert.equal(offeredFor(pulls), 360);
});

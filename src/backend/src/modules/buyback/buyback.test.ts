import assert from "node:assert/strict";
import { after, before, describe, test } from "node:test";
import { startTestServer, type TestServer, type TestUser } from "../../testing";
import { importText } from "../imports/testing/import-text";
import { add, DAY_MS, listBook, newIsbn, quote, steppedClock } from "../shipments/testing/selling";
import { createBuybackService } from "./buyback.service";

const clock = steppedClock();
let server: TestServer;
let scout: TestUser;

before(async () => {
  server = await startTestServer({ clock });
  scout = await server.addUser();
});
after(() => server.close());

const inDays = (days: number) => new Date(clock().getTime() + days * DAY_MS).toISOString();

async function importList(csv: string, options = {}) {
  const { added, updated, unchanged, skips, error } = await importText(
    server.operator,
    "buyback",
    csv,
    options,
  );
  return { counts: [added, updated, unchanged], skips, error };
}

describe("offers", () => {
  test("an offer lasts 7 days and allows 5 copies", async () => {
    const isbn13 = await listBook(server);
    const { id: _id, ...offer } = await quote(scout, isbn13);
    assert.deepEqual(offer, { isbn13, amount: 1.2, expiresAt: inDays(7), maxCopies: 5 });
  });

  test("the list's own expiry counts when it is sooner, to the end of that day", async () => {
    const day = inDays(2).slice(0, 10);
    const soon = await listBook(server, { expires: day });
    const late = await listBook(server, { expires: inDays(30) });
    assert.equal((await quote(scout, soon)).expiresAt, `${day}T23:59:59.999Z`);
    assert.equal((await quote(scout, late)).expiresAt, inDays(7));
  });

  test("an unlisted, withdrawn or expired book has no offer", async () => {
    const withdrawn = await listBook(server);
    await listBook(server, { isbn: withdrawn, amount: 0 });
    const expired = await listBook(server, { expires: inDays(0) });
    for (const isbn of [newIsbn(), withdrawn, expired])
      assert.equal(await quote(scout, isbn), null);
  });

  test("quotes asked together go to their own users, and an account that is gone spoils none", async () => {
    const [isbn, other] = [await listBook(server), await server.addUser()];
    const buyback = createBuybackService(server.context);
    const [mine, gone, theirs] = await Promise.all(
      [scout.id, "deleted", other.id].map(async (id) =>
        (await buyback.quote(id, [newIsbn(), isbn])).get(isbn),
      ),
    );
    assert.equal(gone, undefined);
    assert.equal((await add(scout, mine!.id)).status, 200);
    assert.equal((await add(other, theirs!.id)).status, 200);
  });

  test("every scan but a BUY is quoted in the answer that holds its verdict", async () => {
    const isbns = [await listBook(server), await listBook(server), await listBook(server)];
    const rows = [80, 14.75, 2].map((price, at) => `${isbns[at]},5000,${price}\n`).join("");
    await importText(server.operator, "market", `isbn,sales_rank,buy_box\n${rows}`, {
      asOf: inDays(0),
    });
    const scans = await Promise.all(
      [...isbns, await listBook(server)].map((isbn) => scout.scan(isbn)),
    );
    assert.deepEqual(
      scans.map(({ data }) => [data.verdict, data.offer?.amount]),
      [
        ["buy", undefined],
        ["borderline", 1.2],
        ["reject", 1.2],
        [null, 1.2],
      ],
    );
  });
});

describe("import buyback", () => {
  test("counts what it adds, updates and leaves, and can be run again", async () => {
    const [a, b] = [newIsbn(), newIsbn()];
    const csv = `ISBN;Amount;Title;Max Copies\n${a};"$1,234.50";Emma;2\n${b};3.00;;\n`;
    assert.deepEqual((await importList(csv)).counts, [2, 0, 0]);
    assert.deepEqual((await importList(csv)).counts, [0, 0, 2]);
    assert.deepEqual((await importList(csv.replace("3.00", "4"))).counts, [0, 1, 1]);
    const { amount, maxCopies } = await quote(scout, a);
    assert.deepEqual([amount, maxCopies], [1234.5, 2]);
  });

  test("names a scanned book that has no other title, and never renames one that has", async () => {
    const [unknown, known] = [await listBook(server, { title: "Emam" }), newIsbn()];
    await importText(server.operator, "books", `isbn,title\n${known},Dracula\n`);
    await importList(`isbn,amount,title\n${unknown},1,Emma\n${known},1,DRACULA PB\n`);
    assert.equal((await scout.scan(unknown)).data.book.title, "Emma");
    assert.equal((await scout.scan(known)).data.book.title, "Dracula");
  });

  test("an absent column changes nothing, and an empty cell clears it", async () => {
    const expiresAt = inDays(2);
    const isbn = await listBook(server, { expires: expiresAt, max_copies: 2 });
    const terms = async () => {
      const offer = await quote(scout, isbn);
      return [offer.amount, offer.expiresAt, offer.maxCopies];
    };
    assert.deepEqual((await importList(`isbn,amount\n${isbn},1.20\n`)).counts, [0, 0, 1]);
    await importList(`isbn,amount,max_copies\n${isbn},0,0\n`);
    await importList(`isbn,amount\n${isbn},3\n`);
    assert.deepEqual(await terms(), [3, expiresAt, 2]);
    await importList(`isbn,amount,expires,max_copies\n${isbn},3,,\n`);
    assert.deepEqual(await terms(), [3, inDays(7), 5]);
  });

  test("correcting a typo says that its offers stand, and a stored end that has passed is named", async () => {
    const [typo, ended] = [
      await listBook(server, { amount: 1450 }),
      await listBook(server, { expires: inDays(-1) }),
    ];
    const { remarks } = await importText(
      server.operator,
      "buyback",
      `isbn,amount\n${typo},14.50\n${ended},2\n`,
    );
    assert.match(Object.keys(remarks).join(), /^Already expired,Lowered by over half.*import 0/);
  });

  test("a dry run changes nothing", async () => {
    const isbn = newIsbn();
    const { counts } = await importList(`isbn,amount\n${isbn},2\n`, { dryRun: "true" });
    assert.deepEqual(counts, [1, 0, 0]);
    assert.equal(await quote(scout, isbn), null);
  });

  test("a book with two amounts is reported and left as it was, however far apart they are", async () => {
    const isbn = await listBook(server);
    const between = Array.from({ length: 4000 }, () => `${newIsbn()},1\n`).join("");
    const { counts, skips } = await importList(`isbn,amount\n${isbn},2\n${between}${isbn},3\n`);
    assert.deepEqual(counts, [4000, 0, 0]);
    assert.deepEqual(skips, [
      `line 2: ${isbn} has two amounts: $2.00 here and $3.00 on line 4003. Keep one`,
      `line 4003: ${isbn} has two amounts: $3.00 here and $2.00 on line 2. Keep one`,
    ]);
    assert.equal((await quote(scout, isbn)).amount, 1.2);
  });

  test("two spellings of one ISBN at one amount are one book", async () => {
    const result = await importList("isbn,amount\n0-306-40615-2,2\n9780306406157,2.00\n");
    assert.deepEqual(result, { counts: [1, 0, 1], skips: [], error: null });
  });

  test("bad rows are named once each, by line and cause", async () => {
    const rows = [`9780306406158,1,`, `${newIsbn()},-1,`, `${newIsbn()},,`, `${newIsbn()},1,0`];
    const { skips, error } = await importList(`isbn,amount,max_copies\n${rows.join("\n")}\n`);
    const causes = [
      /^line 2: .*isn't an ISBN/,
      /^line 3: .*negative/,
      /^line 4: amount is empty/,
      /^line 5: max_copies is 0/,
    ];
    assert.equal(skips.length, causes.length);
    causes.forEach((cause, at) => assert.match(skips[at]!, cause));
    assert.match(error!, /no usable row/);
  });
});

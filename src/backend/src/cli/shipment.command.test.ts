import assert from "node:assert/strict";
import { mkdir, mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { after, before, test } from "node:test";
import { loadLabel, loadLabels, pdfOf, shipOne } from "../modules/shipments/testing/selling";
import { startTestServer, type TestServer } from "../testing";

const GATSBY = "9780743273565";

let server: TestServer;
let folder: string;

before(async () => {
  server = await startTestServer({ demo: true, env: { NEW_SELLER_LABELS_PER_DAY: "3" } });
  folder = await mkdtemp(join(tmpdir(), "labels-"));
  await mkdir(join(folder, "pdfs"));
});
after(() => Promise.all([server.close(), rm(folder, { recursive: true })]));

async function save(name: string, content: string) {
  await writeFile(join(folder, name), content);
  return join(folder, name);
}

test("the demo makes a sample label, and the operator replaces it, lists it and pays", async () => {
  const scout = await server.addUser();
  const { id, number, labelUrl, sampleLabel } = await shipOne(scout, GATSBY);
  const { body: sample } = await server.anonymous.get(labelUrl);
  assert.equal(sampleLabel, true);
  assert.match(sample, /^%PDF-.*Sample: not valid postage/s);
  assert.doesNotMatch(sample, /Helvetica/, "the built-in fonts can't draw the Ł of the address");

  const own = await save("own.pdf", pdfOf("own"));
  const labeled = await server.cli("shipment", "label", id, own, "--tracking", "1Z 999 AA1");
  assert.equal(labeled.stdout, `Shipment ${number} has the label 1Z999AA1.\n`);
  assert.equal((await server.anonymous.get(labelUrl)).body, pdfOf("own"));

  assert.equal((await server.cli("shipment", "status", `${number}`, "paid")).code, 0);
  const [list, json, refused] = await Promise.all([
    server.cli("shipment", "list"),
    server.cli("shipment", "list", "--json", "--status", "paid"),
    server.cli("shipment", "status", id, "created"),
  ]);
  for (const fact of [
    "paid, 1 book, $1.20",
    scout.email,
    "Łukasz Żółć, 12 Elm St",
    "The Great Gatsby",
  ]) {
    assert.ok(list.stdout.includes(fact), `${fact} in ${list.stdout}`);
  }
  assert.equal(JSON.parse(json.stdout).total, 1.2);
  assert.equal(refused.code, 1);
  assert.match(refused.stderr, /already paid/);
});

test("import labels loads the PDFs beside its list, and names the rows that it can't", async () => {
  await save("pdfs/a.pdf", pdfOf("a"));
  await save("pdfs/copy.pdf", pdfOf("a"));
  await save("pdfs/b.pdf", pdfOf("b"));
  await save("pdfs/photo.pdf", "not a PDF");
  const rows = [
    "9400 1000 01,pdfs/a.pdf",
    "T2,pdfs/copy.pdf",
    "T3,missing.pdf",
    "T4,pdfs/photo.pdf",
    "9.4001E+21,pdfs/a.pdf",
    "9400111899223190000000,pdfs/b.pdf",
  ];
  const list = await save("labels.csv", `Tracking Number,File\r\n${rows.join("\r\n")}\r\n`);

  const dry = await server.cli("import", "labels", list, "--dry-run");
  const real = await server.cli("import", "labels", list);
  assert.equal(real.code, 0, real.stderr);
  for (const { stdout } of [dry, real]) {
    assert.match(stdout, /line 3: repeats .* line 2/);
    assert.match(stdout, /line 4: Can't read the label/);
    assert.match(stdout, /line 5: The label isn't a PDF/);
    assert.match(stdout, /line 6: .*spreadsheet shortened/);
    assert.match(stdout, /line 7: .*spreadsheet shortened/);
    assert.match(stdout, /1 added, 0 updated, 0 unchanged, 5 skipped/);
  }
  const { trackingNumber, sampleLabel } = await shipOne(await server.addUser(), GATSBY);
  assert.deepEqual([trackingNumber, sampleLabel], ["9400100001", false]);
});

test("a dropped label goes to no shipment, even when it is imported again", async () => {
  for (const tracking of ["USED1", "FRESH2"]) await loadLabel(server, tracking);
  const { stdout, stderr, code } = await server.cli("shipment", "drop-label", "USED 1", "USED1");
  assert.deepEqual([stdout, code], ["USED1 is out of the pool.\n", 1]);
  assert.match(stderr, /USED1 isn't in the pool/);

  await loadLabel(server, "USED1");
  assert.equal((await shipOne(await server.addUser(), GATSBY)).trackingNumber, "FRESH2");
});

test("the operator sees why boxes wait, then releases, adjusts and cancels them", async () => {
  const [, second] = await loadLabels(server, 3);
  const scout = await server.addUser();
  const [short, waiting] = [await shipOne(scout, GATSBY), await shipOne(scout, GATSBY)];
  const run = async (...args: unknown[]) => {
    const { stdout, stderr } = await server.cli("shipment", ...args.map(String));
    return stdout + stderr;
  };

  const [comma, adjusted] = await Promise.all([
    run("adjust", short.number, "--pay", "1,20"),
    run("adjust", short.number, "--missing", "0-7432-7356-7", "--reason", "The box was empty"),
  ]);
  assert.match(comma, /Write dollars like 12.50/);
  assert.equal(adjusted, `Shipment ${short.number} is received, and pays $0.00 of $1.20.\n`);
  const list = await run("list");
  assert.match(
    list,
    /\$0.00 \(adjusted from \$1.20\).*The box was empty.*\(missing\) The Great Gatsby/s,
  );
  assert.match(
    list,
    /1 box waiting for a label.\n {2}1 because new sellers have had the day's labels/,
  );

  assert.match(await run("release", waiting.number), new RegExp(`has the label ${second}`));
  assert.match(await run("cancel", waiting.id), new RegExp(`is cancelled.\n.*Void ${second}`));
});

import assert from "node:assert/strict";
import { mkdir, mkdtemp, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { after, before, test } from "node:test";
import { pdfOf, shipOne } from "../modules/shipments/testing/selling";
import { startTestServer, type TestServer } from "../testing";

const GATSBY = "9780743273565";

let server: TestServer;
let folder: string;

before(async () => {
  server = await startTestServer({ demo: true });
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
  await save("pdfs/photo.pdf", "not a PDF");
  const rows = [
    "9400 1000 01,pdfs/a.pdf",
    "T2,pdfs/a.pdf",
    "T3,missing.pdf",
    "T4,pdfs/photo.pdf",
    "9.4001E+21,pdfs/a.pdf",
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
    assert.match(stdout, /1 added, 0 updated, 0 unchanged, 4 skipped/);
  }
  const { trackingNumber, sampleLabel } = await shipOne(await server.addUser(), GATSBY);
  assert.deepEqual([trackingNumber, sampleLabel], ["9400100001", false]);
});

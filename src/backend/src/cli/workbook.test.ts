import assert from "node:assert/strict";
import { writeFileSync } from "node:fs";
import { join } from "node:path";
import { test } from "node:test";
import { strToU8, zipSync } from "fflate";
import { startTestServer } from "../testing";
import { MAX_UNPACKED_BYTES, workbookAsCsv } from "./workbook";

const FORMATS = ["General", "[$$-409]#,##0", "#,##0.00\\ [$€-407]", "d/m/yy", "h:mm", "0%"];
const [, DOLLARS, EUROS, DATE, TIME, PERCENT] = FORMATS.keys();
const RELATIONS = "http://schemas.openxmlformats.org/officeDocument/2006/relationships";

/** Text, a number, a number with its format, or a cell's own XML after its address. */
function cellXml(cell, address: string) {
  if (cell === null) return "";
  if (cell.xml) return `<c r="${address}" ${cell.xml}</c>`;
  if (typeof cell === "string")
    return `<c r="${address}" t="inlineStr"><is><t>${cell}</t></is></c>`;
  const [value, style = 0] = [cell].flat();
  return `<c r="${address}" s="${style}"><v>${value}</v></c>`;
}

function workbook(sheets: Record<string, unknown[][]>, properties = "") {
  const each = (items, write) => items.map((item, index) => write(item, index + 1)).join("");
  const relation = (id, type, target) =>
    `<Relationship Id="r${id}" Type="${RELATIONS}/${type}" Target="${target}"/>`;
  const names = Object.keys(sheets);
  const files = {
    "_rels/.rels": `<Relationships>${relation(1, "officeDocument", "xl/workbook.xml")}</Relationships>`,
    "xl/workbook.xml": `<workbook xmlns:r="${RELATIONS}"><workbookPr ${properties}/><sheets>${each(names, (name, n) => `<sheet name="${name}" sheetId="${n}" r:id="r${n}"/>`)}</sheets></workbook>`,
    "xl/_rels/workbook.xml.rels": `<Relationships>${relation(0, "styles", "styles.xml")}${each(names, (_, n) => relation(n, "worksheet", `sheet${n}.xml`))}</Relationships>`,
    "xl/styles.xml": `<styleSheet><numFmts>${each(FORMATS, (code, n) => `<numFmt numFmtId="${200 + n}" formatCode="${code}"/>`)}</numFmts><cellXfs>${each(FORMATS, (_, n) => `<xf numFmtId="${200 + n}" applyNumberFormat="1"/>`)}</cellXfs></styleSheet>`,
  };
  names.forEach((name, index) => {
    const row = (cells, r) =>
      `<row r="${r}">${each(cells, (cell, c) => cellXml(cell, String.fromCharCode(64 + c) + r))}</row>`;
    files[`xl/sheet${index + 1}.xml`] =
      `<worksheet><sheetData>${each(sheets[name], row)}</sheetData></worksheet>`;
  });
  const entries = Object.entries(files).map(([name, xml]) => [name, strToU8(xml)]);
  return Buffer.from(zipSync(Object.fromEntries(entries)));
}

const csv = async (bytes: Buffer, sheet?: string) =>
  [...(await workbookAsCsv(bytes, sheet))].join("");
const shown = async (cell, properties = "") =>
  (await csv(workbook({ A: [[cell]] }, properties))).trim();

test("a cell gives its whole value, with the unit that it shows", async () => {
  for (const [cell, text] of [
    [9780306406157, "9780306406157"],
    [14.499999999999998, "14.5"],
    [1.234, "1.2340"],
    [9.4001e21, "9.4001e+21"],
    [[14.5, DOLLARS], "$ 14.5"],
    [[14.5, EUROS], "€ 14.5"],
    [[0.5, PERCENT], "50%"],
    [[46392, DATE], "2027-01-05"],
    [[46392.4244444444, DATE], "2027-01-05 10:11:12"],
    [[0.604166666666667, TIME], "14:30:00"],
    [[1, TIME], "24:00:00"],
    [{ xml: 't="e"><v>#REF!</v>' }, "#REF!"],
    [{ xml: "><f>1+1</f>" }, "#UNCALCULATED"],
    ["Two\nlines, one cell", '"Two lines, one cell"'],
  ]) {
    assert.equal(await shown(cell), text);
  }
  assert.equal(await shown([44930, DATE], 'date1904="1"'), "2027-01-05");
});

test("one sheet is read, and never guessed among several", async () => {
  assert.equal(await csv(workbook({ Blank: [], Books: [["a"]] })), "a\n");
  const two = workbook({ Old: [["a"]], New: [["b"]] });
  await assert.rejects(csv(two), /--sheet: "Old", "New"/);
  assert.equal(await csv(two, "new"), "b\n");
});

test("a cut, foreign or oversized archive is refused by its cause", async () => {
  await assert.rejects(csv(workbook({ A: [["a"]] }).subarray(0, 300)), /isn't a whole .xlsx/);
  await assert.rejects(csv(Buffer.from(zipSync({ "a.csv": strToU8("a") }))), /Unpack a zip/);
  const huge = zipSync({ "xl/workbook.xml": new Uint8Array(MAX_UNPACKED_BYTES + 1) }, { level: 0 });
  await assert.rejects(csv(Buffer.from(huge)), /over the limit of 64 MB/);
});

test("the command imports a workbook, and names a bad row by its number", async (t) => {
  const server = await startTestServer();
  t.after(server.close);
  const path = join(server.env.DATA_DIR, "demand");
  const rows = [["isbn", "amount"], [306406152, [1.2, DOLLARS]], [], [9780743273565, [3, EUROS]]];
  writeFileSync(path, workbook({ Demand: rows }));
  const { stdout } = await server.cli("import", "buyback", path);
  assert.match(stdout, /Skipped line 4: amount "€ 3" isn't in US dollars/);
  const user = await server.addUser();
  assert.equal((await user.get("/buyback/9780306406157")).data.amount, 1.2);
});

import assert from "node:assert/strict";
import { describe, it } from "node:test";
import fc from "fast-check";
import { withCheckDigit } from "../isbn/isbn";
import { createAgreeingReader, TREATMENTS, type Treatment } from "./agreeing-reader";
import { eraseAtCaret, typeAtCaret } from "./caret";
import { readHardwareScans } from "./hardware-scans";
import { createScannerField } from "./scanner-field";
import { createSightingFilter } from "./sightings";
import { findStrayScan } from "./stray-scan";

const A = "9780306406157";
const B = "9781449304232";
const UPC = "078073003501";

const read = (text: string) =>
  readHardwareScans(text).map((reading) => (reading.ok ? reading.isbn13 : reading.message));

describe("hardware scans", () => {
  it("separates scans that arrive joined", () => {
    assert.deepEqual(read(A + B), [A, B]);
    assert.deepEqual(read(`${A}54499${B}90000${A}`), [A, B, A]);
    assert.deepEqual(read(`]E0${A}]E0${B}`), [A, B]);
    assert.deepEqual(read(`${A}\t0306406152\r\n`), [A, A]);
    assert.deepEqual(read(UPC + B), ["Not a book barcode", B]);
  });

  it("reads a single scan as core reads any ISBN", () => {
    assert.deepEqual(read("978-0-306-40615-7"), [A]);
    assert.deepEqual(read("9780306406158"), ["Invalid ISBN"]);
    assert.deepEqual(read(UPC), ["Not a book barcode"]);
    assert.deepEqual(read(" \r\n"), []);
  });

  it("takes an add-on for an add-on, though another ISBN seems to start inside", () => {
    assert.deepEqual(read("978097980867852495"), ["9780979808678"]);
  });

  it("reads the prefixes and add-ons that scanners can be set to send", () => {
    const book = "9780743273565";
    for (const keys of [`]E0${book}]E251700`, `A${book}`, `L${book}`, "074327356751700"]) {
      assert.deepEqual(read(keys), [book], keys);
    }
    assert.deepEqual(read("]E251700"), []);
  });

  it("names the keyboard layout when digits arrive as other signs", () => {
    for (const keys of ["íýáéýčšěýšřžř", 'çè_àè\'"éè"(-(', "(&*)&$#@&#%^%"]) {
      const [reading] = readHardwareScans(keys);
      assert.match(reading?.ok === false ? reading.hint : "", /keyboard layout/, keys);
    }
  });

  it("doesn't pick an ISBN out of a longer number", () => {
    assert.deepEqual(read(`3123${A}`), ["Invalid ISBN"]);
    assert.deepEqual(read(A.repeat(20)), ["Invalid ISBN"]);
  });

  it("never gives a book that wasn't scanned when a cut-off scan runs into whole ones", () => {
    const isbn = fc.stringMatching(/^\d{9}$/).map((digits) => withCheckDigit(`978${digits}`));
    const books = fc.array(isbn, { minLength: 1, maxLength: 3 });
    fc.assert(
      fc.property(isbn, fc.integer({ min: 0, max: 12 }), books, (cutOff, length, whole) => {
        const readings = readHardwareScans(cutOff.slice(0, length) + whole.join(""));
        return readings.every((reading) => !reading.ok || whole.includes(reading.isbn13));
      }),
      { seed: 7, numRuns: 3000 },
    );
  });
});

describe("a scan that lands in another field", () => {
  /** The field's texts as the keys arrive, with the caret or selection between `head` and `tail`. */
  const typing = (keys: string, head = "", tail = "") =>
    [...keys].map((_, last) => head + keys.slice(0, last + 1) + tail);

  it("is found after an amount, inside one, and in place of a selected one", () => {
    for (const scanned of [A, `${A}54499`, `]E0${A}`, "0306406152", "080442957X", UPC]) {
      for (const before of ["9.50", "2.00", "Dubuque 52001"]) {
        const found = { scanned, before };
        assert.deepEqual(findStrayScan([before, ...typing(scanned, before)]), found);
        assert.deepEqual(findStrayScan([before, ...typing(scanned)]), found);
      }
    }
    assert.deepEqual(findStrayScan(["2.95", ...typing(A, "2.", "95")]), {
      scanned: A,
      before: "2.95",
    });
  });

  it("keeps an amount that was typed just before it", () => {
    const texts = ["2.00", ...typing(`1.50${A}`)];
    assert.deepEqual(findStrayScan(texts), { scanned: A, before: "1.50" });
    assert.deepEqual(findStrayScan(["", ...typing(`2${A}`)]), { scanned: A, before: "2" });
  });

  it("is found when it was misread, so that it can be refused aloud", () => {
    const scanned = "9780306406158";
    assert.deepEqual(findStrayScan(["2.00", ...typing(scanned)]), { scanned, before: "2.00" });
  });

  it("isn't seen in what people type", () => {
    for (const text of ["1000000", "97201-1234", "12345.67", "1200 SW 10th Ave", "10306406152"]) {
      assert.equal(findStrayScan(["", ...typing(text)]), null, text);
    }
  });
});

describe("a keypad's edits", () => {
  const field = (start: number, end = start) => ({ text: "97803", caret: { start, end } });

  it("happen at the caret, and replace a selection", () => {
    assert.deepEqual(typeAtCaret(field(1), "X"), { text: "9X7803", caret: { start: 2, end: 2 } });
    assert.equal(typeAtCaret(field(0, 5), "4").text, "4");
    assert.deepEqual(eraseAtCaret(field(3)), { text: "9703", caret: { start: 2, end: 2 } });
    assert.equal(eraseAtCaret(field(1, 4)).text, "93");
    assert.equal(eraseAtCaret(field(0)).text, "97803");
  });
});

describe("the scanner's field", () => {
  function typeInto(field: ReturnType<typeof createScannerField>, before: string, keys: string) {
    for (let i = 1; i <= keys.length; i++) field.changed(before + keys.slice(0, i));
    return field.take(before + keys);
  }

  it("gives each scan once, whether or not the field was cleared in time", () => {
    const field = createScannerField();
    assert.equal(typeInto(field, "", A), A);
    assert.equal(typeInto(field, A, B), B);
    assert.equal(typeInto(field, "", B), B);
    assert.equal(typeInto(field, "", B), B);
    assert.equal(typeInto(field, B, B), B);
  });

  it("takes nothing for the second Enter of a CR LF suffix", () => {
    const field = createScannerField();
    typeInto(field, "", A);
    assert.equal(field.take(A), "");
  });

  it("doesn't cut a scan that starts like the stray key before it", () => {
    const field = createScannerField();
    typeInto(field, "", "9");
    assert.equal(typeInto(field, "", A), A);
  });
});

describe("camera sightings", () => {
  /** Each frame lists the codes in view; frames are 600 ms apart. */
  function film(...frames: string[][]) {
    const filter = createSightingFilter();
    return frames
      .flatMap((codes, frame) => codes.map((code) => filter.see(code, frame * 600)))
      .filter((sighting) => sighting !== null)
      .map((sighting) => sighting.kind + ("isbn13" in sighting ? ` ${sighting.isbn13}` : ""));
  }
  const held = (frames: number, ...codes: string[]) => Array.from({ length: frames }, () => codes);

  it("scans a held book once, through a few missed frames", () => {
    assert.deepEqual(film(...held(20, A), ...held(3), ...held(5, A)), [`new ${A}`]);
  });

  it("scans a book again after it was out of view", () => {
    assert.deepEqual(film([A], ...held(5), [A]), [`new ${A}`, `new ${A}`]);
  });

  it("lets no UPC drown the ISBN beside it, whichever is seen first", () => {
    assert.deepEqual(film(...held(10, UPC, A)), [`new ${A}`]);
    assert.deepEqual(film(...held(10, A, UPC)), [`new ${A}`]);
  });

  it("bears with a UPC that hides its book's ISBN, as on Android, but not for ever", () => {
    assert.deepEqual(film([UPC], [A], ...held(4, UPC), [A], ...held(4, UPC)), [`new ${A}`]);
    assert.deepEqual(film([UPC], [A], ...held(10, UPC), [A]), [`new ${A}`, "refused", `back ${A}`]);
  });

  it("refuses a UPC that follows a book at once", () => {
    assert.deepEqual(film([A], [UPC], [UPC]), [`new ${A}`, "refused"]);
  });

  it("refuses a UPC on its own once, so the last verdict doesn't stand for it", () => {
    assert.deepEqual(film([A], [], ...held(10, UPC)), [`new ${A}`, "refused"]);
  });

  it("doesn't flip between two books in view, and says that there are two", () => {
    assert.deepEqual(film(...held(3, A, B)), [`new ${A}`, `new ${B}`, "crowded", "crowded"]);
  });

  it("goes back to the book that stays when the other leaves", () => {
    assert.deepEqual(film([A], [B], [], [A], [A]), [`new ${A}`, `new ${B}`, `back ${A}`]);
  });

  it("doesn't rescan the book in hand after a pause", () => {
    const filter = createSightingFilter();
    filter.see(A, 0);
    filter.resume(60_000);
    assert.equal(filter.see(A, 60_400), null);
  });
});

describe("the browser camera's reader", () => {
  /** What is reported while a still picture gets every treatment twice. */
  async function reported(decode: (treatment: Treatment) => string[]) {
    const readFrame = createAgreeingReader();
    const codes = new Set<string>();
    for (let frame = 0; frame < 2 * TREATMENTS.length; frame++) {
      for (const code of await readFrame(async (each) => decode(each), frame * 100))
        codes.add(code);
    }
    return [...codes];
  }

  it("believes no code that only one treatment reads", async () => {
    assert.deepEqual(await reported((each) => (each === TREATMENTS[1] ? [A, B] : [A])), [A]);
  });

  it("reports a UPC in every frame once it is agreed, so that a slow phone refuses it in time", async () => {
    const readFrame = createAgreeingReader();
    for (let frame = 0; frame < TREATMENTS.length; frame++) {
      assert.deepEqual(await readFrame(async () => [UPC], frame * 1000), [UPC]);
    }
  });

  it("takes a book from sharpened pictures alone, but no other code", async () => {
    assert.deepEqual(await reported(({ sharpen }) => (sharpen ? [A, UPC] : [])), [A]);
    assert.deepEqual(await reported(() => [UPC]), [UPC]);
  });
});

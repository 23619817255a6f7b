import assert from "node:assert/strict";
import { describe, it } from "node:test";
import { addressFor, linkFromTyped } from "./look-up";

const KNOWN = { isbn13: "9780306406157", book: { title: "Q&A #1: $& é/{isbn10}", author: null } };
const UNKNOWN = { isbn13: "9798000005026", book: null };
const link = (url: string) => ({ name: "Shop", url });

describe("a look-up link", () => {
  it("gets each of its values, and a title stays one value", () => {
    const address = addressFor(
      link("https://a.example/{isbn10}?q={title}&a={isbn13}&b={isbn13}"),
      KNOWN,
    );
    const { pathname, searchParams } = new URL(address!);
    assert.equal(pathname, "/0306406152");
    assert.deepEqual([...searchParams.values()], [KNOWN.book.title, KNOWN.isbn13, KNOWN.isbn13]);
  });

  it("has no address for a book that lacks what it needs", () => {
    assert.deepEqual(
      ["{title}", "{isbn10}", "{isbn13}"].map((end) =>
        addressFor(link(`https://a.example/${end}`), UNKNOWN),
      ),
      [null, null, "https://a.example/9798000005026"],
    );
  });

  it("is made from the address of this book's page", () => {
    assert.deepEqual(
      linkFromTyped({ name: " ", url: " www.a.example/dp/0306406152?q=9780306406157\n" }, KNOWN),
      {
        name: "a.example",
        url: "https://www.a.example/dp/{isbn10}?q={isbn13}",
      },
    );
    const insecure = link("http://a.example/{title}");
    assert.deepEqual(linkFromTyped(insecure, KNOWN), insecure);
  });
});

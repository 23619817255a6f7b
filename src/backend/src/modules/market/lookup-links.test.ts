import assert from "node:assert/strict";
import { describe, it } from "node:test";
import { readConfig } from "../../shared/config";
import { startTestServer } from "../../testing";

describe("LOOKUP_LINKS", () => {
  it("reaches scouts, with commas and equals signs left in an address", async (t) => {
    const links = [
      { name: "Sold lately", url: "https://a.example/s?in=books,used&q={isbn13},x=1" },
      { name: "Shop", url: "https://b.example/dp/{isbn10}" },
    ];
    const LOOKUP_LINKS = links.map(({ name, url }) => `${name} = ${url}`).join(", ");
    const server = await startTestServer({ env: { LOOKUP_LINKS } });
    t.after(() => server.close());
    assert.deepEqual((await (await server.addUser()).get("/lookup-links")).data, links);
  });

  it("stops the server from starting with a link that can't work", () => {
    const faults = {
      "A=http://a.example/{isbn13}": /LOOKUP_LINKS.*https/,
      "A=https://a.example/{isbn}": /LOOKUP_LINKS.*\{isbn13\}/,
      "https://a.example/?q={isbn13}": /LOOKUP_LINKS.*name/,
    };
    for (const [LOOKUP_LINKS, message] of Object.entries(faults)) {
      assert.throws(() => readConfig({ LOOKUP_LINKS }), message);
    }
  });
});

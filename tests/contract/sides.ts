import { once } from "node:events";
import { createServer } from "node:http";
import { createRequire } from "node:module";
import type { AddressInfo } from "node:net";
import { text } from "node:stream/consumers";
import { after, before, describe } from "node:test";
import { blankSnapshot } from "@scanner/core";
import { saveMarket } from "../../src/backend/src/modules/market/testing/save-market";
import { apiClient, startTestServer, type TestServer } from "../../src/backend/src/testing";
import type { ApiClient } from "../../src/backend/src/testing/api-client";
import type { FakeApi } from "../../src/frontend/testing/fakeApi";

// The app's test code is CommonJS, as Jest wants it.
const fakeApi = createRequire(import.meta.url)("../../src/frontend/testing/fakeApi/index.ts");

/** A new paid account on a server that knows the sample books. */
export interface Scout extends ApiClient {
  /** Gives a book market data, at a buy box in cents. */
  price(isbn13: string, buyBox: number): Promise<unknown>;
  /** Moves the server's clock on. */
  wait(ms: number): void;
}

type Cases = (newScout: () => Promise<Scout>) => void;

function onRealServer(cases: Cases): void {
  let server: TestServer;
  let aheadMs = 0;
  const clock = () => new Date(Date.now() + aheadMs);
  before(async () => (server = await startTestServer({ demo: true, clock })));
  after(() => server.close());

  cases(async () => ({
    ...(await server.addUser({ plan: "paid" })),
    price(isbn13, buyBox) {
      const blank = blankSnapshot(isbn13, clock().toISOString(), "file");
      const book = { isbn13, title: `Book ${isbn13}`, author: null, imageUrl: null };
      return saveMarket(server.db, [{ book, snapshot: { ...blank, salesRank: 10, buyBox } }]);
    },
    wait: (ms) => void (aheadMs += ms),
  }));
}

function onFakeApi(cases: Cases): void {
  let fake: FakeApi;
  const server = createServer(async (request, response) => {
    const { method, headers, url } = request;
    const init = { method, headers, body: await text(request) } as RequestInit;
    const answer = await fake.fetch(`http://fake${url}`, init);
    response.writeHead(answer.status, { "content-type": "application/json" });
    response.end(JSON.stringify(await answer.json()));
  });
  before(() => once(server.listen(0, "127.0.0.1"), "listening"));
  after(() => void server.close());

  cases(async () => {
    fake = new fakeApi.FakeApi({ plan: "paid" });
    return {
      ...apiClient(`http://127.0.0.1:${(server.address() as AddressInfo).port}`, fake.token!),
      price: async (isbn13, buyBox) => fake.stubBook(isbn13, { salesRank: 10, buyBox }),
      wait: (ms) => void (fake.clockAheadMs += ms),
    };
  });
}

/** Runs the same cases on both, so that the app's tests can't pass against a server that differs. */
export function onBothSides(cases: Cases): void {
  describe("the real server", () => onRealServer(cases));
  describe("the fake API", () => onFakeApi(cases));
}

import { once } from "node:events";
import { createServer, type ServerResponse } from "node:http";
import type { AddressInfo } from "node:net";
import { startServerProcess } from "../../src/backend/src/testing/server-process";
import { expect, test as base } from "./support";
import { importBook, openDetail } from "./support/detail";

const ISBN = "9798000070123";

let answer: (response: ServerResponse) => unknown;

/** A server of its own, whose price feed is on loopback. */
const test = base.extend({
  server: async ({}, use) => {
    const feed = createServer((_, response) => void answer(response));
    await once(feed.listen(0, "127.0.0.1"), "listening");
    const MARKET_FEED_URL = `http://127.0.0.1:${(feed.address() as AddressInfo).port}/prices`;
    const server = await startServerProcess({
      env: { MARKET_FEED_URL, WEB_DIR: process.env.WEB_DIR },
    });
    await use(server);
    feed.closeAllConnections();
    feed.close();
    await server.close();
  },
});

test("Refresh tells a feed that fails or hangs from one that answers", async ({
  openPhone,
  server,
}) => {
  const fetchedAt = new Date(Date.now() - 3 * 86_400_000).toISOString();
  await importBook(server, ISBN, { fetchedAt, buyBox: 24.5 });
  answer = (response) => response.end();
  const phone = await openPhone();
  const { page } = phone;
  await openDetail(phone, ISBN, "market");

  const refreshTo = async (notice: string) => {
    const answered = page.waitForResponse(/refresh=true/);
    await phone.tap("refresh-market");
    await answered;
    await expect(page.getByText(notice)).toBeVisible();
  };
  answer = (response) => response.writeHead(503).end();
  await refreshTo("Couldn't refresh");
  answer = (response) => response.end();
  await refreshTo("No newer data");

  const held: ServerResponse[] = [];
  answer = (response) => held.push(response);
  await refreshTo("Couldn't refresh");
  const line = { isbn13: ISBN, fetchedAt: new Date(), salesRank: 184_220, buyBox: 8 };
  answer = (response) => response.end(JSON.stringify(line));
  held.forEach(answer);
  await refreshTo("Market data updated");
  await expect(page.getByTestId("newer-data")).toContainText("it would be REJECT");
});

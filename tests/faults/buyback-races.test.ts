import assert from "node:assert/strict";
import { test } from "node:test";
import { startCluster } from "../../scripts/postgres-cluster";
import {
  add,
  addCopy,
  labelQueue,
  listBook,
  loadLabels,
  quote,
  setStatus,
  ship,
} from "../../src/backend/src/modules/shipments/testing/selling";
import {
  apiClient,
  createStorage,
  startServerProcess,
  type ServerProcess,
  type TestUser,
} from "../../src/backend/src/testing";

test("requests that race through two PostgreSQL processes beat no limit", async (t) => {
  const cluster = await startCluster({ durable: false });
  const storage = await createStorage({ embedded: true });
  const servers: ServerProcess[] = [];
  t.after(async () => {
    await Promise.all(servers.map((server) => server.close()));
    cluster.remove();
    await storage.remove();
  });
  while (servers.length < 2)
    servers.push(await startServerProcess({ storage, env: { DATABASE_URL: cluster.url } }));
  const server = servers[0]!;

  /** Runs `act` that many times at once, through each process in turn. */
  const race = <Result>(
    times: number,
    act: (turn: number, through: ServerProcess) => Promise<Result>,
  ) => Promise.all(Array.from({ length: times }, (_, turn) => act(turn, servers[turn % 2]!)));
  const via = (user: TestUser, { url }: ServerProcess) => ({
    ...user,
    ...apiClient(url, user.token),
  });
  const isbn = await listBook(server, { max_copies: 100 });
  const labeled = async (user: TestUser) =>
    (await user.get("/shipments")).data.flatMap((box: any) => box.trackingNumber ?? []);
  async function shipAtOnce(senders: TestUser[]) {
    const items = await race(senders.length, (turn) => addCopy(senders[turn]!, isbn));
    const answers = await race(senders.length, (turn, through) =>
      ship(via(senders[turn]!, through), [items[turn]!]),
    );
    assert.deepEqual(new Set(answers.map(({ status }) => status)), new Set([200]));
    return answers.map(({ data }) => data);
  }

  await t.test("copies, while adding and shipping", async () => {
    const scout = await server.addUser();
    const offer = await quote(scout, await listBook(server, { max_copies: 2 }));
    await race(20, async (_turn, through) => {
      const { data } = await add(via(scout, through), offer.id);
      if (data?.items[0]) await ship(via(scout, through), [data.items[0].id]);
    });
    const shipped = (await scout.get("/shipments")).data.flatMap((box: any) => box.itemIds);
    assert.equal(shipped.length + (await scout.get("/cart")).data.items.length, 2);
    await scout.delete("/me");
  });

  await loadLabels(server, 30);

  await t.test("one account's labels, before and after its first box arrives", async () => {
    const scout = await server.addUser();
    const first = (await shipAtOnce(Array(4).fill(scout))).filter(({ labelUrl }) => labelUrl);
    assert.equal(first.length, 1);
    await Promise.all([
      setStatus(servers[1]!, first[0].number, "received"),
      shipAtOnce(Array(12).fill(scout)),
    ]);
    assert.equal(new Set(await labeled(scout)).size, 1 + 5);
  });

  await t.test("the day's labels for new accounts, while labels load and accounts go", async () => {
    const strangers = await race(20, () => server.addUser());
    const leavers = await race(4, () => server.addUser());
    await Promise.all([
      shipAtOnce(strangers),
      race(4, (_turn, through) => loadLabels(through, 1)),
      race(4, async (turn, through) =>
        assert.equal((await via(leavers[turn]!, through).delete("/me")).status, 200),
      ),
    ]);
    assert.equal(new Set((await Promise.all(strangers.map(labeled))).flat()).size, 4);
    assert.equal((await labelQueue(server)).freeLabels, 34 - 6 - 4);
  });

  await t.test("a withdrawal, while quotes and adds are in flight", async () => {
    const book = await listBook(server, { amount: 1450, max_copies: 100 });
    const scouts = await race(8, () => server.addUser());
    await Promise.all([
      race(8, async (turn, through) => {
        const scout = via(scouts[turn]!, through);
        for (let offer; (offer = await quote(scout, book));) await add(scout, offer.id);
      }),
      listBook(servers[1]!, { isbn: book, amount: 0 }),
    ]);
    await listBook(server, { isbn: book, amount: 14.5 });
    for (const scout of scouts) assert.equal((await scout.get("/cart")).data.total, 0);
  });

  for (const { logs } of servers) assert.doesNotMatch(logs(), /deadlock/);
});

import { api } from "@scanner/core";
import { useSession } from "@/stores/session";
import { jsonAnswer, type FakeApi } from "@/testing/fakeApi";
import { startSteppedApi, step } from "@/testing/steppedClock";
import { call } from "./http";

let fake: FakeApi;
beforeEach(() => {
  fake = startSteppedApi();
});

const refusal = (status: number) => jsonAnswer(status, { error: { code: "NO", message: "No" } });

test("money crosses the wire in dollars and comes back in cents", async () => {
  globalThis.fetch = jest.fn(fake.fetch);
  const saved = await call(api.putSettings, { body: { minProfit: 1999 } });
  expect(jest.mocked(fetch).mock.calls[0]?.[1]?.body).toBe('{"minProfit":19.99}');
  expect(saved.minProfit).toBe(1999);
});

test("text in a query stays text", async () => {
  await call(api.getHistory, { query: { before: "a&verdict=buy#+ b" } });
  expect(fake.callsTo("getHistory")[0].query).toEqual({ before: "a&verdict=buy#+ b" });
});

test("bad input is refused with its field before anything is sent", async () => {
  await expect(call(api.putSettings, { body: { feePct: 101 } })).rejects.toMatchObject({
    status: 422,
    fields: [{ field: "feePct", message: "Can't be over 100" }],
  });
  expect(fake.callsTo("putSettings")).toEqual([]);
});

test("only the server's own 401 ends the session", async () => {
  globalThis.fetch = async () => jsonAnswer(401, { login: "/wifi" });
  await expect(call(api.getMe)).rejects.toMatchObject({ status: 0 });
  expect(useSession.getState().endedBy).toBeNull();

  globalThis.fetch = async () => refusal(401);
  await expect(call(api.getMe)).rejects.toMatchObject({ status: 401 });
  expect(useSession.getState().endedBy).toBe("expiry");
});

test("a call that trails a sign-out is not taken for an expiry", async () => {
  useSession.setState({ token: null });
  await expect(call(api.getMe)).rejects.toMatchObject({ status: 401 });
  expect(useSession.getState().endedBy).toBeNull();
});

test("an answer for the last user is never handed to the next", async () => {
  fake.delayMs = 100;
  const outcome = call(api.getMe).catch((error) => error);
  useSession.setState({ token: "someone else's" });
  await step(100);
  expect(await outcome).toMatchObject({ status: 0 });
});

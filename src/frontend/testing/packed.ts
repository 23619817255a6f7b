import type { Pack } from "@scanner/core";
import { act, waitFor } from "@testing-library/react-native";
import { pullNow } from "@/services/sync";
import { usePack } from "@/stores/pack";
import type { FakeApi } from "./fakeApi";

/** Builds a pack of the fake's books, and lets the running app hear of it. */
export async function offerPack(api: FakeApi, changes: Partial<Pack> = {}): Promise<Pack> {
  const pack = await api.areas.pack.build(changes);
  await act(pullNow);
  return pack;
}

export const packIsInstalled = (pack: Pack) =>
  waitFor(() => expect(usePack.getState()).toMatchObject({ installed: pack, download: null }));

export const installPack = async (api: FakeApi, changes: Partial<Pack> = {}) =>
  packIsInstalled(await offerPack(api, changes));

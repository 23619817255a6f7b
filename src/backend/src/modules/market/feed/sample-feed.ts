import { createFixtureSource } from "@scanner/core/fixture";
import type { Clock } from "../../../shared/context";
import { wholeUpdate } from "../store/update";
import type { Feed } from "./feed-source";

/** The demo's feed, with invented prices. */
export function createSampleFeed(clock: Clock): Feed {
  const source = createFixtureSource(clock);
  return {
    lookUp: async (isbns) => ({
      updates: (await source.lookUp(isbns)).map(wholeUpdate),
      faults: new Map(),
    }),
  };
}

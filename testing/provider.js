import { committeesSource } from '../lib/fec/campaignSources';
import { createClient } from '../lib/fec/client';
import { extendSource, openSource, refreshSource } from '../lib/fec/load';
import { createResponseCache } from '../lib/storage/responseCache';
import { startStandIn } from '../stand-in/server';
import { memoryStorage } from './memoryStorage';

export const TEST_KEY = 'secret-test-key';

/** Gives each test of a file the real client and cache, talking to a stand-in on `data`. */
export function withProvider(data) {
  const provider = {
    open: (source, options) => openSource(source, { client: provider.client, ...options }),
    more: (source, load, how) => extendSource(source, load, { client: provider.client }, how),
    refresh: (source) => refreshSource(source, { client: provider.client }),

    async toEnd(source, start) {
      let load = start ?? (await provider.open(source));
      while (!load.value.done) load = await provider.more(source, load);
      return load;
    },
    async scope(id, cycle) {
      const { value } = await provider.open(committeesSource(id));
      return {
        cycle,
        committees: value.committees.filter((committee) => committee.cycle === cycle),
      };
    },
    /** The requests made since this was last called. */
    asked: () => provider.standIn.requests.splice(0).map(({ url }) => url),

    /** A new launch of the app, by default on a device with nothing stored. */
    launch({ storage = memoryStorage() } = {}) {
      provider.storage = storage;
      provider.cache = createResponseCache(storage, 50_000_000);
      provider.client = createClient({
        cache: provider.cache,
        baseUrl: `${provider.standIn.origin}/v1`,
        apiKey: TEST_KEY,
        isOnline: () => provider.online,
        retryDelayMs: 5,
      });
    },
    async restart() {
      await provider.cache.sizeBytes();
      provider.launch({ storage: provider.storage });
    },
    passTime: (ms) => jest.spyOn(Date, 'now').mockReturnValue(Date.now() + ms),
  };

  beforeEach(async () => {
    provider.standIn = await startStandIn({ data });
    provider.online = true;
    provider.launch();
  });
  afterEach(() => {
    provider.standIn.close();
    jest.restoreAllMocks();
  });
  return provider;
}

export const idsOf = (rows) => rows.map((row) => row.id ?? row.sub_id ?? row.candidate_id);

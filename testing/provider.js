import { resolveCampaign } from '../lib/fec/campaign';
import { createClient } from '../lib/fec/client';
import { extendSource, openSource, refreshSource } from '../lib/fec/load';
import { openCache } from '../lib/fec/migration';
import { startStandIn } from '../stand-in/server';
import { ID } from './campaigns';
import { memoryStorage } from './memoryStorage';
import { resolveAll } from './resolveAll';

export const TEST_KEY = 'secret-test-key';

/** Gives each test of a file the real client and cache, talking to a stand-in on `data`. */
export function withProvider(data) {
  /** Opens a screen, acts on it, and leaves it. Gives what it showed, with its value's parts at hand. */
  async function visit(watcher, { depth = 0, task, refresh }) {
    const load = watcher.store.getState;
    const entering = watcher.enter();
    await (refresh ? load().refresh() : entering);
    const wantsMore = ({ value, error }) => !error && !value.ended && value.rows.length < depth;
    for (let taps = 0; depth && wantsMore(load()); taps += 1) {
      if (taps > 2000) throw new Error('The list never ended');
      await load().more();
    }
    if (task) await load()[task === 'all' ? 'loadAll' : 'more']();
    watcher.leave();
    return shownBy(watcher);
  }

  const provider = {
    open: (source, options) => openSource(source, { client: provider.client, ...options }),
    more: (source, load) => extendSource(source, load, { client: provider.client }),
    refresh: (source) => refreshSource(source, { client: provider.client }),

    async toEnd(source) {
      let load = await provider.open(source);
      while (!load.value.done) load = await provider.more(source, load);
      return load;
    },

    /** A campaign as a link opens it, once everything that it needs has loaded or failed. */
    campaign: (id = ID, cycle = undefined) =>
      resolveAll(
        (get) => resolveCampaign(get, { id, cycle, opened: provider.opened }),
        (source) => provider.open(source).catch((error) => ({ error })),
      ),
    scope: async (id = ID, cycle = 2024) => (await provider.campaign(id, cycle)).scope,

    /** What a reader of the list is shown, after scrolling to `depth`, a tap's `task` or a `refresh`. */
    list: (scope, filter = {}, how = {}) =>
      visit(provider.client.watch(scope, 'list', filter), how),
    wholeList: (scope, filter) => provider.list(scope, filter, { task: 'all' }),

    /** What the Candidate screen shows of the records. */
    summary: (scope, { type, ...how } = {}) =>
      visit(provider.client.watch(scope, 'summary', type ? { type } : {}), how),

    /** Leaves the key so little room that nothing is fetched unasked. */
    crowdKey() {
      provider.standIn.rateLimit = { limit: 1e9, remaining: 1e8 };
    },

    /** The requests made since this was last called. */
    asked: () => provider.standIn.requests.splice(0).map(({ url }) => url),
    askedReceipts: () =>
      provider.asked().filter(({ pathname }) => pathname.endsWith('schedule_a/')),

    /** Replaces the provider's receipts with `edit`'s, as a night's load would. */
    change(edit) {
      const { data: before } = provider.standIn;
      provider.standIn.data = { ...before, schedule_a: edit(before.schedule_a) };
    },

    /** A new launch of the app, by default on a device with nothing stored. */
    launch({
      storage = memoryStorage(),
      capacity = 50_000_000,
      baseUrl = `${provider.standIn.origin}/v1`,
    } = {}) {
      Object.assign(provider, { storage, capacity, baseUrl });
      provider.cache = openCache(storage, capacity);
      provider.client = createClient({
        cache: provider.cache,
        storage,
        baseUrl,
        apiKey: TEST_KEY,
        uncached: { transformRequest: (body) => (provider.online ? body : noSignal()) },
        isOnline: () => provider.online,
        retryDelayMs: 5,
      });
    },
    /** Waits for storage, which answers at once here. Gives the cache's size. */
    saved: () => new Promise(setImmediate).then(provider.cache.sizeBytes),
    async restart() {
      await provider.saved();
      provider.launch(provider);
    },
    passTime: (ms) => jest.spyOn(Date, 'now').mockReturnValue(Date.now() + ms),
  };

  beforeEach(async () => {
    provider.standIn = await startStandIn({ data, rateLimit: null });
    Object.assign(provider, { online: true, opened: {} });
    provider.launch();
  });
  afterEach(() => {
    provider.standIn.close();
    jest.restoreAllMocks();
  });
  return provider;
}

export function shownBy(watcher) {
  const load = watcher.store.getState();
  return { ...load, ...load.value, ...load.value?.ranking };
}

function noSignal() {
  throw new Error('Network Error');
}

export const idsOf = (rows) => rows.map((row) => row.id ?? row.sub_id ?? row.candidate_id);

import { delay } from 'es-toolkit';
import { resolveCampaign } from '../lib/fec/campaign';
import { createClient } from '../lib/fec/client';
import { extendSource, openSource, refreshSource } from '../lib/fec/load';
import { format1Group } from '../lib/fec/records/format1';
import { answerToShow } from '../lib/fec/records/listAnswer';
import { listGoal, PAGE_SIZE } from '../lib/fec/records/listGoal';
import { rankingIn, summaryToShow } from '../lib/fec/records/summary';
import { summaryGoal } from '../lib/fec/records/summaryGoal';
import { createResponseCache } from '../lib/storage/responseCache';
import { startStandIn } from '../stand-in/server';
import { ID } from './campaigns';
import { memoryStorage } from './memoryStorage';

export const TEST_KEY = 'secret-test-key';

/** Gives each test of a file the real client and cache, talking to a stand-in on `data`. */
export function withProvider(data) {
  async function pursue(goal, options) {
    const set = provider.client.recordsOf(goal.scope);
    await set.pursue(goal, options);
    const { editions, works } = set.store.getState();
    return { editions, error: works[goal.key]?.error };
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
    async campaign(id = ID, cycle = undefined) {
      const loads = new Map();
      for (;;) {
        const missing = [];
        const get = (source) =>
          loads.get(JSON.stringify(source.key)) ?? (missing.push(source) && {});
        const campaign = resolveCampaign(get, { id, cycle, opened: provider.opened });
        if (!missing.length) return campaign;
        for (const source of missing)
          loads.set(
            JSON.stringify(source.key),
            await provider.open(source).catch((error) => ({ error })),
          );
      }
    },
    scope: async (id = ID, cycle = 2024) => (await provider.campaign(id, cycle)).scope,

    /** What a reader of the list is shown, after the work that `depth`, `extent` or `refresh` asks for. */
    async list(scope, filter = {}, { depth = PAGE_SIZE, extent, refresh } = {}) {
      const { editions, error } = await pursue(listGoal(scope, filter, { depth, extent }), {
        refresh,
      });
      return { ...answerToShow(editions, filter, { depth }), editions, error };
    },
    /** The same for one who keeps scrolling and looking until the list ends. */
    async wholeList(scope, filter = {}) {
      for (let taps = 0; taps < 200; taps += 1) {
        const list = await provider.list(scope, filter, { depth: Infinity });
        if (list.done || list.error) return list;
      }
      throw new Error('The list never ended');
    },
    /** What the Candidate screen shows of the records. */
    async summary(scope, { refresh, type, ...options } = {}) {
      const { editions, error } = await pursue(summaryGoal(scope, options), { refresh });
      const summary = summaryToShow(editions);
      return { ...summary, ...(summary && rankingIn(summary.edition, type)), error };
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
      provider.cache = createResponseCache(storage, capacity, format1Group);
      provider.client = createClient({
        cache: provider.cache,
        afterDraw: () => provider.drawn ?? delay(1),
        baseUrl,
        apiKey: TEST_KEY,
        uncached: { transformRequest: (body) => (provider.online ? body : noSignal()) },
        isOnline: () => provider.online,
        retryDelayMs: 5,
      });
    },
    async restart() {
      await provider.cache.sizeBytes();
      provider.launch(provider);
    },
    passTime: (ms) => jest.spyOn(Date, 'now').mockReturnValue(Date.now() + ms),
  };

  beforeEach(async () => {
    provider.standIn = await startStandIn({ data });
    Object.assign(provider, { online: true, opened: {}, drawn: undefined });
    provider.launch();
  });
  afterEach(() => {
    provider.standIn.close();
    jest.restoreAllMocks();
  });
  return provider;
}

function noSignal() {
  throw new Error('Network Error');
}

export const idsOf = (rows) => rows.map((row) => row.id ?? row.sub_id ?? row.candidate_id);

import { sortBy } from 'es-toolkit';
import { ProviderError } from './errors';
import { isFresh } from './freshness';
import { createRateLimit } from './rateLimit';
import { createRecords } from './records';
import { isSavedPage } from './schemas/saved';
import { createTransport } from './transport';

const CANDIDATE_PAGES = /\/(candidates|opened|candidate\/\w+\/history)\//;

/** The provider behind the cache: single pages through `read`, records through `watch`. */
export function createClient({ cache, storage, ...provider }) {
  const rateLimit = createRateLimit(storage);
  const send = createTransport({ ...provider, rateLimit });
  let clearings = 0;

  /** Saves until the cache is next cleared, so that a late reply cannot bring data back. */
  function saver() {
    const era = clearings;
    return (...entry) => era === clearings && cache.set(...entry);
  }

  const newRecords = () =>
    createRecords({
      send,
      cache: { ...cache, set: saver() },
      keyHasRoom: rateLimit.hasRoom,
      baseUrl: provider.baseUrl,
    });
  let records = newRecords();
  rateLimit.restore();

  function keyOf({ path, params }) {
    if (!params) return provider.baseUrl + path;
    const given = Object.entries(params).filter(([, value]) => value !== undefined);
    return provider.baseUrl + path + JSON.stringify(sortBy(given, [([name]) => name]));
  }

  async function savedCopy(request) {
    const saved = await cache.get(keyOf(request));
    if (!saved || !isSavedPage(request.path, saved.payload)) return undefined;
    // A later page that is older than its list's first serves only when a new one cannot be had.
    return saved.fetchedAt < request.notBefore ? { ...saved, outdated: true } : saved;
  }

  async function download(request, skipsGateway) {
    const save = saver();
    const entry = { payload: await send(request, { skipsGateway }), fetchedAt: Date.now() };
    save(keyOf(request), entry, { group: request.candidateId });
    return entry;
  }

  /**
   * One page, as `{ payload, fetchedAt }`. `failure` says why an old copy stands in for a new one.
   * The mode is 'usual', 'saved' (never the network) or 'refresh' (never the cache).
   */
  async function read(request, mode = 'usual') {
    if (mode === 'refresh') return download(request, true);
    const saved = await savedCopy(request);
    if (saved && (mode === 'saved' || isFresh(saved))) return saved;
    if (mode === 'saved') throw new ProviderError('offline');
    try {
      return await download(request, Boolean(saved));
    } catch (failure) {
      if (!saved) throw failure;
      return { ...saved, failure };
    }
  }

  /** Saves rows that were not downloaded under this request. */
  const keep = (request, rows, fetchedAt) =>
    cache.set(keyOf(request), { payload: { rows }, fetchedAt }, { group: request.candidateId });

  /** Every saved row of a candidate, newest first, as `{ row, fetchedAt, wasOpened }`. Ids repeat. */
  async function savedCandidates() {
    // Only the groups of records, which are large, have a slash in their names.
    const entries = await cache.getGroups((group) => !group.includes('/'));
    return sortBy(entries, [({ fetchedAt }) => -fetchedAt])
      .filter(({ key }) => key.startsWith(provider.baseUrl) && CANDIDATE_PAGES.test(key))
      .filter(({ key, payload }) => isSavedPage(key.slice(provider.baseUrl.length), payload))
      .flatMap(({ key, payload, fetchedAt }) =>
        payload.rows.map((row) => ({ row, fetchedAt, wasOpened: !key.includes('/candidates/') })),
      );
  }

  function clear() {
    clearings += 1;
    records.stop();
    records = newRecords();
    return cache.clear();
  }

  return {
    ...{ read, savedCopy, savedCandidates, keep, clear },
    watch: (...question) => records.watch(...question),
    msToWait: rateLimit.msToWait,
  };
}

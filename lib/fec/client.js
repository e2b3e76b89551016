import { sortBy } from 'es-toolkit';
import { LRUCache } from 'lru-cache';
import { ALL_CYCLES } from '../finance/cycles';
import { ProviderError } from './errors';
import { isFresh } from './freshness';
import { wholeOfAllCycles } from './records/allCycles';
import { createJournal } from './records/journal';
import { createRecordSet } from './records/recordSet';
import { createTransport } from './transport';

const SETS_IN_MEMORY = 12;
const CANDIDATE_PAGES = /\/(candidates|opened|candidate\/\w+\/history)\//;

/** The provider behind the cache: single pages through `read`, receipts through `recordsOf`. */
export function createClient({ cache, afterDraw, ...provider }) {
  const { send, pauseLeft } = createTransport(provider);
  const sets = new LRUCache({ max: SETS_IN_MEMORY });
  let clearings = 0;

  /** Saves until the cache is next cleared, so that a late reply cannot bring data back. */
  function saver() {
    const era = clearings;
    return (...entry) => era === clearings && cache.set(...entry);
  }

  function keyOf({ path, params }) {
    if (!params) return provider.baseUrl + path;
    const given = Object.entries(params).filter(([, value]) => value !== undefined);
    return provider.baseUrl + path + JSON.stringify(sortBy(given, [([name]) => name]));
  }

  async function savedCopy(request) {
    const saved = await cache.get(keyOf(request));
    // A later page that is older than its list's first page belongs to an earlier state of the data.
    return saved?.fetchedAt >= (request.notBefore ?? 0) ? saved : undefined;
  }

  async function download(request, fresh) {
    const save = saver();
    const entry = { payload: await send(request, { fresh }), fetchedAt: Date.now() };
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
    const entries = await cache.getGroups((group) => !group.startsWith('edition/'));
    return sortBy(entries, [({ fetchedAt }) => -fetchedAt])
      .filter(({ key }) => key.startsWith(provider.baseUrl) && CANDIDATE_PAGES.test(key))
      .flatMap(({ key, payload, fetchedAt }) =>
        payload.rows.map((row) => ({ row, fetchedAt, wasOpened: !key.includes('/candidates/') })),
      );
  }

  /** The one set of records of a campaign and cycle. */
  function recordsOf(scope) {
    const key = keyOf({ path: `/records/${scope.id}/${scope.cycle}` });
    if (!sets.has(key)) {
      const journal = createJournal({ cache, save: saver(), key, baseUrl: provider.baseUrl });
      const borrow =
        scope.cycle === ALL_CYCLES ? (all) => wholeOfAllCycles(all, recordsOf) : undefined;
      sets.set(key, createRecordSet({ send, journal, borrow, afterDraw }));
    }
    return sets.get(key);
  }

  function clear() {
    clearings += 1;
    sets.clear();
    return cache.release(Infinity);
  }

  return { read, savedCopy, savedCandidates, keep, recordsOf, clear, pauseLeft };
}

import { sortBy } from 'es-toolkit';
import { ProviderError } from './errors';
import { readPage } from './schemas';
import { createTransport } from './transport';

export const FRESH_MS = 6 * 60 * 60 * 1000;

export function isFresh(fetchedAt) {
  const age = Date.now() - fetchedAt;
  return age >= 0 && age < FRESH_MS;
}

/** The provider behind the response cache. */
export function createClient({ cache, ...provider }) {
  const { send, pausedUntil } = createTransport(provider);

  function keyOf({ path, params, cacheParams = params }) {
    const given = Object.entries(cacheParams).filter(([, value]) => value !== undefined);
    return provider.baseUrl + path + JSON.stringify(sortBy(given, [([name]) => name]));
  }

  async function savedCopy(request) {
    const saved = await cache.get(keyOf(request));
    // A later page that is older than its list's first page belongs to an earlier state of the data.
    return saved?.fetchedAt >= (request.notBefore ?? 0) ? saved : undefined;
  }

  async function download(request, signal) {
    const payload = readPage(request.rowSchema, await send(request, signal));
    const entry = { payload, fetchedAt: Date.now() };
    cache.set(keyOf(request), entry);
    return entry;
  }

  /**
   * One page, as `{ payload, fetchedAt }`. `failure` says why an old copy stands in for a new one.
   * The mode is 'usual', 'saved' (never the network) or 'refresh' (never the cache).
   */
  async function read(request, { mode = 'usual', signal } = {}) {
    const saved = mode === 'refresh' ? undefined : await savedCopy(request);
    if (saved && (mode === 'saved' || isFresh(saved.fetchedAt))) return saved;
    if (mode === 'saved') throw new ProviderError('offline');
    try {
      return await download(request, signal);
    } catch (failure) {
      if (!saved || signal?.aborted) throw failure;
      return { ...saved, failure };
    }
  }

  // A search row is all that the Candidate screen's header needs, so it is kept under its own key.
  const rowKey = (id) => `${provider.baseUrl}/opened/${id}`;
  const keepCandidate = (candidate, fetchedAt) =>
    cache.set(rowKey(candidate.id), { payload: { rows: [candidate] }, fetchedAt });
  async function keptCandidate(id) {
    const saved = await cache.get(rowKey(id));
    return saved ? { value: saved.payload.rows[0], fetchedAt: saved.fetchedAt } : null;
  }

  return { read, pausedUntil, keepCandidate, keptCandidate };
}

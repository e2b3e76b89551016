/**
 * Runs a source. A source is `{ key, open(io), extend?(value, io, options) }`: it asks for pages
 * with `io.read`, may show its progress with `io.show`, and knows nothing of caching or failures.
 *
 * A load is `{ value, fetchedAt, failure, unreadable }`: the source's value, the time of its oldest
 * page, why saved pages stand in for new ones, and how many rows could not be read.
 */
import { attemptAsync } from 'es-toolkit';
import { isFresh } from './client';

/** The most requests that one scroll or tap may spend looking for rows. */
export const REQUESTS_PER_STEP = 5;

async function track(work, { client, mode, signal, onProgress }, earlier) {
  const facts = { fetchedAt: Infinity, unreadable: 0, ...earlier };
  async function read(request) {
    const { payload, fetchedAt, failure } = await client.read(request, { mode, signal });
    facts.fetchedAt = Math.min(facts.fetchedAt, fetchedAt);
    facts.failure ??= failure;
    facts.unreadable += payload.unreadable;
    return { ...payload, fetchedAt };
  }
  const show = (value) => onProgress?.({ ...facts, value });
  const value = await work({ read, show });
  return { ...facts, value };
}

/** When the provider's rows change under a list, the only safe list is a new one. */
async function orStartOver(loading, source, options) {
  try {
    return await loading;
  } catch (error) {
    if (error.kind !== 'changed') throw error;
    return track(source.open, { ...options, mode: 'refresh' }, { startedOver: true });
  }
}

/** Shows what is saved at once, and asks the provider only if that is missing or old. */
export async function openSource(source, options) {
  const [, saved] = await attemptAsync(() =>
    track(source.open, { client: options.client, mode: 'saved' }),
  );
  if (saved && isFresh(saved.fetchedAt)) return saved;
  if (saved) options.onProgress?.(saved);
  return orStartOver(track(source.open, options), source, options);
}

export const refreshSource = (source, options) =>
  orStartOver(track(source.open, { ...options, mode: 'refresh' }), source, options);

export function extendSource(source, { value, ...earlier }, options, how) {
  const extend = (io) => source.extend(value, io, how);
  return orStartOver(track(extend, options, earlier), source, options);
}

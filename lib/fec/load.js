/**
 * Runs a source. A source is `{ key, open(io), extend?(value, io) }`: it asks for pages with
 * `io.read`, may show its progress with `io.show`, and knows nothing of caching or failures.
 *
 * It gives `{ value, fetchedAt, outdated, failure, unreadable }`: the source's value, the time of
 * its oldest page, whether an earlier release saved one, why saved pages stand in for new ones,
 * and how many rows could not be read.
 */
import { attemptAsync } from 'es-toolkit';
import { isFresh } from './freshness';

/** The most requests that one scroll or tap may spend looking for rows. */
export const REQUESTS_PER_TAP = 5;

async function track(work, { client, mode, onProgress }, earlier) {
  const facts = { fetchedAt: Infinity, outdated: false, unreadable: 0, ...earlier };
  async function read(request) {
    const { payload, fetchedAt, outdated, failure } = await client.read(request, mode);
    facts.fetchedAt = Math.min(facts.fetchedAt, fetchedAt);
    facts.outdated ||= Boolean(outdated);
    facts.failure ??= failure;
    facts.unreadable += payload.unreadable ?? 0;
    return { ...payload, fetchedAt, outdated };
  }
  const show = (value) => onProgress?.({ ...facts, value });
  const value = await work({ read, show });
  return { ...facts, value };
}

/** Shows what is saved at once, and asks the provider only if that is missing or old. */
export async function openSource(source, { client, onProgress }) {
  const [, saved] = await attemptAsync(() => track(source.open, { client, mode: 'saved' }));
  if (saved && isFresh(saved)) return saved;
  if (!saved) return track(source.open, { client, onProgress });
  onProgress?.(saved);
  return track(source.open, { client }).catch((failure) => ({ ...saved, failure }));
}

export const refreshSource = (source, { client }) =>
  track(source.open, { client, mode: 'refresh' });

export const extendSource = (source, { value, ...earlier }, options) =>
  track((io) => source.extend(value, io), options, earlier);

/**
 * Every hook that loads gives a load: `{ value, fetchedAt, outdated, unreadable, busy, error,
 * failure, retry, refresh }`. `error` means that something could not be shown, and `failure` that
 * saved data is shown in its place.
 */
import { hashKey, useQueries } from '@tanstack/react-query';
import { noop } from 'es-toolkit';
import { isFresh } from '../fec/freshness';
import { extendSource, openSource, refreshSource } from '../fec/load';
import { client, queryClient } from '../services';
import { useRecovery } from './useConnection';

const STEPS = {
  open: openSource,
  refresh: refreshSource,
  more: (source, options) => extendSource(source, queryClient.getQueryData(source.key), options),
};

// The abort signal is left unread, so that a reply which nobody waits for any more is still kept.
const queryFnFor = (source, step) => async () => {
  const onProgress = (load) => queryClient.setQueryData(source.key, load);
  try {
    return await STEPS[step](source, { client, onProgress });
  } catch (error) {
    throw Object.assign(error, { step });
  }
};

const run = (source, step) =>
  queryClient
    .query({ queryKey: source.key, queryFn: queryFnFor(source, step), staleTime: 0 })
    .catch(noop);

const optionsFor = (source) => ({
  queryKey: source.key,
  queryFn: queryFnFor(source, 'open'),
  staleTime: ({ state }) => (state.data && isFresh(state.data) ? Infinity : 0),
});

/** Starts a load at the tap, so that the network works while the next screen is being drawn. */
export const preload = (source) => queryClient.query(optionsFor(source)).catch(noop);

/** Asks the provider again, whatever is saved. Gives the new load, or nothing if that failed. */
export async function reload(source) {
  await queryClient.cancelQueries({ queryKey: source.key, exact: true });
  return run(source, 'refresh');
}

function loadOf(source) {
  const { data, error, fetchStatus = 'fetching' } = queryClient.getQueryState(source.key) ?? {};
  const busy = fetchStatus === 'fetching';
  const problem = busy ? undefined : (error ?? data?.failure);
  const leavesGap = !data || error?.step === 'more';
  return {
    ...data,
    busy,
    error: leavesGap ? problem : undefined,
    failure: leavesGap ? data?.failure : problem,
    retry: () => problem && run(source, error?.step ?? 'open'),
    refresh: () => reload(source),
    more: () => run(source, 'more'),
  };
}

function resolveNow(resolve) {
  const sources = new Map();
  const result = resolve((source) => {
    sources.set(hashKey(source.key), source);
    return loadOf(source);
  });
  return { result, sources };
}

/** The result of `resolve(get)`, kept up to date. `get(source)` gives a load, and starts it. */
export function useResolved(resolve) {
  const { result, sources } = resolveNow(resolve);
  useQueries({ queries: [...sources.values()].map(optionsFor) });
  useRecovery([...sources.values()].map(loadOf));
  return result;
}

/** The same outside a screen: loads what `resolve` needs until its result `isEnough`. */
export async function preloadResolved(resolve, isEnough) {
  const started = new Set();
  const pending = new Set();
  for (;;) {
    const { result, sources } = resolveNow(resolve);
    for (const [key, source] of sources) {
      if (started.has(key)) continue;
      started.add(key);
      const loading = preload(source).then(() => pending.delete(loading));
      pending.add(loading);
    }
    if (isEnough(result) || !pending.size) return result;
    await Promise.race(pending);
  }
}

/** With no source the load is empty. */
export const useSource = (source) => useResolved((get) => (source ? get(source) : {}));

/** Single pages and searches as loads (lib/fec/loadShape.js), on TanStack Query. */
import { hashKey, useQueries } from '@tanstack/react-query';
import { isEqual, noop } from 'es-toolkit';
import { useState } from 'react';
import { isWorthRetrying } from '../fec/errors';
import { isFresh } from '../fec/freshness';
import { extendSource, openSource, refreshSource } from '../fec/load';
import { toLoad } from '../fec/loadShape';
import { client, queryClient } from '../services';
import { useOnReturn } from './useConnection';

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
    // Anything else is a fault in the app, which must not pass unseen.
    if (!error.kind) console.error(error);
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

function loadOf(source, { data, error, fetchStatus = 'fetching' } = {}) {
  const busy = fetchStatus === 'fetching';
  const problem = busy ? undefined : (error ?? data?.failure);
  const leavesGap = !data || error?.step === 'more';
  return toLoad({
    ...data,
    busy,
    error: leavesGap ? problem : undefined,
    failure: leavesGap ? data?.failure : problem,
    retry: () => problem && run(source, error?.step ?? 'open'),
    refresh: () => reload(source),
    more: () => run(source, 'more'),
  });
}

function resume({ source, load }) {
  const problem = load.error ?? load.failure;
  if (!problem) preload(source);
  else if (isWorthRetrying(problem)) load.retry();
}

const keysOf = (sources) => sources.map(({ key }) => hashKey(key));

/** Runs `resolve` on the results of these sources. Gives its result, and the sources that it used. */
function resolveWith(resolve, sources, results) {
  const keys = keysOf(sources);
  const used = new Map();
  const result = resolve((source) => {
    const key = hashKey(source.key);
    if (!used.has(key)) used.set(key, { source, load: loadOf(source, results[keys.indexOf(key)]) });
    return used.get(key).load;
  });
  return { result, used: [...used.values()] };
}

/** The result of `resolve(get)`, kept up to date. `get(source)` gives a load, and starts it. */
export function useResolved(resolve) {
  const [sources, setSources] = useState([]);
  const results = useQueries({ queries: sources.map(optionsFor) });
  const { result, used } = resolveWith(resolve, sources, results);
  // One result can call for another source, which React then adds before anything is drawn.
  const wanted = used.map(({ source }) => source);
  if (!isEqual(keysOf(wanted), keysOf(sources))) setSources(wanted);

  useOnReturn(
    () => used.forEach(resume),
    used.map(({ load }) => load),
  );
  return result;
}

/** With no source the load is empty. */
export const useSource = (source) => useResolved((get) => (source ? get(source) : {}));

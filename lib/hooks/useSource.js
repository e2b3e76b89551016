import { skipToken, useQuery } from '@tanstack/react-query';
import { noop } from 'es-toolkit';
import { useNavigation } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { useStore } from 'zustand';
import { connectivity } from '../device/connectivity';
import { FRESH_MS } from '../fec/client';
import { extendSource, openSource, refreshSource } from '../fec/load';
import { client, queryClient } from './services';

export const useOnline = () => useStore(connectivity, ({ online }) => online);

const IDLE = { queryKey: ['idle'], queryFn: skipToken };

const STEPS = {
  open: openSource,
  refresh: refreshSource,
  more: (source, options, how) =>
    extendSource(source, queryClient.getQueryData(source.key), options, how),
};

const queryFnFor =
  (source, step, how) =>
  async ({ signal }) => {
    const onProgress = (load) => signal.aborted || queryClient.setQueryData(source.key, load);
    try {
      return await STEPS[step](source, { client, signal, onProgress }, how);
    } catch (error) {
      throw Object.assign(error, { step, how });
    }
  };

const run = (source, step, how) =>
  queryClient
    .query({ queryKey: source.key, queryFn: queryFnFor(source, step, how), staleTime: 0 })
    .catch(noop);

const timeLeftFresh = ({ state }) =>
  state.data ? Math.max(0, state.data.fetchedAt + FRESH_MS - state.dataUpdatedAt) : 0;

const optionsFor = (source) => ({
  queryKey: source.key,
  queryFn: queryFnFor(source, 'open'),
  staleTime: timeLeftFresh,
});

/** Starts a load at the tap, so that the network works while the next screen is being drawn. */
export const preload = (source) => queryClient.query(optionsFor(source)).catch(noop);

/** Asks the provider again, whatever is saved. Gives the new load, or nothing if that failed. */
export async function reload(source) {
  await queryClient.cancelQueries({ queryKey: source.key, exact: true });
  return run(source, 'refresh');
}

/**
 * A source's load (see lib/fec/load.js) as screen state; with no source it is idle. `error` means
 * that something could not be shown, and `failure` that saved data is shown in its place.
 */
export function useSource(source) {
  const { data, error, isFetching } = useQuery(source ? optionsFor(source) : IDLE);
  const problem = isFetching ? undefined : (error ?? data?.failure);
  const leavesGap = !data || error?.step === 'more';
  const retry = () => problem && run(source, error?.step ?? 'open', error?.how);

  const online = useOnline();
  // The connection can return before its loss has been reported.
  const failedOffline = problem?.kind === 'offline';
  const navigation = useNavigation();
  const recover = useEffectEvent(() => {
    if (failedOffline || ['unreachable', 'timeout'].includes(problem?.kind)) retry();
  });
  useEffect(() => {
    if (!online) return undefined;
    if (navigation.isFocused()) recover();
    return navigation.addListener('focus', () => recover());
  }, [online, failedOffline, navigation]);

  return {
    ...data,
    busy: isFetching,
    error: leavesGap ? problem : undefined,
    failure: leavesGap ? data?.failure : problem,
    retry,
    // A screen that is covered by another can still report that its list has ended.
    more: (how) => navigation.isFocused() && run(source, 'more', how),
    refresh: () => source && reload(source),
  };
}

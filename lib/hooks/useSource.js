import { skipToken, useQuery } from '@tanstack/react-query';
import { noop } from 'es-toolkit';
import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { useStore } from 'zustand';
import { connectivity } from '../device/connectivity';
import { FRESH_MS, isFresh } from '../fec/client';
import { extendSource, openSource, refreshSource } from '../fec/load';
import { client, queryClient } from './services';

export const useOnline = () => useStore(connectivity, ({ online }) => online);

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

/**
 * A source's load (see lib/fec/load.js) as screen state; with no source it is idle. `error` means
 * that something could not be shown, and `failure` that saved data is shown in its place.
 */
export function useSource(source) {
  const { data, error, isFetching } = useQuery({
    queryKey: source?.key ?? ['idle'],
    queryFn: source ? queryFnFor(source, 'open') : skipToken,
    staleTime: timeLeftFresh,
  });
  const problem = isFetching ? undefined : (error ?? data?.failure);
  const leavesGap = !data || error?.step === 'more';
  const retry = () => problem && run(source, error?.step ?? 'open', error?.how);

  const online = useOnline();
  const focused = useIsFocused();
  const recover = useEffectEvent(() => {
    if (['offline', 'unreachable', 'timeout'].includes(problem?.kind)) retry();
  });
  useEffect(() => {
    if (online && focused) recover();
  }, [online, focused]);

  return {
    ...data,
    busy: isFetching,
    error: leavesGap ? problem : undefined,
    failure: leavesGap ? data?.failure : problem,
    retry,
    /** Loads again only if the last load failed or has grown old. */
    renew: () => (data && !isFresh(data.fetchedAt) ? run(source, 'open') : retry()),
    // A screen that is covered by another can still report that its list has ended.
    more: (how) => focused && run(source, 'more', how),
    async refresh() {
      if (!source) return;
      await queryClient.cancelQueries({ queryKey: source.key, exact: true });
      await run(source, 'refresh');
    },
  };
}

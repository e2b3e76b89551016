import { notifyManager } from '@tanstack/react-query';
import { sumBy } from 'es-toolkit';
import { useCallback, useRef, useSyncExternalStore } from 'react';
import { createStore } from 'zustand/vanilla';
import { isFresh } from '../fec/freshness';
import { client } from '../services';
import { useOnFocus, useScreen } from './useFocus';

const NO_SET = createStore(() => ({ works: {} }));
const NONE = [];

/** A set's state, drawn in step with the queries. A screen that is covered is not drawn at all. */
function useSetState(store) {
  const screen = useScreen();
  const subscribe = useCallback(
    (notify) => {
      const draw = notifyManager.batchCalls(() => screen.isFocused() && notify());
      const stops = [store.subscribe(draw), screen.addListener('focus', notify)];
      return () => stops.forEach((stop) => stop());
    },
    [store, screen],
  );
  return useSyncExternalStore(subscribe, store.getState);
}

/**
 * A campaign's editions, and the work on one goal. `goalFor(extent)` makes the goal, and is pursued
 * again when `version` changes. A screen that is covered by another waits until it shows again.
 */
export function useRecords(scope, goalFor, version) {
  const set = scope && client.recordsOf(scope);
  const key = scope && goalFor().key;
  const { editions = NONE, works } = useSetState(set?.store ?? NO_SET);
  const work = works[key] ?? {};
  const pursue = (extent, options) => set?.pursue(goalFor(extent), options);

  const wanted = JSON.stringify([scope, key, version, editions[0]?.id]);
  const pursued = useRef();
  useOnFocus(() => {
    if (pursued.current === wanted && (!editions[0] || isFresh(editions[0]))) return;
    pursued.current = wanted;
    pursue();
  }, wanted);

  /** The load of a `value` that was worked out from one edition. `hasGap`: less than was wanted. */
  function loadOf(value, hasGap) {
    const edition = value?.edition.lanes.length ? value.edition : undefined;
    const isOld =
      Boolean(edition) && (edition !== editions[0] || !isFresh(edition) || work.refresh);
    return {
      value,
      fetchedAt: edition?.fetchedAt,
      outdated: edition?.outdated,
      unreadable: sumBy(edition?.lanes ?? NONE, ({ holes }) => holes),
      busy: Boolean(work.busy),
      error: hasGap ? work.error : undefined,
      failure: edition && (isOld || !hasGap) ? work.error : undefined,
      retry: () => work.error && pursue(work.extent, { refresh: work.refresh }),
      refresh: () => pursue(undefined, { refresh: true }),
      extent: work.extent,
      loadAll: () => pursue('all'),
      stop: () => set.stop(key),
    };
  }

  return { set, key, editions, work, pursue, loadOf };
}

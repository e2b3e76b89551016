/**
 * A campaign's records, read once and kept. This file is the way in; docs/architecture.md follows one
 * question through it.
 *
 * - store/: what is held, and what that covers.
 * - ask/: which rows a question needs, and which pages to ask for next.
 * - answer/: lists, rankings and sums, from what is held.
 */
import { LRUCache } from 'lru-cache';
import { ALL_CYCLES } from '../../finance/cycles';
import { createAllCyclesSet } from './allCyclesSet';
import { QUESTIONS } from './questions';
import { createRecordSet } from './recordSet';
import { createSavedSnapshots } from './store/savedSnapshots';
import { createWatcher } from './watcher';

const IDLE_SETS_IN_MEMORY = 12;

export function createRecords({ cache, send, keyHasRoom, baseUrl }) {
  // There is never a second set for a key: one stays in memory while it is recent or anything uses it.
  const recent = new LRUCache({ max: IDLE_SETS_IN_MEMORY });
  const sets = new Map();

  function setOf({ id, cycle }) {
    const key = `${baseUrl}/records/${id}/${cycle}`;
    let set = sets.get(key)?.deref();
    if (!set) {
      set = createRecordSet({ send, saved: createSavedSnapshots(cache, key) });
      if (cycle === ALL_CYCLES) set = createAllCyclesSet(set, setOf);
      sets.set(key, new WeakRef(set));
    }
    recent.set(key, set);
    return set;
  }

  return {
    /** A watcher (watcher.js) of a scope's 'list' or 'summary' under a filter. */
    watch: (scope, kind, filter, earlier) =>
      createWatcher({
        set: setOf(scope),
        question: QUESTIONS[kind](filter),
        scope,
        keyHasRoom,
        earlier,
      }),

    stop() {
      for (const set of sets.values()) set.deref()?.watchers.forEach((watcher) => watcher.stop());
    },
  };
}

import { useEffect, useState } from 'react';
import { createStore, useStore } from 'zustand';
import { toLoad } from '../fec/loadShape';
import { client } from '../services';
import { useOnReturn } from './useConnection';
import { useScreen } from './useFocus';

const NO_SCOPE = createStore(() => toLoad({}));

function useWatcher(scope, kind, filter) {
  const key = JSON.stringify([scope, kind, filter]);
  const watch = (earlier) => ({
    key,
    watcher: scope && client.watch(scope, kind, filter, earlier),
  });
  const [held, setHeld] = useState(() => watch());
  if (held.key === key) return held.watcher;
  const next = watch(held.watcher);
  setHeld(next);
  return next.watcher;
}

/** The load of a campaign's 'list' or 'summary', which is read while the screen is in front. */
export function useRecords(scope, kind, filter) {
  const screen = useScreen();
  const watcher = useWatcher(scope, kind, filter);
  const load = useStore(watcher?.store ?? NO_SCOPE);

  useEffect(() => {
    if (!watcher) return undefined;
    if (screen.isFocused()) watcher.enter();
    const stopListening = screen.addListener('blur', watcher.leave);
    return () => {
      stopListening();
      watcher.leave();
    };
  }, [screen, watcher]);
  useOnReturn(() => watcher?.enter(), [load]);
  return load;
}

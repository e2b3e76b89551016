import { useCallback, useSyncExternalStore } from 'react';
import { client } from './services';

const secondsLeft = () =>
  Math.max(0, Math.ceil((client.pause.getState().until - Date.now()) / 1000));

/** The seconds until a request may follow a rate limit, counting down to 0. */
export function useRetryWait() {
  const subscribe = useCallback((notify) => {
    const timer = setInterval(notify, 250);
    return () => clearInterval(timer);
  }, []);
  return useSyncExternalStore(subscribe, secondsLeft);
}

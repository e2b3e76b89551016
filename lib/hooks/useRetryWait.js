import { useSyncExternalStore } from 'react';
import { client } from '../services';

const secondsLeft = () => Math.ceil(client.msToWait() / 1000);

function onEachTick(notify) {
  const timer = setInterval(notify, 250);
  return () => clearInterval(timer);
}

/** The seconds until a request may follow a rate limit, counting down to 0. */
export const useRetryWait = () => useSyncExternalStore(onEachTick, secondsLeft);

import { useStore } from 'zustand';
import { connectivity } from '../device/connectivity';
import { useOnFocus } from './useFocus';

const NETWORK_FAULTS = ['offline', 'unreachable', 'timeout'];

export const useOnline = () => useStore(connectivity, ({ online }) => online);

/** Retries the loads that the network failed, when the connection or the screen comes back. */
export function useRecovery(loads) {
  const online = useOnline();
  const faultOf = ({ error, failure }) => (error ?? failure)?.kind;
  // The connection can return before its loss has been reported.
  const failedOffline = loads.some((load) => faultOf(load) === 'offline');
  useOnFocus(() => {
    for (const load of loads) if (online && NETWORK_FAULTS.includes(faultOf(load))) load.retry();
  }, `${online} ${failedOffline}`);
}

import { useNavigation } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';
import { useStore } from 'zustand';
import { connectivity } from '../device/connectivity';

const NETWORK_FAULTS = ['offline', 'unreachable', 'timeout'];

export const useOnline = () => useStore(connectivity, ({ online }) => online);

/** Retries the loads that the network failed, when the connection or the screen comes back. */
export function useRecovery(loads) {
  const online = useOnline();
  const navigation = useNavigation();
  const faultOf = ({ error, failure }) => (error ?? failure)?.kind;
  // The connection can return before its loss has been reported.
  const failedOffline = loads.some((load) => faultOf(load) === 'offline');
  const recover = useEffectEvent(() => {
    for (const load of loads) if (NETWORK_FAULTS.includes(faultOf(load))) load.retry();
  });
  useEffect(() => {
    if (!online) return undefined;
    if (navigation.isFocused()) recover();
    return navigation.addListener('focus', () => recover());
  }, [online, failedOffline, navigation]);
}

import { useEffect, useEffectEvent } from 'react';
import { AppState } from 'react-native';
import { useStore } from 'zustand';
import { connectivity } from '../device/connectivity';
import { useScreen } from './useFocus';

export const useOnline = () => useStore(connectivity, ({ online }) => online);

/** Acts when the screen comes back to the front, or the app or the connection does while it is there. */
export function useOnReturn(act, loads) {
  const screen = useScreen();
  const onReturn = useEffectEvent(() => screen.isFocused() && act());
  useEffect(() => {
    const app = AppState.addEventListener('change', (state) => state === 'active' && onReturn());
    const stops = [
      screen.addListener('focus', () => onReturn()),
      connectivity.subscribe(({ online }, was) => online && !was.online && onReturn()),
      () => app.remove(),
    ];
    return () => stops.forEach((stop) => stop());
  }, [screen]);

  // The connection can return before its loss has been reported.
  const hasReturnedFirst =
    useOnline() && loads.some(({ error, failure }) => (error ?? failure)?.kind === 'offline');
  useEffect(() => {
    if (hasReturnedFirst) onReturn();
  }, [hasReturnedFirst]);
}

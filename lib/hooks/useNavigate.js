import { router } from 'expo-router';
import { useEffect, useEffectEvent, useRef } from 'react';
import { BackHandler, Platform } from 'react-native';
import { useOnFocus, useScreen } from './useFocus';

/** Opens a screen, and only one however often it is asked before that screen shows. */
export function useOpenScreen() {
  const leaving = useRef(false);
  useOnFocus(() => {
    leaving.current = false;
  });
  return (href) => {
    if (leaving.current) return;
    leaving.current = true;
    router.push(href);
  };
}

/** Goes back, or to `parent` on a screen that a link opened. Android's own Back does the same. */
export function useGoBack(parent) {
  const screen = useScreen();
  function goBack() {
    // A screen still takes taps while it slides away.
    if (!parent || !screen.isFocused()) return false;
    if (router.canGoBack()) router.back();
    else router.replace(parent);
    return true;
  }
  const onSystemBack = useEffectEvent(goBack);
  useEffect(() => {
    if (Platform.OS !== 'android') return undefined;
    const listener = BackHandler.addEventListener('hardwareBackPress', () => onSystemBack());
    return () => listener.remove();
  }, []);
  return goBack;
}

import { useFocusEffect, useNavigation, useRouter } from 'expo-router';
import { useCallback, useRef } from 'react';
import { BackHandler, Platform } from 'react-native';

/** Opens a screen, and only one however often it is asked before that screen shows. */
export function useOpenScreen() {
  const router = useRouter();
  const leaving = useRef(false);
  useFocusEffect(
    useCallback(() => {
      leaving.current = false;
    }, []),
  );
  return useCallback(
    (href) => {
      if (leaving.current) return;
      leaving.current = true;
      // Requests started by the same tap go out first, and travel while the screen is drawn.
      setTimeout(() => router.push(href));
    },
    [router],
  );
}

/** Goes back, or to `parent` on a screen that a link opened. Android's own Back does the same. */
export function useGoBack(parent) {
  const router = useRouter();
  const address = JSON.stringify(parent);
  const navigation = useNavigation();
  const goBack = useCallback(() => {
    // A screen still takes taps while it slides away.
    if (!navigation.isFocused()) return true;
    if (router.canGoBack()) router.back();
    else router.replace(JSON.parse(address));
    return true;
  }, [router, navigation, address]);
  useFocusEffect(
    useCallback(() => {
      if (!address || Platform.OS !== 'android') return undefined;
      const listener = BackHandler.addEventListener('hardwareBackPress', goBack);
      return () => listener.remove();
    }, [address, goBack]),
  );
  return goBack;
}

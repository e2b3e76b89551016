import { NavigationContext } from 'expo-router/react-navigation';
import { use, useEffect, useEffectEvent } from 'react';

/**
 * The screen's navigation object. The router's own `useNavigation` and `useFocusEffect` draw their
 * component again at every move between screens, and each new screen twice.
 */
export const useScreen = () => use(NavigationContext);

/** Acts whenever the screen comes to the front, and when `occasion` changes while it is there. */
export function useOnFocus(act, occasion) {
  const screen = useScreen();
  const onFocus = useEffectEvent(act);
  useEffect(() => {
    if (screen.isFocused()) onFocus();
    return screen.addListener('focus', () => onFocus());
  }, [screen, occasion]);
}

import { NavigationContext } from 'expo-router/react-navigation';
import { use } from 'react';

/**
 * The screen's navigation object. The router's own `useNavigation` and `useFocusEffect` draw their
 * component again at every move between screens, and each new screen twice.
 */
export const useScreen = () => use(NavigationContext);

import { useFocusEffect, useLocalSearchParams, useRouter } from 'expo-router';
import { useCallback, useRef } from 'react';
import { readLink } from '../finance/links';

/** The candidate link that opened this screen, as `{ link }` or `{ problem }`. */
export const useCandidateLink = () => readLink(useLocalSearchParams());

/** Opens a screen, ignoring the second tap of a double tap. */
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

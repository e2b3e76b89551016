import { useNavigation } from 'expo-router';
import { useEffect } from 'react';
import { announce } from '../device/platform';

/** Has a screen reader say the text when it changes, or again when `occasion` does. */
export function useAnnouncement(text, occasion) {
  const navigation = useNavigation();
  useEffect(() => {
    if (text && navigation.isFocused()) announce(text);
  }, [text, occasion, navigation]);
}

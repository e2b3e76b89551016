import { useEffect } from 'react';
import { announce } from '../device/platform';
import { useScreen } from './useFocus';

/** Has a screen reader say the text when it changes, or again when `occasion` does. */
export function useAnnouncement(text, occasion) {
  const screen = useScreen();
  useEffect(() => {
    if (text && screen.isFocused()) announce(text);
  }, [text, occasion, screen]);
}

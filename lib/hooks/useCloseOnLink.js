import { useEffect, useEffectEvent } from 'react';
import { Linking } from 'react-native';

const FADE_MS = 500;

// One subscription for each open sheet, from the top one down.
let subscriptions = [];

/**
 * Closes a sheet when a link arrives from another app, since it would cover the link's screen.
 * Stacked sheets close in turn: iOS ignores the closing of a modal while another lies over it.
 */
export function useCloseOnLink(onClose) {
  const close = useEffectEvent(onClose);
  useEffect(() => {
    let timer;
    const own = Linking.addEventListener('url', () => {
      const sheetsAbove = subscriptions.indexOf(own);
      if (!sheetsAbove) close();
      else if (!timer) timer = setTimeout(() => close(), sheetsAbove * FADE_MS);
    });
    subscriptions = [own, ...subscriptions];
    return () => {
      subscriptions = subscriptions.filter((other) => other !== own);
      clearTimeout(timer);
      own.remove();
    };
  }, []);
}

/** Another app takes a moment to appear, and a second tap in that moment would open it twice. */
import { openURL } from 'expo-linking';
import { Share } from 'react-native';

const APPEARS_WITHIN_MS = 1000;

function ignoringRepeats(open) {
  let last;
  return (text) => {
    const time = performance.now();
    if (text !== last?.text || time - last.time > APPEARS_WITHIN_MS)
      last = { text, time, opened: open(text) };
    return last.opened;
  };
}

export const openAddress = ignoringRepeats(openURL);

export const shareText = ignoringRepeats((message) => Share.share({ message }));

/** What differs between a phone and the web build, whose twin is platform.web.js. */
import { setBackgroundColorAsync } from 'expo-system-ui';
import { Appearance, PixelRatio } from 'react-native';
import { LEADING } from '../theme';

export const CACHE_BYTES = 50_000_000;

/** Themes what the system draws: pickers, the keyboard and the window behind the app. */
export function applyTheme(theme, palette) {
  Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme);
  setBackgroundColorAsync(palette.page);
}

/** Text props for a size that follows the user's setting, up to `limit` points. */
export const scaledText = (size, limit) => ({
  fontSize: Math.min(size, limit ?? size),
  lineHeight: Math.round(Math.min(size, limit ?? size) * LEADING),
  maxFontSizeMultiplier: limit && Math.max(1, limit / size),
});

export const toggleState = (selected) => ({ accessibilityState: { selected } });

/** A width that grows with the user's text size. */
export const scaledWidth = (points) => points * PixelRatio.getFontScale();

/** What differs between a phone and the web build, whose twin is platform.web.js. */
import { setBackgroundColorAsync } from 'expo-system-ui';
import { AccessibilityInfo, Appearance, PixelRatio, Platform } from 'react-native';
import { LEADING } from '../theme';

export const CACHE_BYTES = 50_000_000;

/** Keeps replies out of Android's HTTP cache. config/withoutHttpCache.js turns off iOS's. */
export const UNCACHED_HTTP = { headers: { 'Cache-Control': 'no-cache, no-store' } };

/** Themes what the system draws: pickers, the keyboard and the window behind the app. */
export function applyTheme(theme, palette) {
  Appearance.setColorScheme(theme === 'system' ? 'unspecified' : theme);
  setBackgroundColorAsync(palette.page);
}

/** Text props for a size that follows the user's setting, up to `limit` points. */
export function scaledText(size, limit) {
  const fontSize = Math.min(size, limit ?? size);
  // Android caps the size but not a line height, so capped text keeps the font's own.
  const hasOwnLeading = limit && Platform.OS === 'android';
  return {
    fontSize,
    lineHeight: hasOwnLeading ? undefined : Math.round(fontSize * LEADING),
    maxFontSizeMultiplier: limit && Math.max(1, limit / size),
  };
}

/** A field's props for a number pad. Its Done is how the pad is put away, so it submits nothing. */
export const NUMBER_PAD = {
  inputMode: 'decimal',
  returnKeyType: 'done',
  onSubmitEditing: undefined,
};

export const toggleState = (selected) => ({ accessibilityState: { selected } });

/** A width that grows with the user's text size. */
export const scaledWidth = (points) => points * PixelRatio.getFontScale();

/** The roles "alert" and "status" are silent on a phone. */
export const announce = (text) =>
  AccessibilityInfo.announceForAccessibilityWithOptions(text, { queue: true });

/** iOS has no trait for a tab: it wants buttons inside a tab bar. */
export const TAB_ROLES = Platform.select({
  ios: { bar: { accessibilityRole: 'tabbar' }, tab: { role: 'button' } },
  default: { bar: { role: 'tablist' }, tab: { role: 'tab' } },
});

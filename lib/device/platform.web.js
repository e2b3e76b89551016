import { LEADING } from '../theme';

// A browser's storage holds about 5 MB, which History and Settings share.
export const CACHE_BYTES = 4_000_000;

export function applyTheme(theme) {
  document.documentElement.style.colorScheme = theme === 'system' ? '' : theme;
}

export const scaledText = (size, limit) => ({
  fontSize: limit ? `min(${size / 16}rem, ${limit}px)` : `${size / 16}rem`,
  lineHeight: `${LEADING}em`,
});

export const toggleState = (selected) => ({ 'aria-pressed': selected });

export const scaledWidth = (points) => `${points / 16}rem`;

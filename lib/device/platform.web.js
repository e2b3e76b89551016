import { LEADING } from '../theme';

// A browser's storage holds about 5 MB, which History and Settings share.
export const CACHE_BYTES = 4_000_000;

export function applyTheme(theme, palette) {
  document.documentElement.style.colorScheme = theme === 'system' ? '' : theme;
  document.documentElement.style.background = palette.page;
}

export const scaledText = (size, limit) => ({
  fontSize: limit ? `min(${size / 16}rem, ${limit}px)` : `${size / 16}rem`,
  lineHeight: `${LEADING}em`,
});

export const NUMBER_PAD = { inputMode: 'decimal' };

export const toggleState = (selected) => ({ 'aria-pressed': selected });

export const scaledWidth = (points) => `${points / 16}rem`;

// A Cache-Control header would cost a preflight request, and this option does not.
export const UNCACHED_HTTP = { adapter: 'fetch', fetchOptions: { cache: 'no-store' } };

// A browser announces the roles "alert" and "status" by itself.
export const announce = () => {};

export const TAB_ROLES = { bar: { role: 'tablist' }, tab: { role: 'tab' } };

import { useDeferredValue } from 'react';

/**
 * Whether this is the first drawing of `content`, or of any content. It should hold only what is in
 * sight: a second, with the rest, follows once that is on the screen.
 */
export const useFirstDraw = (content) => useDeferredValue(content, null) !== content;

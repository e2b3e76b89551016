/** How much may be asked of the provider, whose one key all installs share. */

/** A campaign that this many more requests would make whole is ordinary, and finishes by itself. */
export const UNASKED_REQUESTS = 20;

/** A larger campaign's first view stops here, which leaves room for its header and totals within 40. */
export const FIRST_VIEW_REQUESTS = 36;

/** "Load all" is offered while no more rows than this remain. */
export const loadAllLimit = (keyHasRoom) => (keyHasRoom ? 10_000 : 2_500);

/** A list can turn out longer than it looked, so no one tap goes past this. */
export const MOST_REQUESTS = 150;

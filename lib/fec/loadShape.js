/**
 * Every hook that gets data gives a load:
 *
 * - `value`, as of `fetchedAt`. `unreadable` rows are left out of it.
 * - `lacks`: what it misses because an earlier release saved it.
 * - `hasChanged`: the provider holds something else now. `replaced`: a newer reading has been begun.
 * - `busy` while the provider is being asked.
 * - `error`: why something cannot be shown. `failure`: why saved data is shown in its place.
 * - `retry()` repeats what failed, `refresh()` asks whatever is saved, and `more()` reads on.
 */
export const toLoad = (parts) => ({ unreadable: 0, replaced: false, busy: false, ...parts });

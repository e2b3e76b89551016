export const FRESH_MS = 6 * 60 * 60 * 1000;

/** The one test of whether saved data can be used without asking the provider. */
export function isFresh({ fetchedAt, outdated }) {
  const age = Date.now() - fetchedAt;
  return !outdated && age >= 0 && age < FRESH_MS;
}

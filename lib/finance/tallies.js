/** The FEC's own sums of people's itemized contributions, by employer, occupation or state. */
import { maxBy, sortBy, sumBy } from 'es-toolkit';
import { byKey } from './recordKeys';
import { textKey } from './textMatch';

/** Merges rows of `{ value, cents }` across committees and spellings, from the largest down. */
export function mergeTally(rows) {
  const merged = [...byKey(rows, ({ value }) => textKey(value))].map(([key, own]) => ({
    key,
    value: maxBy(own, ({ cents }) => cents).value,
    cents: sumBy(own, ({ cents }) => cents),
  }));
  return sortBy(merged, [({ cents }) => -cents, 'key']);
}

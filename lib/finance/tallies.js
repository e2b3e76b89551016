/** The FEC's own sums of individuals' itemized gifts, by employer, occupation or state. */
import { groupBy, maxBy, partition, sortBy, sumBy } from 'es-toolkit';
import { wordsOf } from './words';

const UNANSWERED = /^(|NULL|NA|NONE|UNKNOWN|REFUSED|(INFO(RMATION)?)?REQUESTED.*|BESTEFFORTS?.*)$/;
const NO_EMPLOYER =
  /^(RETIRED|SELF(EMPLOYED)?|(NOT|UN)EMPLOYED|HOMEMAKER|HOUSEWIFE|STUDENT|DISABLED|NOTAPPLICABLE)$/;

const SET_APART = {
  employer: (key) => UNANSWERED.test(key) || NO_EMPLOYER.test(key),
  occupation: (key) => UNANSWERED.test(key),
  state: () => false,
};

const totalOf = (rows) => sumBy(rows, ({ cents }) => cents);

/**
 * Merges rows of `{ value, cents }` across committees and punctuation, from the largest down.
 * Answers that name no employer or occupation are summed as `apart`.
 */
export function mergeTally(field, rows) {
  const groups = groupBy(rows, ({ value }) => wordsOf(value).join('') || (value ?? ''));
  const merged = Object.entries(groups).map(([key, own]) => ({
    key,
    value: maxBy(own, ({ cents }) => cents).value,
    cents: totalOf(own),
  }));
  const [apart, named] = partition(merged, ({ key }) => SET_APART[field](key));
  return {
    rows: sortBy(
      named.filter(({ cents }) => cents > 0),
      [({ cents }) => -cents, 'key'],
    ),
    apart: totalOf(apart),
    cents: totalOf(merged),
  };
}

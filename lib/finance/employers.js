/** Matching an employer as people mean it: AT&T is not ATLAS TRUCKING, and US Bank is U.S. BANK. */
import { groupBy, maxBy, memoize, sortBy, uniq } from 'es-toolkit';
import { tally } from './counting';
import { APOSTROPHES, beginningsTest, folded, spellingsOf, wordsOf } from './words';

const MOST_SPELLINGS = 10;
const LONGEST_INITIALS = 4;
const LEGAL_FORMS = new Set(
  'CO COMPANY CORP CORPORATION INC LLC LLP LP LTD PC PLLC THE'.split(' '),
);

// Single letters in a row, as in "U.S." or "J P", and short parts around an ampersand.
const INITIALS = /\b(?:[A-Z](?:[\s./&-]+[A-Z])+|[A-Z]{1,2}\s*(?:&|\bAND\b)\s*[A-Z]{1,2})\b/g;

/** Words, with each run of initials as one. */
const termsOf = (text = '') =>
  folded(text.replace(APOSTROPHES, ''))
    .replace(INITIALS, (run) => ` ${wordsOf(run.replace(/\bAND\b/, '')).join('')}\0 `)
    .match(/[A-Z0-9]+\0?/g)
    ?.map((term) => ({ word: term.replace('\0', ''), initials: term.endsWith('\0') })) ?? [];

const wordsIn = (terms) => terms.map(({ word }) => word);
const spaced = (word) => [...word].join(' ');

/** How the provider's index, which splits at every mark, may hold the same name. */
export function employerSpellings(typed) {
  const words = wordsIn(termsOf(typed));
  const [first, ...rest] = words;
  const withFirst = (...parts) => [...parts, ...rest].join(' ').trim();
  const isShort = first.length <= LONGEST_INITIALS;
  const splits = isShort
    ? [withFirst(spaced(first)), withFirst(first.slice(0, -1), first.slice(-1))]
    : [];
  // "JPMORGAN" may be filed as JP MORGAN or J P MORGAN.
  const [head, tail] = [first.slice(0, 2), first.slice(2)];
  const beheaded = tail.length > 2 ? [withFirst(head, tail), withFirst(spaced(head), tail)] : [];
  const joined = [words.join(''), [first + (rest[0] ?? ''), ...rest.slice(1)].join(' ')];
  const all = [...spellingsOf(typed), withFirst(first), ...joined, ...splits, ...beheaded];
  return uniq(all.map((spelling) => wordsOf(spelling).join(' '))).slice(0, MOST_SPELLINGS);
}

/** Whether the terms are found in a row, whatever the spaces. The last may be a word's beginning. */
function runsThrough(filed, terms) {
  const wanted = wordsIn(terms).join('');
  return filed.some((_, start) => {
    let run = '';
    for (const word of filed.slice(start)) {
      run += word;
      if (run.length >= wanted.length)
        return terms.at(-1).whole ? run === wanted : run.startsWith(wanted);
    }
    return false;
  });
}

/** A test of a filed employer. Words match beginnings, but initials match only whole. */
export function employerTest(typed) {
  const terms = termsOf(typed).map(({ word, initials }, at, all) => ({
    word,
    whole: initials || (word.length <= 2 && at < all.length - 1),
  }));
  // The device must find no row that the provider would not.
  const isAsked = beginningsTest(employerSpellings(typed));
  return memoize((text) => {
    if (!isAsked(text)) return false;
    const filed = wordsIn(termsOf(text));
    const parts = [...filed, ...wordsOf(text)];
    const hasEach = terms.every(({ word, whole }) =>
      parts.some((other) => (whole ? other === word : other.startsWith(word))),
    );
    return hasEach || runsThrough(filed, terms);
  });
}

/** Spellings with the same key are one employer: APPLE and Apple, Inc. */
export function employerKey(text) {
  const words = wordsIn(termsOf(text));
  const telling = words.filter((word) => !LEGAL_FORMS.has(word));
  return (telling.length ? telling : words).join('');
}

/** Each employer among the rows, under its commonest spelling, from the largest sum down. */
export function employersAmong(rows) {
  const keyOf = memoize(employerKey);
  const employers = Object.entries(groupBy(rows, (row) => keyOf(row.employer))).map(
    ([key, own]) => {
      const spellings = Object.values(groupBy(own, (row) => row.employer));
      return { key, name: maxBy(spellings, ({ length }) => length)[0].employer, ...tally(own) };
    },
  );
  return sortBy(employers, [({ cents }) => -cents, 'key']);
}

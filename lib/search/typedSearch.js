/** Reads places, years and offices out of what was typed into the search box. */
import { pickBy, sortBy } from 'es-toolkit';
import { cycleOf, FIRST_CYCLE, furthestElection } from '../finance/cycles';
import { AT_LARGE, districtsOf, isStateCode, stateName, STATES } from '../finance/places';
import { wordsOf } from '../finance/words';

const ZIP = /^(\d{5})(?:[-–\s]?\d{4})?$/;
const QUOTED = /^["“].*["”]$/;

/** States whose names people have too. The first is a common surname. */
const NAME_LIKE = ['WA', 'VA', 'GA', 'MT', 'NV', 'IN'];

const ORDINALS =
  'first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth'.split(' ');
const NUMBER = `(\\d{1,2})(?:st|nd|rd|th)?|(${ORDINALS.join('|')})|(at[\\s-]large)`;
const DISTRICT = new RegExp(`(?:\\b(?:district|dist\\.?|cd)[\\s-]*)?\\b(?:${NUMBER})\\b`, 'i');
const SEAT_CODE = /\b([a-z]{2})(?:\s*[-–‑]\s*(\d{1,2}|al)|\s*(\d{1,2}))\b/i;
const PARTY_AND_STATE =
  /\(\s*(?:[drilg]\s*[-–,]\s*)?([a-z]{2})\.?\s*\)|\b[dri][-–]([a-z]{2})\b(?![-–])/i;
const CAPITAL = /\b(?:washington,?\s+d\.?\s?c\b\.?|d\.c\.?)/i;

const STATE_PATTERNS = sortBy(STATES, [({ code }) => Number(NAME_LIKE.includes(code))]).map(
  ({ code, name }) => ({
    code,
    lastWord: wordsOf(name).at(-1),
    pattern: new RegExp(
      `\\b${name.replace('U.S. ', '(?:u\\.?s\\.? )?').replaceAll(' ', '\\s+')}(?:['’]s)?\\b`,
      'i',
    ),
  }),
);

const byWord = (table) =>
  new Map(
    Object.entries(table).flatMap(([value, words]) => wordsOf(words).map((word) => [word, value])),
  );
const OFFICE_WORDS = byWord({
  S: 'senate senator senators sen',
  H: 'house congress congressional congressman congresswoman representative representatives rep',
  P: 'president presidential',
});
const PARTY_WORDS = byWord({
  Democratic: 'democrat democrats democratic',
  Republican: 'republican republicans gop',
  Libertarian: 'libertarian libertarians',
  Independent: 'independent independents',
});
const FILLERS = new Set(
  wordsOf('the of in for from us u s state race races election candidate candidates seat district'),
);

const isNameWord = (word) =>
  !OFFICE_WORDS.has(word) && !PARTY_WORDS.has(word) && !FILLERS.has(word);

export const zipOf = (text) => ZIP.exec(text)?.[1];

function districtIn(state, digits) {
  const districts = districtsOf(state);
  const district = digits.padStart(2, '0');
  if (districts.includes(district)) return { district };
  // A state with one seat is often written "WY-1".
  if (districts.length === 1 && district === '01') return { district: AT_LARGE };
  return {
    problem: `${stateName(state)} has no ${district === AT_LARGE ? 'at-large seat' : `district ${Number(digits)}`}`,
  };
}

/** Takes a year, a state and a district's digits out of the text, leaving the `rest`. */
function takePlace(typed) {
  let rest = typed;
  function take(pattern, read) {
    const match = pattern.exec(rest);
    const value = match && read(...match.slice(1));
    if (value) rest = rest.replace(pattern, ' ');
    return value || undefined;
  }
  const asState = (code) => isStateCode(code?.toUpperCase()) && code.toUpperCase();
  const year = take(
    /\b(\d{4})\b/,
    (digits) =>
      digits >= FIRST_CYCLE - 1 && digits <= furthestElection() && cycleOf(Number(digits)),
  );
  const seat = take(
    SEAT_CODE,
    (code, dashed, spaced) =>
      asState(code) && { state: asState(code), digits: (dashed ?? spaced).replace(/al/i, '0') },
  );
  const coded =
    seat?.state ??
    take(PARTY_AND_STATE, (inBrackets, bare) => asState(inBrackets ?? bare)) ??
    take(CAPITAL, () => 'DC');
  const withState = rest;
  // A pattern is compiled when it is first tried, so only the likely ones are.
  const likely = STATE_PATTERNS.filter(({ lastWord }) =>
    withState.toUpperCase().includes(lastWord),
  );
  const named = coded ? undefined : likely.find(({ pattern }) => pattern.test(rest));
  const state = coded ?? (named && take(named.pattern, () => named.code));
  const digits =
    seat?.digits ??
    (state &&
      take(
        DISTRICT,
        (number, ordinal) => number ?? String(ORDINALS.indexOf(ordinal?.toLowerCase()) + 1),
      ));
  return {
    year,
    state,
    digits,
    rest,
    mayBeName: named && !digits && NAME_LIKE.includes(state) && withState,
  };
}

const tidy = (text) =>
  text
    .replace(/\([^a-z]*[drilg]?[^a-z]*\)/gi, ' ')
    .replace(/\s+/g, ' ')
    .replace(/^[\s,-]+|[\s,-]+$/g, '');

/**
 * `{ text, chips }`, where `text` is the name that is left, or `{ problem }`. A word that could be
 * either gives an `otherwise`: the search that it would be if read the other way.
 */
export function readTypedSearch(typed) {
  if (!typed || QUOTED.test(typed) || zipOf(typed)) return { text: typed, chips: {} };
  const { year, digits, rest, mayBeName, ...place } = takePlace(typed);
  const words = wordsOf(rest);
  let names = words.filter(isNameWord);
  let { state } = place;
  const code = names.length === 1 ? names[0] : !names.length && words.find((word) => word === 'IN');
  if (
    !state &&
    isStateCode(code) &&
    (words.length === 1 || !words.some((word) => ['SEN', 'REP'].includes(word)))
  )
    [state, names] = [code, []];

  const isAlone = wordsOf(typed).length === 1;
  if (mayBeName && (names.length > 0 || (isAlone && state === NAME_LIKE[0])))
    return {
      text: tidy(mayBeName),
      chips: pickBy({ year }, Boolean),
      otherwise: { text: '', state, year },
    };

  const { district, problem } = digits ? districtIn(state, digits) : {};
  if (problem) return { problem };
  const named = (table) => !names.length && words.map((word) => table.get(word)).find(Boolean);
  const chips = pickBy(
    {
      office: district ? 'H' : named(OFFICE_WORDS),
      state,
      district,
      party: named(PARTY_WORDS),
      year,
    },
    Boolean,
  );
  if (!Object.keys(chips).length) return { text: typed, chips };
  const isNameToo = isAlone && !year && !district;
  return {
    text: names.length ? tidy(rest) : '',
    chips,
    ...(isNameToo && { otherwise: { text: `“${typed}”` } }),
  };
}

/** Reads a state and a district out of what was typed. */
import { sortBy } from 'es-toolkit';
import { AT_LARGE, districtsOf, isStateCode, stateName, STATES } from '../finance/places';
import { wordsOf } from '../finance/words';
import { isNameWord } from './keywords';

/** States whose names people have too. */
const NAME_LIKE = ['WA', 'VA', 'GA', 'MT', 'NV', 'IN'];

const ORDINALS =
  'first second third fourth fifth sixth seventh eighth ninth tenth eleventh twelfth'.split(' ');
const NUMBER = `(\\d{1,2})(?:st|nd|rd|th)?|(${ORDINALS.join('|')})|(at[\\s-]large)`;
const DISTRICT = new RegExp(`\\b(?:(?:district|dist\\.?|cd)[\\s#–-]*)?(?:${NUMBER})\\b`, 'gi');
const SEAT_CODE = /\b([a-z]{2})(?:\s*[-–‑]\s*(\d{1,2}|al)|\s*(\d{1,2}))\b/gi;
const PARTY_AND_STATE =
  /\(\s*(?:[drilg]\s*[-–,]\s*)?([a-z]\.?[a-z])\.?\s*\)|\b[dri][-–]([a-z]{2})\b(?![-–])/gi;
const CAPITAL = /\b(?:washington,?\s+d\.?\s?c\b\.?|d\.c\.?)/gi;
const TWO_LETTERS = /\b([a-z]{2})(?:['’]s)?\b/gi;

const STATE_PATTERNS = sortBy(STATES, [({ code }) => Number(NAME_LIKE.includes(code))]).map(
  ({ code, name }) => ({
    code,
    lastWord: wordsOf(name).at(-1),
    pattern: `\\b${name.replace('U.S. ', '(?:u\\.?s\\.? )?').replaceAll(' ', '\\s+')}(?:['’]s)?\\b`,
  }),
);

/** The first match that `read` makes something of, and the text without it. */
export function take(text, pattern, read) {
  for (const match of text.matchAll(pattern)) {
    const value = read(...match.slice(1));
    const end = match.index + match[0].length;
    if (value) return [value, `${text.slice(0, match.index)} ${text.slice(end)}`];
  }
  return [undefined, text];
}

function asState(letters) {
  const code = letters.replace('.', '').toUpperCase();
  return isStateCode(code) && code;
}

const takeDistrict = (text) =>
  take(
    text,
    DISTRICT,
    (number, ordinal) => number ?? String(ORDINALS.indexOf(ordinal?.toLowerCase()) + 1),
  );

function withDistrict([state, text]) {
  const [digits, rest] = takeDistrict(text);
  return state && { state, digits, rest };
}

function bySeatCode(text) {
  const [seat, rest] = take(
    text,
    SEAT_CODE,
    (code, dashed, spaced) =>
      asState(code) && { state: asState(code), digits: (dashed ?? spaced).replace(/al/i, '0') },
  );
  return seat && { ...seat, rest };
}

function byStateName(text) {
  const likely = STATE_PATTERNS.filter(({ lastWord }) => text.toUpperCase().includes(lastWord));
  const place = likely
    .map(({ code, pattern }) => withDistrict(take(text, new RegExp(pattern, 'gi'), () => code)))
    .find(Boolean);
  return place && { ...place, mayBeName: !place.digits && NAME_LIKE.includes(place.state) };
}

/** Two letters can be a name too ("Al Green", "Sen. Oh"), so they are a state only beside no other. */
function byBareCode(text) {
  if (/\b(sen|rep)\b\W+[a-z]{2}\b/i.test(text)) return undefined;
  const isPreposition = (letters) => letters === 'in' && !/^\s*in\b/.test(text);
  return (text.match(/\b[a-z]{2}\b/gi) ?? [])
    .filter((letters) => !isPreposition(letters))
    .map((letters) => withDistrict(take(text, TWO_LETTERS, (it) => it === letters && asState(it))))
    .find((place) => place && !wordsOf(place.rest).some(isNameWord));
}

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

function byDistrictAlone(text, state) {
  const [digits, rest] = takeDistrict(text);
  return digits && !wordsOf(rest).some(isNameWord) ? { state, digits, rest } : { rest: text };
}

/**
 * `{ state, district, rest, mayBeName }`, or `{ problem }`. `rest` is the text without the place. A
 * district alone is one of `chosenState`.
 */
export function takePlace(text, chosenState) {
  const { digits, ...place } =
    bySeatCode(text) ??
    withDistrict(take(text, PARTY_AND_STATE, (inBrackets, bare) => asState(inBrackets ?? bare))) ??
    withDistrict(take(text, CAPITAL, () => 'DC')) ??
    byStateName(text) ??
    byBareCode(text) ??
    byDistrictAlone(text, chosenState);
  if (!digits) return place;
  if (!place.state) return { problem: 'Add the state to a district, as in TX-31' };
  return { ...place, ...districtIn(place.state, digits) };
}

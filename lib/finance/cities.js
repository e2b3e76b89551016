/** The provider matches only a whole city, letter for letter, so each way to file it is asked for. */
import { range, sortBy, uniq } from 'es-toolkit';
import { STATES } from './places';
import { APOSTROPHES, folded, wordsOf } from './words';

const MOST_SPELLINGS = 10;
const MOST_WORDS_IN_STATE = 3;

const ABBREVIATIONS = [
  ['SAINT', 'ST'],
  ['SAINTE', 'STE'],
  ['FORT', 'FT'],
  ['MOUNT', 'MT'],
  ['NORTH', 'N'],
  ['SOUTH', 'S'],
  ['EAST', 'E'],
  ['WEST', 'W'],
  ['HEIGHTS', 'HTS'],
];

// No city is only one of these, so Port Washington and West New York name no state.
const FIRST_WORDS = new Set([...ABBREVIATIONS.flat(), 'NEW', 'PORT', 'LAKE']);

const lettersOf = (text) => wordsOf(text).join('');

const stateCalled = (text) =>
  STATES.find(({ code, name }) => [code, lettersOf(name)].includes(lettersOf(text)))?.code;

/** The state of "Mass." or "Calif.". */
function stateBegunBy(text) {
  const begun = STATES.filter(({ name }) => lettersOf(name).startsWith(lettersOf(text)));
  return begun.length === 1 ? begun[0].code : undefined;
}

function cityAndState(text) {
  const [city, after] = text.split(/ ?, ?/);
  const state = after && (stateCalled(after) ?? stateBegunBy(after));
  if (state) return { city, state };
  const words = city.split(' ');
  const splits = range(Math.max(1, words.length - MOST_WORDS_IN_STATE), words.length).map((at) => ({
    city: words.slice(0, at).join(' '),
    state: stateCalled(words.slice(at).join(' ')),
  }));
  return splits.find((it) => it.state && !FIRST_WORDS.has(lettersOf(it.city))) ?? { city };
}

/** The ways to file one word or mark of a city's name, commonest first. */
function formsOf(piece) {
  const [long, short] = ABBREVIATIONS.find((forms) => forms.includes(piece)) ?? [];
  if (long) return [long, short, `${short}.`];
  if (piece === ' ') return [' ', '-'];
  const marked = piece.replace(/^([DO]) /, "$1'");
  if (marked.includes("'")) return ["'", '', ' '].map((mark) => marked.replaceAll("'", mark));
  if (/^(MC|LA|DE) /.test(piece)) return [piece, piece.replace(' ', '')];
  // A mark may not have been typed: MC LEAN, O'FALLON, COEUR D'ALENE, LEE'S SUMMIT.
  return uniq([
    piece,
    piece.replace(/^MC(?=.)/, 'MC '),
    ...["'", ' '].map((mark) =>
      piece.replace(/^(O(?=[^AEIOU].{3})|D(?=[AEIOU].{3}))/, `$1${mark}`),
    ),
    piece.replace(/(.{3})S$/, "$1'S"),
  ]);
}

/** Every mix of the pieces' forms, as far as the provider takes them. Hyphens are the rarest. */
const mixesOf = (pieces) =>
  pieces.reduce(
    (starts, piece) =>
      sortBy(
        formsOf(piece).flatMap((form) => starts.map((start) => start + form)),
        [(name) => name.split('-').length],
      ).slice(0, MOST_SPELLINGS),
    [''],
  );

/** Reads "Ft Worth" or "Boise, ID" as `{ spellings, state }`. */
export function readCity(typed) {
  const text = folded(typed.replace(APOSTROPHES, "'"))
    .replace(/\s+/g, ' ')
    // To the provider, a leading "-" means every other city.
    .replace(/^[^A-Z0-9]+/, '')
    .trim()
    .replace(/,? \d{5}(-\d{4})?$/, '');
  const { city, state } = cityAndState(text);
  const plain = city.replace(/[^A-Z0-9']+/g, ' ').trim();
  const pieces = plain.match(/(?:(?:MC|LA|DE|[DO]) )?[^ ]+| /g) ?? [];
  const spellings = uniq([city, ...mixesOf(pieces)]).filter(Boolean);
  return { spellings: spellings.slice(0, MOST_SPELLINGS).sort(), state };
}

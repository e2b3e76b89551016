/** Typed words that say something about a candidate and are no part of a name. */
import { wordsOf } from '../finance/words';

const byWord = (table) =>
  new Map(
    Object.entries(table).flatMap(([value, words]) => wordsOf(words).map((word) => [word, value])),
  );

const OFFICE_WORDS = byWord({
  S: 'senate senator senators sen',
  H: `house congress congressional congressman congresswoman representative representatives rep
    delegate delegates commissioner`,
  P: 'president presidential',
});
const PARTY_WORDS = byWord({
  Democratic: 'democrat democrats democratic dems',
  Republican: 'republican republicans gop',
  Libertarian: 'libertarian libertarians',
  // "Green" alone is a surname.
  Green: 'greens',
  Independent: 'independent independents',
});
const FILLERS = new Set(
  wordsOf(`the of in for from us u s state race races election elections special candidate
    candidates seat district cd party resident zip code`),
);

export const isNameWord = (word) =>
  !OFFICE_WORDS.has(word) && !PARTY_WORDS.has(word) && !FILLERS.has(word);

/** The last office named, since in "Rep. Doe for Senate" that is the one sought. */
export const officeIn = (words) => words.map((word) => OFFICE_WORDS.get(word)).findLast(Boolean);

export const partyIn = (words) => words.map((word) => PARTY_WORDS.get(word)).find(Boolean);

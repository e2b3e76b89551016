/**
 * Matching a contributor's name, employer or occupation as people mean it: AT&T is not ATKINS,
 * Walmart is WAL-MART, and The Boeing Company is BOEING CO.
 */
import { memoize, range, uniq } from 'es-toolkit';
import { APOSTROPHES, beginningsTest, folded, wordsOf } from './words';

// The provider takes ten values, and a query may need two of them to leave out the conduits.
const MOST_SPELLINGS = 8;
const LONGEST_INITIALS = 4;
const MOST_WORDS_JOINED = 3;

// Where a filing may break a word, likeliest first. Asking for only the letters before the next
// place finds every later break.
const BREAKS = [3, 4, 5, 2, 6, 1, 7];
const LETTERS_ASKED = BREAKS.length + 1;

const LEGAL_FORMS = new Set('CO COMPANY CORP CORPORATION INC LLC LLP LP LTD PC PLLC'.split(' '));
const SMALL_WORDS = new Set(['THE', 'AND']);

// Single letters in a row, as in "U.S." or "J P", or short parts around an ampersand; or a word.
const TERM =
  /([A-Z](?:[\s./&-]+[A-Z])+|[A-Z]{1,2}\s*(?:&|\bAND\b)\s*[A-Z]{1,2})(?!'*[A-Z0-9])|[A-Z0-9]+(?:'+[A-Z0-9]+)*/g;

/**
 * Words, with a run of initials or a word with an apostrophe as one. `indexed` is the same term as
 * the provider holds it, split at every mark.
 */
const termsOf = (text) =>
  [...folded(text.replace(APOSTROPHES, "'")).matchAll(TERM)].map(([term, initials]) => {
    const parts = wordsOf(initials ? term.replace(/\bAND\b/, '') : term);
    return { word: parts.join(''), indexed: parts.join(' '), isInitials: Boolean(initials) };
  });

const wordsIn = (terms) => terms.map(({ word }) => word);
const withPacShort = (text) =>
  text.replace(/(?<![\w'])POLITICAL\s+ACTION\s+COMMITTEE(?![\w'])/gi, 'PAC');

/** The typed terms that a filing must have. One that `isWhole` is not just a word's beginning. */
function neededTerms(typed) {
  const terms = termsOf(withPacShort(typed)).map((term, at, all) => {
    const next = all[at + 1]?.word;
    return {
      ...term,
      isWhole: term.isInitials || LEGAL_FORMS.has(next) || Boolean(next && term.word.length === 2),
      // "Co-owner" names no company, and "Smith, And" may be the start of Andrew.
      isOptional: LEGAL_FORMS.has(term.word) ? at > 0 : Boolean(next) && SMALL_WORDS.has(term.word),
    };
  });
  const needed = terms.filter(({ isOptional }) => !isOptional);
  return needed.length ? needed : terms;
}

/** Each `[start, end]` of two or more neighbouring terms that a filing may have as one word. */
const spansOf = ({ length }) =>
  range(2, MOST_WORDS_JOINED + 1).flatMap((size) =>
    range(Math.max(0, length - size + 1)).map((start) => [start, start + size]),
  );

/** A word with marks that may not have been typed: O'BRIEN, MACY'S, AT&T, I.B.M. */
function withMarks(word) {
  const letters = [...word];
  // A repeated letter narrows nothing, so "L E E" would bring a good part of all names.
  const mayBeInitials = word.length <= LONGEST_INITIALS && uniq(letters).length === word.length;
  return [
    word.replace(/^([ODL])(.{3,})/, '$1 $2'),
    word.replace(/^(.{3,})(S)$/, '$1 $2'),
    word.replace(/^(..)(.)$/, '$1 $2'),
    mayBeInitials ? letters.join(' ') : word,
  ].filter((spelling) => spelling !== word);
}

/** A word as two: WAL MART, T MOBILE. "J MORGAN" finds both JP MORGAN and J.P. MORGAN. */
const brokenInTwo = (word) =>
  BREAKS.filter((at) => word.length > LONGEST_INITIALS && word.length - at > 1).map(
    (at) =>
      `${word.slice(0, at === 2 ? 1 : at)} ${word.slice(at, Math.max(LETTERS_ASKED, at + 3))}`,
  );

/** What to ask the provider for, likeliest first. It finds more than `textTest` keeps. */
export function spellingsToAsk(typed) {
  const terms = neededTerms(typed);
  if (!terms.length) return [];
  const words = wordsIn(terms);
  const [first] = words;
  const begun = [first.slice(0, LETTERS_ASKED), ...words.slice(1)];
  const isPac = (word) => word === 'PAC';
  const replacing = (start, end, text) => [...words.slice(0, start), text, ...words.slice(end)];
  const indexed = terms.map((term) => term.indexed);
  const spellings = [
    begun,
    indexed,
    indexed.map((word) => (isPac(word) ? 'POLITICAL ACTION COMMITTEE' : word)),
    ...spansOf(words).map((span) => replacing(...span, words.slice(...span).join(''))),
    ...begun.flatMap((word, at) =>
      isPac(word) ? [] : withMarks(word).map((text) => replacing(at, at + 1, text)),
    ),
    ...brokenInTwo(first).map((text) => replacing(0, 1, text)),
  ]
    // After a name, "P" finds PAC and POLITICAL ACTION COMMITTEE alike.
    .map((parts) => parts.map((part, at) => (at > 0 && isPac(part) ? 'P' : part)).join(' '));
  const findsMore = (spelling, at) => !beginningsTest(spellings.slice(0, at))(spelling);
  return spellings.filter(findsMore).slice(0, MOST_SPELLINGS);
}

/** People are filed as "LAST, FIRST". "APPLE, INC." and "USAA BANK, N.A." are not people. */
const looksLikePerson = (text) =>
  /^[^&]+,(?!\s*N\.?A\b)[^&]+$/i.test(text) &&
  !wordsOf(text).some((word, at) => at > 0 && (LEGAL_FORMS.has(word) || word === 'PAC'));

/** Neighbouring filed words as one. "LEE, ANN" is not Leeann, nor is "ROBERT S" Roberts. */
const joinedWordsOf = (text) =>
  text.split(',').flatMap((part) => {
    const words = wordsIn(termsOf(part));
    return spansOf(words)
      .filter(([, end]) => words[end - 1].length > 1)
      .map((span) => words.slice(...span).join(''));
  });

/** Whether filed text has each term, alone or as one word with its neighbours. */
function hasTerms(text, terms) {
  const filed = termsOf(text);
  const words = wordsIn(filed);
  const joined = [...joinedWordsOf(text), ...(withPacShort(text) === text ? [] : ['PAC'])];

  const hasAlone = ({ word, indexed, isWhole }) => {
    const fits = (other) => (isWhole ? other === word : other.startsWith(word));
    const found = filed.filter((term) => [term.word, ...term.indexed.split(' ')].some(fits));
    // Johnson & Johnson is not every JOHNSON.
    const timesTyped = terms.filter((term) => term.word === word).length;
    const hasParts = indexed !== word && ` ${wordsOf(text).join(' ')} `.includes(` ${indexed} `);
    return found.length >= timesTyped || joined.includes(word) || hasParts;
  };
  const spansFound = spansOf(terms).filter((span) => {
    const typed = wordsIn(terms.slice(...span));
    const word = typed.join('');
    // "Exxon Mob" begins EXXONMOBIL, but "John S" is neither JOHNS nor JOHNSON.
    const fits = (other) => (typed.at(-1).length > 2 ? other.startsWith(word) : other === word);
    const mayJoin = !terms[span[0]].standsAlone && (typed.length > 2 || typed.at(-1).length > 1);
    return mayJoin && [...words, ...joined].some(fits);
  });
  return terms.every(
    (term, at) => hasAlone(term) || spansFound.some(([start, end]) => at >= start && at < end),
  );
}

/** Typed text as a person's name, where "Al", "Co" and each of "J. R." may begin a longer name. */
function asPersonsName(typed, terms) {
  // "O Brien" may be OBRIEN, but "S Kelly" is not SKELLY.
  const beginning = (word, indexed = word) => ({
    word,
    indexed,
    standsAlone: /^[^ODL]$/.test(word),
  });
  const beginnings = terms.flatMap(({ word, indexed, isInitials }) =>
    isInitials ? uniq([...word]).map((letter) => beginning(letter)) : beginning(word, indexed),
  );
  const isCoLeftOut = wordsOf(typed).includes('CO') && !wordsIn(terms).includes('CO');
  return isCoLeftOut ? [...beginnings, beginning('CO')] : beginnings;
}

/** A test of filed text. Typed words match beginnings in any order, whatever the marks and spaces. */
export function textTest(typed) {
  const terms = neededTerms(typed);
  const mayBePerson = !/&|\sand\s/i.test(typed) && terms.some(({ isInitials }) => !isInitials);
  const personsTerms = mayBePerson ? asPersonsName(typed, terms) : terms;
  // The device must find no row that the provider would not.
  const isAsked = beginningsTest(spellingsToAsk(typed));
  return memoize(
    (text) => isAsked(text ?? '') && hasTerms(text, looksLikePerson(text) ? personsTerms : terms),
  );
}

/** Spellings with the same key are one employer or occupation: APPLE and Apple, Inc. */
export function textKey(filedText) {
  const text = filedText ?? '';
  const words = wordsIn(termsOf(text));
  // The first word of CO-OWNER is no legal form.
  const telling = words.filter(
    (word, at) => (at === 0 && word === 'CO') || !(LEGAL_FORMS.has(word) || SMALL_WORDS.has(word)),
  );
  return telling.join('') || words.join('') || folded(text).replace(/\P{L}/gu, '');
}

/** Finding a candidate by the name that people use, which is seldom quite the one on file. */
import { difference, orderBy, range, sumBy, uniq } from 'es-toolkit';
import { currentCycle, isInactive, lastElection } from '../finance/cycles';
import { areSameName } from '../finance/nicknames';
import { isStateCode, stateName } from '../finance/places';
import { APOSTROPHES, wordsOf } from '../finance/words';
import { officeIn } from './keywords';

/** Words that come with a name and are no part of it. */
const PASSED_OVER = new Set(
  wordsOf(`us former vice sen senator senate rep representative congress congressman congresswoman
    pres president vp gov governor speaker mayor hon rev dr mr mrs ms jr sr ii iii iv phd esq
    democrat democratic republican independent libertarian greens gop party presidential delegate
    commissioner candidate campaign for from of the`),
);

/** What a surname can begin with, joined to the rest or not. */
const PARTICLES =
  'DE LA,DE LOS,VAN DER,VAN DE,VANDER,DEL,DOS,MAC,SAN,VAN,VON,AL,DA,DE,DI,DU,EL,LA,LE,MC,ST,D,O'.split(
    ',',
  );
const SHORTEST_STEM = 3;
const SENATE_TERM = 6;

const plainWords = (text) =>
  wordsOf(
    text
      .replace(APOSTROPHES, '')
      .replace(/\bU\.S\./i, 'US ')
      .replace(/(\w\W*)\([drilg]\s*(?:[-–,][^)]*)?\)/i, '$1 ')
      // Only here is "House" surely not a surname.
      .replace(/\b(for|the|us)\s+house\b/i, 'Congress'),
  );

function nameWordsOf(text) {
  const all = plainWords(text);
  const telling = all.filter((word) => !PASSED_OVER.has(word));
  return telling.length ? telling : all;
}

/** A word as the provider's index may hold it: split after a particle, or joined to the ones before. */
function spellingsAt(words, at) {
  const word = words[at];
  const split = PARTICLES.flatMap((particle) => {
    const head = particle.replace(' ', '');
    const stem = word.slice(head.length);
    return word.startsWith(head) && stem.length >= SHORTEST_STEM ? [`${particle} ${stem}`] : [];
  });
  const joined = [1, 2]
    .filter((back) => back <= at && PARTICLES.includes(words.slice(at - back, at).join(' ')))
    .map((back) => words.slice(at - back, at + 1).join(''));
  return uniq([word, ...split, ...joined]);
}

/**
 * A typed name: its `words`, and the spellings to search for in turn. `likely` has the two words
 * likeliest to be the surname, and `unlikely` the next. `narrow` is for when those found too many
 * people, or nobody. The `office` of its title, and the `state` searched in, rank those who fit.
 */
export function readName(text, state) {
  const words = nameWordsOf(text);
  const beforeComma = text.includes(',') ? nameWordsOf(text.split(',')[0]).at(-1) : undefined;
  const isAside = (word) =>
    word.length < 2 || PARTICLES.includes(word) || (words.length > 2 && isStateCode(word));
  const places = orderBy(
    range(words.length),
    [(at) => !isAside(words[at]), (at) => words[at] === beforeComma, (at) => at],
    ['desc'],
  );
  const telling = places.filter((at, rank) => rank === 0 || !isAside(words[at]));
  const withInitials = telling.flatMap((at) =>
    words.filter((_, other) => other !== at).map((other) => `${words[at]} ${other[0]}`),
  );
  // "OcasioCortez" is filed as two words, and is found by its beginning.
  const beginnings = telling
    .map((at) => words[at])
    .filter(({ length }) => length > 7)
    .map((word) => word.slice(0, 4));
  const surnames = telling.map((at) => ({ word: words[at], spellings: spellingsAt(words, at) }));
  return {
    words,
    office: officeIn(difference(plainWords(text), words)),
    state,
    likely: surnames.slice(0, 2),
    unlikely: surnames.slice(2, 4).flatMap(({ spellings }) => spellings),
    narrow: uniq([...withInitials.slice(0, 6), ...beginnings]),
  };
}

function filedParts(name) {
  const [surname, ...given] = name.includes(',')
    ? name.split(',')
    : name.split(/\s+(?=\S+$)/).reverse();
  return {
    surname: nameWordsOf(surname),
    given: plainWords(given.join(' ')),
    pieces: wordsOf(surname),
  };
}

const runsOf = (words) =>
  words.flatMap((_, start) =>
    range(start + 1, Math.min(words.length, start + 4) + 1).map((end) => words.slice(start, end)),
  );

/** The typed words that are the surname or a part of it, whatever the spaces. */
function surnameAmong(words, { surname, pieces }) {
  const filed = new Set([...runsOf(surname), ...runsOf(pieces)].map((run) => run.join('')));
  const used = uniq(
    runsOf(words)
      .filter((run) => filed.has(run.join('')))
      .flat(),
  );
  const isOnlyParticles =
    used.every((word) => PARTICLES.includes(word)) && used.join('') !== surname.join('');
  return isOnlyParticles ? [] : used;
}

const isGivenName = (typed, filed) =>
  filed.startsWith(typed) ||
  (filed.length > 2 && typed.startsWith(filed)) ||
  areSameName(typed, filed);

/**
 * How a row fits typed words. `surname` holds those that are its surname, and `explained` counts
 * those that fit anything, a shared initial as a half. `literal` means that it is filed as typed.
 */
export function fitOf(words, row) {
  const filed = filedParts(row.name);
  const surname = surnameAmong(words, filed);
  const rest = difference(words, surname);
  const all = [...filed.given, ...filed.surname, ...filed.pieces, filed.surname.join(''), row.id];
  const place = [row.state, ...wordsOf(stateName(row.state))];
  const isLiteral = (word) => all.some((other) => other.startsWith(word));
  const weights = rest.map((word) => {
    if (
      isLiteral(word) ||
      place.includes(word) ||
      filed.given.some((other) => isGivenName(word, other))
    )
      return 1;
    return word[0] === filed.given[0]?.[0] ? 0.5 : 0;
  });
  return {
    surname,
    explained: surname.length + sumBy(weights, Number),
    isFull: weights.every((weight) => weight === 1),
    literal: rest.every((word) => isLiteral(word) || place.includes(word)),
    beginsSurname: rest.some((word) => filed.surname.join('').startsWith(word)),
  };
}

function recencyOf(row, rows) {
  const election = lastElection(row);
  const isOtherCampaign = ({ id, name, state }) =>
    id !== row.id && name === row.name && state === row.state;
  // A member who left for another office's race stays the old one's incumbent on file.
  const hasMovedOn =
    isInactive(row, election) &&
    rows.some((it) => isOtherCampaign(it) && lastElection(it) >= election);
  if (hasMovedOn || election < currentCycle() - SENATE_TERM) return 0;
  return row.status === 'I' ? 2 : 1;
}

export const isWholeName = ({ surname, isFull }) => isFull && surname.length > 0;

/** Those who fit, the best first. Equals keep their order, which is the provider's by money. */
export function rankByName({ words, office, state }, rows) {
  const fitting = rows
    .map((row) => ({ row, fit: fitOf(words, row) }))
    .filter(({ fit }) => fit.surname.length > 0 || fit.isFull);
  // A surname and a state mean that state's people, if it has any, and not every namesake who ran for President.
  const isLocal =
    words.length === 1 &&
    office !== 'P' &&
    fitting.some(({ row, fit }) => row.state === state && isWholeName(fit));
  const isWanted = ({ row, fit }) =>
    !state || row.state === state || (!isLocal && isWholeName(fit));
  const keys = [
    ({ fit }) => fit.surname.length > 0,
    ({ fit }) => Math.floor(fit.explained),
    ({ fit }) => fit.surname.length === 0 && fit.beginsSurname,
    ({ row }) => row.office === office,
    ({ row }) => recencyOf(row, rows),
    ({ fit }) => fit.explained,
    ({ row }) => row.state === state,
  ];
  return orderBy(fitting.filter(isWanted), keys, ['desc']).map(({ row }) => row);
}

/** The surname that the best row was found by, when it is not filed under the whole typed name. */
export function surnameOnly(words, best) {
  const fit = best && fitOf(words, best);
  return fit && !fit.literal && fit.surname.length ? fit.surname.join(' ') : undefined;
}

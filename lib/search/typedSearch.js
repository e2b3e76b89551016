/** Reads a name, a ZIP code and chips out of what was typed into the search box. */
import { pickBy } from 'es-toolkit';
import { cycleOf, FIRST_CYCLE, furthestElection } from '../finance/cycles';
import { wordsOf } from '../finance/words';
import { isNameWord, officeIn, partyIn } from './keywords';
import { take, takePlace } from './typedPlace';

// The last five digits of an address, since a street number can have five too.
const ZIP = /\b(\d{5})(?:\s?[-–]\s?\d{4}|\d{4})?\b(?!.*\b\d{5})/g;
const QUOTED = /^["“].*["”]$/;

/** The ZIP code that a search is for, if it is for one. */
export const zipOf = (query) => /^\d{5}$/.exec(query?.text)?.[0];

const takeYear = (text) =>
  take(
    text,
    /\b(\d{4})\b/g,
    (digits) =>
      digits >= FIRST_CYCLE - 1 && digits <= furthestElection() && cycleOf(Number(digits)),
  );

const chipsIn = (words) => ({ office: officeIn(words), party: partyIn(words) });

/** The rest of an address is dropped: "2024 Congress Ave" holds neither a year nor an office. */
function readZip(typed) {
  const [zip, around] = take(typed, ZIP, String);
  if (!zip) return undefined;
  const isAddress = wordsOf(takeYear(around)[1]).some(isNameWord);
  const [year, rest] = takeYear(isAddress ? around.slice(typed.search(ZIP)) : around);
  const chips = pickBy({ ...chipsIn(wordsOf(rest)), year }, Boolean);
  return { text: chips.office === 'P' ? '' : zip, chips };
}

const tidy = (text) =>
  text
    .replace(/\([^a-z]*[drilg]?[^a-z]*\)/gi, ' ')
    .replace(/\s+/g, ' ')
    .replace(/ (in|of|for|from) $/i, '')
    .replace(/^[\s,-]+|[\s,-]+$/g, '');

function readWords(typed, chosenState) {
  const [year, undated] = takeYear(typed);
  const [number] = /\b\d{3,}\b/.exec(undated) ?? [];
  if (number) {
    const years = `one year from ${FIRST_CYCLE} to ${furthestElection()}`;
    return { problem: `${number} can’t be used. Type a five-digit ZIP code, or ${years}` };
  }
  const { state, district, rest, mayBeName, problem } = takePlace(undated, chosenState);
  if (problem) return { problem };

  const words = wordsOf(rest);
  const hasName = words.some(isNameWord);
  const isAlone = wordsOf(typed).length === 1;
  // Of the states, only Washington is a common surname.
  if (mayBeName && (hasName || (isAlone && state === 'WA')))
    return {
      text: tidy(undated),
      chips: pickBy({ year }, Boolean),
      otherwise: { text: '', state, year },
    };

  // Beside a name, an office or a party may be out of date, so it rules nobody out.
  const named = !hasName && chipsIn(words);
  const chips = pickBy(
    { ...named, ...(district && { office: 'H' }), state, district, year },
    Boolean,
  );
  if (!Object.keys(chips).length) return { text: typed, chips };
  const isNameToo = isAlone && !year && !district;
  return {
    text: hasName ? tidy(rest) : '',
    chips,
    ...(isNameToo && { otherwise: { text: `“${typed}”` } }),
  };
}

/**
 * `{ text, chips }`, where `text` is the name or ZIP code that is left, or `{ problem }`. A word
 * that could be either gives an `otherwise`: the search that it would be if read the other way.
 */
export function readTypedSearch(typed, chosenState) {
  if (!typed || QUOTED.test(typed)) return { text: typed, chips: {} };
  const text = typed
    .replace(/\bgreen\s+party\b/i, 'Greens party')
    // A cycle as the app writes it, "2023–2024", is named by either year.
    .replace(/\b(\d{3}[13579])\s?[-–]\s?(?:\d{4}|\d{2})\b/, '$1');
  return readZip(text) ?? readWords(text, chosenState);
}

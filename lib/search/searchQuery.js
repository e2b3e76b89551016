/** A search is `{ text, office, state, district, party, year }`. */
import { compact, isEqual, omit, pickBy } from 'es-toolkit';
import { seatParts } from '../finance/candidates';
import { electionFor, furthestElection } from '../finance/cycles';
import { isStateCode } from '../finance/places';
import { readTypedSearch, zipOf } from './typedSearch';
import { APOSTROPHES, searchText, wordsOf } from '../finance/words';

export const EMPTY_SEARCH = { text: '' };

const TOO_SHORT = 'Enter at least 2 characters of a name, or choose a filter';

/** The chips that apply: President has no state, and a district needs House and a state. */
export function searchChips({ office, state, district, party, year }) {
  const chips = {
    office,
    state: office !== 'P' && state,
    district: office === 'H' && state && district,
    party,
    year,
  };
  return pickBy(chips, Boolean);
}

export const hasChips = (query) => Object.keys(searchChips(query)).length > 0;

/**
 * The search that a form means, as `{ query, typedChips, otherwise }`, or `{ problem }`. Chips that
 * come out of the text replace those that came out of the last one, named by `form.typedChips`.
 */
export function readSearchForm(form) {
  const { data: typed, error } = searchText.safeParse(form.text);
  if (error) return { problem: error.issues[0].message };
  if (zipOf(typed)) return { query: { text: zipOf(typed) }, typedChips: [] };
  const { text, chips, otherwise, problem } = readTypedSearch(typed);
  if (problem) return { problem };

  const { typedChips: earlier = [] } = form;
  const typedChips = Object.keys(chips);
  const displaced = chips.state ? ['district', ...(form.office === 'P' ? ['office'] : [])] : [];
  const kept = typedChips.length ? omit(form, [...earlier, ...displaced]) : form;
  const query = { text, ...searchChips({ ...kept, ...chips }) };
  if (!hasChips(query) && wordsOf(text).join(' ').length < 2) return { problem: TOO_SHORT };
  return { query, otherwise, typedChips: typedChips.length ? typedChips : earlier };
}

const identityOf = (query) => ({
  ...searchChips(query),
  text: wordsOf(query.text.replace(APOSTROPHES, '')).join(' '),
});

export const isSameSearch = (a, b) => isEqual(identityOf(a), identityOf(b));

export const chipLabels = (query) =>
  compact([...seatParts(query), query.party, query.year && String(query.year)]);

/** Whether the chips name one seat. With a year, that is one race. */
export const isOneSeat = ({ office, state, district }) =>
  office === 'P' || Boolean(office === 'S' ? state : district);

/** The search for the race that a candidate's cycle belongs to, if there is one to find. */
export function raceOf(candidate, cycle) {
  const { office, state, district } = candidate;
  const race = searchChips({
    office,
    state: isStateCode(state) && state,
    district,
    year: electionFor(candidate, cycle),
  });
  return isOneSeat(race) && race.year <= furthestElection() ? { text: '', ...race } : undefined;
}

import { compact, isEqual, pickBy } from 'es-toolkit';
import { z } from 'zod';
import { seatParts } from './candidates';
import { searchText, spellingsOf } from './words';

const CHIPS = ['office', 'state', 'district', 'party', 'year'];

export const EMPTY_SEARCH = { text: '' };

const hasChip = (query) => CHIPS.some((chip) => query[chip]);

/** The chips that apply: President has no state, and a district needs House and a state. */
export function chipsOf({ office, state, district, party, year }) {
  const chips = {
    office,
    state: office !== 'P' && state,
    district: office === 'H' && state && district,
    party,
    year,
  };
  return pickBy(chips, Boolean);
}

const isLongEnough = (text) => spellingsOf(text).some((words) => words.length >= 2);

export const searchForm = z
  .looseObject({ text: searchText })
  .transform((form) => ({ text: form.text, ...chipsOf(form) }))
  .refine(
    (query) => hasChip(query) || isLongEnough(query.text),
    'Enter at least 2 characters of a name, or choose a filter',
  );

const identityOf = (query) => ({
  ...chipsOf(query),
  text: query.text.trim().replace(/\s+/g, ' ').toLowerCase(),
});

export const isSameSearch = (a, b) => isEqual(identityOf(a), identityOf(b));

export const chipLabels = (query) =>
  compact([...seatParts(query), query.party, query.year && String(query.year)]);

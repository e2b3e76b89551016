/** A search is `{ text, office, state, district, party, year }`. */
import { compact, isEqual, omit, pickBy } from 'es-toolkit';
import { OFFICES, partyChipOf } from '../finance/candidates';
import { districtLabel, stateName } from '../finance/places';
import { APOSTROPHES, searchText, wordsOf } from '../finance/words';
import { readTypedSearch, zipOf } from './typedSearch';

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

/** A state beside a name may be the home of someone who ran for President, and is filed under "US". */
export const chipsForName = (chips) =>
  chips.state && !chips.office ? { ...chips, state: [chips.state, 'US'] } : chips;

/** Whether a row is of the chips' seat and party. */
export const fitsChips = (row, chips) =>
  ['office', 'state', 'district'].every(
    (it) => !chips[it] || [chips[it]].flat().includes(row[it]),
  ) &&
  (!chips.party || partyChipOf(row) === chips.party);

/** The form's chips that cannot stand beside a typed place. */
function displacedBy(typed, form) {
  const isZip = Boolean(zipOf(typed));
  const { state } = typed.chips;
  return compact([
    form.office === 'P' && (isZip || (state && !typed.text)) && 'office',
    isZip && 'state',
    (isZip || (state && state !== form.state)) && 'district',
  ]);
}

/** The search that a form means, as `{ query, otherwise }`, or `{ problem }`. Its text has the last word. */
export function readSearchForm(form) {
  const { data, error } = searchText.safeParse(form.text);
  if (error) return { problem: error.issues[0].message };
  const shown = searchChips(form);
  const typed = readTypedSearch(data, shown.state);
  const { text, chips, otherwise, problem } = typed;
  if (problem) return { problem };

  const query = { text, ...searchChips({ ...omit(shown, displacedBy(typed, shown)), ...chips }) };
  if (!hasChips(query) && wordsOf(text).join(' ').length < 2) return { problem: TOO_SHORT };
  return { query, otherwise };
}

const identityOf = (query) => ({
  ...searchChips(query),
  text: wordsOf(query.text.replace(APOSTROPHES, '')).join(' '),
});

export const isSameSearch = (a, b) => isEqual(identityOf(a), identityOf(b));

export const chipLabels = ({ office, state, district, party, year }) =>
  compact([
    OFFICES[office],
    state && stateName(state),
    district && districtLabel(district),
    party,
    year && String(year),
  ]);

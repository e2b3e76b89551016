/** Searching the candidates who are saved on the device, when the provider cannot be asked. */
import { sortBy, uniqBy } from 'es-toolkit';
import { partyChipOf } from '../finance/candidates';
import { cycleOf } from '../finance/cycles';
import { rankByName, readName, surnameOnly } from './names';
import { resultsOf } from './results';
import { searchChips } from './searchQuery';

const fitsChips = (seat, { year, party, ...place }) =>
  Object.entries(place).every(([field, value]) => seat[field] === value) &&
  (!party || partyChipOf(seat) === party) &&
  (!year || seat.electionYears.map(cycleOf).includes(year));

/**
 * A name's matches among `saved` rows, which are newest first, as `{ value, fetchedAt }`. Nothing if
 * there are none, since that says little about who has filed.
 */
export function searchSaved(saved, query) {
  const chips = searchChips(query);
  const { words } = readName(query.text);
  const opened = new Set(saved.filter(({ wasOpened }) => wasOpened).map(({ row }) => row.id));
  const newest = uniqBy(saved, ({ row }) => row.id);
  // A row saved from a race holds that election's money, which a name's row does not show.
  const rows = sortBy(newest, [({ row }) => Number(!opened.has(row.id))]).map(
    ({ row: { raised, election, ...row } }) => row,
  );
  const results = resultsOf(rankByName(words, rows), chips).filter(({ seat }) =>
    fitsChips(seat, chips),
  );
  if (!results.length) return undefined;
  const found = new Set(results.map(({ id }) => id));
  return {
    value: { results, surname: surnameOnly(words, [results[0].row]), done: true, amongSaved: true },
    fetchedAt: newest.findLast(({ row }) => found.has(row.id)).fetchedAt,
  };
}

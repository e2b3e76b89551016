/** Searching the candidates who are saved on the device, when the provider cannot be asked. */
import { orderBy, uniqBy } from 'es-toolkit';
import { cycleOf } from '../finance/cycles';
import { rankByName, readName, surnameOnly } from './names';
import { centsRaised, inRaceOrder, resultsOf } from './results';
import { chipsForName, fitsChips, searchChips } from './searchQuery';

/**
 * A search's matches among `saved` rows, which are newest first, as `{ value, fetchedAt }`. Nothing if
 * there are none, since that says little about who has filed.
 */
export function searchSaved(saved, query) {
  const chips = searchChips(query);
  const { year } = chips;
  const name = query.text && readName(query.text, chips.state);
  const opened = new Set(saved.filter(({ wasOpened }) => wasOpened).map(({ row }) => row.id));
  const copies = saved
    .filter(({ row }) => !year || row.electionYears.map(cycleOf).includes(year))
    .map(({ row: { raised, election, ...row }, fetchedAt }) => {
      // A total belongs to the election that it was saved from, and a name's row shows none.
      const showsTotal = !name && election === (year ?? election);
      return { row: showsTotal ? { ...row, raised, election } : row, fetchedAt };
    });
  const best = uniqBy(
    orderBy(
      copies,
      [
        ({ row }) => Boolean(row.raised),
        ({ row }) => Boolean(year) && row.period === year,
        ({ row }) => row.period ?? Infinity,
      ],
      ['desc'],
    ),
    ({ row }) => row.id,
  );
  const rows = orderBy(
    best.map(({ row }) => row),
    [(row) => centsRaised(row) ?? 0, ({ id }) => opened.has(id)],
    ['desc'],
  );
  const ranked = name
    ? resultsOf(rankByName(name, rows), chips)
    : inRaceOrder(resultsOf(rows, chips));
  const results = ranked.filter(({ seat }) => fitsChips(seat, name ? chipsForName(chips) : chips));
  if (!results.length) return undefined;
  const surname = name ? surnameOnly(name.words, results[0].row) : undefined;
  const found = best.filter(({ row }) => results.some(({ id }) => id === row.id));
  return {
    value: { results, surname, done: true, amongSaved: true },
    fetchedAt: Math.min(...found.map(({ fetchedAt }) => fetchedAt)),
  };
}

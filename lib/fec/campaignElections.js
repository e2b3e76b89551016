import { compact, sumBy, uniq } from 'es-toolkit';
import { electionFor } from '../finance/cycles';
import { cyclesIn, findCommittees, findTotals, isConverted } from './campaignCycle';
import { committeesSource } from './campaignSources';

/**
 * The reported totals of a resolved campaign's cycles, as `elections`, newest first, with their
 * `loads`. Each is `{ year, receipts, cycles: [{ cycle, reported }] }`, and cycles that belong to no
 * election have no year. With `onlyOwn` there is just the election of the campaign's cycle.
 */
export function resolveElections(get, campaign, { onlyOwn } = {}) {
  const { candidate: row, totals } = campaign;
  if (!row) return { elections: [], loads: [] };
  const { id } = row;
  const all = get(committeesSource(id));
  const ownIn = (cycle) => totals.value?.find((it) => it.cycle === cycle);
  const yearOf = (cycle) => (ownIn(cycle) ? ownIn(cycle).election : electionFor(row, cycle));
  const known = [...(all.value?.committees ?? []), ...(campaign.committees ?? [])];
  const convertedCycles = cyclesIn(known.filter(isConverted));

  const cycles = campaign.cycles
    .filter((cycle) => ownIn(cycle) || convertedCycles.includes(cycle))
    .filter((cycle) => !onlyOwn || yearOf(cycle) === yearOf(campaign.cycle))
    .map((cycle) => {
      const { committees, loads } = findCommittees(get, { id, row, cycle, all });
      const figures = findTotals(get, { id, cycle, committees });
      return { cycle, reported: figures.reported, loads: [...loads, ...figures.loads] };
    });

  // The FEC's total for an election leaves out a converted committee.
  function receiptsOf(own) {
    const counted = compact(cyclesIn(own).map(ownIn));
    const leftOut = sumBy(own, (it) => it.reported?.receipts) - sumBy(counted, (it) => it.receipts);
    return (counted.length ? counted[0].electionReceipts : 0) + leftOut || undefined;
  }
  const elections = uniq(cyclesIn(cycles).map(yearOf)).map((year) => {
    const own = cycles.filter(({ cycle }) => yearOf(cycle) === year);
    return { year, receipts: receiptsOf(own), cycles: own };
  });
  return { elections, loads: cycles.flatMap(({ loads }) => loads) };
}

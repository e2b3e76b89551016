import { sortBy } from 'es-toolkit';
import { OFFICES } from '../finance/candidates';
import { cycleOf, isInactive, lastElection, rowInCycle } from '../finance/cycles';

/**
 * A result is the provider's `row`, and its `seat`: the same row as of the one `election` shown.
 * `inactive` marks someone who left that election.
 */
export function resultsOf(rows, { year, district }) {
  return rows
    .filter(({ office }) => office in OFFICES)
    .map((row) => {
      const election = year ?? row.election ?? lastElection(row);
      const seat = rowInCycle(row, election);
      return { id: row.id, row, election, seat, inactive: isInactive(row, election) };
    })
    .filter(({ seat }) => !district || !year || seat.district === district);
}

/** The provider gives zero for someone who filed no report, and for a campaign that became a PAC. */
export const centsRaised = ({ raised }) => raised?.cents || undefined;

/** Rows come by money. Incumbents lead those with none, and anyone who left the race goes last. */
export const inRaceOrder = (results) =>
  sortBy(results, ['inactive', ({ row, seat }) => !centsRaised(row) && seat.status !== 'I']);

/** The years of a result's elections within its cycle. An odd one is a special election. */
export const yearsRun = ({ row, election }) =>
  row.office === 'P' ? [] : row.electionYears.filter((year) => cycleOf(year) === election);

export const ranInSpecial = (result) => yearsRun(result).includes(result.election - 1);

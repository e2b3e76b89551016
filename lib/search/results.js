import { OFFICES } from '../finance/candidates';
import { lastElection, rowInCycle } from '../finance/cycles';

/** A result is the provider's `row`, and its `seat`: the same row as of the one `election` shown. */
export function resultsOf(rows, { year, district }) {
  return rows
    .filter(({ office }) => office in OFFICES)
    .map((row) => {
      const election = year ?? row.election ?? row.period ?? lastElection(row);
      return { id: row.id, row, election, seat: rowInCycle(row, election) };
    })
    .filter(({ seat }) => !district || !year || seat.district === district);
}

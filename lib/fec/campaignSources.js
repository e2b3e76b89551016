import { isUndefined, omitBy, partition, uniqBy } from 'es-toolkit';
import { ABROAD } from '../finance/places';
import { mergeTally } from '../finance/tallies';
import { asCampaignTotals, hasFigures } from '../finance/totals';
import {
  committeesRequest,
  committeeTotalsRequest,
  electionCommitteesRequest,
  periodsRequest,
  tallyRequest,
  totalsRequest,
} from './requests';

/** The candidate as filed in each two-year period, newest first. */
export const periodsSource = (id) => ({
  key: ['periods', id],
  open: async ({ read }) => (await read(periodsRequest(id))).rows,
});

/** Reported totals, one for each cycle. `electionReceipts` is what its whole election raised. */
export const totalsSource = (id) => ({
  key: ['totals', id],
  async open({ read }) {
    const { rows } = await read(totalsRequest(id));
    const [cycles, elections] = partition(rows.filter(hasFigures), ({ cycle }) => cycle);
    // A special election can repeat a cycle's row.
    return uniqBy(cycles, ({ cycle }) => cycle).map((totals) => {
      const whole = elections.find(({ election }) => election === totals.election);
      return omitBy({ ...totals, electionReceipts: whole?.receipts }, isUndefined);
    });
  },
});

/** Principal and authorized committees, and those `converted` from one to a PAC during the cycle. */
function campaignCommittees(id, rows) {
  const own = rows.flatMap((row) => {
    if (['P', 'A'].includes(row.designation)) return [row];
    return row.formerCandidateId === id ? [{ ...row, converted: true }] : [];
  });
  return uniqBy(own, (committee) => `${committee.id} ${committee.cycle}`);
}

/** When one page cannot hold every cycle, those up to `cutOffAt` need a request of their own. */
export const committeesSource = (id, cycle) => ({
  key: ['committees', id, cycle],
  async open({ read }) {
    const { rows, pages } = await read(committeesRequest(id, cycle));
    return {
      committees: campaignCommittees(id, rows),
      cutOffAt: pages > 1 ? rows.at(-1).cycle : 0,
    };
  },
});

/** An election's converted committees, with any that `committeesSource` no longer lists. */
export const convertedSource = (id, election) => ({
  key: ['converted', id, election],
  async open({ read }) {
    const { rows } = await read(electionCommitteesRequest(id, election));
    return campaignCommittees(id, rows).filter(({ converted }) => converted);
  },
});

/** A converted committee's totals for its cycle, which the candidate's leave out: one row or none. */
export const convertedTotalsSource = (id, committee) => ({
  key: ['converted totals', id, committee.id, committee.cycle],
  async open({ read }) {
    const { rows } = await read(committeeTotalsRequest(id, committee));
    return rows.filter(hasFigures).slice(0, 1).map(asCampaignTotals);
  },
});

/**
 * The FEC's tally by 'employer', 'occupation' or 'state'. Later pages lose rows, so only the first
 * is read: `whole` says that it held everything, and `rowsExact` that no sum shown can be short.
 */
export const tallySource = (field, scope) => ({
  key: ['tally', field, scope.id, scope.cycle, scope.committees.map(({ id }) => id).join()],
  async open({ read }) {
    const { rows, pages, unreadable } = await read(tallyRequest(field, scope));
    const named = rows.map((row) =>
      field === 'state' && (row.value ?? 'OT') === 'OT' ? { ...row, value: ABROAD } : row,
    );
    const whole = pages <= 1 && !unreadable;
    return {
      rows: mergeTally(named),
      whole,
      rowsExact: whole || scope.committees.length === 1,
    };
  },
});

import { uniqBy } from 'es-toolkit';
import { ABROAD } from '../finance/places';
import { mergeTally } from '../finance/tallies';
import { hasFigures } from '../finance/totals';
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

/** Reported totals, one for each cycle: a special election can repeat a cycle's row. */
export const totalsSource = (id) => ({
  key: ['totals', id],
  open: async ({ read }) =>
    uniqBy((await read(totalsRequest(id))).rows.filter(hasFigures), ({ cycle }) => cycle),
});

/** When one page cannot hold every cycle, those up to `cutOffAt` need a request of their own. */
export const committeesSource = (id, cycle) => ({
  key: ['committees', id, cycle],
  async open({ read }) {
    const { rows, pages } = await read(committeesRequest(id, cycle));
    return {
      committees: uniqBy(rows, (committee) => `${committee.id} ${committee.cycle}`),
      cutOffAt: pages > 1 ? rows.at(-1).cycle : 0,
    };
  },
});

/** An election's campaign committees that became PACs, each with its own reported `totals`. */
export const convertedSource = (id, election) => ({
  key: ['converted', id, election],
  async open({ read }) {
    const { rows } = await read(electionCommitteesRequest(id, election));
    const own = rows.filter((row) => row.formerCandidateId === id);
    return Promise.all(
      uniqBy(own, (committee) => `${committee.id} ${committee.cycle}`).map(async (committee) => ({
        ...committee,
        converted: true,
        totals: (await read(committeeTotalsRequest(id, committee))).rows.find(hasFigures),
      })),
    );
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
      ...mergeTally(field, named),
      whole,
      rowsExact: whole || scope.committees.length === 1,
    };
  },
});

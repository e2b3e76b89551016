import { uniqBy } from 'es-toolkit';
import { committeesRequest, historyRequest, totalsRequest } from './requests';

export const historySource = (id) => ({
  key: ['history', id],
  open: async ({ read }) => (await read(historyRequest(id))).rows,
});

/** Reported totals, one for each cycle: a special election can repeat a cycle's row. */
export const totalsSource = (id) => ({
  key: ['totals', id],
  async open({ read }) {
    const { rows } = await read(totalsRequest(id));
    const filed = rows.filter(({ individual, pac }) => (individual ?? pac) !== undefined);
    return uniqBy(filed, ({ cycle }) => cycle).map((totals) => ({
      ...totals,
      individual: totals.individual ?? 0,
      pac: totals.pac ?? 0,
    }));
  },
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

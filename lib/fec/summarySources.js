/** The records behind the Candidate screen. */
import { sumBy } from 'es-toolkit';
import { CATEGORIES, tally } from '../finance/counting';
import { DEFAULT_FILTER } from '../finance/filters';
import { listSource } from './listSource';
import { REQUESTS_PER_STEP } from './load';
import { linesOf, receiptQueries, receiptsRequest, scopeKey } from './receiptQueries';
import {
  advanceWalk,
  heldRows,
  isFinished,
  isWhole,
  nextCost,
  startWalk,
  unreadRows,
} from './receiptWalk';
import { LARGEST_PAGE } from './requests';

const LARGEST_FIRST = { ...DEFAULT_FILTER, sort: 'amount_desc' };
const NOT_INDIVIDUAL = CATEGORIES.filter((category) => category !== 'individual');

function describe(scope, parts) {
  const [people, others] = parts.map(({ walk }) => walk);
  const rows = parts.flatMap((part) => part.rows.concat(heldRows(part.walk)));
  const individuals = tally(rows.filter(({ category }) => category === 'individual'));
  const coveredWithOthers = isWhole(people) ? CATEGORIES : NOT_INDIVIDUAL;
  return {
    parts,
    rows,
    done: isFinished(people) && isFinished(others),
    othersDone: isFinished(others),
    covers: isWhole(others) && !scope.partial ? coveredWithOthers : [],
    individualEstimate: individuals.count + unreadRows(people).count,
  };
}

async function advancePart(part, read) {
  const { walk, rows } = await advanceWalk(part.walk, read, LARGEST_PAGE);
  return { walk, rows: part.rows.concat(rows) };
}

/** The largest gifts of people and of everyone else, which is where top contributors are. */
export const largestGiftsSource = (scope) => ({
  key: ['largest', scopeKey(scope)],

  async open({ read }) {
    const parts = ['people', 'others'].map((who) => ({
      walk: startWalk(receiptQueries(scope, LARGEST_FIRST, { who }), LARGEST_FIRST.sort),
      rows: [],
    }));
    return describe(scope, await Promise.all(parts.map((part) => advancePart(part, read))));
  },

  async extend(start, { read, show }) {
    let gifts = start;
    let budget = REQUESTS_PER_STEP;
    for (;;) {
      const before = budget;
      const advancing = gifts.parts.map((part) => {
        const cost = nextCost(part.walk);
        // The first round always goes, or a campaign with dozens of committees never could.
        if (!cost || (cost > budget && budget < REQUESTS_PER_STEP)) return part;
        budget -= cost;
        return advancePart(part, read);
      });
      if (budget === before) return gifts;
      gifts = describe(scope, await Promise.all(advancing));
      show(gifts);
    }
  },
});

/** The Corporate segment's first request, which nearly always holds all of it. */
export const corporateSource = (scope) =>
  listSource(scope, 'corporate', DEFAULT_FILTER, { firstRequests: 1 });

/** The number of rows on the line for political committees: close to the number of PAC gifts. */
export const pacEstimateSource = (scope) =>
  linesOf(scope) && {
    key: ['pacEstimate', scopeKey(scope)],
    async open({ read }) {
      const queries = receiptQueries(scope, DEFAULT_FILTER, { who: 'others', line: 'committees' });
      const pages = await Promise.all(
        queries.map((query) => read(receiptsRequest(query, { pageSize: 1 }))),
      );
      return sumBy(pages, ({ rows, count }) => (rows.length ? count : 0));
    },
  };

import { CATEGORIES } from '../finance/counting';
import { belongsInList, narrows } from '../finance/filters';
import { REQUESTS_PER_STEP } from './load';
import { receiptQueries, scopeKey } from './receiptQueries';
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

const PAGE_SIZE = 50;
const MOST_ROWS_IN_ONE_TAP = 500;

const ON_INDIVIDUALS_LINE = { who: 'others', line: 'individuals' };

/** The provider cannot filter by type, so each segment asks for a superset of its rows. */
const SUPERSETS = {
  all: [{ who: 'everyone' }],
  // The second part holds the individuals whose type was left blank.
  individual: [{ who: 'people' }, ON_INDIVIDUALS_LINE],
  pac: [{ who: 'others' }],
  corporate: [ON_INDIVIDUALS_LINE],
};

/** What the key of every list begins with, given its campaign's `scopeKey`. */
export const listsKey = (campaignKey) => ['list', campaignKey];

/**
 * One segment of a campaign's receipts under a filter. Its value holds `rows`, `done`, `complete`
 * (done, and nothing unreadable), `stalled` (gave up for now), `checked` and `remaining` (the
 * provider's rows so far and to come) and `covers` (the categories it holds in full).
 */
export function listSource(scope, segment, filter, { firstRequests = REQUESTS_PER_STEP } = {}) {
  const sifts = segment !== 'all' || Boolean(filter.contributor);
  const categories = segment === 'all' ? CATEGORIES : [segment];

  function describe(walk, rows, checked) {
    const unread = unreadRows(walk);
    const done = isFinished(walk);
    const complete = isWhole(walk) && !scope.partial;
    return {
      walk,
      rows,
      checked,
      sifts,
      done,
      complete,
      remaining: { ...unread, count: unread.count + heldRows(walk).length },
      canFinish: !done && unread.exact && unread.count <= MOST_ROWS_IN_ONE_TAP,
      covers: complete && !narrows(filter) ? categories : [],
    };
  }

  async function fill(start, { read, show }, { wanted, budget, pageSize }) {
    let list = start;
    let spent = 0;
    for (;;) {
      spent += nextCost(list.walk);
      const { walk, rows } = await advanceWalk(list.walk, read, pageSize);
      const matches = rows.filter((row) => belongsInList(row, segment, filter));
      list = describe(walk, list.rows.concat(matches), list.checked + rows.length);
      if (list.done || list.rows.length - start.rows.length >= wanted) return list;
      if (spent + nextCost(walk) > budget) return { ...list, stalled: true };
      show(list);
    }
  }

  // Without sifting, whatever one round of requests releases is a page.
  const nextPage = sifts
    ? { wanted: PAGE_SIZE, budget: REQUESTS_PER_STEP, pageSize: LARGEST_PAGE }
    : { wanted: 1, budget: REQUESTS_PER_STEP, pageSize: PAGE_SIZE };

  return {
    key: [...listsKey(scopeKey(scope)), segment, filter, firstRequests],
    open(io) {
      const queries = SUPERSETS[segment].flatMap((part) => receiptQueries(scope, filter, part));
      const start = { walk: startWalk(queries, filter.sort), rows: [], checked: 0 };
      return fill(start, io, { ...nextPage, budget: firstRequests });
    },
    extend(list, io, { toEnd } = {}) {
      const budget = MOST_ROWS_IN_ONE_TAP / LARGEST_PAGE + list.walk.lanes.length;
      return fill(
        list,
        io,
        toEnd ? { wanted: Infinity, budget, pageSize: LARGEST_PAGE } : nextPage,
      );
    },
  };
}

/**
 * How much of a query a snapshot holds. A scan is one query, read in one sort from its start:
 *
 * - `query`, `sort`, and `cursor`: every row up to the cursor is held. `done`: none comes after it.
 * - `count`: how many rows the provider said there are, which is an estimate unless `isCountExact`.
 * - `received` of them have been passed, in `pages` requests. `repeats` came twice.
 * - `missing`: how many could not be read, or never came.
 *
 * A reach is a place in a sort: undefined for its start, a cursor `{ id, date, cents }`, or END.
 */
import { minBy, sumBy } from 'es-toolkit';
import { toCents } from '../../../finance/amounts';
import { byId, ORDERS } from '../../../finance/order';
import { contains, matcher } from '../ask/matching';
import { keyOf, REFUND_SORT, sizesOf } from '../ask/queries';
import { perSnapshot } from './perSnapshot';
import { isOutdated } from './snapshot';

export const END = 'end';

export const SCAN_ORDERS = {
  ...ORDERS,
  [REFUND_SORT]: (a, b) => b.cents - a.cents || byId(b, a),
};

const isDated = (query) => Boolean(query.min_date ?? query.max_date);

/** Whether a cursor is past everything in a query's range. */
const PASSED = {
  amount_desc: ({ cents }, query) => Math.abs(cents) < toCents(sizesOf(query).smallest),
  amount_asc: ({ cents }, query) => Math.abs(cents) > toCents(sizesOf(query).largest),
  date_desc: ({ date }, query) => (date ? date < query.min_date : isDated(query)),
  date_asc: ({ date }, query) => (date ? date > query.max_date : isDated(query)),
  [REFUND_SORT]: () => false,
};

const finishes = (scan, query) => scan.done || PASSED[scan.sort](scan.cursor, query);

/** The scans that would bring every row of a query. */
export const scansOver = perSnapshot(({ scans }, query) =>
  scans.filter((scan) => contains(scan.query, query)),
);

const rank = (reach) => (reach === END ? 2 : Number(Boolean(reach)));

export const compareReach = (sort, a, b) =>
  rank(a) === 1 && rank(b) === 1 ? SCAN_ORDERS[sort](a, b) : rank(a) - rank(b);

export const isWithin = (sort, reach, row) => compareReach(sort, row, reach) <= 0;

export const isDone = (snapshot, query) =>
  scansOver(snapshot, query).some((scan) => finishes(scan, query));

/** Done, with nothing that could be missing. */
const isExact = (snapshot, query) =>
  scansOver(snapshot, query).some((scan) => !scan.missing && finishes(scan, query));

/** How many rows could not be read, unless another scan has brought them since. */
export const missingFrom = (snapshot) =>
  sumBy(snapshot.scans, ({ missing, query }) =>
    missing && !isExact(snapshot, query) ? missing : 0,
  );

export const areDone = (snapshot, queries) => queries.every((query) => isDone(snapshot, query));

export const areExact = (snapshot, queries) =>
  !snapshot.scope.partial &&
  !isOutdated(snapshot) &&
  queries.every((query) => isExact(snapshot, query));

export function reachOf(snapshot, query, sort) {
  if (isDone(snapshot, query)) return END;
  const inOrder = scansOver(snapshot, query).filter((scan) => scan.sort === sort);
  return inOrder
    .map(({ cursor }) => cursor)
    .sort(SCAN_ORDERS[sort])
    .at(-1);
}

/** How far all of these queries are held. */
export const reachOfAll = (snapshot, queries, sort) =>
  queries
    .map((query) => reachOf(snapshot, query, sort))
    .reduce((least, reach) => (compareReach(sort, reach, least) < 0 ? reach : least), END);

export const unreadOf = (scan) => (scan.done ? 0 : Math.max(1, scan.count - scan.received));

export const isSameScan = (a, b) => a.sort === b.sort && keyOf(a.query) === keyOf(b.query);

/** The scan of this very query that is nearest its end. */
export const scanOf = ({ scans }, query) =>
  minBy(
    scans.filter((scan) => keyOf(scan.query) === keyOf(query)),
    unreadOf,
  );

/** How many of a query's rows are not held. NaN until the provider has counted them. */
export const unheldOf = (snapshot, query) =>
  isDone(snapshot, query)
    ? 0
    : scanOf(snapshot, query)?.count - snapshot.rows.filter(matcher(query)).length;

/** Whether `newer` holds everything that a reader could reach in `older`. */
export const supersedes = (newer, older) =>
  older.scans.every(
    ({ query, sort, cursor, done, count }) =>
      !count || compareReach(sort, reachOf(newer, query, sort), done ? END : cursor) >= 0,
  );

/**
 * How much of a query an edition holds. A lane is one query read in one sort from its start:
 * `{ query, sort, edge, done, count, exact, received, holes }`. Every row up to `edge` is held,
 * but for `holes` that could not be read.
 *
 * A reach is a place in a sort: undefined for the start, a row's `{ id, date, cents }`, or END.
 */
import { groupBy, minBy, sumBy } from 'es-toolkit';
import { toCents } from '../../finance/amounts';
import { ORDERS, UNDATED } from '../../finance/order';
import { LARGEST_PAGE } from '../requests';
import { contains } from './matching';
import { perEdition } from './perEdition';
import { keyOf } from './queries';

export const END = 'end';

/** Whether a lane has gone past everything in a query's range. */
const PASSED = {
  amount_desc: ({ cents }, { min_amount: low }) => cents < toCents(low),
  amount_asc: ({ cents }, { max_amount: high }) => cents > toCents(high),
  date_desc: ({ date = UNDATED }, { min_date: first }) => date < first,
  date_asc: ({ date = UNDATED }, { max_date: last }) => date > last,
};

const finishes = (lane, query) => lane.done || PASSED[lane.sort](lane.edge, query);

const lanesOver = perEdition(({ lanes }, query) =>
  lanes.filter((lane) => contains(lane.query, query)),
);

const rank = (reach) => (reach === END ? 2 : Number(Boolean(reach)));

export const compareReach = (sort, a, b) =>
  rank(a) === 1 && rank(b) === 1 ? ORDERS[sort](a, b) : rank(a) - rank(b);

export function reachOf(edition, query, sort) {
  const lanes = lanesOver(edition, query);
  if (lanes.some((lane) => finishes(lane, query))) return END;
  const edges = lanes.filter((lane) => lane.sort === sort).map(({ edge }) => edge);
  return edges.sort(ORDERS[sort]).at(-1);
}

/** How far all of these queries are held. */
export const reachOfAll = (edition, queries, sort) =>
  queries
    .map((query) => reachOf(edition, query, sort))
    .reduce((least, reach) => (compareReach(sort, reach, least) < 0 ? reach : least), END);

export const isWithin = (sort, reach, row) => compareReach(sort, row, reach) <= 0;

export const isDone = (edition, query) =>
  lanesOver(edition, query).some((lane) => finishes(lane, query));

/** Done, with nothing that could be missing. */
export const isExact = (edition, query) =>
  !edition.scope.partial &&
  lanesOver(edition, query).some((lane) => !lane.holes && finishes(lane, query));

export const unreadOf = (lane) => (lane.done ? 0 : Math.max(1, lane.count - lane.received));

export const pagesFor = (rows) => Math.ceil(rows / LARGEST_PAGE);

const lanesByQuery = perEdition(({ lanes }) => groupBy(lanes, ({ query }) => keyOf(query)));

/** The lane of exactly this query that is nearest its end. */
export const laneOf = (edition, query) =>
  minBy(lanesByQuery(edition)[keyOf(query)] ?? [], unreadOf);

/** The lane over a query that would finish it soonest. */
export const laneToFinish = (edition, query) => minBy(lanesOver(edition, query), unreadOf);

/** Lanes overlap, so each that would finish the first query is tried with what it leaves of the rest. */
function fewestUnread(edition, [query, ...rest]) {
  if (!query) return 0;
  const choices = lanesOver(edition, query).map((lane) => {
    const left = rest.filter((other) => !contains(lane.query, other));
    return unreadOf(lane) + fewestUnread(edition, left);
  });
  if (choices.length) return Math.min(...choices);
  const inside = edition.lanes.filter((lane) => contains(query, lane.query));
  return Math.max(1, ...inside.map(unreadOf)) + fewestUnread(edition, rest);
}

/** How many rows these queries have left: at most, where a lane is over one, and otherwise at least. */
export function unreadAmong(edition, queries) {
  const open = queries.filter((query) => !isDone(edition, query));
  const byCommittees = groupBy(open, (query) => String(query.committee_id));
  return sumBy(Object.values(byCommittees), (group) => fewestUnread(edition, group));
}

/** Whether `newer` holds everything that a reader could reach in `older`. */
export const supersedes = (newer, older) =>
  older.lanes.every(
    ({ query, sort, edge, done, probe }) =>
      probe || compareReach(sort, reachOf(newer, query, sort), done ? END : edge) >= 0,
  );

/**
 * The cheapest way to read some queries to their ends. A plan is a list of the pages to ask for next,
 * each `{ query, sort, unread }`; `isFirst` marks one whose query the provider has not counted yet.
 */
import { groupBy, minBy, omit, sum, sumBy, union, uniq, uniqBy } from 'es-toolkit';
import { LARGEST_PAGE } from '../../requests';
import { isDone, scanOf, scansOver, unreadOf } from '../store/scans';
import { UNASKED_REQUESTS } from './limits';
import { contains, isByText } from './matching';
import { isExclusion, isOfRefunds, keyOf, MOST_VALUES, nameParamOf, REFUND_SORT } from './queries';
import { ALL_STREAMS, streamsOf } from './streams';

const COMMITTEE_ID = /^C\d{8}$/;

export const unreadIn = (plan) => sumBy(plan, ({ unread }) => unread);

export const requestsFor = (plan) => sumBy(plan, ({ unread }) => Math.ceil(unread / LARGEST_PAGE));

const namesIn = (query) => query[nameParamOf(query)]?.filter((name) => !isExclusion(name)) ?? [];
const whoeverOf = (query) => omit(query, [nameParamOf(query), 'contributor_type']);

function asOne(queries) {
  if (queries.length === 1) return queries[0];
  const names = uniq(queries.flatMap(namesIn));
  const [type, otherType] = uniq(queries.map((query) => query.contributor_type));
  return {
    ...whoeverOf(queries[0]),
    ...(names.length && { [nameParamOf(queries[0])]: names }),
    ...(type && !otherType && { contributor_type: type }),
  };
}

/** Narrow queries that differ only in whom they ask for, in as few requests as will hold their names. */
export function merged(queries) {
  // Among people, a committee's id would also find everyone whose gift it passed on.
  const kindOf = ([name]) => name && COMMITTEE_ID.test(name);
  const alike = groupBy(queries, (query) =>
    isByText(query) || query.line_number
      ? keyOf(whoeverOf(query)) + kindOf(namesIn(query))
      : keyOf(query),
  );
  return Object.values(alike).flatMap((group) => {
    const batches = [];
    for (const query of group) {
      const names = union(batches.at(-1)?.flatMap(namesIn) ?? [], namesIn(query));
      if (batches.length && names.length <= MOST_VALUES) batches.at(-1).push(query);
      else batches.push([query]);
    }
    return batches.map(asOne);
  });
}

/** The next page of the scan that would finish a query soonest, or the query's own first page. */
function nextPageOf(snapshot, query, sort) {
  const nearest = minBy(scansOver(snapshot, query), unreadOf);
  if (nearest && (scanOf(snapshot, query) || unreadOf(nearest) <= LARGEST_PAGE))
    return { query: nearest.query, sort: nearest.sort, unread: unreadOf(nearest) };
  const inside = snapshot.scans.filter((scan) => contains(query, scan.query));
  const unread = Math.max(1, ...inside.map(({ count }) => count));
  return { query, sort: isOfRefunds(query) ? REFUND_SORT : sort, unread, isFirst: true };
}

/** A query's next page in one sort, unless a single page of another scan would finish it. */
export function nextPageInOrder(snapshot, query, sort) {
  const page = nextPageOf(snapshot, query, sort);
  return page.isFirst || page.unread <= LARGEST_PAGE ? page : { ...page, query, sort };
}

/** Each query is asked by itself, unless finishing its whole stream takes no more requests. */
export function finishingPlan(snapshot, queries, sort = 'amount_desc') {
  const planFor = (some) =>
    uniqBy(
      merged(some).map((query) => nextPageOf(snapshot, query, sort)),
      (page) => page.sort + keyOf(page.query),
    );
  const open = uniqBy(queries, keyOf).filter((query) => !isDone(snapshot, query));
  const cheaperStreams = streamsOf(snapshot, ALL_STREAMS).filter((stream) => {
    const apart = requestsFor(planFor(open.filter((query) => contains(stream, query))));
    const [page] = planFor([stream]);
    // Learning a stream's size costs a request, which only several others can repay.
    return apart > 0 && requestsFor([page]) + (page.isFirst ? 2 : 0) <= apart;
  });
  const isApart = (query) => !cheaperStreams.some((stream) => contains(stream, query));
  return planFor([...cheaperStreams, ...open.filter(isApart)]);
}

/** Whether a campaign is small enough to finish by itself, once each stream's first page is in. */
export function isOrdinary(snapshot) {
  const laterPages = streamsOf(snapshot).map((stream) => {
    const size = scanOf(snapshot, stream)?.count ?? nextPageOf(snapshot, stream).unread;
    return Math.max(0, Math.ceil(size / LARGEST_PAGE) - 1);
  });
  return sum(laterPages) <= UNASKED_REQUESTS;
}

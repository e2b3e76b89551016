/** Which pages a list asks for. */
import { sumBy, uniqBy } from 'es-toolkit';
import { narrows, valueOf } from '../../finance/filters';
import { REQUESTS_PER_STEP } from '../load';
import { LARGEST_PAGE } from '../requests';
import { compareReach, END, laneOf, laneToFinish, pagesFor, reachOf, unreadOf } from './coverage';
import { finishing, LOAD_ALL_LIMIT, SPARE_REQUESTS } from './finishing';
import { lineCountReads } from './lines';
import { answerIn, isUnsearchable } from './listAnswer';
import { isHardToMatch } from './matching';
import { needsOf, spansCycles } from './needs';
import { correctionsRead, isNegative, largestOf, others, queriesOf, unfiltered } from './queries';

export const PAGE_SIZE = 50;

/** Reading a set of the largest size, with room for its corrections and lookups. */
export const LOAD_ALL_REQUESTS = pagesFor(LOAD_ALL_LIMIT) + 2 * SPARE_REQUESTS;

/** The next page of each part that holds the list back, or of every part if it is to be finished. */
function partReads(edition, filter, { toEnd, isSmall }) {
  const sort = valueOf(filter, 'sort');
  const { reach } = answerIn(edition, filter);
  function lags(part) {
    const own = reachOf(edition, part, sort);
    return own !== END && (toEnd || compareReach(sort, own, reach) === 0);
  }
  return needsOf(edition, filter).flatMap(({ query, parts }) => {
    const lagging = parts.filter(lags);
    const gifts = lagging.filter((part) => !isNegative(part));
    const asOne =
      gifts.length > 1 &&
      gifts[0].contributor_type === 'individual' &&
      (gifts.length > 2 || isSmall || isHardToMatch(query));
    // Most campaigns' corrections fit one page, which then serves every filter.
    const everyCorrection = correctionsRead(unfiltered(query));
    const asksForAll = !spansCycles(edition) && !laneOf(edition, everyCorrection.query);
    return [
      ...(asOne ? [query] : gifts).map((part) => ({ query: part, sort })),
      ...lagging
        .filter(isNegative)
        .map((part) => (asksForAll ? everyCorrection : { query: part, sort })),
    ];
  });
}

/** Rules out corporate gifts on other lines: by reading the rest if it is short, else by counting. */
function proofReads(edition, query) {
  const lane = laneToFinish(edition, others(query));
  if (lane && unreadOf(lane) <= REQUESTS_PER_STEP * LARGEST_PAGE)
    return [{ query: lane.query, sort: lane.sort }];
  const own = largestOf(others(query));
  if (!laneOf(edition, own.query)) return [own];
  const all = largestOf(others(unfiltered(query)));
  if (!laneOf(edition, all.query)) return [all];
  const counts = lineCountReads(edition, query);
  return counts.length ? counts : [own];
}

function directReads(edition, filter, how) {
  const { reach, lookups, unproven } = answerIn(edition, filter);
  if (reach !== END) return partReads(edition, filter, how);
  return [
    ...lookups.slice(0, REQUESTS_PER_STEP).map((query) => ({ ...largestOf(query), probe: true })),
    ...unproven.flatMap((query) => proofReads(edition, query)),
  ];
}

/** A set that keeps being asked about reads its first page, to learn whether it is small. */
function sizingReads(edition) {
  const isLarge = edition.lanes.some(({ count }) => count > LOAD_ALL_LIMIT);
  if (spansCycles(edition) || isLarge || edition.steps.length < SPARE_REQUESTS - 2) return [];
  return queriesOf(edition.scope)
    .filter((query) => !laneOf(edition, query))
    .map((query) => ({ query, sort: 'date_desc' }));
}

/** A question is asked by itself while a small set has requests to spare. Then the set is finished. */
function readsFor(edition, filter, toEnd) {
  const whole = finishing(edition);
  const sizing = whole ? [] : sizingReads(edition);
  if (sizing.length) return { reads: sizing };

  const isSmall = whole?.size <= LOAD_ALL_LIMIT;
  const direct = uniqBy(directReads(edition, filter, { toEnd, isSmall }), (read) =>
    JSON.stringify(read),
  );
  const cost = sumBy(direct, ({ query }) => {
    const lane = toEnd && laneOf(edition, query);
    return lane ? pagesFor(unreadOf(lane)) : 1;
  });
  const finishes =
    whole?.reads.length > 0 && (whole.cost <= cost || (isSmall && cost > whole.spare));
  return { reads: finishes ? whole.reads : direct, finishes };
}

/** A wider list may already fill the screen, but only the filter's own first page gives its size. */
function ownFirstReads(edition, filter) {
  if (!narrows(filter) || isUnsearchable(filter)) return [];
  const { reads, finishes } = readsFor(edition, filter, false);
  return finishes ? [] : reads.filter(({ query }) => !laneOf(edition, query) && !isNegative(query));
}

/** The goal of a reader who wants `depth` rows of a filter's list, or with `extent` all of them. */
export const listGoal = (scope, filter, { depth = PAGE_SIZE, extent } = {}) => ({
  key: JSON.stringify(filter),
  scope,
  extent,
  next([edition, ...older], spent) {
    const { done, rows, canFinish } = answerIn(edition, filter);
    if (done) return [];
    // A list that was whole is made whole again before it replaces the old one.
    const wantsAll =
      extent === 'all' || (canFinish && older.some((old) => answerIn(old, filter).done));
    const hasEnough = rows.length >= depth || (isUnsearchable(filter) && edition.lanes.length > 0);
    if (hasEnough && !wantsAll) return spent ? [] : ownFirstReads(edition, filter);

    const { reads, finishes } = readsFor(edition, filter, wantsAll);
    // A new edition has to catch up with a reader who is deep in an old one.
    const toCatchUp = older.length ? pagesFor(depth) + 1 : 0;
    const mayCost =
      wantsAll || finishes ? LOAD_ALL_REQUESTS : Math.max(REQUESTS_PER_STEP, toCatchUp);
    return spent && spent + reads.length > mayCost * queriesOf(scope).length ? [] : reads;
  },
});

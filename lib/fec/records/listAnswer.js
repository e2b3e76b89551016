/** What an edition knows of one filter's list. */
import { groupBy, maxBy, omit, sum, sumBy } from 'es-toolkit';
import { tally } from '../../finance/counting';
import { employersAmong } from '../../finance/employers';
import { outsideOf } from '../../finance/filterFields';
import { rowTest, valueOf } from '../../finance/filters';
import { ORDERS } from '../../finance/order';
import { wordsOf } from '../../finance/words';
import {
  compareReach,
  END,
  isDone,
  isExact,
  isWithin,
  laneOf,
  reachOfAll,
  unreadAmong,
} from './coverage';
import { recordsIn } from './edition';
import { LOAD_ALL_LIMIT } from './finishing';
import { lookupsFor, needsOf, partsFor, spansCycles, unprovenFor } from './needs';
import { perEdition } from './perEdition';
import { corrections, isNegative, others } from './queries';

/** With only these, the provider's count is the list's. */
const COUNTED_EXACTLY = ['sort', 'min', 'max', 'from', 'to', 'state'];
const NEARLY_ALL = 0.9;

/** The provider cannot find a name with no Latin letters, so only a whole set has all its rows. */
export const isUnsearchable = ({ contributor }) =>
  Boolean(contributor) && !wordsOf(contributor).length;

/** How many records the whole list has: 'exact', 'about' or 'atLeast'. */
function sizeOf(edition, filter, matches) {
  const atLeast = { count: matches.length, certainty: 'atLeast' };
  const needs = needsOf(edition, filter);
  const gifts = needs.map(({ query }) =>
    laneOf(edition, filter.type === 'pac' ? others(query) : query),
  );
  if (gifts.includes(undefined)) return atLeast;

  const negatives = needs.flatMap(({ query, parts }) =>
    parts.some(isNegative) ? [corrections(query)] : [],
  );
  const heldNegatives = matches.filter(({ cents }) => cents < 0).length;
  const negativeCount = negatives.every((query) => isDone(edition, query))
    ? heldNegatives
    : sum(negatives.map((query) => laneOf(edition, query)?.count));
  const count = sumBy(gifts, (lane) => lane.count) + negativeCount;
  const isUnsifted =
    Object.keys(filter).every((name) => COUNTED_EXACTLY.includes(name)) &&
    !outsideOf(filter.state) &&
    !spansCycles(edition);
  if (isUnsifted && gifts.every(({ exact }) => exact) && count >= 0 && !edition.scope.partial)
    return { count, certainty: 'exact' };
  const keepsNearlyAll = matches.length >= NEARLY_ALL * sumBy(gifts, ({ received }) => received);
  return keepsNearlyAll && count > matches.length && !filter.type
    ? { count, certainty: 'about' }
    : atLeast;
}

const byCycle = (rows) =>
  Object.values(groupBy(rows, ({ cycle }) => cycle))
    .map((own) => ({ cycle: own[0].cycle, ...tally(own) }))
    .reverse();

/**
 * `rows` is the list from its top for as far as it is known, with their `sum`. It is `done` when no
 * more can come, and `exact` if none is missing either. `canFinish` offers "Load all".
 */
export const answerIn = perEdition((edition, filter) => {
  const sort = valueOf(filter, 'sort');
  const parts = partsFor(edition, filter);
  const reach = reachOfAll(edition, parts, sort);
  const shownReach = isUnsearchable(filter) && edition.lanes.length ? END : reach;

  // Employers that are left out still show their sums, and a memo that is hidden may yet count.
  const candidates = recordsIn(edition).filter(rowTest(omit(filter, ['omit', 'counted'])));
  const known = candidates.filter((row) => isWithin(sort, shownReach, row)).sort(ORDERS[sort]);
  const keeps = rowTest({
    ...(filter.omit && { omit: filter.omit }),
    ...(filter.counted && { counted: true }),
  });
  const rows = known.filter(keeps);

  const lookups = reach === END ? lookupsFor(edition, candidates) : [];
  const unproven = unprovenFor(edition, filter);
  const done = reach === END && !lookups.length && !unproven.length;
  const unread = unreadAmong(edition, [...parts, ...unproven.map(others)]);
  return {
    edition,
    reach,
    rows,
    sum: tally(rows),
    done,
    exact: done && parts.every((part) => isExact(edition, part)),
    size: done
      ? { count: rows.length, certainty: 'exact' }
      : sizeOf(edition, filter, candidates.filter(keeps)),
    canFinish: !done && unread <= LOAD_ALL_LIMIT,
    unread,
    lookups,
    unproven,
    employers: filter.employer ? employersAmong(known) : [],
    cycles: spansCycles(edition) ? byCycle(rows) : [],
  };
});

/**
 * The answer to show a reader who wants `depth` rows: that of the newest edition which can stand in
 * for the older ones. The edition that they are `reading` stays while its next page loads.
 */
export function answerToShow(editions, filter, { depth, reading }) {
  const answers = editions
    .filter(({ lanes }, at) => lanes.length > 0 || at === 0)
    .map((edition) => answerIn(edition, filter));
  const standsIn = ({ edition, done, rows, canFinish }, at) =>
    done ||
    edition.id === reading ||
    (rows.length >= depth && !(canFinish && answers.slice(at + 1).some((older) => older.done)));
  const sort = valueOf(filter, 'sort');
  const goesFurthest = (answer) =>
    answers.filter((other) => compareReach(sort, answer.reach, other.reach) > 0).length;
  return (
    answers.find(standsIn) ??
    maxBy(answers, (answer) => goesFurthest(answer) + (answer.rows.length ? 0.5 : 0))
  );
}

/** The cheapest way to make a set whole, and when that is better than asking a question by itself. */
import { sum, sumBy } from 'es-toolkit';
import { LARGEST_PAGE } from '../requests';
import { isDone, laneOf, pagesFor, unreadOf } from './coverage';
import { spansCycles } from './needs';
import { correctionsRead, largestOf, queriesOf, thirdsOf } from './queries';

/** "Load all" is offered while no more than this many records remain. */
export const LOAD_ALL_LIMIT = 2500;

/** On a set of that size, questions may cost this many requests beyond reading it once. */
export const SPARE_REQUESTS = 8;

/** Goes on with a query's lane, or begins one that is thought to hold `guess` rows. */
function continuing(edition, read, guess) {
  if (isDone(edition, read.query)) return [];
  const lane = laneOf(edition, read.query);
  return [{ ...read, sort: lane?.sort ?? read.sort, unread: lane ? unreadOf(lane) : guess }];
}

const costOf = (reads) => sumBy(reads, ({ unread }) => pagesFor(unread));

function finishingOne(edition, query) {
  const [people, others, conduits] = thirdsOf(query).map((third) => laneOf(edition, third)?.count);
  const size = laneOf(edition, query)?.count ?? people + others + (conduits ?? 0);
  if (Number.isNaN(size)) return undefined;

  const guesses = [Infinity, Infinity, Math.max(1, size - people - others || 0)];
  const inThirds = thirdsOf(query).flatMap((third, at) =>
    continuing(edition, largestOf(third), guesses[at]),
  );
  const asOne = continuing(edition, { query, sort: 'date_desc' }, size);
  const gifts = costOf(inThirds) <= costOf(asOne) ? inThirds : asOne;
  return { size, reads: [...gifts, ...continuing(edition, correctionsRead(query), LARGEST_PAGE)] };
}

/**
 * `{ reads, size, unread, cost, spare }`, or undefined while the set's size is unknown. `spare` is
 * how many more requests can go on single questions.
 */
export function finishing(edition) {
  const plans = queriesOf(edition.scope).map((query) => finishingOne(edition, query));
  if (spansCycles(edition) || plans.includes(undefined)) return undefined;
  const reads = plans.flatMap((plan) => plan.reads);
  const size = sum(plans.map((plan) => plan.size));
  const cost = costOf(reads);
  return {
    reads,
    size,
    cost,
    unread: sumBy(reads, ({ unread }) => unread),
    spare: pagesFor(size) + SPARE_REQUESTS * plans.length - edition.steps.length - cost,
  };
}

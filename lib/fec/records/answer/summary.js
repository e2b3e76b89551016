/** What a snapshot knows of a whole campaign: its categories and its top contributors. */
import { mapValues, sumBy } from 'es-toolkit';
import { tally, transferredCents } from '../../../finance/counting';
import { CATEGORY_LABELS } from '../../../finance/filings';
import { listFrom } from '../../../finance/lists';
import { needsOf } from '../ask/needs';
import { isWhole, RECEIPT_STREAMS, streamsOf } from '../ask/streams';
import { perSnapshot } from '../store/perSnapshot';
import { areExact, reachOfAll, unheldOf } from '../store/scans';
import { isOutdated } from '../store/snapshot';
import { rankingIn } from './ranking';
import { countingIn, recordsIn } from './records';

const categoryIn = perSnapshot((snapshot, category) => {
  const records = countingIn(snapshot, category);
  const sum = tally(records);
  const exact = areExact(
    snapshot,
    needsOf(snapshot, category === 'other' ? {} : { type: category }),
  );
  // Only people have a stream of their own, whose count says about how many more there are.
  const streams = category === 'individual' ? streamsOf(snapshot, ['people']) : [];
  const more = sumBy(streams, (query) => unheldOf(snapshot, query));
  const size =
    more > 0
      ? { count: sum.count + more, certainty: 'about' }
      : { count: sum.count, certainty: exact ? 'exact' : 'atLeast' };
  return { ...sum, transferred: transferredCents(records), exact, size };
});

const heldListIn = perSnapshot((snapshot, filter) => ({
  ...listFrom(recordsIn(snapshot), filter),
  exact: areExact(snapshot, needsOf(snapshot, filter)),
}));

/** Before the largest gifts have been looked at, a ranking would mislead. */
function hasLargestGifts(snapshot) {
  // An earlier release asked for them in other words.
  if (isOutdated(snapshot) && snapshot.scans.some(({ sort }) => sort === 'amount_desc'))
    return true;
  return Boolean(reachOfAll(snapshot, streamsOf(snapshot, RECEIPT_STREAMS), 'amount_desc'));
}

/** `listOf(filter)` gives the sums and groups of every held record under a filter. */
export const summaryIn = perSnapshot((snapshot, filter) => {
  if (!hasLargestGifts(snapshot)) return undefined;
  const records = recordsIn(snapshot);
  return {
    records,
    isEmpty: !records.length,
    done: isWhole(snapshot),
    exact: areExact(snapshot, streamsOf(snapshot)),
    categories: mapValues(CATEGORY_LABELS, (_, category) => categoryIn(snapshot, category)),
    ranking: rankingIn(snapshot, filter),
    listOf: (other) => heldListIn(snapshot, other),
  };
});

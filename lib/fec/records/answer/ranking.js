import { rankContributors, TOP_PLACES, topTen } from '../../../finance/ranking';
import { queriesFor } from '../ask/filterQueries';
import { needsOf } from '../ask/needs';
import { perSnapshot } from '../store/perSnapshot';
import { areDone, areExact } from '../store/scans';
import { countingIn } from './records';

/** Everyone, or everyone of one category, by the sum of their records that are held. */
export const contributorsIn = perSnapshot((snapshot, category) =>
  rankContributors(countingIn(snapshot, category)),
);

/** Until a person's corrections are read, their sum may hold a gift that was moved to a spouse. */
const canBeRanked = (snapshot, { key, latest }) =>
  latest.category !== 'individual' ||
  areDone(snapshot, queriesFor(snapshot, { contributor: key }, ['corrections']));

/**
 * The `top` ten of everyone, or of the filter's type, and those `tied` with tenth place. A sum that
 * is not `final` could still change.
 */
export const rankingIn = perSnapshot((snapshot, filter) => {
  const leaders = [];
  for (const contributor of contributorsIn(snapshot, filter.type)) {
    if (contributor.cents < leaders[TOP_PLACES - 1]?.cents) break;
    if (canBeRanked(snapshot, contributor)) leaders.push(contributor);
  }
  const exact = areExact(snapshot, needsOf(snapshot, filter));
  const isFinal = ({ key }) =>
    exact || areExact(snapshot, needsOf(snapshot, { ...filter, contributor: key }));
  const { top, tied } = topTen(leaders);
  return {
    exact,
    lacksRefunds: !top.every(({ key }) =>
      areDone(snapshot, queriesFor(snapshot, { contributor: key }, ['refunds'])),
    ),
    top: top.map((contributor) => ({ ...contributor, final: isFinal(contributor) })),
    tied: tied.map((contributor) => ({ ...contributor, final: exact })),
  };
});

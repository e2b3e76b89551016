/** What an edition knows of a whole campaign: its categories and its top contributors. */
import { groupBy, mapValues, sumBy } from 'es-toolkit';
import { tally } from '../../finance/counting';
import { rankContributors, topTen } from '../../finance/ranking';
import { contributorKey } from '../../finance/words';
import { isDone, isExact, laneOf, unreadAmong } from './coverage';
import { recordsIn } from './edition';
import { finishing, LOAD_ALL_LIMIT } from './finishing';
import { onLinesFor } from './lines';
import { matcher } from './matching';
import { lookupsFor, partsFor, unprovenFor } from './needs';
import { perEdition } from './perEdition';
import { corrections, others, people, queriesOf, without } from './queries';

/** A joint fundraiser's small gifts are filed as lumps under this name, as if by a person. */
export const withoutLumps = (query) => without(people(query), ['UNITEMIZED']);

export const peopleLane = (edition, query) =>
  laneOf(edition, people(query)) ?? laneOf(edition, withoutLumps(query));

const giftsBy = perEdition((edition) =>
  groupBy(
    recordsIn(edition).filter(({ counts }) => counts),
    ({ category }) => category,
  ),
);

/** Whether nothing can be missing from the rows that count under a filter. */
function isSure(edition, filter) {
  const counting = { ...filter, counted: true };
  return (
    partsFor(edition, counting).every((part) => isExact(edition, part)) &&
    !unprovenFor(edition, filter).length
  );
}

function unheldIn(edition, lane) {
  if (!lane || isDone(edition, lane.query)) return 0;
  return lane.count - edition.rows.filter(matcher(lane.query)).length;
}

/** About how many more gifts of each category the provider has. */
const UNHELD = {
  individual: (edition, query) => unheldIn(edition, peopleLane(edition, query)),
  corporate: () => 0,
  other: () => 0,
  pac(edition, query) {
    const lanesOn = (purpose) =>
      onLinesFor(edition, others(query), purpose).map((lined) => laneOf(edition, lined));
    const unheldOn = (purpose) => sumBy(lanesOn(purpose), (lane) => unheldIn(edition, lane));
    if (lanesOn('committees').some(Boolean)) return unheldOn('committees');
    const canSubtract = lanesOn('individuals').some(Boolean);
    return canSubtract
      ? unheldIn(edition, laneOf(edition, others(query))) - unheldOn('individuals')
      : 0;
  },
};

function categoryIn(edition, category) {
  const sum = tally(giftsBy(edition)[category] ?? []);
  const exact = isSure(edition, category === 'other' ? {} : { type: category });
  const more = exact
    ? 0
    : sumBy(queriesOf(edition.scope), (query) => UNHELD[category](edition, query));
  const certainty = more > 0 ? 'about' : 'atLeast';
  return {
    ...sum,
    exact,
    size: { count: sum.count + Math.max(0, more), certainty: exact ? 'exact' : certainty },
  };
}

/** Everyone ranked, or those of one category. */
export const rankedIn = perEdition((edition, type) =>
  rankContributors(type ? (giftsBy(edition)[type] ?? []) : recordsIn(edition)),
);

/** The top ten and those tied with tenth place. A sum that is not `final` could still change. */
export const rankingIn = perEdition((edition, type) => {
  const filter = type ? { type } : {};
  const exact = isSure(edition, filter);
  const isFinal = ({ key, latest }) =>
    exact ||
    (isSure(edition, { ...filter, contributor: latest.contributorName }) &&
      !lookupsFor(
        edition,
        recordsIn(edition).filter(
          (row) => row.rests && contributorKey(row.contributorName) === key,
        ),
      ).length);
  const { top, tied } = topTen(rankedIn(edition, type));
  return {
    exact,
    top: top.map((donor) => ({ ...donor, final: isFinal(donor) })),
    tied: tied.map((donor) => ({ ...donor, final: exact })),
  };
});

/** Whether the largest gifts have been looked at. Before that, a ranking would mislead. */
function isBegun(edition, query) {
  const has = (part) => isDone(edition, part) || Boolean(laneOf(edition, part));
  function hasGifts(part, lane, purpose) {
    if (isDone(edition, part)) return true;
    return (
      lane && (!lane.crowded || edition.format1 || onLinesFor(edition, part, purpose).every(has))
    );
  }
  return (
    (edition.format1 || has(corrections(query))) &&
    hasGifts(people(query), peopleLane(edition, query), 'individuals') &&
    hasGifts(others(query), laneOf(edition, others(query)), 'committees')
  );
}

const isReady = perEdition((edition) =>
  queriesOf(edition.scope).every((query) => isBegun(edition, query)),
);

/** Whether the ranking is exact or `done` growing, and how many rows "Load all" would have to read. */
export const progressIn = perEdition((edition) => {
  const parts = partsFor(edition, { counted: true });
  const unread = Math.min(unreadAmong(edition, parts), finishing(edition)?.unread ?? Infinity);
  const done = parts.every((part) => isDone(edition, part));
  return { done, exact: isSure(edition, {}), unread, canFinish: !done && unread <= LOAD_ALL_LIMIT };
});

const summaryIn = perEdition((edition) => ({
  edition,
  ...progressIn(edition),
  isEmpty: !edition.rows.length,
  categories: mapValues(UNHELD, (_, category) => categoryIn(edition, category)),
}));

/** The summary of the newest edition that can stand in for the older ones, if any is ready. */
export function summaryToShow(editions) {
  const ready = editions.filter((edition) => isReady(edition));
  const standsIn = (edition, at) =>
    !progressIn(edition).canFinish || !ready.slice(at + 1).some((older) => progressIn(older).done);
  const edition = ready.find(standsIn);
  return edition && summaryIn(edition);
}

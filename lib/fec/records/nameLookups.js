/** Where pages of the largest gifts cannot settle a ranking, its likeliest names are looked up. */
import { compact, sumBy } from 'es-toolkit';
import { CONDUITS } from '../../finance/counting';
import { TOP_PLACES } from '../../finance/ranking';
import { wordsOf } from '../../finance/words';
import { asKeyword, LARGEST_PAGE } from '../requests';
import { isDone, laneOf, unreadAmong } from './coverage';
import { onLinesFor } from './lines';
import { corrections, correctionsRead, largestOf, MOST_VALUES, others } from './queries';
import { rankedIn } from './summary';

const MOST_LOOKUPS = 10;

/** What a PAC may give for a primary and a general election together. */
const PAC_LIMIT_CENTS = 10_000_00;

const keywordsOf = (donors) =>
  compact(donors.map(({ key }) => wordsOf(key).join(' '))).map(asKeyword);

/** Looks up the first few of these donors whose rows of some `kind` are not all held. */
function probeReads(edition, query, { purpose, donors, kind, readsOf }) {
  const spent = sumBy(
    edition.lanes.filter(({ probe }) => probe === purpose),
    ({ pages }) => pages,
  );
  if (spent >= MOST_LOOKUPS) return [];
  const named = (names) => ({ ...query, contributor_name: names });
  const open = keywordsOf(donors).filter((name) => !isDone(edition, kind(named([name]))));
  // The names of conduits take two of the provider's values.
  const names = open.slice(0, MOST_VALUES - CONDUITS.length);
  return (names.length ? readsOf(named(names)) : [])
    .filter((read) => !isDone(edition, read.query))
    .map((read) => ({ ...read, probe: purpose }));
}

/** An unread correction would show a person with a gift that has been moved to a spouse. */
export function correctionReads(edition, query) {
  if (isDone(edition, corrections(query))) return [];
  if (unreadAmong(edition, [corrections(query)]) <= LARGEST_PAGE) return [correctionsRead(query)];
  return probeReads(edition, query, {
    purpose: 'corrections',
    donors: rankedIn(edition, 'individual').slice(0, TOP_PLACES),
    kind: corrections,
    readsOf: (theirs) => [largestOf(theirs), correctionsRead(theirs)],
  });
}

/** On a crowded campaign one page of PACs' largest gifts seldom holds both of any PAC's. */
export function pacReads(edition, query) {
  const [lane] = onLinesFor(edition, others(query), 'committees').map((part) =>
    laneOf(edition, part),
  );
  if (!lane || isDone(edition, lane.query) || !laneOf(edition, others(query))?.crowded) return [];
  const tenth = rankedIn(edition)[TOP_PLACES - 1]?.cents ?? 0;
  if (tenth >= PAC_LIMIT_CENTS) return [];
  if (lane.count <= MOST_LOOKUPS * LARGEST_PAGE) return [largestOf(lane.query)];
  return probeReads(edition, query, {
    purpose: 'pacs',
    donors: rankedIn(edition, 'pac').slice(0, LARGEST_PAGE),
    kind: others,
    readsOf: (theirs) => [largestOf(others(theirs))],
  });
}

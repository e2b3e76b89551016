/** Which pages the Candidate screen asks for. */
import { maxBy, uniqBy } from 'es-toolkit';
import { REQUESTS_PER_STEP } from '../load';
import { LARGEST_PAGE } from '../requests';
import { isDone, laneOf, unreadAmong, unreadOf } from './coverage';
import { finishing, LOAD_ALL_LIMIT } from './finishing';
import { corporateQueries, lineCountReads, onLinesFor } from './lines';
import { LOAD_ALL_REQUESTS } from './listGoal';
import { contains } from './matching';
import { correctionReads, pacReads } from './nameLookups';
import { corrections, correctionsRead, largestOf, others, people, queriesOf } from './queries';
import { peopleLane, progressIn, withoutLumps } from './summary';

const isUnread = (edition, query) => !isDone(edition, query) && !laneOf(edition, query);

/** Where each kind's gifts are asked for: by line, once a page of the largest held mostly other things. */
function giftQueries(edition, query, expectsCrowd) {
  const ofPeople = peopleLane(edition, query);
  const ofOthers = laneOf(edition, others(query));
  const skipsLumps = ofPeople ? !ofPeople.done && ofPeople.query.contributor_name : expectsCrowd;
  const byLine = {
    people: [
      ...onLinesFor(edition, people(query), 'individuals'),
      ...onLinesFor(edition, withoutLumps(query), 'transfers'),
    ],
    others: onLinesFor(
      edition,
      others(query),
      'committees',
      ...(ofOthers?.crowded ? ['otherGifts', 'candidate'] : []),
    ),
  };
  return [
    skipsLumps ? withoutLumps(query) : people(query),
    others(query),
    ...(ofPeople?.crowded ? byLine.people : []),
    ...((ofOthers ? ofOthers.crowded : expectsCrowd) ? byLine.others : []),
  ];
}

/** An ordinary campaign gets one page for its corporate sum. A crowded one gets what the sum needs. */
function corporateReads(edition, query) {
  const all = laneOf(edition, others(query));
  if (!all || isDone(edition, all.query)) return [];
  if (unreadOf(all) <= LARGEST_PAGE) return [{ query: all.query, sort: all.sort }];
  const lined = onLinesFor(edition, all.query, 'individuals');
  if (!lined.length) return [];
  const open = corporateQueries(edition, query).filter((part) => !isDone(edition, part));
  const isCrowded = (lane) => lane.crowded && lined.some((part) => contains(part, lane.query));
  if (!all.crowded && !edition.lanes.some(isCrowded))
    return open.filter((part) => isUnread(edition, part)).map(largestOf);

  const isWorthIt = (part) =>
    isUnread(edition, part) || laneOf(edition, part).count <= LOAD_ALL_LIMIT;
  return open.every(isWorthIt) ? [...open.map(largestOf), ...lineCountReads(edition, query)] : [];
}

function firstViewReads(edition, expectsCrowd) {
  const reads = queriesOf(edition.scope).flatMap((query) => {
    const first = [
      ...giftQueries(edition, query, expectsCrowd).map(largestOf),
      correctionsRead(query),
    ].filter((read) => isUnread(edition, read.query));
    return [
      ...first,
      ...corporateReads(edition, query),
      ...(first.length ? [] : [...correctionReads(edition, query), ...pacReads(edition, query)]),
    ];
  });
  return uniqBy(reads, ({ query }) => JSON.stringify(query));
}

/** One more page, from where the most money could still be unseen. */
function leastSureRead(edition) {
  const lanes = queriesOf(edition.scope)
    .flatMap((query) => [...giftQueries(edition, query), people(query), corrections(query)])
    .filter((query) => !isDone(edition, query))
    .map((query) => laneOf(edition, query) ?? { ...largestOf(query), count: 0, received: 0 });
  const unseen = (lane) => (lane.crowded ? 0 : Math.abs(lane.edge?.cents ?? 0) * unreadOf(lane));
  const { query, sort } = maxBy(lanes, unseen) ?? {};
  return query ? [{ query, sort }] : [];
}

/** Makes the whole set if that is within reach, and otherwise every row that can count. */
function loadAllReads(edition) {
  const whole = finishing(edition);
  if (whole?.unread <= LOAD_ALL_LIMIT) return whole.reads;
  return queriesOf(edition.scope)
    .flatMap((query) => [
      largestOf(people(query)),
      largestOf(others(query)),
      correctionsRead(query),
    ])
    .filter(
      ({ query }) => !isDone(edition, query) && unreadAmong(edition, [query]) <= LOAD_ALL_LIMIT,
    );
}

/** The first view; then with `extent` 'more' five further requests, or with 'all' everything. */
export const summaryGoal = (scope, { expectsCrowd, extent } = {}) => ({
  key: 'summary',
  scope,
  extent,
  next([edition, ...older], spent) {
    const first = firstViewReads(edition, expectsCrowd);
    if (extent === 'more')
      return (first.length ? first : leastSureRead(edition)).slice(
        0,
        Math.max(0, REQUESTS_PER_STEP - spent),
      );
    // A ranking that was exact is made exact again before it replaces the old one.
    const catchesUp =
      !first.length && progressIn(edition).canFinish && older.some((old) => progressIn(old).done);
    const reads = extent === 'all' || catchesUp ? loadAllReads(edition) : first;
    return spent > 2 * LOAD_ALL_REQUESTS * queriesOf(scope).length ? [] : reads;
  },
});

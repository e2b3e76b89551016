/** What a snapshot knows of one filter's list. */
import { sumBy } from 'es-toolkit';
import { rowTest, valueOf } from '../../../finance/filters';
import { listFrom } from '../../../finance/lists';
import { filterParams } from '../ask/filterParams';
import { merged } from '../ask/finishing';
import { isByText, matcher } from '../ask/matching';
import { isSearchable, listedQueries } from '../ask/filterQueries';
import { needsOf } from '../ask/needs';
import { isOfRefunds } from '../ask/queries';
import { streamsOf } from '../ask/streams';
import { perSnapshot } from '../store/perSnapshot';
import { areDone, areExact, END, isDone, isWithin, reachOfAll, unheldOf } from '../store/scans';
import { isOutdated } from '../store/snapshot';
import { recordsIn } from './records';

const NEARLY_ALL = 0.8;

/** The provider counts rows that the list may sift out, so its count serves only where few are. */
function estimatedSize(snapshot, filter) {
  const records = recordsIn(snapshot);
  const keeps = rowTest(filter);
  const open = merged(listedQueries(snapshot, filter).filter((it) => !isDone(snapshot, it)));
  const parts = open.map((query) => {
    const held = records.filter(matcher(query));
    const unheld = unheldOf(snapshot, query);
    return { unheld, expected: (unheld * held.filter(keeps).length) / held.length };
  });
  const unheld = sumBy(parts, (part) => part.unheld);
  const expected = sumBy(parts, (part) => part.expected);
  const count = records.filter(keeps).length;
  return expected > NEARLY_ALL * unheld
    ? { count: count + Math.round(expected), certainty: 'about' }
    : { count, certainty: 'atLeast' };
}

/**
 * `listFrom`'s rows and sums, from the list's top for as far as it is known: its `reach`. It has
 * `ended` when no receipt can follow, is `done` when nothing more is needed for its sum either, and
 * is `exact` if no row is missing from that.
 */
export const listIn = perSnapshot((snapshot, filter) => {
  const sort = valueOf(filter, 'sort');
  const records = recordsIn(snapshot);
  const reach = reachOfAll(snapshot, listedQueries(snapshot, filter), sort);
  // An earlier release asked in other words, and some names cannot be asked for. What is held shows.
  const showsAllHeld =
    (isOutdated(snapshot) && (!reach || isByText(filterParams(filter)))) ||
    (filter.contributor && !isSearchable(filter.contributor));
  const known =
    showsAllHeld || reach === END ? records : records.filter((it) => isWithin(sort, reach, it));
  const list = listFrom(known, filter);
  const needs = needsOf(snapshot, filter);
  const done = areDone(snapshot, needs);
  return {
    ...list,
    ...{ records, reach, done, showsAllHeld },
    ended: reach === END,
    exact: areExact(snapshot, needs),
    whole: areExact(snapshot, streamsOf(snapshot)),
    lacksRefunds: !areDone(snapshot, needs.filter(isOfRefunds)),
    /** The list under another filter, if the device knows it exactly. */
    exactListOf: (other) =>
      areExact(snapshot, needsOf(snapshot, other)) ? listIn(snapshot, other) : undefined,
    size: done ? { count: list.rows.length, certainty: 'exact' } : estimatedSize(snapshot, filter),
  };
});

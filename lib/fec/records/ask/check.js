/** Brings a snapshot up to date without reading it again, where the provider has only added rows. */
import { partition, sumBy, uniqWith } from 'es-toolkit';
import { isConduit } from '../../../finance/counting';
import { LARGEST_PAGE } from '../../requests';
import { DAY_MS, dayAfter, firstDoubtfulDay } from '../store/loadDays';
import { isSameRow, withPage } from '../store/pages';
import { areDone, isWithin } from '../store/scans';
import { emptySnapshot, heldAmong, isOutdated, withRows } from '../store/snapshot';
import { UNASKED_REQUESTS } from './limits';
import { contains, matcher } from './matching';
import {
  isOfCorrections,
  isOfRefunds,
  others,
  people,
  queriesOf,
  withoutConduits,
} from './queries';

/** A check cannot see a row that was changed in place, so no snapshot is kept longer than this. */
const LONGEST_LIFE_MS = 30 * DAY_MS;

/** These have no usable load dates but are short, so their first pages are simply read again. */
const SHORT_STREAMS = [
  { holdsQuery: isOfCorrections, holdsRow: (row) => !row.refund && row.cents < 0 },
  { holdsQuery: isOfRefunds, holdsRow: (row) => row.refund },
];

/** The scans whose counts vouch for all the others. */
function outermost({ scans, rows }) {
  const isInAnother = (query) =>
    scans.some((other) => contains(other.query, query) && !contains(query, other.query));
  const copies = rows.filter(isConduit);
  // A narrow query spans streams, and is inside them if it found no copies.
  const isInStreams = (query) =>
    !query.contributor_type &&
    !isOfRefunds(query) &&
    !copies.some(matcher(query)) &&
    [people(query), others(query)].every((part) =>
      scans.some(
        (other) =>
          other.query.contributor_type &&
          contains(other.query, part) &&
          !contains(query, other.query),
      ),
    );
  const isInside = ({ query }) => isInAnother(query) || isInStreams(query);
  return uniqWith(
    scans.filter((scan) => !isInside(scan)),
    (a, b) => contains(a.query, b.query),
  );
}

function canCheck(snapshot) {
  const counted = outermost(snapshot);
  return (
    !isOutdated(snapshot) &&
    !snapshot.hasChanged &&
    Math.abs(Date.now() - snapshot.begunAt) < LONGEST_LIFE_MS &&
    snapshot.scans.every(({ missing }) => !missing) &&
    counted.every(({ isCountExact }) => isCountExact) &&
    counted.length <= UNASKED_REQUESTS
  );
}

/** The gifts that the provider loaded lately and the snapshot lacks. Undefined if they can't be told. */
async function addedGifts(snapshot, all, fetchPage, counting) {
  const held = new Map(snapshot.rows.map((row) => [row.id, row]));
  const since = (day) => ({
    query: { ...withoutConduits(all), min_load_date: day },
    sort: 'amount_desc',
  });
  // Where every gift is held, any later load day is new, whatever the device's clock says.
  const holdsEveryGift = snapshot.newestLoadDay && areDone(snapshot, [people(all), others(all)]);
  const newDays = holdsEveryGift ? [dayAfter(snapshot.newestLoadDay)] : [];
  const [firstDay] = [firstDoubtfulDay(snapshot), ...newDays].sort();

  let page = await fetchPage(since(firstDay));
  if (page.rows.length && !page.exact) return undefined;
  if (page.rows.some((row) => held.has(row.id) && !isSameRow(row, held.get(row.id))))
    return undefined;
  const lacking = (page.exact ? page.count : 0) - snapshot.rows.filter(matcher(page.query)).length;
  const added = new Map();
  const take = ({ rows }) => rows.forEach((row) => held.has(row.id) || added.set(row.id, row));
  take(page);

  // An amended report's rows are new too, but the counts do not grow by them.
  const growth = sumBy(await counting, ({ count, scan }) => count - scan.count);
  if (holdsEveryGift && lacking <= Math.min(growth, UNASKED_REQUESTS * LARGEST_PAGE)) {
    let start = firstDay === newDays[0] ? page.cursor : undefined;
    while (added.size < lacking && page.rows.length === LARGEST_PAGE) {
      page = await fetchPage({ ...since(newDays[0]), start });
      start = page.cursor;
      take(page);
    }
  }
  return added.size === lacking ? [...added.values()] : undefined;
}

function scanWith(scan, added) {
  const own = added.filter(matcher(scan.query));
  const passed = own.filter((row) => scan.done || isWithin(scan.sort, scan.cursor, row));
  return { ...scan, count: scan.count + own.length, received: scan.received + passed.length };
}

/** The snapshot with a short stream begun again from these pages, if they show that it has changed. */
function withShortStream(snapshot, { holdsQuery, holdsRow }, allPages) {
  const pages = allPages.filter(({ query }) => holdsQuery(query));
  if (pages.every((page) => page.count === page.scan.count && withPage(snapshot, page)))
    return snapshot;
  const without = {
    ...snapshot,
    rows: snapshot.rows.filter((row) => !holdsRow(row)),
    scans: snapshot.scans.filter(({ query }) => !holdsQuery(query)),
  };
  return pages.reduce((soFar, page) => soFar && withPage(soFar, page), without);
}

/**
 * Gives the same snapshot if nothing has changed, a new one that also has what was added, or
 * undefined if the rows have to be read again. A count that grew by just the added rows shows that
 * none was taken away.
 */
export async function checked(snapshot, fetchPage) {
  if (!canCheck(snapshot)) return undefined;
  const [short, ofGifts] = partition(outermost(snapshot), ({ query }) =>
    SHORT_STREAMS.some(({ holdsQuery }) => holdsQuery(query)),
  );
  const firstPages = (scans, size) =>
    Promise.all(scans.map((scan) => fetchPage({ query: scan.query, sort: scan.sort, size, scan })));
  const counting = firstPages(ofGifts, 1);
  const [counts, shortPages, ...additions] = await Promise.all([
    counting,
    firstPages(short),
    ...queriesOf(snapshot.scope).map((query) => addedGifts(snapshot, query, fetchPage, counting)),
  ]);
  if (additions.includes(undefined)) return undefined;

  const added = additions.flat();
  const scans = snapshot.scans.map((scan) => scanWith(scan, added));
  const grown = added.length ? { ...withRows(snapshot, added), scans } : snapshot;
  const agrees = ({ scan, count, exact, rows }) =>
    (exact ? count === scanWith(scan, added).count : !rows.length && !scan.count) &&
    rows.every((row) => isSameRow(row, heldAmong(grown, rows).get(row.id) ?? {}));
  if (!counts.every(agrees)) return undefined;

  const current = SHORT_STREAMS.reduce(
    (soFar, stream) => soFar && withShortStream(soFar, stream, shortPages),
    grown,
  );
  return current && current !== snapshot ? { ...current, id: emptySnapshot().id } : current;
}

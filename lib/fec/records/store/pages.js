/**
 * Adding a page to a snapshot, unless the page shows that the provider has changed since. A page is
 * `{ query, sort, start }` with the provider's reply: `{ rows, unreadable, count, exact, cursor }`.
 */
import { uniqBy } from 'es-toolkit';
import { LARGEST_PAGE } from '../../requests';
import { isByText, matcher } from '../ask/matching';
import { FIRST_UNDATED } from '../ask/requests';
import { firstDoubtfulDay } from './loadDays';
import { compareReach, END, isSameScan, isWithin, reachOf, SCAN_ORDERS, scanOf } from './scans';
import { heldAmong, newestLoadDayAmong, withRows } from './snapshot';

/** Where a query's next page starts: past all that is held, with how many rows lie `before` it. */
export function startOf(snapshot, { query, sort }) {
  const scan = snapshot.scans.find((other) => isSameScan(other, { query, sort }));
  const reach = reachOf(snapshot, query, sort);
  const canSkip =
    reach !== END &&
    compareReach(sort, reach, scan?.cursor) > 0 &&
    !isByText(query) &&
    !snapshot.scans.some(({ missing }) => missing);
  if (!canSkip) return { start: scan?.cursor, before: scan?.received ?? 0 };
  const matches = matcher(query);
  const skipped = snapshot.rows.filter((row) => matches(row) && isWithin(sort, reach, row));
  return { start: reach, before: skipped.length };
}

export const isSameRow = (a, b) => JSON.stringify(a) === JSON.stringify(b);

/** Whether there is a row that the snapshot holds differently, or should hold and does not. */
export function hasStrangeRow(snapshot, rows, held = heldAmong(snapshot, rows)) {
  const claims = snapshot.scans
    .filter(({ missing }) => !missing)
    .map((scan) => ({ ...scan, matches: matcher(scan.query) }));
  return rows.some((row) =>
    held.has(row.id)
      ? !isSameRow(row, held.get(row.id))
      : claims.some(
          ({ sort, done, cursor, matches }) =>
            matches(row) && (done || isWithin(sort, cursor, row)),
        ),
  );
}

/** Whether the snapshot holds a row that the page should have and does not. */
function dropsRow(snapshot, { query, sort, start, rows }, reach) {
  const ids = new Set(rows.map(({ id }) => id));
  const matches = matcher(query);
  const order = SCAN_ORDERS[sort];
  const isInRange = (row) =>
    (!start || order(row, start) > 0) && (reach === END || order(row, reach) <= 0);
  return snapshot.rows.some((row) => isInRange(row) && !ids.has(row.id) && matches(row));
}

/** Newest first, the provider's pages stop short of undated rows, which are then read apart. */
function leavesUndated({ sort, start, rows, unreadable, cursor, count, exact }, received) {
  if (sort !== 'date_desc' || (start && !start.date) || (exact && received >= count)) return false;
  const isFull = rows.length + unreadable >= LARGEST_PAGE;
  return start ? !isFull : isFull && !cursor?.date;
}

function scanAfter(snapshot, page) {
  const { query, sort, start, before = 0, rows, unreadable, count, exact } = page;
  const earlier = snapshot.scans.find((other) => isSameScan(other, page));
  const arrived = uniqBy(rows, ({ id }) => id).filter((row) => !isWithin(sort, start, row));
  const received = before + arrived.length + unreadable;
  const scan = {
    ...{ query, sort, count, received },
    isCountExact: exact,
    cursor: page.cursor ?? start,
    done: !(rows.length + unreadable) || !page.cursor || (exact && received >= count),
    repeats: (earlier?.repeats ?? 0) + rows.length - arrived.length,
    missing: (earlier?.missing ?? 0) + unreadable,
    pages: (earlier?.pages ?? 0) + 1,
  };
  if (!leavesUndated(page, received)) return scan;
  const undated = arrived.filter(({ date }) => !date).length;
  return { ...scan, done: false, cursor: FIRST_UNDATED, received: received - undated };
}

/**
 * The snapshot with a page added, or undefined if the provider has changed. A scan that ends on the
 * wrong number of rows shows a change too, unless `forgiving`: then it is kept, and is never exact.
 */
export function withPage(snapshot, page, { forgiving } = {}) {
  const rows = uniqBy(page.rows, ({ id }) => id);
  const scan = scanAfter(snapshot, page);
  const known = scanOf(snapshot, page.query);
  const count = known?.isCountExact ? known.count : scan.count;
  if (page.exact && rows.length > 0 && count !== page.count) return undefined;
  const held = heldAmong(snapshot, rows);
  if (hasStrangeRow(snapshot, rows, held)) return undefined;
  if (!page.unreadable && dropsRow(snapshot, page, scan.done ? END : scan.cursor)) return undefined;

  const addsUp = !scan.done || !page.exact || [0, scan.repeats].includes(count - scan.received);
  if (!addsUp && !forgiving) return undefined;
  return {
    ...withRows(
      snapshot,
      rows.filter(({ id }) => !held.has(id)),
    ),
    scans: [
      ...snapshot.scans.filter((other) => !isSameScan(other, scan)),
      addsUp ? scan : { ...scan, missing: scan.missing + 1 },
    ],
  };
}

/** The same for pages that were asked for together. A row loaded since the snapshot is a change too. */
export function withPages(snapshot, pages, options) {
  const { scans, newestLoadDay } = snapshot;
  const newest = newestLoadDayAmong(
    pages.flatMap(({ rows }) => rows),
    newestLoadDay,
  );
  if (scans.length && newest > newestLoadDay && newest >= firstDoubtfulDay(snapshot))
    return undefined;
  return pages.reduce((soFar, page) => soFar && withPage(soFar, page, options), snapshot);
}

/** Turning a page into an edition's next step, unless it shows that the provider has changed. */
import { uniqBy } from 'es-toolkit';
import { toCents } from '../../finance/amounts';
import { classify } from '../../finance/counting';
import { ORDERS } from '../../finance/order';
import { compareReach, END, isWithin, laneOf, reachOf } from './coverage';
import { isSameLane, newestLoadAmong, newToken } from './edition';
import { isHardToMatch, matcher } from './matching';
import { perEdition } from './perEdition';

const SHORT_LIST = 500;

export const DAY_MS = 24 * 60 * 60 * 1000;

export const dayOf = (time) => new Date(time).toISOString().slice(0, 10);

/** Rows loaded from this day on may be newer than the edition. Clocks, zones and caches all blur it. */
export const firstDoubtfulDay = ({ fetchedAt }) => dayOf(fetchedAt - 2 * DAY_MS);

const rowsById = perEdition(({ rows }) => new Map(rows.map((row) => [row.id, row])));

/** A wanted `{ query, sort }` with its `start`: past all that is held, so that none is fetched twice. */
export function withStart(edition, read) {
  const { query, sort } = read;
  const lane = edition.lanes.find((other) => isSameLane(other, read));
  const reach = reachOf(edition, query, sort);
  const canSkip =
    reach !== END &&
    compareReach(sort, reach, lane?.edge) > 0 &&
    !isHardToMatch(query) &&
    !edition.lanes.some(({ holes }) => holes);
  if (!canSkip) return { ...read, lane, start: lane?.edge, before: lane?.received ?? 0 };
  const matches = matcher(query);
  const skipped = edition.rows.filter((row) => isWithin(sort, reach, row) && matches(row));
  return { ...read, lane, start: reach, before: skipped.length };
}

/** Whether a page has a row that the edition holds differently, or should hold and does not. */
export function contradicts(edition, rows) {
  const held = rowsById(edition);
  const claims = edition.lanes
    .filter(({ holes }) => !holes)
    .map((lane) => ({ ...lane, matches: matcher(lane.query) }));
  return rows.some((row) =>
    held.has(row.id)
      ? JSON.stringify(classify(row)) !== JSON.stringify(held.get(row.id))
      : claims.some(
          ({ sort, done, edge, matches }) => (done || isWithin(sort, edge, row)) && matches(row),
        ),
  );
}

/** Whether the edition holds a row that the page should have and does not. */
function dropsRow(edition, { query, sort, start }, reach, rows) {
  const ids = new Set(rows.map(({ id }) => id));
  const matches = matcher(query);
  return edition.rows.some(
    (row) =>
      !ids.has(row.id) && matches(row) && isWithin(sort, reach, row) && !isWithin(sort, start, row),
  );
}

const edgeOf = ({
  last_index: id,
  last_contribution_receipt_date: date,
  last_contribution_receipt_amount: amount,
}) => (amount === undefined ? { id, date } : { id, cents: toCents(amount) });

/** Whether a first page holds too few gifts to go by. A short list can do with fewer. */
function isCrowded(rows, count) {
  const gifts = rows.filter((row) => classify(row).counts).length;
  return gifts < rows.length / (count > SHORT_LIST ? 2 : 4);
}

function laneAfter({ query, sort, start, before, lane, probe }, page, arrived) {
  const size = page.rows.length + page.unreadable;
  const received = before + arrived.length + page.unreadable;
  const done = !size || !page.cursor || (page.exact && received >= page.count);
  return {
    query,
    sort,
    probe,
    done,
    edge: page.cursor ? edgeOf(page.cursor) : start,
    count: page.count,
    exact: page.exact,
    received,
    repeats: (lane?.repeats ?? 0) + page.rows.length - arrived.length,
    holes: (lane?.holes ?? 0) + page.unreadable,
    pages: (lane?.pages ?? 0) + 1,
    crowded: lane?.crowded ?? (!done && isCrowded(arrived, page.count)),
  };
}

/**
 * The step that a page adds, or undefined if the provider has changed. A lane that ends on the wrong
 * number of rows shows a change too, unless `forgiving`: then it is kept, and never called exact.
 */
export function stepFrom(edition, read, page, { forgiving } = {}) {
  const { query, sort, start } = read;
  const distinct = uniqBy(page.rows, ({ id }) => id);
  const arrived = distinct.filter((row) => !start || ORDERS[sort](row, start) > 0);
  const lane = laneAfter(read, page, arrived);

  const known = laneOf(edition, query);
  const recounted =
    known?.exact && page.exact && page.rows.length > 0 && known.count !== page.count;
  if (recounted || contradicts(edition, distinct)) return undefined;
  if (!page.unreadable && dropsRow(edition, read, lane.done ? END : lane.edge, distinct))
    return undefined;

  const count = known?.exact ? known.count : lane.count;
  const addsUp = !lane.done || !lane.exact || [0, lane.repeats].includes(count - lane.received);
  if (!addsUp && !forgiving) return undefined;
  const held = rowsById(edition);
  return {
    id: newToken(),
    rows: distinct.filter(({ id }) => !held.has(id)),
    lane: addsUp ? lane : { ...lane, holes: lane.holes + 1 },
  };
}

/** Whether rows include one that the provider may have loaded since the edition began. */
export function holdsLaterLoad(edition, rows) {
  const newest = newestLoadAmong(rows, edition.newestLoad);
  return (
    edition.lanes.length > 0 && newest > edition.newestLoad && newest >= firstDoubtfulDay(edition)
  );
}

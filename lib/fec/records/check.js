/** Finds out whether the provider has changed since an edition, without reading it again. */
import { uniqWith } from 'es-toolkit';
import { isDone } from './coverage';
import { contains, matcher } from './matching';
import { contradicts, DAY_MS, dayOf, firstDoubtfulDay } from './pages';
import { isNegative, queriesOf } from './queries';

/** Past this many counts for each ten committees, reading the first pages again is cheaper. */
const MOST_COUNTS = 5;

/** The lanes that no other lane contains. */
function outermost(lanes) {
  const isInside = (lane) =>
    lanes.some((other) => contains(other.query, lane.query) && !contains(lane.query, other.query));
  return uniqWith(
    lanes.filter((lane) => !isInside(lane)),
    (a, b) => contains(a.query, b.query),
  );
}

/** Where every row is held, any later load day is new, whatever the device's clock says. */
function firstUnvouchedDay(edition, query) {
  const doubtful = firstDoubtfulDay(edition);
  if (!edition.newestLoad || !isDone(edition, query)) return doubtful;
  return [doubtful, dayOf(Date.parse(edition.newestLoad) + DAY_MS)].sort()[0];
}

/**
 * The reads that would show a change, each with the `count` that it should give: the edition's own
 * counts, and that of the rows loaded lately. Undefined if the edition has to be read again anyway.
 */
export function checksOf(edition) {
  const queries = queriesOf(edition.scope);
  const counted = outermost(edition.lanes);
  const isSound = !edition.outdated && edition.lanes.every(({ holes }) => !holes);
  if (
    !isSound ||
    counted.some(({ exact }) => !exact) ||
    counted.length > MOST_COUNTS * queries.length
  )
    return undefined;
  const recent = queries.map((query) => ({
    ...query,
    min_load_date: firstUnvouchedDay(edition, query),
  }));
  return [
    ...counted.map(({ query, sort, count }) => ({
      query,
      sort,
      count,
      size: isNegative(query) ? undefined : 1,
    })),
    ...recent.map((query) => ({
      query,
      sort: 'amount_desc',
      count: edition.rows.filter(matcher(query)).length,
    })),
  ];
}

export const passes = (edition, { count }, page) =>
  (page.exact || !page.rows.length) &&
  (page.exact ? page.count : 0) === count &&
  !contradicts(edition, page.rows);

/**
 * Pages through several receipt queries as one sorted list. Each query is a lane with its own
 * cursor; a row is released once no lane can still bring one that sorts before it.
 */
import { partition, sumBy } from 'es-toolkit';
import { classify } from '../finance/counting';
import { ProviderError } from './errors';
import { receiptsRequest, UNDATED } from './receiptQueries';

const ONE_SITTING_MS = 10 * 60 * 1000;

const compare = (a, b) => Number(a > b) - Number(a < b);

function orderOf(sort) {
  const valueOf = sort.startsWith('date') ? (row) => row.date ?? UNDATED : (row) => row.cents;
  const direction = sort.endsWith('desc') ? -1 : 1;
  // Ids are too long for numbers.
  return (a, b) =>
    direction *
    (compare(valueOf(a), valueOf(b)) || a.id.length - b.id.length || compare(a.id, b.id));
}

export const startWalk = (queries, sort) => ({
  sort,
  lanes: queries.map((query) => ({ query, held: [], received: 0, unreadable: 0, done: false })),
});

async function advanceLane(lane, read, pageSize) {
  const { query, cursor, startedAt } = lane;
  const page = await read(receiptsRequest(query, { pageSize, cursor, notBefore: startedAt }));
  const size = page.rows.length + page.unreadable;
  const received = lane.received + size;
  const done = !size || !page.cursor || (page.exact && received >= page.count);

  if (lane.exact && page.exact) {
    // An amended report keeps its count but renumbers its rows, which shows only in the final tally.
    const resumed = page.fetchedAt - startedAt > ONE_SITTING_MS;
    const recounted = size > 0 && page.count !== lane.count;
    if (recounted || (resumed && done && received !== lane.count))
      throw new ProviderError('changed');
  }
  return {
    query,
    held: page.rows.map(classify),
    received,
    unreadable: lane.unreadable + page.unreadable,
    done,
    cursor: page.cursor,
    count: page.count,
    exact: page.exact,
    startedAt: startedAt ?? page.fetchedAt,
  };
}

function release(lanes, order) {
  const edges = lanes.filter(({ done }) => !done).map(({ held }) => held.at(-1));
  if (edges.includes(undefined)) return { lanes, rows: [] };
  const [edge] = edges.sort(order);
  const parts = lanes.map(({ held }) => partition(held, (row) => !edge || order(row, edge) <= 0));
  return {
    lanes: lanes.map((lane, at) => ({ ...lane, held: parts[at][1] })),
    rows: parts.flatMap(([ready]) => ready).sort(order),
  };
}

const emptyLanes = (walk) => walk.lanes.filter(({ done, held }) => !done && !held.length);

/** How many requests the next `advanceWalk` makes. */
export const nextCost = (walk) => emptyLanes(walk).length;

/** Reads a page of each lane that has run dry. Gives the new walk and the rows it released. */
export async function advanceWalk(walk, read, pageSize) {
  const dry = emptyLanes(walk);
  const advanced = await Promise.all(
    walk.lanes.map((lane) => (dry.includes(lane) ? advanceLane(lane, read, pageSize) : lane)),
  );
  const { lanes, rows } = release(advanced, orderOf(walk.sort));
  return { walk: { ...walk, lanes }, rows };
}

export const isFinished = (walk) => walk.lanes.every(({ done }) => done);

/** Finished, with every row readable. */
export const isWhole = (walk) => walk.lanes.every(({ done, unreadable }) => done && !unreadable);

/** Rows that have arrived but are not yet released. */
export const heldRows = (walk) => walk.lanes.flatMap(({ held }) => held);

/** How many rows the provider has yet to send, and whether it counted or estimated them. */
export function unreadRows(walk) {
  const open = walk.lanes.filter(({ done }) => !done);
  return {
    count: sumBy(open, ({ count, received }) => Math.max(0, count - received)),
    exact: open.every(({ exact }) => exact),
  };
}

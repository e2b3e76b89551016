/** Format 1 saved each page of receipts under its request. They become snapshots of their campaign. */
import { attempt, compact, groupBy, mapValues, omit, pick, sortBy, uniqBy } from 'es-toolkit';
import { FRESH_MS } from '../freshness';
import { corrections, spending } from '../records/ask/queries';
import { cursorFrom } from '../records/ask/requests';
import { hasStrangeRow } from '../records/store/pages';
import { createSavedSnapshots } from '../records/store/savedSnapshots';
import { emptySnapshot } from '../records/store/snapshot';
import { hasPassedAnything, unaskedScans } from './oldScans';

const PATH = '/schedules/schedule_a/';
const CURSOR = ['last_index', 'last_contribution_receipt_date', 'last_contribution_receipt_amount'];

export const isFormat1Page = ({ key }) => key.includes(`${PATH}[`);

function pageFrom({ key, payload, fetchedAt }) {
  const [baseUrl, text] = key.split(PATH);
  const params = Object.fromEntries(JSON.parse(text));
  const query = mapValues(omit(params, [...CURSOR, 'sort', 'per_page']), (value, name) => {
    if (name.endsWith('_amount')) return Number(value);
    return ['two_year_transaction_period', 'contributor_state'].includes(name) ? [value] : value;
  });
  const cycle = params.two_year_transaction_period;
  return {
    ...payload,
    ...{ key, baseUrl, cycle, fetchedAt },
    query: { schedule: 'a', ...query },
    sort: `${params.sort.split('_').at(-1)}_${params.sort.startsWith('-') ? 'desc' : 'asc'}`,
    follows: params.last_index,
    cursor: cursorFrom(payload.cursor, 'a'),
    rows: payload.rows.map((row) => ({ ...row, cycle })),
  };
}

/** One saved list's pages, followed from its first, as their rows and their scan. */
function listFrom(pages) {
  const [first] = sortBy(
    pages.filter(({ follows }) => !follows),
    [({ rows }) => -rows.length],
  );
  if (!first) return [];
  const chain = new Set([first]);
  for (const { cursor } of chain) {
    const next = pages.find((it) => cursor && it.follows === cursor.id);
    if (next?.fetchedAt >= first.fetchedAt) chain.add(next);
  }
  const rows = uniqBy(
    [...chain].flatMap((page) => page.rows),
    ({ id }) => id,
  );
  const { query, sort, cursor, count, exact } = [...chain].at(-1);
  const done = !cursor || (exact && rows.length >= count);
  const scan = { query, sort, cursor, done, count, received: rows.length, missing: 0 };
  return { rows, scan, fetchedAt: first.fetchedAt };
}

/** Lists that were read at about one time, and that agree, are one snapshot. Newest first. */
function snapshotsFrom(pages, scope) {
  const lists = Object.values(groupBy(pages, ({ query, sort }) => sort + JSON.stringify(query)));
  const snapshots = [];
  for (const { rows, scan, fetchedAt } of sortBy(lists.flatMap(listFrom), ['fetchedAt'])) {
    const own = emptySnapshot({
      scope,
      format: 1,
      fetchedAt,
      rows,
      scans: [scan].filter(hasPassedAnything),
    });
    const [last] = snapshots;
    const agrees =
      fetchedAt - last?.fetchedAt < FRESH_MS &&
      !hasStrangeRow(last, rows) &&
      !hasStrangeRow(own, last.rows);
    if (!agrees) snapshots.unshift(own);
    else
      snapshots[0] = {
        ...last,
        rows: uniqBy([...last.rows, ...rows], ({ id }) => id),
        scans: [...last.scans, ...own.scans],
      };
  }
  const unasked = [corrections, spending].flatMap((stream) => unaskedScans(scope, stream));
  return snapshots.map((it) => ({ ...it, scans: [...it.scans, ...unasked] }));
}

/** Receipts were saved by committee, so the saved lists of committees say whose they are. */
function campaignsAmong(entries) {
  const listed = entries.flatMap(({ key, payload }) => {
    const [, baseUrl, id] = /^(.*)\/candidate\/(\w+)\/committees\//.exec(key) ?? [];
    return id ? compact(payload.rows).map((committee) => ({ baseUrl, id, committee })) : [];
  });
  const setKeyOf = ({ baseUrl, id, committee }) => `${baseUrl}/records/${id}/${committee.cycle}`;
  return Object.entries(groupBy(listed, setKeyOf));
}

async function moveCampaign(cache, [key, listed], allPages) {
  const [
    {
      baseUrl,
      id,
      committee: { cycle },
    },
  ] = listed;
  const all = uniqBy(
    listed.map(({ committee }) => pick(committee, ['id', 'type', 'cycle'])),
    (it) => it.id,
  );
  const isListed = (committeeId) => all.some((it) => it.id === committeeId);
  const pages = allPages.filter(
    (it) => it.baseUrl === baseUrl && it.cycle === cycle && it.query.committee_id.every(isListed),
  );
  if (!pages.length) return;
  const committees = all.filter((it) =>
    pages.some(({ query }) => query.committee_id.includes(it.id)),
  );
  const partial = committees.length < all.length;
  const scope = { id, cycle, committees: sortBy(committees, ['id']), partial, refunds: [] };

  const saved = createSavedSnapshots(cache, key);
  const held = await saved.read();
  // A migration that was cut off may have moved these already, and dropped only some of the pages.
  if (held.every(({ format }) => format > 1))
    await saved.write([...held, ...snapshotsFrom(pages, scope)]);
}

export async function moveFormat1Records(cache, receiptEntries, otherEntries) {
  const pages = compact(receiptEntries.map((entry) => attempt(() => pageFrom(entry))[1]));
  for (const campaign of campaignsAmong(otherEntries)) await moveCampaign(cache, campaign, pages);
  await cache.drop(receiptEntries.map(({ key }) => key));
}

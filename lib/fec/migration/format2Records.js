/** Format 2 saved an index of "editions", and each page's rows with its scan. The rows stay in place. */
import { takeWhile, uniqWith } from 'es-toolkit';
import { isOfCorrections, spending } from '../records/ask/queries';
import { isSameScan } from '../records/store/scans';
import { hasPassedAnything, unaskedScans } from './oldScans';

export const isFormat2Index = ({ key }) => /\/records\/\w+\/\w+$/.test(key);

// It sorted corrections by their signed amounts, and not by size.
const BY_SIZE = { amount_asc: 'amount_desc', amount_desc: 'amount_asc' };

const scanFrom = ({ query, sort, edge, done, count, exact, received, holes }) => ({
  query: { schedule: 'a', ...query },
  sort: (isOfCorrections(query) && BY_SIZE[sort]) || sort,
  cursor: edge,
  isCountExact: exact,
  missing: holes,
  ...{ done, count, received },
});

async function lineFrom(cache, key, { id, scope, fetchedAt, newestLoad, steps }) {
  const parts = steps.map((step) => `${id}/${step}`);
  const pages = takeWhile(await cache.getMany(parts.map((part) => `${key}/${part}`)), Boolean);
  const latestFirst = pages.map(({ payload }) => scanFrom(payload.lane)).reverse();
  return {
    id: `edition/${id}`,
    format: 2,
    forms: [],
    scope: { ...scope, refunds: [] },
    fetchedAt,
    newestLoadDay: newestLoad,
    scans: [
      ...uniqWith(latestFirst, isSameScan).filter(hasPassedAnything),
      ...unaskedScans(scope, spending),
    ],
    parts: parts.slice(0, pages.length),
    size: pages.flatMap(({ payload }) => payload.rows).length,
  };
}

export async function moveFormat2Records(cache, { key, payload, fetchedAt }) {
  const lines = await Promise.all(payload.rows.map((edition) => lineFrom(cache, key, edition)));
  const rows = lines.filter(({ parts }) => parts.length);
  return cache.set(key, { payload: { rows }, fetchedAt }, { group: key.split('/').at(-2) });
}

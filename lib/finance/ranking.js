import { cameThroughTransfer } from './counting';
import { contributorKey } from './words';

export const TOP_PLACES = 10;

const isNewer = (row, other) => (row.date ?? '') + row.id > (other.date ?? '') + other.id;

/**
 * Every contributor among the rows that count, from the largest sum down, with ties by name.
 * `latest` is their newest row, and `transferred` the part of their sum that came through transfers.
 */
export function rankContributors(rows) {
  const donors = new Map();
  for (const row of rows) {
    const key = row.counts && contributorKey(row.contributorName);
    if (!key) continue;
    if (!donors.has(key)) donors.set(key, { key, cents: 0, transferred: 0, latest: row });
    const donor = donors.get(key);
    donor.cents += row.cents;
    if (row.memo && cameThroughTransfer(row)) donor.transferred += row.cents;
    if (isNewer(row, donor.latest)) donor.latest = row;
  }
  return [...donors.values()]
    .filter(({ cents }) => cents > 0)
    .sort((a, b) => b.cents - a.cents || (a.key < b.key ? -1 : 1));
}

/** The first ten of a ranking, and everyone after them who is level with the tenth. */
export function topTen(ranking) {
  const top = ranking.slice(0, TOP_PLACES);
  return { top, tied: ranking.slice(TOP_PLACES).filter(({ cents }) => cents === top.at(-1).cents) };
}

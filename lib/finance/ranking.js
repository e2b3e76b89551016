import { cameThroughTransfer, isGift } from './counting';

export const TOP_PLACES = 10;

const standing = (record) => Number(isGift(record)) - Number(Boolean(record.refund));

/** A contributor is described by their newest gift: corrections and refunds often leave things out. */
export function describesBetter(record, other) {
  if (!other) return true;
  const ahead = standing(record) - standing(other);
  if (ahead) return ahead > 0;
  const day = record.date ?? '';
  const otherDay = other.date ?? '';
  return day === otherDay ? record.id > other.id : day > otherDay;
}

/**
 * Every contributor with a sum above zero, from the largest down, with ties by name. `latest` is the
 * record that describes them. `transferred` and `refunded` are parts of their sum.
 */
export function rankContributors(records) {
  const sums = new Map();
  for (const record of records) {
    const { contributor, cents } = record;
    if (!record.counts || !contributor) continue;
    if (!sums.has(contributor))
      sums.set(contributor, { ...contributor, cents: 0, transferred: 0, refunded: 0 });
    const sum = sums.get(contributor);
    sum.cents += cents;
    if (record.refund) sum.refunded += cents;
    if (record.memo && cameThroughTransfer(record)) sum.transferred += cents;
    if (describesBetter(record, sum.latest)) sum.latest = record;
  }
  return [...sums.values()]
    .filter(({ cents }) => cents > 0)
    .sort((a, b) => b.cents - a.cents || (a.key < b.key ? -1 : 1));
}

/** The first ten of a ranking, and everyone after them who is level with the tenth. */
export function topTen(ranking) {
  const top = ranking.slice(0, TOP_PLACES);
  return { top, tied: ranking.slice(TOP_PLACES).filter(({ cents }) => cents === top.at(-1).cents) };
}

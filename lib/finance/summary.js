import { mapValues, sumBy } from 'es-toolkit';
import { CATEGORIES, tally } from './counting';
import { contributorKey } from './words';

const TOP_PLACES = 10;

const giftKey = (row) => [row.committeeId, row.contributorName, row.date, row.cents].join('|');

/**
 * Overlapping loads, with each gift once. Gifts are matched by content, because an amended report
 * gives the same gifts new ids. Twins within one load are separate gifts and are kept.
 */
function unite(loads) {
  if (loads.length === 1) return loads[0];
  const kept = new Map();
  return loads.flatMap((rows) => {
    const met = new Map();
    return rows.filter((row) => {
      const key = giftKey(row);
      const nth = (met.get(key) ?? 0) + 1;
      met.set(key, nth);
      if (nth <= (kept.get(key) ?? 0)) return false;
      kept.set(key, nth);
      return true;
    });
  });
}

function giftsOfCategory(batches, category) {
  const whole = batches.find(({ covers }) => covers.includes(category));
  const loads = (whole ? [whole] : batches).map(({ rows }) =>
    rows.filter((row) => row.counts && row.category === category),
  );
  return { rows: unite(loads), complete: Boolean(whole) };
}

function rankContributors(gifts) {
  const donors = new Map();
  for (const { contributorName, cents } of gifts) {
    const key = contributorKey(contributorName);
    if (!key) continue;
    if (!donors.has(key)) donors.set(key, { key, name: contributorName, cents: 0, count: 0 });
    const donor = donors.get(key);
    donor.cents += cents;
    donor.count += 1;
  }
  const ranked = [...donors.values()].sort((a, b) => b.cents - a.cents || (a.key < b.key ? -1 : 1));
  const top = ranked.slice(0, TOP_PLACES);
  const tiedBeyond = ranked.slice(TOP_PLACES).filter(({ cents }) => cents === top.at(-1).cents);
  return { top, tiedBeyond: tiedBeyond.length };
}

/**
 * Sums and ranks everything loaded for one candidate and cycle. A batch is `{ rows, covers }`,
 * where `covers` names the categories of which it holds every row.
 */
export function summarise(batches) {
  const gifts = Object.fromEntries(
    CATEGORIES.map((name) => [name, giftsOfCategory(batches, name)]),
  );
  const all = Object.values(gifts);
  return {
    ...rankContributors(all.flatMap(({ rows }) => rows)),
    complete: all.every(({ complete }) => complete),
    categories: mapValues(gifts, ({ rows, complete }) => ({ ...tally(rows), complete })),
  };
}

/** A category's number of records, with how sure it is: exact, about or atLeast. */
export function recordCount({ count, complete }, estimate) {
  if (complete) return { count, certainty: 'exact' };
  if (estimate > count) return { count: estimate, certainty: 'about' };
  return { count, certainty: 'atLeast' };
}

/**
 * The totals card's sums: as reported where the campaign reported them, otherwise from records.
 * `partial` marks a sum that more records may raise.
 */
export function totalsFigures(reported, categories) {
  const fromRecords = (name) => {
    const records = categories?.[name];
    return records && { cents: records.cents, partial: !reported || !records.complete };
  };
  if (!reported) return Object.fromEntries(CATEGORIES.map((name) => [name, fromRecords(name)]));
  return {
    individual: { cents: reported.individual },
    pac: { cents: reported.pac },
    corporate: fromRecords('corporate'),
    other: { cents: reported.party + reported.candidate },
  };
}

/** Each category's part of the whole. The reported individual total includes the corporate sum. */
export function sharesOf(figures, isReported) {
  const cents = mapValues(figures, (figure) => figure?.cents ?? 0);
  if (isReported) cents.individual -= cents.corporate;
  const parts = CATEGORIES.filter((name) => cents[name] > 0);
  const whole = sumBy(parts, (name) => cents[name]);
  return parts.map((category) => ({ category, share: cents[category] / whole }));
}

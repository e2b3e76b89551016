/** A filter's list, and every figure about it, from the records that are held. */
import { sumBy } from 'es-toolkit';
import { isGift, tally, transferredCents } from './counting';
import { RECORD_TESTS } from './filterFields';
import { limitsTotals, listsContributions, rowFilter, rowTest, valueOf } from './filters';
import { groupsOf } from './groups';
import { keptTest, MATCHES, matchesAmong } from './matches';
import { ORDERS } from './order';
import { withRepeats } from './passedOn';
import { byKey, KEYS } from './recordKeys';

const OTHER_KINDS = ['own', 'transfers', 'passed'];

/** The sum of records of one kind besides contributions, in the shape of `tally`. */
function plainSum(records) {
  const summed = records.filter(({ repeats }) => !repeats);
  return { ...tally([]), count: summed.length, cents: sumBy(summed, ({ cents }) => cents) };
}

const kindApart = (record) =>
  OTHER_KINDS.find((kind) => RECORD_TESTS[kind](record)) ??
  (record.memo || record.refund ? 'notes' : 'receipts');

/** The rows that are not contributions, by kind. Kinds are never added together. */
const sumsApart = (rows) =>
  [
    ...byKey(
      rows.filter(({ counts }) => !counts),
      kindApart,
    ),
  ]
    .map(([kind, own]) => ({ kind, ...plainSum(own) }))
    .sort((a, b) => b.cents - a.cents);

/** The rows of the contributors whose totals are within the filter's amounts. */
function withinTotals(rows, { min = 1, max = Infinity }, sumOf) {
  return [...byKey(rows, KEYS.name)].flatMap(([key, own]) => {
    const { cents } = sumOf(own);
    return key && cents >= min && cents <= max ? own : [];
  });
}

/** Corrections and refunds that change a listed contributor's sum, but that the filter leaves out. */
function beyondFilter(records, rows, filter) {
  if (!Object.keys(filter).length) return tally([]);
  const givers = new Set(rows.filter(isGift).map(KEYS.name));
  const isListed = rowTest(filter);
  const beyond = records.filter(
    (it) => it.counts && !isGift(it) && it.contributor && !isListed(it),
  );
  return tally(
    [...byKey(beyond, KEYS.name)].flatMap(([key, own]) =>
      givers.has(key) && tally(own).cents ? own : [],
    ),
  );
}

/**
 * The filtered and sorted `rows` with their `sum`, and their `groups` if the filter has a `group`.
 *
 * - `transferred`: the cents of the sum that came through transfers.
 * - `apart`: the sums of listed records that are not in `sum`.
 * - `beyond`: the corrections and refunds that the filter leaves out.
 * - `matches`: what can be left out, as matches.js gives it.
 * - `cycles`: each cycle's sum, newest first.
 */
export function listFrom(records, filter) {
  const isOfContributions = listsContributions(filter);
  const sumOf = isOfContributions ? tally : plainSum;
  const held = ['passed', 'all'].includes(filter.records) ? withRepeats(records) : records;
  const matched = held.filter(rowTest(rowFilter(filter)));
  const kept = Object.keys(MATCHES)
    .filter((field) => filter[field])
    .reduce((rest, field) => rest.filter(keptTest(field, filter[field])), matched);
  const hasTotalsLimit = limitsTotals(filter) && (filter.min || filter.max);
  const rows = hasTotalsLimit ? withinTotals(kept, filter, sumOf) : kept;
  rows.sort(ORDERS[valueOf(filter, 'sort')]);
  return {
    rows,
    sum: sumOf(rows),
    groups: filter.group && groupsOf(rows, filter, sumOf),
    transferred: transferredCents(rows),
    apart: filter.records === 'all' ? sumsApart(rows) : [],
    beyond: isOfContributions ? beyondFilter(records, rows, rowFilter(filter)) : tally([]),
    matches: matchesAmong(matched, filter, sumOf),
    cycles: [...byKey(rows, ({ cycle }) => cycle)]
      .map(([cycle, own]) => ({ cycle, ...sumOf(own) }))
      .sort((a, b) => b.cycle - a.cycle),
  };
}

/** The totals that a campaign reports for a cycle, in cents. A line left blank is undefined. */
import { compact, sum, sumBy } from 'es-toolkit';

const LINES = [
  'receipts',
  'contributions',
  'individual',
  'unitemized',
  'pac',
  'party',
  'candidate',
  'candidateLoans',
  'loans',
  'transfers',
  'refunds',
];

/** From here up, money that nobody gave can fill a page of the largest records. */
const CROWDING_CENTS = 1_000_000_00;

const isGiven = (cents) => cents !== undefined;
const sumOfGiven = (amounts) => (amounts.some(isGiven) ? sum(amounts.filter(isGiven)) : undefined);

export const hasFigures = (totals) =>
  LINES.some((line) => totals[line]) || isGiven(totals.receipts ?? totals.individual ?? totals.pac);

/** Several committees' totals as one, or undefined if there are none. */
export function combinedTotals(all) {
  if (all.length < 2) return all[0];
  const lines = LINES.map((line) => [line, sumOfGiven(all.map((totals) => totals[line]))]);
  const through = compact(all.map((totals) => totals.through))
    .sort()
    .at(-1);
  return { cycle: all[0].cycle, through, ...Object.fromEntries(lines) };
}

/** What the candidate gave and lent. */
export const ownMoney = ({ candidate, candidateLoans }) => sumOfGiven([candidate, candidateLoans]);

/** What was raised from no source with a line of its own. NaN if a main line was left blank. */
export const otherReceipts = (totals) =>
  totals.receipts -
  totals.individual -
  totals.pac -
  (ownMoney(totals) ?? 0) -
  (totals.transfers ?? 0);

export const isFunded = (totals) => totals.contributions > 0 || ownMoney(totals) > 0;

export const mayBeCrowded = ({ receipts, contributions, loans = 0 } = {}) =>
  receipts - contributions - loans >= CROWDING_CENTS;

/**
 * One of the three sums: as reported where it was, otherwise from `records`, which is undefined
 * until they load. `partial` marks a sum of records that may not be the whole.
 */
export function categorySum(reported, category, records) {
  if (isGiven(reported?.[category])) return { cents: reported[category] };
  // A sum that is not known yet must not read as $0.
  if (!records || (!records.exact && !records.count)) return undefined;
  return { cents: records.cents, partial: category !== 'corporate' || !records.exact || !reported };
}

/** Each source's part of the whole. The reported individual total includes the corporate sum. */
export function sharesOf(reported, sums) {
  const [individual, pac, corporate] = ['individual', 'pac', 'corporate'].map(
    (category) => sums[category]?.cents ?? 0,
  );
  const named = Object.entries({
    individual: isGiven(reported?.individual) ? individual - corporate : individual,
    pac,
    corporate,
    own: reported && ownMoney(reported),
    transfers: reported?.transfers,
  }).filter(([, cents]) => cents > 0);
  const accounted = sumBy(named, ([, cents]) => cents);
  const other = isGiven(reported?.receipts)
    ? reported.receipts - accounted
    : (reported?.party ?? sums.other?.cents);
  const parts = other > 0 ? [...named, ['other', other]] : named;
  const whole = sumBy(parts, ([, cents]) => cents);
  return parts.map(([source, cents]) => ({ source, share: cents / whole }));
}

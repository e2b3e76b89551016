/** The totals that a campaign reports for a cycle, in cents. A line left blank is undefined. */
import { compact, mapValues, partition, pick, sum, sumBy } from 'es-toolkit';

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

/** The lines that refunds are filed on, by the letter that ends their number. */
const REFUND_LINES = { A: 'individualRefunds', B: 'partyRefunds', C: 'pacRefunds' };

const SOURCES_IN_RECORDS = ['individual', 'pac', 'corporate', 'other'];

export const SMALL_SHARE = 0.01;

const isGiven = (cents) => cents !== undefined;
const sumOfGiven = (amounts) => (amounts.some(isGiven) ? sum(amounts.filter(isGiven)) : undefined);

export const hasFigures = (totals) =>
  LINES.some((line) => totals[line]) || isGiven(totals.receipts ?? totals.individual ?? totals.pac);

/** Several committees' totals as one, or undefined if there are none. */
export function combinedTotals(all) {
  if (all.length < 2) return all[0];
  const lines = LINES.map((line) => [line, sumOfGiven(all.map((totals) => totals[line]))]);
  const daysOf = (field) => compact(all.map((totals) => totals[field])).sort();
  return {
    cycle: all[0].cycle,
    through: daysOf('through').at(-1),
    recordsThrough: daysOf('recordsThrough')[0],
    ...Object.fromEntries(lines),
  };
}

/**
 * The totals of a campaign that became a PAC. A PAC's report has no lines for a candidate, so the
 * contributions that its other lines leave over, and its loans, are taken for the candidate's.
 */
export function asCampaignTotals(totals) {
  const { contributions, individual, pac, party, loans } = totals;
  const leftOver = contributions - individual - pac - party;
  return { ...totals, candidate: leftOver >= 0 ? leftOver : undefined, candidateLoans: loans };
}

/** The letters of the lines that may hold refunds. Only a report that adds up rules any out. */
export function refundLines(totals = {}) {
  const amounts = Object.values(REFUND_LINES).map((line) => totals[line]);
  const addsUp = isGiven(totals.refunds)
    ? totals.refunds === (sumOfGiven(amounts) ?? 0)
    : amounts.every(isGiven);
  return Object.keys(REFUND_LINES).filter((_, at) => !addsUp || amounts[at]);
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

function asShares(parts) {
  const given = Object.entries(parts).filter(([, cents]) => cents > 0);
  const whole = sumBy(given, ([, cents]) => cents);
  return given.map(([source, cents]) => ({ source, share: cents / whole }));
}

/**
 * Each source's share of the total raised, or none if that total is not known. The reported
 * individual total includes the `corporate` sum. With a main line blank, the rest is 'unknown'.
 */
export function reportedShares(totals, corporate = 0) {
  const { individual, pac, transfers } = totals;
  const isAllContributions = !totals.loans && !totals.candidateLoans && !transfers;
  const whole = totals.receipts ?? (isAllContributions ? totals.contributions : undefined);
  if (!(whole > 0)) return [];
  // A company's share of a transfer is among the records, but is reported as a transfer.
  const withinIndividual = Math.max(0, Math.min(corporate, individual ?? corporate));
  const parts = {
    individual: (individual ?? withinIndividual) - withinIndividual,
    pac,
    corporate: withinIndividual,
    own: ownMoney(totals),
    transfers,
  };
  const rest = whole - sum(compact(Object.values(parts)));
  return asShares({ ...parts, [isGiven(individual) && isGiven(pac) ? 'other' : 'unknown']: rest });
}

/** The same from each category's records. The largest load first, so a part of them would mislead. */
export const recordedShares = (categories) =>
  Object.values(categories).every(({ exact }) => exact)
    ? asShares(mapValues(pick(categories, SOURCES_IN_RECORDS), ({ cents }) => cents))
    : [];

/** Shares with those under 1% made part of 'other'. */
export function withSmallMerged(shares) {
  const [rest, large] = partition(
    shares,
    ({ source, share }) => source === 'other' || share < SMALL_SHARE,
  );
  return rest.length
    ? [...large, { source: 'other', share: sumBy(rest, ({ share }) => share) }]
    : large;
}

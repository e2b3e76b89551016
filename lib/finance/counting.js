/** The one place that decides whether a receipt is a contribution, and of which kind. */
import { memoize } from 'es-toolkit';

/** Platforms that only pass other people's gifts on. Filings also write each as two words. */
const CONDUIT_HALVES = [
  ['ACT', 'BLUE'],
  ['WIN', 'RED'],
];
export const CONDUITS = CONDUIT_HALVES.map((halves) => halves.join(''));

const CONDUIT = CONDUIT_HALVES.map(
  ([first, second]) => `${first}${second}|${first} ${second}\\b`,
).join('|');
const CONDUIT_WORD = new RegExp(`\\b(${CONDUIT})`, 'i');
const CONDUIT_AS_PERSON = new RegExp(`^(${CONDUIT})\\b`, 'i');
const LUMP_OF_SMALL_GIFTS = /UN-?ITEMI[SZ]ED/i;

/** The form on which a campaign reports once it has become a PAC. */
const PAC_FORM = 'F3X';

function isConduit({ contributorName = '', entityType }) {
  // Winred is also a given name, so a person's row must begin with the platform's name.
  return (entityType === 'IND' ? CONDUIT_AS_PERSON : CONDUIT_WORD).test(contributorName);
}

/** What a line of Form 3 (11–15) or presidential Form 3P (16–21) is for. */
export const purposeOfLine = ({ line = '', form }) =>
  line === '17' && form === 'F3P' ? 'otherGifts' : purposeOfNumber(line);

const purposeOfNumber = memoize((line) => {
  if (/^(11|17)A/.test(line)) return 'individuals';
  if (/^(11|17)C/.test(line)) return 'committees';
  if (/^(11|17)D/.test(line)) return 'candidate';
  if (/^(11|17[A-Z])/.test(line)) return 'otherGifts';
  if (/^(12|18)/.test(line)) return 'transfers';
  if (/^(1[3-79]|2[01])/.test(line)) return 'notGifts';
  return line ? 'unknown' : 'blank';
});

function isGift(receipt, purpose) {
  if (purpose === 'notGifts') return false;
  if (purpose !== 'transfers') return !receipt.memo || receipt.cents < 0;
  // A joint fundraiser's donors appear only as memos under its transfer.
  return Boolean(receipt.memo) && !LUMP_OF_SMALL_GIFTS.test(receipt.contributorName ?? '');
}

function categoryOf({ entityType }, purpose, counts, conduit) {
  if (entityType === 'IND') return 'individual';
  if (!entityType && purpose === 'individuals' && !conduit) return 'individual';
  if (!counts) return 'other';
  if (entityType === 'PAC') return 'pac';
  if (purpose === 'committees' && (!entityType || entityType === 'ORG')) return 'pac';
  if (entityType === 'ORG' && ['individuals', 'blank'].includes(purpose)) return 'corporate';
  return 'other';
}

/**
 * The receipt, plus `counts` (it belongs in sums) and its `category`. `pairs` marks a person's memo
 * that may be half of a correction: corrections.js settles whether a positive one counts.
 */
export function classify(receipt) {
  const purpose = purposeOfLine(receipt);
  const conduit = isConduit(receipt);
  const isCampaigns = !conduit && receipt.form !== PAC_FORM;
  const counts = isCampaigns && isGift(receipt, purpose);
  const isPersonsMemo = Boolean(receipt.memo) && receipt.entityType === 'IND';
  return {
    ...receipt,
    counts,
    category: categoryOf(receipt, purpose, counts, conduit),
    pairs: isCampaigns && isPersonsMemo && !['transfers', 'notGifts'].includes(purpose),
  };
}

/** A correction changes sums, and not the number of gifts. */
export const isCorrection = (row) => row.counts && (row.cents < 0 || row.pairs);

export const cameThroughTransfer = (row) => row.counts && purposeOfLine(row) === 'transfers';

export const isCandidatesOwn = (row) =>
  row.entityType === 'CAN' || purposeOfLine(row) === 'candidate';

/** The number of gifts and of corrections among the rows, and their sum in cents. */
export function tally(rows) {
  const total = { count: 0, corrections: 0, cents: 0 };
  for (const row of rows) {
    if (!row.counts) continue;
    total[isCorrection(row) ? 'corrections' : 'count'] += 1;
    total.cents += row.cents;
  }
  return total;
}

/** Why a row is left out of sums, in the filing's own words where it has any. */
export function exclusionNote(row) {
  if (row.counts) return undefined;
  if (row.form === PAC_FORM) return 'Filed as a PAC, on Form 3X';
  if (row.memo) return 'Memo';
  return row.lineLabel ?? (row.line && `Line ${row.line}`);
}

/** The one place that decides whether a row is a contribution, and of which kind. */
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

const VOIDED = /\bVOID/i;

/** The register's types for a PAC of any kind. */
const PAC_TYPES = ['N', 'Q', 'O', 'V', 'W'];

/** What each line of refunds pays back: Form 3's 20A–C and Form 3P's 28A–C. */
const REFUND_LINES = { A: 'individuals', B: 'otherGifts', C: 'committees' };

/** The form on which a campaign reports once it has become a PAC. */
const PAC_FORM = 'F3X';

export function isConduit({ contributorName = '', entityType }) {
  // Winred is also a given name, so a person's row must begin with the platform's name.
  return (entityType === 'IND' ? CONDUIT_AS_PERSON : CONDUIT_WORD).test(contributorName);
}

/** What a line of Form 3 (11–15) or presidential Form 3P (16–21) is for. */
export function purposeOfLine({ line = '', form, refund }) {
  if (refund) return REFUND_LINES[/^2[08]([A-C])$/.exec(line)?.[1]] ?? 'notGifts';
  return line === '17' && form === 'F3P' ? 'otherGifts' : purposeOfNumber(line);
}

const purposeOfNumber = memoize((line) => {
  if (/^(11|17)A/.test(line)) return 'individuals';
  if (/^(11|17)C/.test(line)) return 'committees';
  if (/^(11|17)D/.test(line)) return 'candidate';
  if (/^(11|17[A-Z])/.test(line)) return 'otherGifts';
  if (/^(12|18)/.test(line)) return 'transfers';
  if (/^(1[3-79]|2[01])/.test(line)) return 'notGifts';
  return line ? 'unknown' : 'blank';
});

function isContribution(receipt, purpose) {
  if (purpose === 'notGifts') return false;
  if (purpose !== 'transfers') return !receipt.memo || receipt.cents < 0;
  // A joint fundraiser's donors appear only as memos under its transfer.
  return Boolean(receipt.memo) && !LUMP_OF_SMALL_GIFTS.test(receipt.contributorName ?? '');
}

function categoryOf({ entityType, registered }, purpose, counts, conduit) {
  if (entityType === 'IND') return 'individual';
  if (!entityType && purpose === 'individuals' && !conduit) return 'individual';
  if (!counts) return 'other';
  if (entityType === 'PAC') return 'pac';
  if (purpose === 'committees' && (!entityType || entityType === 'ORG')) return 'pac';
  const isRegisteredPac =
    ['COM', 'CCM'].includes(entityType) && PAC_TYPES.includes(registered?.type);
  if (purpose === 'committees' && isRegisteredPac) return 'pac';
  if (entityType === 'ORG' && ['individuals', 'blank'].includes(purpose)) return 'corporate';
  return 'other';
}

/** A refund is filed with either sign. Only one that says so undoes an earlier refund. */
const refundCents = ({ cents, description, memoText }) =>
  cents < 0 && VOIDED.test(`${description} ${memoText}`) ? -cents : -Math.abs(cents);

/**
 * The row, plus `counts` (it belongs in sums) and its `category`. `pairs` marks a person's memo that
 * may be half of a correction. What depends on other rows is settled in records.js.
 */
export function classify(row) {
  const purpose = purposeOfLine(row);
  const conduit = isConduit(row);
  const isCampaigns = !conduit && row.form !== PAC_FORM;
  const counts =
    isCampaigns && (row.refund ? purpose !== 'notGifts' : isContribution(row, purpose));
  const isPersonsMemo = Boolean(row.memo) && row.entityType === 'IND' && !row.refund;
  return {
    ...row,
    ...(row.refund && { cents: refundCents(row) }),
    counts,
    category: categoryOf(row, purpose, counts, conduit),
    pairs: isCampaigns && isPersonsMemo && !['transfers', 'notGifts'].includes(purpose),
  };
}

export const isRefund = (row) => row.counts && Boolean(row.refund);

/** A correction changes sums, and not the number of gifts. */
export const isCorrection = (row) => row.counts && !row.refund && (row.cents < 0 || row.pairs);

export const isGift = (row) => row.counts && !row.refund && !isCorrection(row);

export const cameThroughTransfer = (row) => row.counts && purposeOfLine(row) === 'transfers';

export const isCandidatesOwn = (row) =>
  row.entityType === 'CAN' || purposeOfLine(row) === 'candidate';

/** A platform's or a bundler's note of other people's gifts. */
export const isPassedOn = (row) =>
  !row.refund &&
  !['transfers', 'notGifts', 'candidate'].includes(purposeOfLine(row)) &&
  (isConduit(row) || (Boolean(row.memo) && row.category !== 'individual' && !isCandidatesOwn(row)));

export const isTransfer = (row) =>
  !row.memo && purposeOfLine(row) === 'transfers' && !isConduit(row);

/** What the candidate gave (11D, 17D) or lent (13A, 19A). */
export const isOwnMoney = (row) =>
  !row.memo && !row.refund && /^(11D|17D|13A|19A)/.test(row.line) && row.form !== PAC_FORM;

/** How many gifts, corrections and refunds count. `cents` is their sum, `refunded` the refunds' part. */
export function tally(rows) {
  const total = { count: 0, corrections: 0, refunds: 0, refunded: 0, cents: 0 };
  for (const row of rows) {
    if (!row.counts) continue;
    total.cents += row.cents;
    if (row.refund) {
      total.refunds += 1;
      total.refunded += row.cents;
    } else total[isCorrection(row) ? 'corrections' : 'count'] += 1;
  }
  return total;
}

/** The part of the rows' sum that came through transfers. */
export const transferredCents = (rows) =>
  tally(rows.filter((row) => row.memo && cameThroughTransfer(row))).cents;

/** Why a row is left out of sums, in the filing's own words where it has any. */
export function exclusionNote(row) {
  if (row.counts) return undefined;
  if (row.form === PAC_FORM) return 'Filed as a PAC, on Form 3X';
  return row.memo ? 'Memo' : row.lineLabel;
}

/** What one row is. A refund is a receipt-like row with `refund` set: see `refunds.js`. */

const isOneOf = (value, ...values) => values.includes(value ?? null);

const centsOf = (row) => Number(row.contribution_receipt_amount.toFixed(2).replace('.', ''));

const nameOf = (row) => (row.contributor_name ?? '').toUpperCase().trim().replace(/\s+/g, ' ');

const byId = (a, b) => (a.sub_id < b.sub_id ? -1 : 1);

const isMemo = (row) => row.memo_code === 'X';

const isPlatform = (row) => /^(ACTBLUE|WINRED)/.test(nameOf(row));

/** A refund stands on the line of the gifts that it pays back. */
const lineOf = (row) =>
  row.refund ? { A: '11AI', B: '11B', C: '11C' }[row.line_number.at(-1)] : (row.line_number ?? '');

const isOnLine = (row, ...lines) => lines.includes(lineOf(row));

/** Any line but those of transfers, loans, offsets, other receipts and federal funds. */
const isOnGiftLine = (row) => !/^(12|13|14|15|16|18|19|20|21)[A-Z]?$/.test(lineOf(row));

const isPerson = (row) =>
  row.entity_type === 'IND' || (!row.entity_type && isOnLine(row, '11AI', '11A1', '17A'));

const isCommittee = (row) =>
  isOneOf(row.entity_type, 'PAC', 'COM', 'CCM', 'PTY') ||
  (!isPerson(row) && isOnLine(row, '11B', '11C', '17B', '17C'));

function counts(row) {
  if (isPlatform(row) || row.filing_form === 'F3X') return false;
  if (row.refund) return isMemo(row) ? row.explains === true : !row.explained;
  if (isOnLine(row, '12', '18')) return isMemo(row) && !nameOf(row).includes('UNITEMIZED');
  return isOnGiftLine(row) && (!isMemo(row) || centsOf(row) < 0 || row.answers === true);
}

/** Corrections and refunds change sums, but are not gifts. */
const isGift = (row) => counts(row) && centsOf(row) > 0 && !row.answers && !row.refund;

function categoryOf(row) {
  if (row.categoryOfGifts) return row.categoryOfGifts;
  const type = row.entity_type;
  if (isPerson(row)) return 'individual';
  if (!counts(row)) return 'other';
  if (type === 'PAC') return 'pac';
  if (isOnLine(row, '11C', '17C')) {
    const isRegisteredPac = isOneOf(type, 'COM', 'CCM') && isOneOf(row.registeredAs, ...'NQOVW');
    return isRegisteredPac || isOneOf(type, 'ORG', null) ? 'pac' : 'other';
  }
  return type === 'ORG' && isOnLine(row, '11AI', '11A1', '17A', '') ? 'corporate' : 'other';
}

/** The rows that each value of the `records` filter lists. */
const RECORDS = {
  contributions: counts,
  all: () => true,
  passed: (row) =>
    !row.refund && (isPlatform(row) || (isMemo(row) && !isPerson(row) && isOnGiftLine(row))),
  transfers: (row) => !isMemo(row) && isOnLine(row, '12', '18'),
  own: (row) => !isMemo(row) && isOnLine(row, '11D', '17D', '13A', '19A'),
};

module.exports = {
  RECORDS,
  byId,
  categoryOf,
  centsOf,
  counts,
  isCommittee,
  isGift,
  isMemo,
  isOnGiftLine,
  isOnLine,
  isPerson,
  isPlatform,
  nameOf,
};

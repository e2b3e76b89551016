/**
 * A refund through a platform is filed as a payment to the platform, with a memo for each person
 * who got it. The memos then count in the payment's place. Any other memo does not count.
 */
import { groupBy, partition, sumBy, zip } from 'es-toolkit';
import { isConduit, purposeOfLine } from './counting';
import { byId } from './order';

const PARTNERS_SHARE = /PARTNER/i;

const dayOf = ({ committeeId, date, cents }) => [committeeId, date, Math.sign(cents)].join();

/** Whether a refund's place depends on the other refunds of its day. */
export const mayPassThrough = (row) =>
  Boolean(row.refund) &&
  purposeOfLine(row) === 'individuals' &&
  (Boolean(row.memo) || isConduit(row) || row.category !== 'individual');

const sizeOf = ({ cents }) => Math.abs(cents);

/** Each memo that has a payment of its very amount, and that payment. */
function matchEqual(memos, payments) {
  const paymentsOf = groupBy(payments, sizeOf);
  return Object.entries(groupBy(memos, sizeOf))
    .flatMap(([size, alike]) => zip(alike, paymentsOf[size] ?? []))
    .filter(([memo, payment]) => memo && payment)
    .flat();
}

/** A memo does not say which payment it is part of, so the payments cover the memos together. */
function matchTogether(memos, payments) {
  const paid = sumBy(payments, sizeOf);
  const matched = [];
  let named = 0;
  for (const memo of memos) {
    if (named + sizeOf(memo) > paid) continue;
    named += sizeOf(memo);
    matched.push(memo);
  }
  for (const payment of payments) {
    if (named <= 0) break;
    named -= sizeOf(payment);
    matched.push(payment);
  }
  return matched;
}

const isFirm = ({ category }) => category === 'corporate';
const isNotFirm = (row) => !isFirm(row);

/** The surest match first. A firm's own refund is taken only for the very amount. */
const MATCHES = [
  [isConduit, matchEqual],
  [isNotFirm, matchEqual],
  [isConduit, matchTogether],
  [isNotFirm, matchTogether],
  [isFirm, matchEqual],
];

export function withRefundMemos(rows) {
  const matched = new Set();
  const isOpen = (row) => !matched.has(row) && !(row.memo && PARTNERS_SHARE.test(row.memoText));
  for (const sameDay of Object.values(groupBy(rows.filter(mayPassThrough).sort(byId), dayOf)))
    for (const [isPayee, match] of MATCHES) {
      const [memos, payments] = partition(sameDay.filter(isOpen), ({ memo }) => Boolean(memo));
      for (const row of match(memos, payments.filter(isPayee))) matched.add(row);
    }
  const isLeftOut = (row) => row.refund && (row.memo ? !matched.has(row) : matched.has(row));
  const leftOut = (row) => ({
    ...row,
    counts: false,
    category: row.category === 'individual' ? 'individual' : 'other',
  });
  return rows.map((row) => (isLeftOut(row) ? leftOut(row) : row));
}

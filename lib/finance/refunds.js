/**
 * A refund through a platform is filed as a payment to the platform, with a memo for each person
 * who got it. The memos then count in the payment's place. Any other memo does not count.
 */
import { groupBy, partition } from 'es-toolkit';
import { isConduit, purposeOfLine } from './counting';
import { byId } from './order';

const PARTNERS_SHARE = /PARTNER/i;

const dayOf = ({ committeeId, date, cents }) => [committeeId, date, Math.sign(cents)].join();

/** Whether a refund's place depends on the other refunds of its day. */
export const mayPassThrough = (row) =>
  Boolean(row.refund) &&
  purposeOfLine(row) === 'individuals' &&
  (Boolean(row.memo) || isConduit(row) || row.category !== 'individual');

/** The payment with enough `left` for a memo. A firm's own refund is taken only for the very amount. */
function paymentFor(memo, left) {
  const size = Math.abs(memo.cents);
  const [firms, platforms] = partition(
    [...left.keys()],
    ({ category }) => category === 'corporate',
  );
  const isEqual = (payment) => left.get(payment) === size;
  return (
    platforms.find(isEqual) ?? platforms.find((it) => left.get(it) > size) ?? firms.find(isEqual)
  );
}

export function withRefundMemos(rows) {
  const standIns = new Set();
  const explained = new Set();
  for (const sameDay of Object.values(groupBy(rows.filter(mayPassThrough), dayOf))) {
    const [memos, payments] = partition(sameDay.sort(byId), ({ memo }) => Boolean(memo));
    const left = new Map(payments.map((payment) => [payment, Math.abs(payment.cents)]));
    for (const memo of memos.filter(({ memoText }) => !PARTNERS_SHARE.test(memoText))) {
      const payment = paymentFor(memo, left);
      if (!payment) continue;
      left.set(payment, left.get(payment) - Math.abs(memo.cents));
      standIns.add(memo);
      explained.add(payment);
    }
  }
  const isLeftOut = (row) => row.refund && (row.memo ? !standIns.has(row) : explained.has(row));
  const leftOut = (row) => ({
    ...row,
    counts: false,
    category: row.category === 'individual' ? 'individual' : 'other',
  });
  return rows.map((row) => (isLeftOut(row) ? leftOut(row) : row));
}

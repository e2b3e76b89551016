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

/** A firm's own refund can fall on the same day, so only its very amount is taken for a memo's. */
const paymentFor = (memo, payments) =>
  payments.find(
    (it) => it.category !== 'corporate' && Math.abs(it.cents) >= Math.abs(memo.cents),
  ) ?? payments.find(({ cents }) => cents === memo.cents);

export function withRefundMemos(rows) {
  const standIns = new Set();
  const explained = new Set();
  for (const sameDay of Object.values(groupBy(rows.filter(mayPassThrough), dayOf))) {
    const [memos, payments] = partition(sameDay.sort(byId), ({ memo }) => Boolean(memo));
    for (const memo of memos.filter(({ memoText }) => !PARTNERS_SHARE.test(memoText))) {
      const unexplained = payments.filter((it) => it.cents === memo.cents && !explained.has(it));
      const payment = paymentFor(memo, [...unexplained, ...payments]);
      if (!payment) continue;
      standIns.add(memo);
      explained.add(payment);
    }
  }
  const isLeftOut = (row) => row.refund && (row.memo ? !standIns.has(row) : explained.has(row));
  const leftOut = (row) => ({ ...row, counts: false, category: row.category === 'individual' ? 'individual' : 'other' });
  return rows.map((row) => (isLeftOut(row) ? leftOut(row) : row));
}

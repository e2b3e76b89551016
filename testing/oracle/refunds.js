/** Refunds, as rows with a receipt's field names. */
const { groupBy, sortBy, sumBy } = require('es-toolkit');
const { zipOf } = require('./contributors');
const {
  byId,
  categoryOf,
  centsOf,
  counts,
  isCommittee,
  isMemo,
  isOnLine,
  isPlatform,
} = require('./rows');

function asReceipt(row) {
  const size = Math.abs(row.disbursement_amount);
  const isVoid = row.disbursement_amount < 0 && /VOID/i.test(row.disbursement_description);
  return {
    ...row,
    refund: true,
    contribution_receipt_amount: isVoid ? size : -size,
    contribution_receipt_date: row.disbursement_date,
    contributor_name: row.recipient_name,
    contributor_id: row.recipient_committee_id,
    contributor_city: row.recipient_city,
    contributor_state: row.recipient_state,
    contributor_zip: row.recipient_zip,
  };
}

/** Among one day's refunds, marks each memo that `explains` a payment to a conduit, and that payment. */
function markConduitPayments(refunds) {
  const isToConduit = (row) => isOnLine(row, '11AI') && (isCommittee(row) || isPlatform(row));
  const payments = sortBy(
    refunds.filter((row) => !isMemo(row) && isToConduit(row)),
    [(row) => !isPlatform(row)],
  );
  const memos = refunds.filter((row) => isMemo(row) && !isToConduit(row));
  for (const memo of memos) {
    const payment = payments.find((row) => !row.explained && centsOf(row) === centsOf(memo));
    if (payment) [payment.explained, memo.explains] = [true, true];
  }
  const sizeOf = (rows) => Math.abs(sumBy(rows, centsOf));
  const lumps = payments.filter((row) => !row.explained);
  const shares = [];
  for (const memo of memos.filter((row) => !row.explains))
    if (sizeOf([...shares, memo]) <= sizeOf(lumps)) shares.push(memo);
  for (const memo of shares) memo.explains = true;
  lumps.forEach((row, at) => (row.explained = sizeOf(lumps.slice(0, at)) < sizeOf(shares)));
}

/** The refunds of $100 or more among a campaign's disbursements. */
function refundRows(disbursements) {
  const refunds = disbursements
    .filter((row) => /^(F3-20|F3P-28)[ABC]$/.test(`${row.filing_form}-${row.line_number}`))
    .filter((row) => Math.abs(row.disbursement_amount) >= 100)
    .map(asReceipt)
    .sort(byId);
  const days = groupBy(refunds, (row) => `${row.committee_id} ${row.disbursement_date}`);
  Object.values(days).forEach(markConduitPayments);
  return refunds;
}

/**
 * Gives each refund the category, employer and occupation of its contributor's latest gift. Between
 * namesakes, the ZIP code decides.
 */
function describeRefunds(rows) {
  const given = rows.filter((row) => !row.refund && row.knownAs && counts(row) && centsOf(row) > 0);
  const giftsOf = groupBy(given, (row) => row.knownAs);
  for (const refund of rows.filter((row) => row.refund && counts(row))) {
    const gifts = sortBy(giftsOf[refund.knownAs] ?? [], [
      (row) => row.contribution_receipt_date ?? '',
      'sub_id',
    ]);
    const gift = gifts.findLast((row) => zipOf(row) === zipOf(refund)) ?? gifts.at(-1);
    if (!gift) continue;
    refund.categoryOfGifts = categoryOf(gift);
    refund.contributor_employer = gift.contributor_employer;
    refund.contributor_occupation = gift.contributor_occupation;
  }
}

module.exports = { describeRefunds, refundRows };

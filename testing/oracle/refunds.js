/** Refunds, as rows with a receipt's field names. */
const { groupBy, sortBy } = require('es-toolkit');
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
  const payments = refunds
    .filter((row) => !isMemo(row) && isToConduit(row))
    .map((row) => ({ row, left: Math.abs(centsOf(row)) }));
  for (const memo of refunds.filter((row) => isMemo(row) && !isToConduit(row))) {
    const size = Math.abs(centsOf(memo));
    const payment =
      payments.find(({ left }) => left === size) ?? payments.find(({ left }) => left > size);
    if (!payment) continue;
    payment.left -= size;
    payment.row.explained = true;
    memo.explains = true;
  }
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

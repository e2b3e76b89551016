const { groupBy } = require('es-toolkit');
const { byId, centsOf, isMemo, isOnGiftLine, nameOf } = require('./rows');

const surname = (row) => nameOf(row).split(',')[0];

const PREFERENCES = [
  (plus, minus) => nameOf(plus) === nameOf(minus),
  (plus, minus) => /REATTRIB|REDESIG/.test(plus.memo_text) && surname(plus) === surname(minus),
  (plus) => /REATTRIB|REDESIG/.test(plus.memo_text),
  (plus, minus) => surname(plus) === surname(minus),
  () => true,
];

/** Sets `answers` on the one positive memo that answers each negative memo. */
function markAnswers(receipts) {
  const memos = receipts
    .filter(
      (row) =>
        isMemo(row) && row.entity_type === 'IND' && isOnGiftLine(row) && row.filing_form !== 'F3X',
    )
    .sort(byId);
  const alike = groupBy(memos, (row) =>
    [row.committee_id, row.contribution_receipt_date, Math.abs(centsOf(row))].join(),
  );
  for (const group of Object.values(alike)) {
    const open = new Set(group.filter((row) => centsOf(row) < 0));
    const positive = group.filter((row) => centsOf(row) > 0);
    for (const prefers of PREFERENCES) {
      for (const minus of open) {
        const plus = positive.find((row) => !row.answers && prefers(row, minus));
        if (plus) plus.answers = open.delete(minus);
      }
    }
  }
}

module.exports = { markAnswers };

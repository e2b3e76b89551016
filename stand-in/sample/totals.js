/** The cover-page totals that would go with invented rows. */
const { mapValues, pickBy, sumBy } = require('es-toolkit');
const { isOnLine } = require('./lines');

const toCents = (dollars) => Math.round(dollars * 100);
const inDollars = (cents) => mapValues(cents, (value) => value / 100);

const lineSum = (rows, line, amountOf) =>
  sumBy(rows, (row) => (!row.memo_code && isOnLine(row, line) ? toCents(amountOf(row)) : 0));

/** A minus sign lowers the total only on a voided check. Elsewhere it is a slip of processing. */
const paidBack = ({ disbursement_amount: dollars, disbursement_description: text }) =>
  /VOID/i.test(text) ? dollars : Math.abs(dollars);

function refundTotals(refunds) {
  const [people, parties, committees] = [
    'individualRefunds',
    'partyRefunds',
    'committeeRefunds',
  ].map((line) => lineSum(refunds, line, paidBack));
  return inDollars({
    contribution_refunds: people + parties + committees,
    refunded_individual_contributions: people,
    refunded_political_party_committee_contributions: parties,
    refunded_other_political_committee_contributions: committees,
  });
}

function receiptTotals(receipts) {
  const sum = (line) => lineSum(receipts, line, (row) => row.contribution_receipt_amount);
  // A quarter more comes in gifts too small to itemize.
  const individuals = Math.round(sum('individuals') * 1.25);
  const gifts = individuals + sum('committees') + sum('parties') + sum('candidate');
  return inDollars({
    receipts: gifts + sum('transfers') + sum('loans') + sum('offsets') + sum('other'),
    contributions: gifts,
    individual_contributions: individuals,
    individual_itemized_contributions: sum('individuals'),
    individual_unitemized_contributions: individuals - sum('individuals'),
    other_political_committee_contributions: sum('committees'),
    political_party_committee_contributions: sum('parties'),
    candidate_contribution: sum('candidate'),
    loans: sum('loans'),
    loans_made_by_candidate: sum('loans'),
    transfers_from_other_authorized_committee: sum('transfers'),
  });
}

/** The row of a whole election, from those of its cycles, oldest first. */
const electionTotals = (cycles, year) => ({
  ...cycles.at(-1),
  ...mapValues(
    pickBy(cycles[0], (value) => typeof value === 'number'),
    (_, field) => sumBy(cycles, (row) => toCents(row[field])) / 100,
  ),
  coverage_start_date: cycles[0].coverage_start_date,
  cycle: null,
  candidate_election_year: year,
  election_full: true,
});

module.exports = { electionTotals, receiptTotals, refundTotals };

const { range } = require('es-toolkit');
const { sampleData } = require('../stand-in/sample/data');
const { refundTotals } = require('../stand-in/sample/totals');

const ID = 'S4OH00001';

/** Stand-in data of one Senate campaign in 2024, with `rows` invented receipts and their refunds. */
const oneCampaign = ({ rows = 0, seed, ...person } = {}) =>
  sampleData({
    seed,
    roster: [
      {
        id: ID,
        name: 'ALDERMOOR, JUNIPER',
        party: 'DEM',
        years: [2024],
        rows: { 2024: rows },
        ...person,
      },
    ],
  });

/**
 * The campaign with exactly these refunds, and totals that report them. Each is $250 paid to the
 * donor at its place in `campaignWith`, unless it says otherwise.
 */
function withRefunds(data, refunds) {
  const schedule_b = refunds.map((fields, at) => ({
    sub_id: String(4_200_000_000_000_000_000n + BigInt(at)),
    committee_id: data.committee_history[0].committee_id,
    two_year_transaction_period: 2024,
    recipient_name: `DONOR, NUMBER ${at}`,
    disbursement_amount: 250,
    disbursement_date: '2024-04-05',
    disbursement_description: 'CONTRIBUTION REFUND',
    entity_type: 'IND',
    filing_form: 'F3',
    line_number: '20A',
    ...fields,
  }));
  // A committee's totals cover itself in one cycle, and a candidate's each linked committee.
  const covered = (totals) =>
    totals.committee_id
      ? [totals]
      : data.candidate_committee_links.filter(
          (link) =>
            link.candidate_id === totals.candidate_id &&
            (totals.election_full
              ? link.election_year_included === totals.candidate_election_year
              : link.cycle === totals.cycle),
        );
  const reporting = (totals) => ({
    ...totals,
    ...refundTotals(
      schedule_b.filter((row) =>
        covered(totals).some(
          ({ committee_id, cycle }) =>
            committee_id === row.committee_id && cycle === row.two_year_transaction_period,
        ),
      ),
    ),
  });
  return {
    ...data,
    schedule_b,
    candidate_totals: data.candidate_totals.map(reporting),
    committee_totals: data.committee_totals?.map(reporting),
  };
}

/**
 * The campaign with exactly these receipts. Each is a $250 gift unless it says otherwise. If they
 * replace other receipts, the refunds of those go too.
 */
function campaignWith(receipts, data = oneCampaign()) {
  const schedule_a = receipts.map((fields, at) => ({
    sub_id: String(4_000_000_000_000_000_000n + BigInt(at)),
    committee_id: data.committee_history[0].committee_id,
    two_year_transaction_period: 2024,
    contributor_name: `DONOR, NUMBER ${at}`,
    contribution_receipt_amount: 250,
    contribution_receipt_date: '2024-03-05',
    entity_type: 'IND',
    filing_form: 'F3',
    line_number: '11AI',
    ...fields,
  }));
  return { ...(data.schedule_a.length ? withRefunds(data, []) : data), schedule_a };
}

/** `count` receipts for `campaignWith`. `fields` may be a function of the place. */
const many = (count, fields = {}) =>
  range(count).map((at) => (typeof fields === 'function' ? fields(at) : fields));

/** The rows as an amended report gives them: under new ids, and if `loaded` is given, a new load date. */
const renumbered = (rows, loaded) =>
  rows.map((row) => ({
    ...row,
    sub_id: String(BigInt(row.sub_id) + 10_000_000_000n),
    ...(loaded && { load_date: new Date(loaded).toISOString().slice(0, 19) }),
  }));

module.exports = { campaignWith, ID, many, oneCampaign, renumbered, withRefunds };

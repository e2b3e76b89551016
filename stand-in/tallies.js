/** The provider's sums by employer, occupation and state, worked out from the receipts. */
const { groupBy, sumBy } = require('es-toolkit');
const { linkedCommittees } = require('./campaigns');
const { Refusal, allowOnly, numberedPage, requireValue } = require('./parameters');
const { isDomestic } = require('./receipts');

const asFiled = (text) => text?.slice(0, 38) ?? 'NULL';

const VALUES = {
  employer: (row) => asFiled(row.contributor_employer),
  occupation: (row) => asFiled(row.contributor_occupation),
  state: (row) => (isDomestic(row.contributor_state) ? row.contributor_state : 'OT'),
};

function tally(data, committees, cycle, field) {
  const rows = data.schedule_a.filter(
    (row) =>
      row.two_year_transaction_period === cycle &&
      committees.includes(row.committee_id) &&
      row.is_individual &&
      row.contribution_receipt_amount !== null,
  );
  return Object.entries(groupBy(rows, VALUES[field])).map(([value, group]) => ({
    cycle,
    [field]: value,
    count: group.length,
    total: sumBy(group, (row) => Math.round(row.contribution_receipt_amount * 100)) / 100,
  }));
}

function askedFor(query, owner) {
  requireValue(query, 'sort', '-total');
  if (!query.has(owner) || query.getAll('cycle').length !== 1)
    throw new Refusal(501, `The stand-in needs ${owner} and one cycle`);
  return [query.getAll(owner), Number(query.get('cycle'))];
}

const largestFirst = (rows) => rows.sort((a, b) => b.total - a.total);

function byCommittee(data, query, field) {
  allowOnly(query, ['committee_id', 'cycle', 'sort']);
  const [ids, cycle] = askedFor(query, 'committee_id');
  const rows = ids.flatMap((committee_id) =>
    tally(data, [committee_id], cycle, field).map((row) => ({ committee_id, ...row })),
  );
  return numberedPage(largestFirst(rows), query);
}

function statesByCandidate(data, query) {
  allowOnly(query, ['candidate_id', 'cycle', 'sort', 'election_full']);
  requireValue(query, 'election_full', 'false');
  const [ids, cycle] = askedFor(query, 'candidate_id');
  const rows = ids.flatMap((candidate_id) => {
    const committees = linkedCommittees(data, candidate_id, (link) => link.cycle === cycle)
      .filter(({ designation }) => ['P', 'A'].includes(designation))
      .map(({ committee_id }) => committee_id);
    return tally(data, committees, cycle, 'state').map((row) => ({ candidate_id, ...row }));
  });
  return numberedPage(largestFirst(rows), query);
}

module.exports = { byCommittee, statesByCandidate };

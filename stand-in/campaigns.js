/** The endpoints about one candidate or committee. */
const { mapKeys, omit, partition, pick, sortBy, uniqBy } = require('es-toolkit');
const { BLANK_PAC_TOTALS } = require('./blanks');
const { Refusal, allowOnly, anyOf, isOn, numberedPage, requireValue } = require('./parameters');

const newestFirst = (rows, field = 'cycle') => [...rows].sort((a, b) => b[field] - a[field]);

function history(data, query, id) {
  allowOnly(query, []);
  const rows = data.candidate_history.filter((row) => row.candidate_id === id);
  return numberedPage(newestFirst(rows, 'two_year_period'), query);
}

const PRESIDENTIAL_NAMES = {
  all_other_loans: 'other_loans_received',
  last_net_operating_expenditures: 'net_operating_expenditures',
  loan_repayments: 'loan_repayments_made',
  loan_repayments_candidate_loans: 'repayments_loans_made_by_candidate',
  loan_repayments_other_loans: 'repayments_other_loans',
  loans: 'loans_received',
  loans_made_by_candidate: 'loans_received_from_candidate',
  transfers_from_other_authorized_committee: 'transfers_from_affiliated_committee',
};

function asPresidential({ last_net_contributions, ...row }) {
  const renamed = mapKeys(
    pick(row, Object.keys(PRESIDENTIAL_NAMES)),
    (_, name) => PRESIDENTIAL_NAMES[name],
  );
  return { ...omit(row, Object.keys(PRESIDENTIAL_NAMES)), ...renamed };
}

/** Without `election_full`, whole elections come first, since they have no cycle to sort by. */
function totals(data, query, id) {
  allowOnly(query, ['election_full']);
  const [elections, cycles] = partition(
    data.candidate_totals.filter((row) => row.candidate_id === id),
    (row) => row.election_full,
  );
  const rows = [...elections, ...newestFirst(cycles)].filter(
    (row) =>
      !query.has('election_full') || Boolean(row.election_full) === isOn(query, 'election_full'),
  );
  return numberedPage(id[0] === 'P' ? rows.map(asPresidential) : rows, query);
}

const linkedCommittees = (data, id, fits) =>
  data.candidate_committee_links
    .filter((link) => link.candidate_id === id && fits(link))
    .flatMap((link) =>
      data.committee_history.filter(
        (row) => row.committee_id === link.committee_id && row.cycle === link.cycle,
      ),
    );

/** Each committee of an election once, with leadership PACs and campaigns that became PACs. */
function committeesOfElection(data, id, year) {
  const linked = linkedCommittees(data, id, (link) =>
    link.leadership ? link.candidate_election_year === year : link.election_year_included === year,
  );
  const converted = data.committee_history.filter(
    (row) => row.former_candidate_id === id && row.former_candidate_election_year === year,
  );
  const latest = uniqBy(newestFirst([...linked, ...converted]), (row) => row.committee_id);
  return sortBy(latest, ['committee_id']);
}

/** With `election_full=false`, a campaign that became a PAC is listed only while it is still linked. */
function committees(data, query, id, cycle) {
  allowOnly(query, ['election_full', 'designation']);
  const isElection = cycle && query.get('election_full') === 'true';
  if (!isElection) requireValue(query, 'election_full', 'false');
  const rows = isElection
    ? committeesOfElection(data, id, Number(cycle))
    : linkedCommittees(
        data,
        id,
        (link) => !link.leadership && (!cycle || link.cycle === Number(cycle)),
      );
  const designated = anyOf(query.getAll('designation'));
  return numberedPage(newestFirst(rows.filter((row) => designated(row.designation))), query);
}

function asPacTotals({ form_type, ...row }) {
  const percentOf = (dollars) => (row.receipts ? (100 * dollars) / row.receipts : null);
  const midnight = (day) => `${day.slice(0, 10)}T00:00:00`;
  return {
    ...BLANK_PAC_TOTALS,
    ...row,
    coverage_start_date: midnight(row.coverage_start_date),
    coverage_end_date: midnight(row.coverage_end_date),
    individual_contributions_percent: percentOf(row.individual_contributions),
    party_and_other_committee_contributions_percent: percentOf(
      row.political_party_committee_contributions + row.other_political_committee_contributions,
    ),
  };
}

function committeeTotals(data, query, id) {
  allowOnly(query, ['cycle']);
  const isAsked = (row) => row.committee_id === id && row.cycle === Number(query.get('cycle'));
  if (!data.committee_history.some(isAsked))
    throw new Refusal(404, 'The requested URL was not found on the server.');
  return numberedPage((data.committee_totals ?? []).filter(isAsked).map(asPacTotals), query);
}

module.exports = { committees, committeeTotals, history, linkedCommittees, totals };

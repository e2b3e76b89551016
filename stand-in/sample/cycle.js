/** One campaign's committees, receipts, refunds and reported totals in one cycle. */
const { mapValues, partition } = require('es-toolkit');
const { BLANK_COMMITTEE } = require('../blanks');
const { openBooks } = require('./books');
const { chooser } = require('./donors');
const { shapeOf } = require('./shapes');
const { receiptTotals, refundTotals } = require('./totals');

const TERM_YEARS = { H: 2, P: 4, S: 6 };

/** The election that a cycle's money is for, if any. */
const electionOf = ({ id, years }, cycle) =>
  years
    .map((year) => year + (year % 2))
    .find((year) => year >= cycle && year < cycle + TERM_YEARS[id[0]]) ?? null;

const committeeId = (number) => `C${String(number).padStart(8, '0')}`;

function inventCommittees(person, cycle, firstNumber) {
  const surname = person.name.split(',')[0];
  const committees = Array.from({ length: person.committees ?? 1 }, (_, at) => ({
    ...BLANK_COMMITTEE,
    committee_id: committeeId(firstNumber + at),
    name: `${at ? `LOCAL ${at} ` : ''}FRIENDS OF ${surname}`,
    candidate_ids: [person.id],
    committee_type: person.id[0],
    designation: at ? 'A' : 'P',
    cycle,
  }));
  if (person.shape !== 'converted') return committees;
  return committees.map((committee) => ({
    ...committee,
    name: `${surname} ONWARD PAC`,
    candidate_ids: [],
    committee_type: 'Q',
    designation: 'D',
    convert_to_pac_flag: true,
    former_candidate_id: person.id,
    former_candidate_election_year: cycle,
    former_committee_name: committee.name,
  }));
}

/** Committees that are linked to the candidate, but whose money is not the campaign's. */
const inventAllies = (person, cycle, firstNumber) =>
  [
    ['J', 'VICTORY FUND'],
    ['D', 'LEADERSHIP PAC'],
  ].map(([designation, title], at) => ({
    ...BLANK_COMMITTEE,
    committee_id: committeeId(firstNumber + 98 + at),
    name: `${person.name.split(',')[0]} ${title}`,
    candidate_ids: [person.id],
    committee_type: 'N',
    designation,
    cycle,
  }));

function formOf(faker, { id, shape }) {
  const usual = id[0] === 'P' ? 'F3P' : 'F3';
  const other = { twoForms: usual === 'F3' ? 'F3P' : 'F3', converted: 'F3X' }[shape];
  return other && faker.datatype.boolean(0.1) ? other : usual;
}

/** Gives each row of one event its ids. A memo points back to the row that it explains. */
function identify(rows, prefix, firstSerial) {
  let parent = null;
  rows.forEach((row, at) => {
    const serial = String(firstSerial + at);
    row.sub_id = prefix + serial.padStart(17, '0');
    row.image_number = `${row.two_year_transaction_period}0131${serial.padStart(10, '9')}`;
    row.pdf_url = `https://docquery.fec.gov/cgi-bin/fecimg/?${row.image_number}`;
    row.transaction_id = `T${prefix}.${serial}`;
    row.back_reference_transaction_id = row.memo_code ? parent : null;
    if (!row.memo_code) parent = row.transaction_id;
  });
  return rows;
}

/** Adds exactly the cycle's number of receipts, and the refunds that they lead to. */
function addRows(faker, data, person, { committees, donors, cycle, through }) {
  const { counts, events } = shapeOf(person.shape, person.rows[cycle]);
  // Each cycle draws on the start of the same pools, so that donors come back.
  const active = mapValues(donors, (pool, name) => pool.slice(0, counts[name]));
  for (const { registered } of Object.values(active).flat())
    if (registered) data.nested_committees.push({ ...registered, cycle });

  const books = openBooks(faker, { donors: active, cycle, through });
  const chooseEvent = chooser(faker, events);
  const end = data.schedule_a.length + person.rows[cycle];
  while (data.schedule_a.length < end) {
    const [event] = chooseEvent();
    const { committee_id } = faker.helpers.arrayElement(committees);
    const rows = event(books, { committee_id, form: formOf(faker, person), day: books.anyDay() });
    const [refunds, receipts] = partition(
      rows.filter(Boolean),
      (row) => 'disbursement_amount' in row,
    );
    if (data.schedule_a.length + receipts.length > end) continue;
    data.schedule_a.push(...identify(receipts, '40', data.schedule_a.length));
    data.schedule_b.push(...identify(refunds, '42', data.schedule_b.length));
  }
}

/** Adds the cycle to the tables. Gives its totals, unless the provider credits them to a PAC. */
function addCycle(faker, data, person, { cycle, firstCommittee, donors }) {
  const candidate_id = person.id;
  const election = electionOf(person, cycle);
  const committees = inventCommittees(person, cycle, firstCommittee);
  const linked = [
    ...committees,
    ...(person.allies ? inventAllies(person, cycle, firstCommittee) : []),
  ];
  data.committee_history.push(...linked);
  data.nested_committees.push(...linked);
  for (const { committee_id, committee_type } of linked) {
    data.candidate_committee_links.push({
      candidate_id,
      committee_id,
      cycle,
      election_year_included: committee_type === candidate_id[0] ? election : null,
    });
  }

  const through = `${cycle}-11-30`;
  addRows(faker, data, person, { committees, donors, cycle, through });
  const ids = committees.map(({ committee_id }) => committee_id);
  const isOurs = (row) =>
    row.two_year_transaction_period === cycle && ids.includes(row.committee_id);
  const totals = {
    cycle,
    coverage_start_date: `${cycle - 1}-01-01T00:00:00`,
    coverage_end_date: `${through}T00:00:00`,
    transaction_coverage_date: `${through}T00:00:00`,
    ...receiptTotals(data.schedule_a.filter(isOurs)),
    ...refundTotals(data.schedule_b.filter(isOurs)),
  };

  if (person.shape === 'converted') {
    // A PAC's report has no lines for a candidate's own money.
    const { candidate_contribution, loans, loans_made_by_candidate, ...rest } = totals;
    const { transfers_from_other_authorized_committee: transfers, ...asPac } = rest;
    data.committee_totals.push({
      ...asPac,
      committee_id: committees[0].committee_id,
      loans_and_loan_repayments_received: loans,
      transfers_from_affiliated_party: transfers,
    });
    return undefined;
  }
  const row = { candidate_id, candidate_election_year: election, election_full: false, ...totals };
  data.candidate_totals.push(row);
  return row;
}

module.exports = { TERM_YEARS, addCycle };

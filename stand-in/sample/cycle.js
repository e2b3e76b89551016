/** One campaign's committees, receipts and reported totals in one cycle. */
const { BLANK_COMMITTEE } = require('../blanks');
const { donorPools, inventReceipts, kindsFor, reportedTotals } = require('./receipts');

function inventCommittees(person, cycle, firstNumber) {
  const surname = person.name.split(',')[0];
  const committees = Array.from({ length: person.committees ?? 1 }, (_, at) => ({
    ...BLANK_COMMITTEE,
    committee_id: `C${String(firstNumber + at).padStart(8, '0')}`,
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

function formOf(faker, { id, shape }) {
  const usual = id[0] === 'P' ? 'F3P' : 'F3';
  const other = { twoForms: usual === 'F3' ? 'F3P' : 'F3', converted: 'F3X' }[shape];
  return other && faker.datatype.boolean(0.1) ? other : usual;
}

function inventRows(faker, person, committees, period) {
  const size = person.rows[period.cycle];
  const home = person.id[0] === 'P' ? 'CA' : person.id.slice(2, 4);
  const pools = donorPools(faker, size, home);
  const mix = { pools, kinds: kindsFor(person.shape), given: new Map() };
  const rows = [];
  while (rows.length < size) {
    const committee = faker.helpers.arrayElement(committees);
    const event = inventReceipts(faker, mix, { ...period, committee, form: formOf(faker, person) });
    if (rows.length + event.length <= size) rows.push(...event);
  }
  return rows;
}

function numbered(row, serial) {
  const image = `${row.two_year_transaction_period}0131${String(serial).padStart(10, '9')}`;
  return {
    ...row,
    sub_id: `4${String(serial).padStart(18, '0')}`,
    image_number: image,
    pdf_url: `https://docquery.fec.gov/cgi-bin/fecimg/?${image}`,
  };
}

/** Adds the cycle to the tables. Gives its totals, unless the provider credits them to a PAC. */
function addCycle(faker, data, person, cycle, firstCommittee) {
  const committees = inventCommittees(person, cycle, firstCommittee);
  data.committee_history.push(...committees);
  data.nested_committees.push(...committees);

  const through = `${cycle}-11-30`;
  const rows = inventRows(faker, person, committees, { cycle, through });
  const firstSerial = data.schedule_a.length;
  data.schedule_a = data.schedule_a.concat(rows.map((row, at) => numbered(row, firstSerial + at)));
  const totals = {
    cycle,
    coverage_start_date: `${cycle - 1}-01-01T00:00:00`,
    coverage_end_date: `${through}T00:00:00`,
    ...reportedTotals(rows),
  };

  if (person.shape === 'converted') {
    // A PAC's report has no lines for a candidate's own money.
    const { candidate_contribution, loans, loans_made_by_candidate, ...rest } = totals;
    const { transfers_from_other_authorized_committee: transfers, ...asPac } = rest;
    data.committee_totals.push({
      ...asPac,
      committee_id: committees[0].committee_id,
      all_loans_received: loans,
      transfers_from_affiliated_party: transfers,
    });
    return undefined;
  }
  const candidate_id = person.id;
  for (const { committee_id } of committees) {
    data.candidate_committee_links.push({
      candidate_id,
      committee_id,
      cycle,
      election_year_included: cycle,
    });
  }
  data.candidate_totals.push({ candidate_id, election_full: false, ...totals });
  return totals;
}

module.exports = { addCycle };

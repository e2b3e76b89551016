const { faker } = require('@faker-js/faker/locale/en');
const { BLANK_COMMITTEE } = require('../blanks');
const { donorPools, inventReceipt, kindsFor, reportedTotals } = require('./receipts');
const { ROSTER } = require('./roster');

const PARTIES = {
  DEM: 'DEMOCRATIC PARTY',
  DFL: 'DEMOCRATIC-FARMER-LABOR',
  REP: 'REPUBLICAN PARTY',
  LIB: 'LIBERTARIAN PARTY',
  GRE: 'GREEN PARTY',
  IND: 'INDEPENDENT',
  NPA: 'NO PARTY AFFILIATION',
};

const even = (year) => year + (year % 2);

function candidateRow(
  { id, name, party, years, districts = years.map(() => '00') },
  cycles,
  period,
) {
  const elections = years.filter((year) => even(year) <= period).length;
  return {
    candidate_id: id,
    name,
    party,
    party_full: PARTIES[party] ?? null,
    office: id[0],
    state: id[0] === 'P' ? 'US' : id.slice(2, 4),
    district: districts[Math.max(0, elections - 1)],
    incumbent_challenge: period > even(years[0]) ? 'I' : 'C',
    election_years: years,
    election_districts: districts,
    cycles,
  };
}

function addCycle(data, person, cycle, firstCommittee) {
  const committees = Array.from({ length: person.committees ?? 1 }, (_, at) => ({
    ...BLANK_COMMITTEE,
    committee_id: `C${String(firstCommittee + at).padStart(8, '0')}`,
    name: `${at ? `LOCAL ${at} ` : ''}FRIENDS OF ${person.name.split(',')[0]}`,
    committee_type: person.id[0],
    designation: at ? 'A' : 'P',
    cycle,
  }));
  for (const committee of committees) {
    data.committee_history.push(committee);
    data.nested_committees.push(committee);
    const { committee_id } = committee;
    data.candidate_committee_links.push({ candidate_id: person.id, committee_id, cycle });
  }

  const through = `${cycle}-11-30`;
  const size = person.rows[cycle];
  const mix = { pools: donorPools(faker, size), kinds: kindsFor(size) };
  const rows = Array.from({ length: size }, (_, at) => {
    const committee = faker.helpers.arrayElement(committees);
    return inventReceipt(faker, mix, {
      committee,
      cycle,
      through,
      serial: data.schedule_a.length + at,
    });
  });
  data.schedule_a = data.schedule_a.concat(rows);
  const totals = reportedTotals(rows, person.id[0] === 'P');
  const coverage = { cycle, election_full: false, coverage_end_date: `${through}T00:00:00` };
  data.candidate_totals.push({ candidate_id: person.id, ...coverage, ...totals });
  return totals.contributions;
}

function addCandidate(data, person, place) {
  const funded = Object.keys(person.rows).map(Number);
  const elections = person.years.map(even);
  const cycles = [...new Set([...funded, ...elections])].sort();
  const raised = new Map(
    funded.map((cycle) => [cycle, addCycle(data, person, cycle, (place + 1) * 100)]),
  );
  data.candidates.push(candidateRow(person, cycles, cycles.at(-1)));
  data.candidate_search.push({
    id: person.id,
    receipts: [...raised.values()].reduce((a, b) => a + b, 0),
  });
  for (const cycle of cycles) {
    const row = { ...candidateRow(person, cycles, cycle), two_year_period: cycle };
    data.candidate_history.push(row);
    data.candidates_totals.push({
      ...row,
      is_election: elections.includes(cycle),
      election_year: cycle,
      receipts: raised.get(cycle) ?? 0,
    });
  }
}

/** The stand-in's tables for a roster of invented candidates. The same seed gives the same data. */
function sampleData({ seed = 1, roster = ROSTER } = {}) {
  faker.seed(seed);
  const data = {
    about: { current_cycle: even(new Date().getFullYear()) },
    candidates: [],
    candidate_search: [],
    candidate_history: [],
    candidates_totals: [],
    candidate_totals: [],
    committee_history: [],
    candidate_committee_links: [],
    nested_committees: [],
    schedule_a: [],
  };
  roster.forEach((person, place) => addCandidate(data, person, place));
  return data;
}

module.exports = { sampleData };

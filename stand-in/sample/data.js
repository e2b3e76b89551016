const { faker } = require('@faker-js/faker/locale/en');
const { sumBy } = require('es-toolkit');
const { TERM_YEARS, addCycle } = require('./cycle');
const { inventDonors } = require('./donors');
const { ROSTER } = require('./roster');
const { shapeOf } = require('./shapes');
const { electionTotals } = require('./totals');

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

/** Adds each funded cycle, and each election's totals. Gives the cycles' totals. */
function addMoney(data, person, firstCommittee) {
  const { counts } = shapeOf(person.shape, Math.max(0, ...Object.values(person.rows)));
  const donors = inventDonors(faker, counts, {
    home: person.id[0] === 'P' ? 'CA' : person.id.slice(2, 4),
    firstId: 80_000_000 + firstCommittee * 1000,
  });
  const reported = Object.keys(person.rows)
    .map((cycle) => addCycle(faker, data, person, { cycle: Number(cycle), firstCommittee, donors }))
    .filter(Boolean);
  for (const year of new Set(person.years.map(even))) {
    const term = reported.filter((row) => row.candidate_election_year === year);
    if (term.length) data.candidate_totals.push(electionTotals(term, year));
  }
  return reported;
}

function addCandidate(data, person, place) {
  const funded = Object.keys(person.rows).map(Number);
  const elections = person.years.map(even);
  const cycles = [...new Set([...funded, ...elections])].sort();
  const reported = addMoney(data, person, (place + 1) * 100);
  data.candidates.push(candidateRow(person, cycles, cycles.at(-1)));
  data.candidate_search.push({
    id: person.id,
    receipts: sumBy(reported, ({ receipts }) => receipts),
  });
  for (const cycle of cycles) {
    const row = { ...candidateRow(person, cycles, cycle), two_year_period: cycle };
    data.candidate_history.push(row);
    const term = reported.filter(
      (entry) => entry.cycle <= cycle && entry.cycle > cycle - TERM_YEARS[person.id[0]],
    );
    data.candidates_totals.push({
      ...row,
      is_election: elections.includes(cycle),
      election_year: cycle,
      receipts: sumBy(term, ({ receipts }) => receipts),
      coverage_start_date: term[0]?.coverage_start_date.slice(0, 10) ?? null,
      coverage_end_date: term.at(-1)?.coverage_end_date.slice(0, 10) ?? null,
    });
  }
}

/** Registers another candidate's committees to this one too, as when a running mate takes over. */
function shareCommittees(data, { id, sharesWith }) {
  const theirs = (rows) =>
    rows
      .filter((row) => row.candidate_id === sharesWith)
      .map((row) => ({ ...row, candidate_id: id }));
  data.candidate_committee_links.push(...theirs(data.candidate_committee_links));
  data.candidate_totals.push(...theirs(data.candidate_totals));
  for (const { candidate_ids: ids } of data.committee_history)
    if (ids.includes(sharesWith)) ids.push(id);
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
    committee_totals: [],
    candidate_committee_links: [],
    nested_committees: [],
    schedule_a: [],
    schedule_b: [],
  };
  roster.forEach((person, place) => addCandidate(data, person, place));
  for (const person of roster.filter(({ sharesWith }) => sharesWith)) shareCommittees(data, person);
  return data;
}

module.exports = { sampleData };

import { z } from 'zod';
import { cents, code, day, listOf, optional, text, tidy } from './fields';

const years = listOf(z.int().nullable()).transform((all) => all.filter(Boolean));

/** A search row lists the elections that someone left. A period's row has a flag for its own. */
function inactiveYearsOf(row) {
  if (row.inactive_election_years.length) return row.inactive_election_years;
  const year = row.election_year ?? row.candidate_election_year ?? row.two_year_period;
  return row.candidate_inactive && year ? [year] : undefined;
}

export const candidateRow = z
  .object({
    candidate_id: z.string(),
    name: text,
    party: text,
    party_full: text,
    office: text,
    state: text,
    district: text,
    incumbent_challenge: text,
    election_years: years,
    election_districts: listOf(z.string().nullable()),
    cycles: years,
    two_year_period: optional(z.int()),
    election_year: optional(z.int()),
    candidate_election_year: optional(z.int()),
    candidate_inactive: optional(z.boolean()),
    inactive_election_years: years,
    receipts: optional(cents),
    coverage_start_date: day,
    coverage_end_date: day,
  })
  .transform((row) => ({
    id: row.candidate_id,
    name: tidy(row.name) ?? row.candidate_id,
    party: tidy(row.party_full),
    partyCode: code(row.party),
    office: code(row.office),
    state: code(row.state),
    district: tidy(row.district),
    status: code(row.incumbent_challenge),
    electionYears: row.election_years,
    electionDistricts: row.election_districts,
    cycles: row.cycles,
    period: row.two_year_period,
    election: row.election_year,
    inactiveYears: inactiveYearsOf(row),
    // Someone who filed no report has zeros and no dates.
    raised:
      row.receipts === undefined
        ? undefined
        : { cents: row.receipts, from: row.coverage_start_date, through: row.coverage_end_date },
  }));

export const seatRow = z
  .object({ cycle: z.int(), office: z.string(), state: z.string(), district: text })
  .transform((row) => ({ ...row, district: tidy(row.district) }));

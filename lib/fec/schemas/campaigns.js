import { isNotNil, mapValues } from 'es-toolkit';
import { z } from 'zod';
import { cents, code, day, listOf, optional, text, tidy } from './fields';

export const committeeRow = z
  .object({
    committee_id: z.string(),
    name: text,
    committee_type: text,
    designation: text,
    cycle: z.int(),
    candidate_ids: listOf(z.string().nullable()),
    former_candidate_id: text,
    former_committee_name: text,
  })
  .transform((row) => ({
    id: row.committee_id,
    name: tidy(row.name),
    type: code(row.committee_type),
    designation: code(row.designation),
    cycle: row.cycle,
    candidateIds: row.candidate_ids.filter(Boolean),
    formerCandidateId: code(row.former_candidate_id),
    formerName: tidy(row.former_committee_name),
  }));

/** Each line's fields. Congress, President and PACs name some of them differently. */
const TOTALS_FIELDS = {
  receipts: ['receipts'],
  contributions: ['contributions'],
  individual: ['individual_contributions'],
  unitemized: ['individual_unitemized_contributions'],
  pac: ['other_political_committee_contributions'],
  party: ['political_party_committee_contributions'],
  candidate: ['candidate_contribution'],
  candidateLoans: ['loans_made_by_candidate', 'loans_received_from_candidate'],
  loans: ['loans', 'loans_received', 'loans_and_loan_repayments_received'],
  transfers: [
    'transfers_from_other_authorized_committee',
    'transfers_from_affiliated_committee',
    'transfers_from_affiliated_party',
  ],
  refunds: ['contribution_refunds'],
  individualRefunds: ['refunded_individual_contributions'],
  partyRefunds: ['refunded_political_party_committee_contributions'],
  pacRefunds: ['refunded_other_political_committee_contributions'],
};

/** A row with no `cycle` covers the whole of its `election`. */
export const totalsRow = z
  .object({
    cycle: z.int().nullable(),
    candidate_election_year: optional(z.int()),
    coverage_end_date: day,
    transaction_coverage_date: day,
    ...Object.fromEntries(
      Object.values(TOTALS_FIELDS)
        .flat()
        .map((field) => [field, optional(cents)]),
    ),
  })
  .transform((row) => ({
    cycle: row.cycle ?? undefined,
    election: row.candidate_election_year,
    through: row.coverage_end_date,
    // Given only while the FEC has a report's totals but has not processed its records.
    recordsThrough:
      row.transaction_coverage_date < row.coverage_end_date
        ? row.transaction_coverage_date
        : undefined,
    ...mapValues(TOTALS_FIELDS, (fields) => fields.map((field) => row[field]).find(isNotNil)),
  }));

export const tallyRow = (field) =>
  z
    .object({ [field]: text, total: cents })
    .transform((row) => ({ value: tidy(row[field]), cents: row.total }));

/**
 * The provider's rows, checked and cut down to the fields that the app shows. Those that stand
 * between a name and its top ten are compiled at start-up.
 */
import { isNotNil, mapValues } from 'es-toolkit';
import { z } from 'zod';
import { toCents } from '../finance/amounts';
import { ProviderError } from './errors';

const optional = (schema) => schema.nullish().transform((value) => value ?? undefined);
const listOf = (schema) =>
  schema
    .array()
    .nullish()
    .transform((items) => items ?? []);

// Text is tidied once for each row, below: a transform for each field is much slower.
const text = z.string().nullish();
const tidy = (value) => value?.trim() || undefined;
const code = (value) => tidy(value)?.toUpperCase();

const cents = z.number().transform(toCents);
// Some replies add a midnight that means nothing.
const day = optional(
  z
    .string()
    .transform((value) => value.slice(0, 10))
    .pipe(z.iso.date()),
);
const years = listOf(z.int().nullable()).transform((all) => all.filter(Boolean));

export const candidateRow = z.compile(
  z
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
      // Someone who filed no report has zeros and no dates.
      raised:
        row.receipts === undefined
          ? undefined
          : { cents: row.receipts, from: row.coverage_start_date, through: row.coverage_end_date },
    })),
);

export const committeeRow = z.compile(
  z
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
    })),
);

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
  loans: ['loans', 'loans_received', 'all_loans_received'],
  transfers: [
    'transfers_from_other_authorized_committee',
    'transfers_from_affiliated_committee',
    'transfers_from_affiliated_party',
  ],
  refunds: ['contribution_refunds'],
};

export const totalsRow = z.compile(
  z
    .object({
      cycle: z.int(),
      coverage_end_date: day,
      ...Object.fromEntries(
        Object.values(TOTALS_FIELDS)
          .flat()
          .map((field) => [field, optional(cents)]),
      ),
    })
    .transform((row) => ({
      cycle: row.cycle,
      through: row.coverage_end_date,
      ...mapValues(TOTALS_FIELDS, (fields) => fields.map((field) => row[field]).find(isNotNil)),
    })),
);

export const tallyRow = (field) =>
  z
    .object({ [field]: text, total: cents })
    .transform((row) => ({ value: tidy(row[field]), cents: row.total }));

export const seatRow = z
  .object({ cycle: z.int(), office: z.string(), state: z.string(), district: text })
  .transform((row) => ({ ...row, district: tidy(row.district) }));

export const receiptRow = z.compile(
  z
    .object({
      sub_id: z.string().regex(/^\d+$/),
      committee_id: z.string(),
      committee: z.object({ name: text }).nullish(),
      contributor_name: text,
      contributor_employer: text,
      contributor_occupation: text,
      contributor_city: text,
      contributor_state: text,
      entity_type: text,
      contribution_receipt_amount: cents,
      contribution_receipt_date: day,
      memo_code: text,
      memo_text: text,
      report_type: text,
      report_year: optional(z.int()),
      filing_form: text,
      line_number: text,
      line_number_label: text,
      pdf_url: text,
      election_type: text,
      load_date: text,
      two_year_transaction_period: z.int(),
    })
    .transform((row) => ({
      id: row.sub_id,
      committeeId: row.committee_id,
      committeeName: tidy(row.committee?.name),
      contributorName: tidy(row.contributor_name),
      employer: tidy(row.contributor_employer),
      occupation: tidy(row.contributor_occupation),
      city: tidy(row.contributor_city),
      state: tidy(row.contributor_state),
      entityType: code(row.entity_type),
      cents: row.contribution_receipt_amount,
      date: row.contribution_receipt_date,
      memo: code(row.memo_code) === 'X' || undefined,
      memoText: tidy(row.memo_text),
      reportType: code(row.report_type),
      reportYear: row.report_year,
      form: code(row.filing_form),
      line: code(row.line_number),
      lineLabel: tidy(row.line_number_label),
      filingUrl: tidy(row.pdf_url),
      election: code(row.election_type),
      loaded: row.load_date?.slice(0, 10),
      cycle: row.two_year_transaction_period,
    })),
);

const envelope = z.compile(
  z.object({
    results: z.array(z.unknown()),
    pagination: z.object({
      count: z.int().nonnegative(),
      is_count_exact: optional(z.boolean()),
      pages: optional(z.int()),
      last_indexes: optional(
        z.object({
          last_index: z.string(),
          last_contribution_receipt_date: day,
          last_contribution_receipt_amount: optional(z.union([z.string(), z.number()])),
        }),
      ),
    }),
  }),
);

/** Reads a reply as a page. A row that cannot be read is counted, not fatal. */
export const pageOf = (rowSchema) => (body) => {
  const { data } = envelope.safeParse(body);
  if (!data) throw new ProviderError('unreadable');
  const { results, pagination } = data;
  const rows = results.map((row) => rowSchema.safeParse(row).data).filter(Boolean);
  if (results.length > 1 && !rows.length) throw new ProviderError('unreadable');
  return {
    rows,
    unreadable: results.length - rows.length,
    count: pagination.count,
    exact: pagination.is_count_exact ?? false,
    pages: pagination.pages ?? 0,
    cursor: pagination.last_indexes,
  };
};

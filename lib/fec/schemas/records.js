/** Receipts and refunds, in one shape. No street address is kept. */
import { once } from 'es-toolkit';
import { z } from 'zod';
import { cents, code, day, optional, text, tidy } from './fields';

const registerEntry = z
  .object({
    name: text,
    committee_type: text,
    designation: text,
    organization_type: text,
    affiliated_committee_name: text,
  })
  .nullish();

/** On a person's row the entry is that of the committee that passed the gift on. */
function registeredFrom(entry, entityType) {
  if (!entry) return undefined;
  if (code(entityType) === 'IND') return { name: tidy(entry.name) };
  return {
    name: tidy(entry.name),
    type: code(entry.committee_type),
    designation: code(entry.designation),
    organizationType: code(entry.organization_type),
    connected: tidy(entry.affiliated_committee_name),
  };
}

const zipFrom = (filed) => /^\s*(\d{5})/.exec(filed)?.[1];

const FILING = {
  sub_id: z.string().regex(/^\d+$/),
  committee_id: z.string(),
  committee: z.object({ name: text }).nullish(),
  entity_type: text,
  memo_code: text,
  memo_text: text,
  report_type: text,
  filing_form: text,
  line_number: text,
  line_number_label: text,
  pdf_url: text,
  election_type: text,
  load_date: text,
  two_year_transaction_period: z.int(),
};

const filingFrom = (row) => ({
  id: row.sub_id,
  committeeId: row.committee_id,
  committeeName: tidy(row.committee?.name),
  entityType: code(row.entity_type),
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
});

const receipt = z
  .object({
    ...FILING,
    report_year: optional(z.int()),
    contributor_name: text,
    contributor_id: text,
    contributor: registerEntry,
    contributor_employer: text,
    contributor_occupation: text,
    contributor_city: text,
    contributor_state: text,
    contributor_zip: text,
    contribution_receipt_amount: cents,
    contribution_receipt_date: day,
    receipt_type: text,
    receipt_type_full: text,
    election_type_full: text,
    transaction_id: text,
    back_reference_transaction_id: text,
    file_number: optional(z.number()),
  })
  .transform((row) => ({
    ...filingFrom(row),
    contributorName: tidy(row.contributor_name),
    contributorId: code(row.contributor_id),
    registered: registeredFrom(row.contributor, row.entity_type),
    employer: tidy(row.contributor_employer),
    occupation: tidy(row.contributor_occupation),
    city: tidy(row.contributor_city),
    state: tidy(row.contributor_state),
    zip: zipFrom(row.contributor_zip),
    cents: row.contribution_receipt_amount,
    date: row.contribution_receipt_date,
    receiptType: code(row.receipt_type),
    description: tidy(row.receipt_type_full),
    electionText: tidy(row.election_type_full),
    transactionId: tidy(row.transaction_id),
    parentId: tidy(row.back_reference_transaction_id),
    fileNumber: row.file_number,
  }));

/** Receipts come by the thousand, so their schema is compiled, when it is first needed. */
export const receiptRow = once(() => z.compile(receipt));

/** `cents` is as filed, with either sign. */
export const refundRow = z
  .object({
    ...FILING,
    report_year: optional(z.coerce.number().int()),
    recipient_name: text,
    recipient_committee_id: text,
    recipient_committee: registerEntry,
    recipient_city: text,
    recipient_state: text,
    recipient_zip: text,
    disbursement_amount: cents,
    disbursement_date: day,
    disbursement_description: text,
  })
  .transform((row) => ({
    ...filingFrom(row),
    refund: true,
    contributorName: tidy(row.recipient_name),
    contributorId: code(row.recipient_committee_id),
    registered: registeredFrom(row.recipient_committee, row.entity_type),
    city: tidy(row.recipient_city),
    state: tidy(row.recipient_state),
    zip: zipFrom(row.recipient_zip),
    cents: row.disbursement_amount,
    date: row.disbursement_date,
    description: tidy(row.disbursement_description),
  }));

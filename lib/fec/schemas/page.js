import { z } from 'zod';
import { ProviderError } from '../errors';
import { day, optional } from './fields';

const amount = optional(z.union([z.string(), z.number()]));

const envelope = z.object({
  results: z.array(z.unknown()),
  pagination: z.object({
    count: z.int().nonnegative(),
    is_count_exact: optional(z.boolean()),
    pages: optional(z.int()),
    last_indexes: optional(
      z.object({
        last_index: z.string(),
        last_contribution_receipt_date: day,
        last_contribution_receipt_amount: amount,
        last_disbursement_amount: amount,
      }),
    ),
  }),
});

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

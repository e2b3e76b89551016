/** The kinds of field that the provider's rows share. */
import { z } from 'zod';
import { toCents } from '../../finance/amounts';
import { plainLine } from '../../finance/words';

export const optional = (schema) => schema.nullish().transform((value) => value ?? undefined);
export const listOf = (schema) =>
  schema
    .array()
    .nullish()
    .transform((items) => items ?? []);

// Text is tidied once for each row, below: a transform for each field is much slower.
export const text = z.string().nullish();
export const tidy = (value) => (value && plainLine(value)) || undefined;
export const code = (value) => tidy(value)?.toUpperCase();

export const cents = z.number().transform(toCents);
// Some replies add a midnight that means nothing.
export const day = optional(
  z
    .string()
    .transform((value) => value.slice(0, 10))
    .pipe(z.iso.date()),
);

import { isEqual, pickBy } from 'es-toolkit';
import { z } from 'zod';
import { MINIMUM_CENTS, plainDollars, readAmount } from './amounts';
import { cycleDays, cycleLabel } from './cycles';
import { contributorKey, searchText } from './words';

export const SEGMENTS = {
  all: 'All',
  individual: 'Individual',
  pac: 'PAC',
  corporate: 'Corporate',
};

export const SORTS = {
  date_desc: 'Newest first',
  date_asc: 'Oldest first',
  amount_desc: 'Largest first',
  amount_asc: 'Smallest first',
};

/**
 * A filter may also hold from, to, maxCents, state, name, employer, occupation, and `contributor`:
 * one exact name, as ranked among the top contributors.
 */
export const DEFAULT_FILTER = { minCents: MINIMUM_CENTS, sort: 'date_desc' };

export const filterForContributor = (contributor) =>
  contributor ? { ...DEFAULT_FILTER, contributor } : DEFAULT_FILTER;

/** The names of the fields that differ from the default. */
export const activeFields = (filter) =>
  Object.keys(filter).filter((field) => !isEqual(filter[field], DEFAULT_FILTER[field]));

export const narrows = (filter) => activeFields(filter).some((field) => field !== 'sort');

export const withoutField = (filter, field) => ({
  ...DEFAULT_FILTER,
  ...pickBy(filter, (_, name) => name !== field),
});

/** The part of a list's test that the provider cannot apply. */
export const belongsInList = (row, segment, { contributor }) =>
  (segment === 'all' || row.category === segment) &&
  (!contributor || contributorKey(row.contributorName) === contributorKey(contributor));

/** A filter as the text that the sheet's fields hold. */
export const draftOf = ({ minCents, maxCents, ...rest }) => ({
  from: '',
  to: '',
  state: '',
  name: '',
  employer: '',
  occupation: '',
  contributor: '',
  ...rest,
  min: minCents === MINIMUM_CENTS ? '' : plainDollars(minCents),
  max: maxCents ? plainDollars(maxCents) : '',
});

const amountField = (decimalMark) =>
  z.string().transform((typed, context) => {
    if (!typed.trim()) return undefined;
    const { cents, problem } = readAmount(typed, decimalMark);
    if (problem) context.addIssue(problem);
    return cents;
  });

function dayField(cycle) {
  const { first, last } = cycleDays(cycle);
  return z.string().superRefine((day, context) => {
    if (!day) return;
    if (!z.iso.date().safeParse(day).success)
      context.addIssue('Enter a whole date: month, day and year');
    else if (day < first || day > last)
      context.addIssue(`Choose a date within ${cycleLabel(cycle)}`);
  });
}

/** Compares two fields as soon as both are readable, so that every mistake shows at once. */
const ordered = (low, high, error) => ({
  path: [high],
  error,
  when: ({ issues }) => !issues.some(({ path }) => [low, high].includes(path[0])),
});

const draftSchema = (cycle, decimalMark) =>
  z
    .looseObject({
      from: dayField(cycle),
      to: dayField(cycle),
      min: amountField(decimalMark)
        .transform((cents) => cents ?? MINIMUM_CENTS)
        .refine((cents) => cents >= MINIMUM_CENTS, 'Minimum is $100'),
      max: amountField(decimalMark),
      name: searchText,
      employer: searchText,
      occupation: searchText,
    })
    .refine(
      ({ min, max }) => max === undefined || max >= min,
      ordered('min', 'max', 'Max must be at least min'),
    )
    .refine(
      ({ from, to }) => !from || !to || to >= from,
      ordered('from', 'to', 'End date is before the start date'),
    );

/** Checks the sheet's draft, giving `{ filter }` or `{ errors }` with a message for each field. */
export function readDraft(draft, { cycle, decimalMark }) {
  const { data, error } = draftSchema(cycle, decimalMark).safeParse(draft);
  if (error) {
    return {
      errors: Object.fromEntries(error.issues.map(({ path, message }) => [path[0], message])),
    };
  }
  const { min, max, contributor, ...rest } = data;
  // The provider joins two names with "or", so a typed name replaces a tapped one.
  const fields = { ...rest, minCents: min, maxCents: max, contributor: !rest.name && contributor };
  return { filter: pickBy(fields, Boolean) };
}

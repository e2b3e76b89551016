/** Schemas from typed or linked text to a filter's values. Each takes `{ cycle, decimalMark }`. */
import { compact, uniq } from 'es-toolkit';
import { z } from 'zod';
import { BELOW_MINIMUM, MINIMUM_CENTS, readAmount } from './amounts';
import { cycleDays } from './cycles';
import { ELECTION_CODE } from './elections';
import { ADDRESSES, isStateCode } from './places';
import { contributorKey, folded } from './words';

const LONGEST_FILED_TEXT = 300;

/** A state that is filed, but is none of the provider's. "OTHER" also takes in records with none. */
export const FOREIGN = 'ZZ';
const STATE_CODES = [...ADDRESSES.map(({ code }) => code), FOREIGN, 'US'];

/** `['-OH']` means outside Ohio. Gives the state that is left out. */
export const outsideOf = ([first = ''] = []) =>
  first.startsWith('-') ? first.slice(1) : undefined;

const unknown = (what, values) => `It has an unknown ${what}. Use ${values.join(', ')}`;

const listFrom = (split) => z.string().transform((text) => uniq(compact(split(text))).sort());

export const oneOf = (options, what) => () =>
  z
    .string()
    .toLowerCase()
    .pipe(z.enum(Object.keys(options), unknown(what, Object.keys(options))));

export const someOf = (options, what) => () =>
  listFrom((text) => text.toLowerCase().split(/[\s,]+/)).pipe(oneOf(options, what)().array());

export const amount = ({ decimalMark }) =>
  z.string().transform((typed, context) => {
    const { cents, problem } = readAmount(typed, decimalMark);
    if (problem || cents < MINIMUM_CENTS) context.addIssue(problem ?? BELOW_MINIMUM);
    return cents;
  });

export function day({ cycle }) {
  const real = z.iso.date({ error: 'Enter a whole date: month, day and year', abort: true });
  if (!cycle) return real;
  const { first, last } = cycleDays(cycle);
  return real.refine(
    (it) => it >= first && it <= last,
    `Choose a date within ${first.slice(0, 4)}–${last.slice(0, 4)}`,
  );
}

export const states = () =>
  listFrom((text) => folded(text).split(/[\s,]+/)).refine(
    (codes) =>
      codes.length === 1 && outsideOf(codes)
        ? isStateCode(outsideOf(codes))
        : codes.length && codes.every((code) => STATE_CODES.includes(code)),
    'It has an unknown state. Use codes such as OH or OH,PA, or -OH for outside Ohio',
  );

export const election = () =>
  z
    .string()
    .toUpperCase()
    .regex(ELECTION_CODE, 'It has an unknown election. Use a code such as P2024, G2024 or P');

export const filedText = () => z.string().max(LONGEST_FILED_TEXT, 'It is too long');

export const keys = () => listFrom((text) => text.split(',').map(contributorKey));

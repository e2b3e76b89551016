/**
 * Every field of a list's filter. This table alone drives the sheet, the chips, the link, the
 * provider's query and matching on the device.
 *
 * - `read(context)`: a schema from typed or linked text to the value; `write` is its inverse.
 * - `chip`: the value in words. `section`, `input` and `label`: its control in the sheet.
 * - `keeps(value)`: the test of a row. It is the final word, and never passes what `asks` misses.
 * - `asks(value)`: what the provider can be told, as a range or a list of values for a column.
 */
import { memoize, uniq } from 'es-toolkit';
import { z } from 'zod';
import { dayText, money } from '../format';
import { BELOW_MINIMUM, MINIMUM_CENTS, plainDollars, readAmount } from './amounts';
import { cycleDays } from './cycles';
import { employerKey, employerSpellings, employerTest } from './employers';
import { addressCode, ADDRESSES, isStateCode, stateName } from './places';
import {
  APOSTROPHES,
  beginningsTest,
  contributorKey,
  folded,
  searchText,
  spellingsOf,
  wordsOf,
} from './words';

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

const LONGEST_FILED_NAME = 300;

const oneOf = (options, what) => () =>
  z
    .string()
    .toLowerCase()
    .pipe(
      z.enum(
        Object.keys(options),
        `It has an unknown ${what}. Use ${Object.keys(options).join(', ')}`,
      ),
    );

const amount = ({ decimalMark }) =>
  z.string().transform((typed, context) => {
    const { cents, problem } = readAmount(typed, decimalMark);
    if (problem || cents < MINIMUM_CENTS) context.addIssue(problem ?? BELOW_MINIMUM);
    return cents;
  });

function day({ cycle }) {
  const real = z.iso.date({ error: 'Enter a whole date: month, day and year', abort: true });
  if (!cycle) return real;
  const { first, last } = cycleDays(cycle);
  return real.refine(
    (it) => it >= first && it <= last,
    `Choose a date within ${first.slice(0, 4)}–${last.slice(0, 4)}`,
  );
}

const codeList = z.string().transform((text) =>
  uniq(
    folded(text)
      .split(/[\s,]+/)
      .filter(Boolean),
  ).sort(),
);

/** `['-OH']` means outside Ohio. Gives the state that is left out. */
export const outsideOf = ([first = ''] = []) =>
  first.startsWith('-') ? first.slice(1) : undefined;

const states = () =>
  codeList.refine(
    (codes) =>
      codes.length === 1 && outsideOf(codes)
        ? isStateCode(outsideOf(codes))
        : codes.length && codes.every((code) => ADDRESSES.some((place) => place.code === code)),
    'It has an unknown state. Use codes such as OH or OH,PA, or -OH for outside Ohio',
  );

/** The provider matches a whole city exactly, so the usual ways of filing it are all asked for. */
function citySpellings(typed) {
  const name = folded(typed.replace(APOSTROPHES, "'"))
    .replace(/^[^A-Z0-9]+/, '')
    .replace(/\s+/g, ' ');
  const saint = /^(SAINT |ST\.? |ST\.)/;
  const begun = saint.test(name)
    ? ['ST. ', 'ST ', 'SAINT '].map((it) => name.replace(saint, it))
    : [name];
  return uniq(begun.flatMap((it) => [it, it.replaceAll("'", ''), wordsOf(it).join(' ')]));
}

/** A field of typed words, each of which must begin a word of the row's. */
const wordsField = (label, column, property) => ({
  section: 'Contributor',
  label,
  input: 'text',
  read: () => searchText,
  chip: (text) => `${label}: ${text}`,
  keeps(text) {
    const matches = memoize(beginningsTest(spellingsOf(text)));
    return (row) => matches(row[property]);
  },
  asks: (text) => ({ [column]: spellingsOf(text) }),
});

export const FIELDS = {
  type: {
    usual: 'all',
    read: oneOf(SEGMENTS, 'type'),
    keeps: (category) => (row) => row.category === category,
  },
  counted: {
    read: () => z.stringbool('It has an unknown value for counted. Use true or false'),
    usual: false,
    keeps: () => (row) => row.counts,
  },
  sort: {
    section: 'Sort',
    label: 'Sort',
    input: 'choice',
    options: SORTS,
    usual: 'date_desc',
    read: oneOf(SORTS, 'sort'),
    chip: (sort) => SORTS[sort],
  },
  min: {
    section: 'Amount',
    label: 'Min amount',
    input: 'amount',
    placeholder: '$100',
    usual: MINIMUM_CENTS,
    read: amount,
    write: plainDollars,
    chip: (cents) => `Min ${money(cents)}`,
    keeps: (cents) => (row) => Math.abs(row.cents) >= cents,
    asks: (cents) => ({ amount: { min: cents / 100 } }),
  },
  max: {
    section: 'Amount',
    label: 'Max amount',
    input: 'amount',
    placeholder: 'No limit',
    read: amount,
    write: plainDollars,
    chip: (cents) => `Max ${money(cents)}`,
    keeps: (cents) => (row) => Math.abs(row.cents) <= cents,
    asks: (cents) => ({ amount: { max: cents / 100 } }),
  },
  from: {
    section: 'Date',
    label: 'From date',
    input: 'day',
    read: day,
    chip: (first) => `From ${dayText(first)}`,
    keeps: (first) => (row) => row.date >= first,
    asks: (first) => ({ date: { min: first } }),
  },
  to: {
    section: 'Date',
    label: 'To date',
    input: 'day',
    read: day,
    chip: (last) => `To ${dayText(last)}`,
    keeps: (last) => (row) => row.date <= last,
    asks: (last) => ({ date: { max: last } }),
  },
  state: {
    section: 'Place',
    label: 'State',
    input: 'states',
    read: states,
    chip: (codes) =>
      outsideOf(codes) ? `Outside ${stateName(outsideOf(codes))}` : codes.map(stateName).join(', '),
    keeps(codes) {
      const home = outsideOf(codes);
      return home
        ? ({ state }) => Boolean(state) && state !== home
        : ({ state }) => codes.includes(addressCode(state));
    },
    asks: (codes) => ({ state: codes }),
  },
  city: {
    section: 'Place',
    label: 'City',
    input: 'text',
    read: () => searchText,
    chip: (text) => `City: ${text}`,
    keeps(text) {
      const spellings = citySpellings(text);
      return (row) => spellings.includes(row.city?.toUpperCase());
    },
    asks: (text) => ({ city: citySpellings(text) }),
  },
  name: wordsField('Name', 'name', 'contributorName'),
  /** One exact name, as ranked among the top contributors. */
  contributor: {
    section: 'Contributor',
    input: 'removable',
    read: () => z.string().max(LONGEST_FILED_NAME, 'Its contributor’s name is too long'),
    chip: (name) => `Contributor: ${name}`,
    keeps(name) {
      const key = contributorKey(name);
      return (row) => contributorKey(row.contributorName) === key;
    },
    // The provider can search only for Latin letters and digits.
    asks: (name) => (wordsOf(name).length ? { name: [wordsOf(name).join(' ')] } : {}),
  },
  employer: {
    ...wordsField('Employer', 'employer', 'employer'),
    keeps(text) {
      const matches = employerTest(text);
      return (row) => matches(row.employer);
    },
    asks: (text) => ({ employer: employerSpellings(text) }),
  },
  /** Keys of the employers that match `employer` but are left out. */
  omit: {
    section: 'Contributor',
    input: 'removable',
    read: () => codeList,
    chip: (keys) => `Without ${keys.join(', ')}`,
    keeps(keys) {
      const isKept = memoize((employer) => !keys.includes(employerKey(employer)));
      return (row) => isKept(row.employer);
    },
  },
  occupation: wordsField('Occupation', 'occupation', 'occupation'),
};

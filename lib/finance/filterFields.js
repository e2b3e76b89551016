/**
 * Every field of a list's filter. This table drives the sheet, the chips, the link and matching on
 * the device.
 *
 * - `read(context)`: a schema from typed or linked text to the value; `write` is its inverse.
 * - `chip`: the value in words. `section`, `input` and `label`: its control in the sheet.
 * - `keeps(value)`: the test of a record.
 * - `under`: the field that it refines. It goes when that one changes.
 * - `yieldsTo`: the field whose newly typed text replaces it.
 */
import { mapValues, upperFirst } from 'es-toolkit';
import { dayText, shortMoney } from '../format';
import { MINIMUM_CENTS, plainDollars } from './amounts';
import { readCity } from './cities';
import { kindOf, KINDS } from './committeeKinds';
import { isOwnMoney, isPassedOn, isTransfer } from './counting';
import { electionName, electionOf } from './elections';
import {
  amount,
  day,
  election,
  filedText,
  keys,
  oneOf,
  outsideOf,
  someOf,
  states,
} from './filterValues';
import { keptTest, MATCHES } from './matches';
import { addressCode } from './places';
import { keyOfText, KEYS, missingLabel, placeName } from './recordKeys';
import { textTest } from './textMatch';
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

const RECORDS = {
  contributions: 'Contributions',
  passed: 'Passed on',
  transfers: 'Transfers',
  own: 'Candidate’s own money',
  all: 'All records as filed',
};

export const RECORD_TESTS = {
  contributions: ({ counts }) => counts,
  passed: isPassedOn,
  transfers: isTransfer,
  own: isOwnMoney,
};

export const GROUPS = {
  contributor: 'Contributor',
  employer: 'Employer',
  occupation: 'Occupation',
  state: 'State',
  quarter: 'Quarter',
  election: 'Election',
  size: 'Size',
  kind: 'Kind of committee',
};

const choiceField = (section, options, what) => ({
  section,
  label: section,
  input: 'choice',
  options,
  usual: Object.keys(options)[0],
  read: oneOf(options, what),
  chip: (value) => options[value],
});

const typedField = (label, property) => ({
  section: 'Contributor',
  label,
  input: 'text',
  read: () => searchText,
  chip: (text) => `${label}: ${text}`,
  keeps(text) {
    const matches = textTest(text);
    return (record) => matches(record[property]);
  },
});

/** One employer or occupation under all its spellings: PRESIDENT, without vice presidents. */
const exactField = (field) => ({
  section: 'Contributor',
  input: 'removable',
  yieldsTo: field,
  read: filedText,
  chip: (text) => `${upperFirst(field)} is ${text}`,
  keeps(text) {
    const key = keyOfText(text);
    return (record) => KEYS[field](record) === key;
  },
});

export const FIELDS = {
  type: {
    usual: 'all',
    read: oneOf(SEGMENTS, 'type'),
    keeps: (category) => (record) => record.category === category,
  },
  group: { read: oneOf(GROUPS, 'group') },
  /** A name that matches one spelling takes the whole contributor, or their refund could be missed. */
  name: {
    ...typedField('Name'),
    keeps(text) {
      const matches = textTest(text);
      return ({ contributor }) => Boolean(contributor?.names.some((name) => matches(name)));
    },
  },
  /** One contributor under all their spellings, by any one of them. */
  contributor: {
    section: 'Contributor',
    input: 'removable',
    yieldsTo: 'name',
    read: filedText,
    chip: (name) => `Contributor: ${name}`,
    keeps(name) {
      const key = contributorKey(name);
      return ({ contributor }) => Boolean(contributor?.names.includes(key));
    },
  },
  employer: typedField('Employer', 'employer'),
  exactEmployer: exactField('employer'),
  occupation: typedField('Occupation', 'occupation'),
  exactOccupation: exactField('occupation'),
  /** What the filing must leave blank. */
  missing: {
    section: 'Contributor',
    input: 'removable',
    read: someOf(KEYS, 'field'),
    chip: (fields) => missingLabel(fields.join(' or ')),
    keeps: (fields) => (record) => fields.every((field) => !KEYS[field](record)),
  },
  kind: {
    section: 'Contributor',
    input: 'removable',
    read: oneOf(KINDS, 'kind'),
    chip: (kind) => `Kind: ${KINDS[kind].many}`,
    keeps: (kind) => (record) => kindOf(record) === kind,
  },
  min: {
    section: 'Amount',
    label: 'Min amount',
    input: 'amount',
    placeholder: '$100',
    usual: MINIMUM_CENTS,
    read: amount,
    write: plainDollars,
    chip: (cents) => `Min ${shortMoney(cents)}`,
    keeps: (cents) => (record) => Math.abs(record.cents) >= cents,
  },
  max: {
    section: 'Amount',
    label: 'Max amount',
    input: 'amount',
    placeholder: 'No limit',
    read: amount,
    write: plainDollars,
    chip: (cents) => `Max ${shortMoney(cents)}`,
    keeps: (cents) => (record) => Math.abs(record.cents) <= cents,
  },
  from: {
    section: 'Date',
    label: 'From date',
    input: 'day',
    read: day,
    chip: (first) => `From ${dayText(first)}`,
    keeps: (first) => (record) => record.date >= first,
  },
  to: {
    section: 'Date',
    label: 'To date',
    input: 'day',
    read: day,
    chip: (last) => `To ${dayText(last)}`,
    keeps: (last) => (record) => record.date <= last,
  },
  election: {
    section: 'Election',
    label: 'Election',
    input: 'choice',
    options: Object.fromEntries([...'PGRS'].map((code) => [code, electionName(code)])),
    read: election,
    chip: electionName,
    keeps: (code) => (record) => Boolean(electionOf(record)?.startsWith(code)),
  },
  state: {
    section: 'Place',
    label: 'State',
    input: 'states',
    read: states,
    chip: (codes) =>
      outsideOf(codes) ? `Outside ${placeName(outsideOf(codes))}` : codes.map(placeName).join(', '),
    keeps(codes) {
      const home = outsideOf(codes);
      return home
        ? ({ state }) => Boolean(state) && state !== home
        : (record) =>
            codes.includes(addressCode(record.state)) || codes.includes(KEYS.state(record));
    },
  },
  city: {
    section: 'Place',
    label: 'City',
    input: 'text',
    read: () => searchText,
    chip: (text) => `City: ${text}`,
    keeps(text) {
      const { spellings, state } = readCity(text);
      return (record) =>
        spellings.includes(record.city?.toUpperCase()) && (!state || record.state === state);
    },
  },
  sort: choiceField('Sort', SORTS, 'sort'),
  records: {
    ...choiceField('Show', RECORDS, 'kind of record'),
    keeps: (kind) => RECORD_TESTS[kind],
  },
  ...mapValues(MATCHES, ({ under }, field) => ({
    under,
    read: keys,
    keeps: (omitted) => keptTest(field, omitted),
  })),
};

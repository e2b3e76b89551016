/** What the provider would do with a query, worked out on the device. Both tests err towards no. */
import { memoize, partition } from 'es-toolkit';
import { toCents } from '../../../finance/amounts';
import { addressCode } from '../../../finance/places';
import { beginningsTest, isPlainAscii, wordsOf } from '../../../finance/words';
import { isExclusion } from './queries';

// The provider's index of names also holds the committee's id.
const nameAndId = (row) => `${row.contributorName ?? ''} ${row.contributorId ?? ''}`;

/** The parameters that search by the beginnings of words, each with the text that it searches. */
const KEYWORD_PARAMS = {
  contributor_name: nameAndId,
  recipient_name: nameAndId,
  contributor_employer: (row) => row.employer,
  contributor_occupation: (row) => row.occupation,
};

function sides(values = []) {
  const [excluded, included] = partition(values, isExclusion);
  return { included, excluded: excluded.map((value) => value.slice(1)) };
}

const wordsIn = memoize(wordsOf);
const narrowsKeyword = (narrow, wide) =>
  wordsIn(wide).every((start) => wordsIn(narrow).some((word) => word.startsWith(start)));

function listContains(name, outerValues, innerValues) {
  const [outer, inner] = [sides(outerValues), sides(innerValues)];
  const isKeyword = name in KEYWORD_PARAMS;
  const implies = isKeyword ? narrowsKeyword : (a, b) => a === b;
  const isListed = inner.included.length > 0;
  const staysOut = (value) =>
    inner.excluded.some((other) => implies(value, other)) ||
    (!isKeyword && isListed && !inner.included.includes(value));
  const staysIn = (value) => outer.included.some((other) => implies(value, other));
  return (
    outer.excluded.every(staysOut) &&
    (!outer.included.length || (isListed && inner.included.every(staysIn)))
  );
}

function limitOf([name, wanted]) {
  if (name.startsWith('min_')) return (inner) => inner[name] >= wanted;
  if (name.startsWith('max_')) return (inner) => inner[name] <= wanted;
  if (!Array.isArray(wanted)) return (inner) => inner[name] === wanted;
  const text = JSON.stringify(wanted);
  return (inner) => JSON.stringify(inner[name]) === text || listContains(name, wanted, inner[name]);
}

/** A scan is compared with many queries, so its tests are made once, with the quickest first. */
const limitsOf = memoize(
  (query) =>
    partition(Object.entries(query), ([, value]) => !Array.isArray(value))
      .flat()
      .map(limitOf),
  { cache: new WeakMap() },
);

/** Whether every row of `inner` is a row of `outer`. */
export const contains = (outer, inner) => limitsOf(outer).every((isKept) => isKept(inner));

function keywordTest(textOf, values) {
  const { included, excluded } = sides(values);
  const [isIncluded, isExcluded] = [beginningsTest(included), beginningsTest(excluded)];
  const matches = memoize(
    (text = '') =>
      !isExcluded(text) && (!included.length || (isPlainAscii(text) && isIncluded(text))),
  );
  return (row) => matches(textOf(row));
}

function stateTest(values) {
  const { included, excluded } = sides(values);
  return ({ state }) =>
    !excluded.includes(state) && (!included.length || included.includes(addressCode(state)));
}

const ROW_TESTS = {
  schedule: (schedule) => (row) => Boolean(row.refund) === (schedule === 'b'),
  committee_id: (ids) => (row) => ids.includes(row.committeeId),
  two_year_transaction_period: (cycles) => (row) => cycles.includes(row.cycle),
  contributor_type: (type) => (row) => (row.entityType === 'IND') === (type === 'individual'),
  line_number: (line) => (row) => `${row.form}-${row.line}` === line,
  min_amount: (dollars) => (row) => row.cents >= toCents(dollars),
  max_amount: (dollars) => (row) => row.cents <= toCents(dollars),
  min_date: (day) => (row) => row.date >= day,
  max_date: (day) => (row) => row.date <= day,
  min_load_date: (day) => (row) => row.loaded >= day,
  contributor_state: stateTest,
  contributor_city: (cities) => (row) => cities.includes(row.city),
};

/** A test of whether the provider would surely return a row for the query. */
export function matcher(query) {
  const entries = Object.entries(query);
  const [keywords, plain] = partition(entries, ([name]) => name in KEYWORD_PARAMS);
  const tests = [
    ...plain.map(([name, value]) => ROW_TESTS[name](value)),
    ...keywords.map(([name, values]) => keywordTest(KEYWORD_PARAMS[name], values)),
  ];
  return (row) => tests.every((test) => test(row));
}

/** Whether a query searches for text. `matcher` may then turn down a row that the provider returns. */
export const isByText = (query) =>
  Boolean(query.contributor_city) ||
  Object.keys(KEYWORD_PARAMS).some((name) => sides(query[name]).included.length);

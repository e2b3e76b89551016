/** Typed names, employers and cities against those of real filings. */
import { compact, uniq } from 'es-toolkit';
import { readCity } from '../lib/finance/cities';
import { textTest } from '../lib/finance/textMatch';
import { referenceData } from './files';

const rows = referenceData('idaho.json.gz').schedule_a;
const filed = (column, among = rows) =>
  uniq(compact(among.map((row) => row[`contributor_${column}`])));
const names = filed('name');

test.each([
  ['AT&T', /^AT&T/],
  ['Walmart', /^WAL-?MART/],
  ['ExxonMobil', /^EXXON MOBIL/],
  ['The Boeing Company', /BOEING/],
  ['Boeing PAC', /BOEING/],
  ['Ernst and Young', /^ERNST & YOUNG/],
  ['McDonalds', /^MCDONALD'?S/],
  ['Lowes', /^LOWE'+S/],
  ['PG&E', /\bPG ?&? ?E\b/],
  ['J.P. Morgan', /^JPMORGAN/],
  ['Johnson & Johnson', /^JOHNSON & JOHNSON/],
  ['United Health', /^UNITED ?HEALTH/],
])('%s finds the names like %s and no other', (typed, pattern) => {
  const found = names.filter(textTest(typed));
  expect(found).not.toEqual([]);
  expect(found).toEqual(names.filter((name) => pattern.test(name)));
});

test.each(['name', 'employer', 'occupation'])('every filed %s finds itself', (column) => {
  expect(filed(column).filter((text) => !textTest(text)(text))).toEqual([]);
});

test('every person is found with the first name first', () => {
  const people = filed(
    'name',
    rows.filter((row) => row.entity_type === 'IND'),
  );
  const spoken = (name) => name.split(', ').reverse().join(' ').toLowerCase();
  expect(people.filter((name) => !textTest(spoken(name))(name))).toEqual([]);
});

test('every filed city finds itself', () => {
  expect(filed('city').filter((city) => !readCity(city).spellings.includes(city))).toEqual([]);
});

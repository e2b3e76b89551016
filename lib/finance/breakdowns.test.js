import * as fc from 'fast-check';
import { recordsWith } from '../../testing/records';
import { breakdownOfRecords, breakdownOfTally } from './breakdowns';
import { listFrom } from './lists';
import { mergeTally } from './tallies';

const figures = ({ rows }) => rows.map(({ label, cents, share }) => [label, cents, share]);

function ofRecords(field, rows, home) {
  const records = recordsWith(rows);
  const listOf = (filter) => listFrom(records, filter);
  return { ...breakdownOfRecords(field, listOf, home), listOf };
}

function ofTally(field, sums, { whole = true, home } = {}) {
  const rows = mergeTally(sums.map(([value, cents]) => ({ value, cents })));
  return breakdownOfTally(field, { rows, whole }, home);
}

const PAC = { entityType: 'PAC', line: '11C' };

test('every row of a breakdown is the sum of the list that it opens', () => {
  const text = fc.constantFrom(
    undefined,
    'CEO',
    'C.E.O.',
    'PRESIDENT',
    'VICE PRESIDENT',
    'RETIRED',
    '__proto__',
    '--',
  );
  const row = fc.record({
    contributorName: fc.constantFrom('DOE, JANE', 'ROE, RAY', 'POE, ED'),
    employer: text,
    occupation: text,
    state: fc.constantFrom(undefined, 'ID', 'DC', 'ZZ', 'XX', 'AE', 'US'),
    cents: fc.constantFrom(-500_00, 100_00, 250_50, 3300_00),
    entityType: fc.constantFrom('IND', 'PAC'),
    refund: fc.boolean(),
  });
  const field = fc.constantFrom('employer', 'occupation', 'state');
  fc.assert(
    fc.property(field, fc.array(row), fc.constantFrom('ID', 'US'), (...given) => {
      const { rows, listOf } = ofRecords(...given);
      for (const { cents, filter } of rows) expect(listOf(filter).sum.cents).toBe(cents);
    }),
  );
});

test('states hold PACs too, and begin with the home state and everywhere else', () => {
  const rows = [{ state: 'ID' }, { ...PAC, state: 'DC', cents: 500_00 }, {}];
  expect(figures(ofRecords('state', rows, 'ID'))).toEqual([
    ['Idaho', 250_00, 0.25],
    ['Outside Idaho', 500_00, 0.5],
    ['District of Columbia', 500_00, 0.5],
    ['No state given', 250_00, 0.25],
  ]);
});

test('people who name no employer are set apart, and PACs are not among them', () => {
  const breakdown = ofRecords('employer', [
    { employer: 'ACME' },
    { employer: 'Self-employed' },
    {},
    PAC,
  ]);
  expect([figures(breakdown), breakdown.apart]).toEqual([[['ACME', 250_00, undefined]], 500_00]);
});

test("the FEC's tally merges spellings, takes any text, and opens people's lists", () => {
  const { rows, apart } = ofTally('employer', [
    ['ACME', 5],
    ['Acme, Inc.', 2],
    ['__proto__', 3],
    ['constructor', 1],
    ['NULL', 9],
    ['N/A', 1],
  ]);
  expect([rows.map(({ label, cents }) => [label, cents]), apart]).toEqual([
    [
      ['ACME', 7],
      ['__proto__', 3],
      ['constructor', 1],
    ],
    10,
  ]);
  expect(rows[0].filter).toEqual({ type: 'individual', exactEmployer: 'ACME' });
});

test('a tally of states that was cut short gives no shares', () => {
  expect(figures(ofTally('state', [['PA', 5]], { whole: false, home: 'OH' }))).toEqual([
    ['Ohio', 0, undefined],
    ['Outside Ohio', 5, undefined],
    ['Pennsylvania', 5, undefined],
  ]);
});

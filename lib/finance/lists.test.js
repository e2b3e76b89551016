import { sumBy } from 'es-toolkit';
import * as fc from 'fast-check';
import { recordsWith } from '../../testing/records';
import { filterLinkParams, readListLink } from '../navigation/links';
import { GROUPS } from './filterFields';
import { changed } from './filters';
import { listFrom } from './lists';

const among = fc.constantFrom;
const rarely = (...values) =>
  fc.oneof({ weight: 6, arbitrary: among(undefined) }, { weight: 1, arbitrary: among(...values) });

const PAC = { entityType: 'PAC', line: '11C' };
const BUNDLER = { entityType: 'PAC', memo: true, contributorName: 'BUNDLERS PAC' };

const awkwardRecords = fc
  .array(
    fc
      .tuple(
        fc.record({
          contributorName: among(
            'DOE, ROBERT',
            'Doe,  Bob',
            'DOE, JANE',
            '__proto__',
            '王',
            undefined,
          ),
          zip: among('43081', undefined),
          employer: among(
            'WAL-MART',
            'WALMART INC.',
            'MART CO',
            '__proto__',
            '--',
            '회사',
            undefined,
          ),
          occupation: among('CEO', 'C.E.O.', 'PRESIDENT', 'VICE PRESIDENT', undefined),
          state: among('OH', 'PA', 'AE', 'ZZ', 'ON', 'US', undefined),
          date: among(
            '2023-01-01',
            '2023-03-31',
            '2023-04-01',
            '2024-12-31',
            '2019-05-05',
            undefined,
          ),
          election: among('P2024', 'G2024', 'P', 'P2022', '2024', undefined),
          cents: among(100_00, 199_99, 200_00, 1000_00, 3300_00, -700_00),
        }),
        among(
          ...[{}, {}, {}, PAC, { refund: true }, { memo: true }, { line: '12', memo: true }],
          { ...PAC, registered: { type: 'Q', organizationType: 'L' } },
          { entityType: 'PAC', memo: true },
          { entityType: 'COM', line: '12' },
          { entityType: 'CAN', line: '13A' },
        ),
      )
      .map(([values, kind]) => ({ ...values, ...kind })),
    { minLength: 20, maxLength: 60 },
  )
  .map(recordsWith);

const filters = fc
  .record({
    group: among(...Object.keys(GROUPS)),
    type: rarely('individual', 'pac'),
    records: rarely('all', 'passed', 'transfers', 'own'),
    name: rarely('doe', 'bob'),
    omitName: among(undefined, ['DOE JANE']),
    contributor: rarely('DOE, ROBERT'),
    omitSpelling: rarely(['DOE BOB']),
    omitState: rarely(['OH']),
    employer: rarely('mart', 'walmart'),
    omit: among(undefined, ['MART']),
    occupation: rarely('president'),
    missing: rarely(['date'], ['employer']),
    min: rarely(150_00, 1000_00),
    max: rarely(1000_00, 2500_00),
    from: rarely('2023-02-01'),
    to: rarely('2023-05-01'),
    state: rarely(['-OH'], ['OTHER', 'PA']),
    election: rarely('P'),
  })
  .map((fields) => changed({}, fields));

const throughLink = (filter) =>
  readListLink({ id: 'S4OH00001', cycle: '2024', ...filterLinkParams(filter) }).link.filter;
const idsOf = (rows) => rows.map(({ id }) => id).sort();
const pairs = (parts) => parts.map(({ label, cents }) => [label, cents / 100]);

test('groups add up to their list, and each equals the list that its link opens', () => {
  fc.assert(
    fc.property(awkwardRecords, filters, (records, filter) => {
      const { rows, sum, groups } = listFrom(records, filter);
      const opened = groups.map((group) => listFrom(records, throughLink(group.filter)));
      groups.forEach((group, at) => expect(group).toMatchObject(opened[at].sum));
      expect(idsOf(opened.flatMap((list) => list.rows))).toEqual(idsOf(rows));
      for (const part of Object.keys(sum))
        expect(sumBy(groups, (group) => group[part])).toBe(sum[part]);
    }),
    { numRuns: 500 },
  );
});

test('a tap on a match moves the sum by its own, and leaves every match in place', () => {
  fc.assert(
    fc.property(awkwardRecords, filters, (records, { group, ...filter }) => {
      const before = listFrom(records, filter);
      for (const { field, entries } of before.matches) {
        for (const { cents, included, toggled } of entries) {
          const after = listFrom(records, throughLink(changed(filter, { [field]: toggled })));
          expect(after.sum.cents).toBe(before.sum.cents + (included ? -cents : cents));
          const same = after.matches.find((match) => match.field === field);
          if (entries.length > 1)
            expect(same.entries.map(({ key }) => key)).toEqual(entries.map(({ key }) => key));
        }
      }
    }),
    { numRuns: 300 },
  );
});

test('an occupation is all its spellings and no longer title, and blanks come last', () => {
  const occupations = [undefined, undefined, '-', 'CEO', 'C.E.O.', 'PRESIDENT', 'VICE PRESIDENT'];
  const records = recordsWith(occupations.map((occupation) => ({ occupation })));
  expect(pairs(listFrom(records, { group: 'occupation' }).groups)).toEqual([
    ['C.E.O.', 500],
    ['PRESIDENT', 250],
    ['VICE PRESIDENT', 250],
    ['No occupation given', 750],
  ]);
});

test('quarters, elections and sizes run in their own order, whatever their sums', () => {
  const records = recordsWith([
    { date: '2024-10-01', election: 'G2024', cents: 2000_00 },
    { date: '2023-12-31', election: 'P2024', cents: 199_99 },
  ]);
  const labels = (group) => listFrom(records, { group }).groups.map(({ label }) => label);
  expect(['quarter', 'election', 'size'].map(labels)).toEqual([
    ['Q4 2023', 'Q4 2024'],
    ['Primary 2024', 'General 2024'],
    ['$100 to $199.99', '$2,000 or more'],
  ]);
});

test('among contributors the amounts apply to totals, after refunds', () => {
  const twice = (contributorName) => Array(2).fill({ contributorName, cents: 3300_00 });
  const records = recordsWith([
    ...twice('DOE, JANE'),
    ...twice('ROE, RAY'),
    { contributorName: 'ROE, RAY', refund: true },
  ]);
  const list = listFrom(records, { group: 'contributor', min: 6600_00 });
  expect(pairs(list.groups)).toEqual([['DOE, JANE', 6600]]);
  expect(list.groups[0].filter).toEqual({ contributor: 'DOE, JANE' });
});

test('identical memos count once, unless there are that many gifts of that size', () => {
  const records = recordsWith([
    ...Array(2).fill({ cents: 500_00 }),
    ...Array(2).fill({ ...BUNDLER, cents: 500_00 }),
    ...Array(3).fill({}),
    ...Array(3).fill({ ...BUNDLER, cents: 750_00 }),
    { ...PAC, contributorName: BUNDLER.contributorName, cents: 5000_00 },
  ]);
  const { rows, sum } = listFrom(records, { records: 'passed' });
  expect([rows.length, sum.count, sum.cents]).toEqual([5, 3, 1750_00]);
});

test('a contributor stays left out when an earlier spelling of theirs loads', () => {
  const named = (...names) =>
    recordsWith(names.map((contributorName) => ({ contributorName, zip: '43081' })));
  const filter = { name: 'doe', omitName: ['DOE ROBERT'] };
  const { rows } = listFrom(named('DOE, ROBERT', 'DOE, BOB', 'DOE, JANE'), filter);
  expect(rows.map((row) => row.contributorName)).toEqual(['DOE, JANE']);
});

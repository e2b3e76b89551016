import { areExact, END, isDone, reachOf, reachOfAll, scanOf, supersedes } from './scans';

const snapshotOf = (...scans) => ({
  scope: {},
  scans: scans.map((scan) => ({ query: {}, sort: 'amount_desc', count: 900, ...scan })),
});
const at = (cents) => ({ id: '1', cents });

test.each([
  ['amount_desc', at(250_00), { min_amount: 250.01 }, { min_amount: 250 }],
  ['amount_asc', at(250_00), { max_amount: 249.99 }, { max_amount: 250 }],
  ['date_desc', { date: '2024-03-05' }, { min_date: '2024-03-06' }, { min_date: '2024-03-05' }],
  ['date_asc', { date: '2024-03-05' }, { max_date: '2024-03-04' }, { max_date: '2024-03-05' }],
  ['date_asc', {}, { max_date: '2024-03-05' }, {}],
])('a scan by %s at %j has passed %j, but not %j', (sort, cursor, passed, level) => {
  const snapshot = snapshotOf({ sort, cursor });
  expect([isDone(snapshot, passed), isDone(snapshot, level), areExact(snapshot, [level])]).toEqual([
    true,
    false,
    false,
  ]);
});

test("a query's scan is found whatever the order of its parameters, and no other's is", () => {
  const query = { min_amount: 100, contributor_name: ['DOE'] };
  const snapshot = snapshotOf({ query });
  expect(scanOf(snapshot, { contributor_name: ['DOE'], min_amount: 100 }).query).toBe(query);
  expect(scanOf(snapshot, { ...query, contributor_name: ['ROE'] })).toBeUndefined();
  expect(scanOf(snapshot, { min_amount: 100 })).toBeUndefined();
});

test('a query reaches as far as its furthest scan in that sort, and several as far as the least', () => {
  const pacs = { line_number: 'F3-11C' };
  const snapshot = snapshotOf(
    { cursor: at(500) },
    { query: pacs, cursor: at(300) },
    { sort: 'amount_asc', cursor: at(100) },
  );
  expect([reachOf(snapshot, pacs, 'amount_desc'), reachOf(snapshot, pacs, 'date_desc')]).toEqual([
    at(300),
    undefined,
  ]);
  expect([
    reachOfAll(snapshot, [pacs, {}], 'amount_desc'),
    reachOfAll(snapshot, [], 'amount_desc'),
  ]).toEqual([at(500), END]);
});

test('a snapshot supersedes another only if it reaches as far in every list', () => {
  const older = snapshotOf({ cursor: at(300) });
  expect([300, 301].map((cents) => supersedes(snapshotOf({ cursor: at(cents) }), older))).toEqual([
    true,
    false,
  ]);
  expect(
    supersedes(snapshotOf({ cursor: at(1) }), snapshotOf({ done: true, cursor: at(300) })),
  ).toBe(false);
});

/** The device's model of the provider's queries, and of how far a lane reaches. */
import {
  END,
  isDone,
  isExact,
  laneOf,
  reachOf,
  reachOfAll,
  supersedes,
  unreadAmong,
} from './coverage';
import { contains, isHardToMatch, matcher } from './matching';

test.each([
  [{}, { min_amount: 100 }, true],
  [{ min_amount: 100 }, { min_amount: 100 }, true],
  [{ min_amount: 100 }, { min_amount: 99.99 }, false],
  [{ min_amount: 100 }, {}, false],
  [{ max_date: '2024-01-01' }, { max_date: '2024-01-01' }, true],
  [{ max_date: '2024-01-01' }, { max_date: '2024-01-02' }, false],
  [{ line_number: 'F3-11C' }, { line_number: 'F3-11AI' }, false],
  [{ committee_id: ['A', 'B'] }, { committee_id: ['B'] }, true],
  [{ committee_id: ['A', 'B'] }, { committee_id: ['B', 'C'] }, false],
  [{ contributor_state: ['OH'] }, {}, false],
  [{ contributor_state: ['OH'] }, { contributor_state: ['-PA'] }, false],
  [{ contributor_state: ['-OH'] }, { contributor_state: ['PA'] }, true],
  [{ contributor_state: ['-OH'] }, { contributor_state: ['OH', 'PA'] }, false],
  [{ contributor_state: ['-OH'] }, { contributor_state: ['-PA'] }, false],
  [{ contributor_city: ['YORK'] }, { contributor_city: ['YORKTOWN'] }, false],
  [{ contributor_name: ['DO '] }, { contributor_name: ['JANE DOE'] }, true],
  [{ contributor_name: ['DOE JANE'] }, { contributor_name: ['DOE'] }, false],
  [{ contributor_name: ['DOE'] }, { contributor_name: ['DOE', 'ROE'] }, false],
  [{ contributor_name: ['-ACME'] }, { contributor_name: ['DOE'] }, false],
  [{ contributor_name: ['-ACME FUND'] }, { contributor_name: ['-ACME', '-ZED'] }, true],
  [{ contributor_name: ['-ACME', '-ZED'] }, { contributor_name: ['-ACME'] }, false],
])('%j contains %j: %s', (outer, inner, expected) => {
  expect(contains(outer, inner)).toBe(expected);
});

const ROW = {
  committeeId: 'A',
  cycle: 2024,
  entityType: 'IND',
  form: 'F3',
  line: '11AI',
  cents: 250_00,
  date: '2024-03-05',
  loaded: '2024-04-15',
  state: 'OH',
  city: 'YORK',
  contributorName: 'DOE, JANE',
  employer: 'NESTLÉ',
};

test.each([
  [{ committee_id: ['A'] }, { committee_id: ['B'] }],
  [{ two_year_transaction_period: [2024] }, { two_year_transaction_period: [2022] }],
  [{ contributor_type: 'individual' }, { contributor_type: 'committee' }],
  [{ line_number: 'F3-11AI' }, { line_number: 'F3X-11AI' }],
  [{ min_amount: 250 }, { min_amount: 250.01 }],
  [{ max_amount: 250 }, { max_amount: 249.99 }],
  [{ min_date: '2024-03-05' }, { min_date: '2024-03-06' }],
  [{ max_date: '2024-03-05' }, { max_date: '2024-03-04' }],
  [{ min_load_date: '2024-04-15' }, { min_load_date: '2024-04-16' }],
  [{ contributor_state: ['OH'] }, { contributor_state: ['OTHER'] }],
  [{ contributor_state: ['-PA'] }, { contributor_state: ['-OH'] }],
  [{ contributor_city: ['YORK'] }, { contributor_city: ['YOR'] }],
  [{ contributor_name: ['JA DO', '-ROE'] }, { contributor_name: ['JANE', '-DOE'] }],
  [{ contributor_name: ['ROE', 'DOE'] }, { contributor_name: ['ROE'] }],
  // How the provider folds an accent is not certain.
  [{ contributor_employer: ['-ACME'] }, { contributor_employer: ['NESTLE'] }],
])('a row surely matches %j, and not %j', (yes, no) => {
  expect([matcher(yes)(ROW), matcher(no)(ROW)]).toEqual([true, false]);
});

test('only a query for a city or for words is hard to match', () => {
  const queries = [
    { contributor_city: ['YORK'] },
    { contributor_employer: ['ACME'] },
    { contributor_name: ['-ACME'] },
  ];
  expect(queries.map(isHardToMatch)).toEqual([true, true, false]);
});

const editionOf = (...lanes) => ({
  scope: {},
  lanes: lanes.map((lane) => ({ query: {}, sort: 'amount_desc', ...lane })),
});
const at = (cents) => ({ id: '1', cents });

test.each([
  ['amount_desc', at(250_00), { min_amount: 250.01 }, { min_amount: 250 }],
  ['amount_asc', at(250_00), { max_amount: 249.99 }, { max_amount: 250 }],
  ['date_desc', { date: '2024-03-05' }, { min_date: '2024-03-06' }, { min_date: '2024-03-05' }],
  ['date_asc', { date: '2024-03-05' }, { max_date: '2024-03-04' }, { max_date: '2024-03-05' }],
  ['date_asc', {}, { max_date: '2024-03-05' }, {}],
])('a lane by %s at %j has passed %j, but not %j', (sort, edge, passed, level) => {
  const edition = editionOf({ sort, edge });
  expect([isDone(edition, passed), isDone(edition, level), isExact(edition, level)]).toEqual([
    true,
    false,
    false,
  ]);
});

test("a query's lane is found whatever the order of its parameters, and no other's is", () => {
  const query = { min_amount: 100, contributor_name: ['DOE'] };
  const edition = editionOf({ query });
  expect(laneOf(edition, { contributor_name: ['DOE'], min_amount: 100 }).query).toBe(query);
  expect(laneOf(edition, { ...query, contributor_name: ['ROE'] })).toBeUndefined();
  expect(laneOf(edition, { min_amount: 100 })).toBeUndefined();
});

test('a query reaches as far as its furthest lane in that sort, and several as far as the least', () => {
  const pacs = { line_number: 'F3-11C' };
  const edition = editionOf(
    { edge: at(500) },
    { query: pacs, edge: at(300) },
    { sort: 'amount_asc', edge: at(100) },
  );
  expect([reachOf(edition, pacs, 'amount_desc'), reachOf(edition, pacs, 'date_desc')]).toEqual([
    at(300),
    undefined,
  ]);
  expect([
    reachOfAll(edition, [pacs, {}], 'amount_desc'),
    reachOfAll(edition, [], 'amount_desc'),
  ]).toEqual([at(500), END]);
});

test('what is left is counted once for each lane that would finish it', () => {
  const [people, others] = ['individual', 'committee'].map((contributor_type) => ({
    contributor_type,
  }));
  const all = { edge: at(1), count: 900, received: 100 };
  expect(unreadAmong(editionOf(all), [people, others])).toBe(800);
  expect(unreadAmong(editionOf(all, { query: people, done: true }), [people])).toBe(0);
  expect(unreadAmong(editionOf(all, { ...all, query: people, count: 150 }), [people])).toBe(50);
  expect(unreadAmong(editionOf(all, { ...all, query: people, count: 150 }), [people, others])).toBe(
    800,
  );
});

test('an edition supersedes another only if it reaches as far in every list', () => {
  const older = editionOf(
    { edge: at(300) },
    { query: { contributor_name: ['DOE'] }, done: true, probe: true },
  );
  expect([300, 301].map((cents) => supersedes(editionOf({ edge: at(cents) }), older))).toEqual([
    true,
    false,
  ]);
  expect(supersedes(editionOf({ edge: at(1) }), editionOf({ done: true, edge: at(300) }))).toBe(
    false,
  );
});

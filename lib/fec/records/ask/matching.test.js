/** The device's model of the provider's queries. */
import { contains, isByText, matcher } from './matching';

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
  [{ schedule: 'a' }, { schedule: 'b' }],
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

test('only a query for a city or for words is by text', () => {
  const queries = [
    { contributor_city: ['YORK'] },
    { contributor_employer: ['ACME'] },
    { contributor_name: ['-ACME'] },
  ];
  expect(queries.map(isByText)).toEqual([true, true, false]);
});

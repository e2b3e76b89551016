import { classify, exclusionNote, tally } from './counting';

const _ = undefined;

test.each([
  // entity type, line, memo, name, counts, category
  ['IND', '11AI', _, 'DOE, JANE', true, 'individual'],
  ['IND', '17A', _, 'DOE, JANE', true, 'individual'],
  ['IND', _, _, 'DOE, JANE', true, 'individual'],
  ['IND', '99', _, 'DOE, JANE', true, 'individual'],
  ['IND', '11AI', true, 'DOE, JANE', false, 'individual'],
  ['IND', '12', true, 'DOE, JANE', true, 'individual'],
  ['IND', '18', true, 'DOE, JANE', true, 'individual'],
  ['IND', '12', true, 'VICTORY FUND UNITEMIZED', false, 'individual'],
  ['IND', '15', _, 'DOE, JANE', false, 'individual'],
  ['IND', '11AI', _, 'JONES, WINRED', true, 'individual'],
  ['IND', '11AI', _, 'ActBlue', false, 'individual'],
  ['PAC', '11C', _, 'DAIRY PAC', true, 'pac'],
  ['PAC', '12', true, 'DAIRY PAC', true, 'pac'],
  ['PAC', '11AI', true, 'DAIRY PAC', false, 'other'],
  ['PAC', '11C', _, 'WINRED', false, 'other'],
  ['PAC', '11C', _, 'TWIN REDWOODS PAC', true, 'pac'],
  ['ORG', '11AI', _, 'ACT BLUE TECHNICAL SERVICES', false, 'other'],
  ['ORG', '11AI', _, 'EXACT BLUEPRINTS LLC', true, 'corporate'],
  ['ORG', '11AI', _, 'ACT BLUEGRASS LLC', true, 'corporate'],
  ['ORG', '11A1', _, 'ACME LLC', true, 'corporate'],
  ['ORG', '17A', _, 'ACME LLC', true, 'corporate'],
  ['ORG', _, _, 'ACME LLC', true, 'corporate'],
  ['ORG', '11C', _, 'ACME PAC', true, 'pac'],
  ['ORG', '17C', _, 'ACME PAC', true, 'pac'],
  ['ORG', '12', true, 'ACME LLC', true, 'other'],
  ['ORG', '14', _, 'A VENDOR', false, 'other'],
  ['ORG', '20A', _, 'A VENDOR', false, 'other'],
  ['ORG', '21', _, 'A BANK', false, 'other'],
  [_, '11AI', _, 'DOE, JANE', true, 'individual'],
  [_, '11C', _, 'DAIRY PAC', true, 'pac'],
  [_, '11B', _, 'STATE PARTY', true, 'other'],
  [_, '16', _, 'US TREASURY', false, 'other'],
  ['CCM', '11C', _, 'FRIENDS OF DOE', true, 'other'],
  ['COM', '12', _, 'VICTORY FUND', false, 'other'],
  ['CAN', '11D', _, 'DOE, JANE', true, 'other'],
  ['CAN', '13A', _, 'DOE, JANE', false, 'other'],
  ['CAN', '19A', _, 'DOE, JANE', false, 'other'],
])(
  '%s on line %s (memo %s) from %s',
  (entityType, line, memo, contributorName, counts, category) => {
    expect(classify({ entityType, line, memo, contributorName })).toMatchObject({
      counts,
      category,
    });
  },
);

test('a negative row is summed, and a row that does not count is not', () => {
  const rows = [{ cents: 50_000 }, { cents: -10_010 }, { cents: 99_900, memo: true }].map(classify);
  expect(tally(rows)).toEqual({ count: 2, cents: 39_990 });
});

test("a row that does not count says so in the filing's words", () => {
  const loan = { line: '13A', lineLabel: 'Loans Received from the Candidate' };
  expect(exclusionNote(classify(loan))).toBe('Loans Received from the Candidate');
  expect(exclusionNote(classify({ line: '11AI', memo: true }))).toBe('Memo');
});

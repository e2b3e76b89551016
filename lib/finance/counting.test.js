import { classify, exclusionNote, tally } from './counting';
import { countingNote, electionLabel, typeLabel } from './filings';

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
  ['PAC', '11C', _, 'DOE VIA WINRED', false, 'other'],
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

test('a negative row is summed but is no gift, and a row that does not count is not', () => {
  const rows = [{ cents: 50_000 }, { cents: -10_010 }, { cents: 99_900, memo: true }].map(classify);
  expect(tally(rows)).toEqual({ count: 1, corrections: 1, refunds: 0, refunded: 0, cents: 39_990 });
});

test("a row that does not count says so in the filing's words", () => {
  const loan = { line: '13A', lineLabel: 'Loans Received from the Candidate' };
  expect(exclusionNote(classify(loan))).toBe('Loans Received from the Candidate');
  expect(exclusionNote(classify({ line: '11AI', memo: true }))).toBe('Memo');
  expect([{ line: '15' }, { line: '11AI' }].map(classify).map(exclusionNote)).toEqual([
    undefined,
    undefined,
  ]);
});

test('nothing filed as a PAC counts, and it says so', () => {
  const row = classify({ entityType: 'IND', line: '11AI', form: 'F3X', cents: 100_00 });
  expect([row.counts, exclusionNote(row)]).toEqual([false, 'Filed as a PAC, on Form 3X']);
  expect(classify({ ...row, memo: true }).pairs).toBe(false);
});

test.each([
  [{ line: '11AI', memo: true, cents: -100_00 }, true, 'Correction'],
  [{ line: '14', cents: -100_00 }, false, undefined],
  [{ line: '12', memo: true, cents: 100_00 }, true, 'Through a transfer'],
  [{ line: '12', cents: 100_00 }, false, undefined],
  [{ line: '17', form: 'F3P', cents: 100_00 }, true, undefined],
  [{ line: '17', form: 'F3', cents: 100_00 }, false, undefined],
])("a person's row %j counts: %s", (fields, counts, note) => {
  const row = classify({ entityType: 'IND', ...fields });
  expect([row.counts, countingNote(row)]).toEqual([counts, note]);
});

test("the candidate's own gift is not called Other, and an election is named", () => {
  const labels = [{ entityType: 'CAN' }, { line: '17D' }, { entityType: 'PTY' }]
    .map(classify)
    .map(typeLabel);
  expect(labels).toEqual(['Candidate', 'Candidate', 'Other']);
  expect(
    ['P2024', 'G', 'R2020', 'X9', undefined].map((election) => electionLabel({ election })),
  ).toEqual(['Primary 2024', 'General', 'Runoff 2020', 'X9', undefined]);
});

import { tidy } from './schemas/fields';
import { receiptsPages } from './website';

const SCOPE = { committees: [{ id: 'C00000100', cycle: 2024 }] };
const asked = (param, filter, rows) =>
  new URL(receiptsPages(SCOPE, filter, rows)[0]).searchParams.getAll(param);

test('a word that the site would refuse as too short is given twice', () => {
  expect(asked('contributor_employer', { employer: 'GE' })).toEqual(['GE GE']);
  expect(asked('contributor_name', { contributor: 'X' })).toEqual(['X X']);
});

test('the site gets the spellings that found a record', () => {
  const named = (...names) => names.map((contributorName) => ({ contributorName }));
  expect(asked('contributor_name', { name: 'Walmart' }, named('WAL-MART PAC'))).toEqual([
    'WAL MART',
  ]);
  expect(
    asked('contributor_name', { contributor: 'DOE, BOB' }, named('DOE, BOB', 'DOE, ROBERT')),
  ).toEqual(['DOE BOB', 'DOE ROBERT']);
});

test('a limit on contributors’ totals is not put on single records', () => {
  expect(asked('min_amount', { group: 'contributor', min: 6600_00 })).toEqual(['100']);
});

test('outside a state is every other place', () => {
  const places = asked('contributor_state', { state: ['-OH'] });
  expect(['OH', 'PA', 'ZZ'].filter((code) => places.includes(code))).toEqual(['PA', 'ZZ']);
});

test('filed text is one line, and runs left to right', () => {
  expect(tidy(' DOE\u202E,\r\n JANE\u2028X ')).toBe('DOE, JANE X');
  expect(tidy('\u202E\n')).toBeUndefined();
});

test("a name's address also has the other spellings that its list took in", () => {
  const rows = ['RAYTHEON PAC', 'RTX PAC'].map((contributorName) => ({ contributorName }));
  const [page] = receiptsPages(
    { committees: [{ id: 'C1', cycle: 2024 }] },
    { name: 'Raytheon' },
    rows,
  );
  expect(new URL(page).searchParams.getAll('contributor_name')).toEqual([
    expect.stringMatching(/^RAYTHEO/),
    'RTX PAC',
  ]);
});

import { DEFAULT_FILTER, draftOf, readDraft, withoutField } from './filters';
import { findStates } from './places';

const read = (fields) =>
  readDraft({ ...draftOf(DEFAULT_FILTER), ...fields }, { cycle: 2024, decimalMark: '.' });

test('an empty draft is the default filter', () => {
  expect(read({})).toEqual({ filter: DEFAULT_FILTER });
});

test('a filter survives the sheet unchanged, with both ends of a range equal', () => {
  const filter = {
    sort: 'amount_asc',
    minCents: 100_050,
    maxCents: 100_050,
    from: '2023-01-01',
    to: '2023-01-01',
    state: 'GU',
    employer: 'Acme',
    contributor: 'DOE, JANE',
  };
  expect(read(draftOf(filter))).toEqual({ filter });
  expect(withoutField(filter, 'minCents').minCents).toBe(10_000);
});

test.each([
  [{ min: '99.99' }, { min: 'Minimum is $100' }],
  [{ min: '0' }, { min: 'Minimum is $100' }],
  [{ min: 'lots', max: '500' }, { min: 'Enter a number, such as 1,000' }],
  [{ min: '500', max: '499' }, { max: 'Max must be at least min' }],
  [{ max: '0' }, { max: 'Max must be at least min' }],
  [{ from: '2024-02-02', to: '2024-02-01' }, { to: 'End date is before the start date' }],
  [{ from: '2022-12-31' }, { from: 'Choose a date within 2023–2024' }],
  [{ to: '2025-01-01' }, { to: 'Choose a date within 2023–2024' }],
  [{ to: '2023-02-29' }, { to: 'Enter a whole date: month, day and year' }],
  [{ employer: 'x'.repeat(101) }, { employer: 'Use 100 characters or fewer' }],
  [{ name: '--' }, { name: 'Include at least one letter (A–Z) or digit' }],
])('%j is refused beside its field', (fields, errors) => {
  expect(read(fields)).toEqual({ errors });
});

test('every mistake is reported at once', () => {
  const { errors } = read({
    min: '500',
    max: '200',
    from: '2024-02-02',
    to: '2024-02-01',
    name: 'x'.repeat(101),
  });
  expect(Object.keys(read({ min: '500', max: '200', to: 'soon' }).errors).sort()).toEqual([
    'max',
    'to',
  ]);
  expect(Object.keys(errors).sort()).toEqual(['max', 'name', 'to']);
});

test('a typed name replaces a tapped contributor', () => {
  expect(read({ contributor: 'DOE, JANE', name: 'roe' }).filter).toEqual({
    ...DEFAULT_FILTER,
    name: 'roe',
  });
});

test('states are found by code first, then by name', () => {
  expect(findStates(' or ')[0].name).toBe('Oregon');
  expect(findStates('d.c.')[0].code).toBe('DC');
  expect(findStates('puerto').map(({ code }) => code)).toEqual(['PR']);
  expect(findStates('')).toHaveLength(56);
});

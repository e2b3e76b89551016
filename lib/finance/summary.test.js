import * as fc from 'fast-check';
import { CATEGORIES, classify } from './counting';
import { recordCount, sharesOf, summarise, totalsFigures } from './summary';

const gift = (contributorName, cents, fields) =>
  classify({ contributorName, cents, entityType: 'IND', line: '11AI', ...fields });
const partly = (rows) => ({ rows, covers: [] });

test('names are grouped without case or stray spaces, and ties go by name', () => {
  const rows = [
    gift('ROE, RAY', 300),
    gift('DOE,  JANE ', 100),
    gift('Doe, Jane', 200),
    gift(undefined, 900),
  ];
  const { top, categories } = summarise([partly(rows)]);
  expect(top.map(({ key, cents }) => [key, cents])).toEqual([
    ['DOE, JANE', 300],
    ['ROE, RAY', 300],
  ]);
  expect(categories.individual).toEqual({ count: 4, cents: 1500, complete: false });
});

test('a tie that runs past tenth place is counted', () => {
  const rows = [...'ABCDEFGHIJKLM'].map((name) => gift(name, 500)).concat(gift('N', 499));
  expect(summarise([{ rows, covers: CATEGORIES }])).toMatchObject({
    tiedBeyond: 3,
    complete: true,
  });
});

test('overlapping loads count each gift once, even under new ids, and keep twins', () => {
  const gifts = fc.array(fc.tuple(fc.constantFrom('A', 'B', 'C'), fc.constantFrom(100, 250)));
  fc.assert(
    fc.property(gifts, fc.nat(12), (drawn, cut) => {
      const load = (prefix) =>
        drawn.map(([name, cents], at) => gift(name, cents, { id: prefix + at }));
      const once = summarise([partly(load('old'))]);
      expect(summarise([partly(load('old').slice(0, cut)), partly(load('new'))])).toEqual(once);
    }),
  );
});

test('a count says how sure it is', () => {
  expect(recordCount({ count: 37, complete: true }, 40)).toEqual({ count: 37, certainty: 'exact' });
  expect(recordCount({ count: 37 }, 412)).toEqual({ count: 412, certainty: 'about' });
  expect(recordCount({ count: 37 })).toEqual({ count: 37, certainty: 'atLeast' });
});

test('the bar takes the corporate sum out of the reported individual total', () => {
  const { categories } = summarise([partly([gift('ACME LLC', 100, { entityType: 'ORG' })])]);
  const figures = totalsFigures({ individual: 600, pac: 400, party: 0, candidate: 0 }, categories);
  expect(figures).toMatchObject({
    individual: { cents: 600 },
    corporate: { cents: 100, partial: true },
  });
  expect(sharesOf(figures, true).map(({ share }) => share)).toEqual([0.5, 0.4, 0.1]);
});

test('without reported totals, every sum is from records and says so', () => {
  const { categories } = summarise([{ rows: [gift('A', 100)], covers: CATEGORIES }]);
  expect(totalsFigures(undefined, categories).individual).toEqual({ cents: 100, partial: true });
});

import * as fc from 'fast-check';
import { plainDollars, readAmount, toCents } from './amounts';

test.each([
  '1000',
  '1,000',
  '$1,000.00',
  ' 1000 ',
  '$ 1 000',
  '1000.',
  '１０００',
  '1.000,00',
  '1000 USD',
])('"%s" is $1,000 on every device', (typed) => {
  expect(readAmount(typed, '.')).toEqual({ cents: 100_000 });
  expect(readAmount(typed, ',')).toEqual({ cents: 100_000 });
});

test.each([
  ['1.000', '.', /thousands or cents/],
  ['150,50', '.', /thousands or cents/],
  ['1,00,0', '.', /thousands or cents/],
  ['250,000', ',', /thousands or cents/],
  ['1e3', '.', /Enter a number/],
  ['5k', '.', /Enter a number/],
  ['$', '.', /Enter a number/],
  ['-500', '.', /Minimum is \$100/],
  ['9'.repeat(400), '.', /less than \$10 billion/],
])('"%s" is refused where the decimal mark is "%s"', (typed, mark, problem) => {
  expect(readAmount(typed, mark)).toEqual({ problem: expect.stringMatching(problem) });
});

test("any amount written the device's way, or the provider's, reads back exactly", () => {
  const locales = fc.constantFrom(['en-US', '.'], ['de-DE', ','], ['fr-FR', ',']);
  fc.assert(
    fc.property(fc.integer({ min: 100, max: 2_000_000_000 }), locales, (cents, [locale, mark]) => {
      const typed = (cents / 100).toLocaleString(locale, { minimumFractionDigits: 2 });
      expect(readAmount(typed, mark)).toEqual({ cents });
      expect(readAmount(plainDollars(cents), mark)).toEqual({ cents });
      expect(toCents(Number(plainDollars(cents)))).toBe(cents);
    }),
  );
});

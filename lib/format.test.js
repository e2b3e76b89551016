import * as fc from 'fast-check';

/** The formats where `Intl` rounds this way: "halfEven" on iOS, "halfExpand" on Android and the web. */
function formatsWith(roundingMode) {
  const { NumberFormat } = Intl;
  const spy = jest
    .spyOn(Intl, 'NumberFormat')
    .mockImplementation(
      (locale, options) => new NumberFormat(locale, { ...options, roundingMode }),
    );
  jest.resetModules();
  const formats = require('./format');
  spy.mockRestore();
  return formats;
}

const [ios, android] = ['halfEven', 'halfExpand'].map(formatsWith);

test.each([
  [123_450, '$1,235'],
  [123_449, '$1,234'],
  [-123_450, '-$1,235'],
  [50, '$1'],
  [-40, '$0'],
])('%i cents round to %s', (cents, text) => {
  expect([ios.roundMoney(cents), android.roundMoney(cents)]).toEqual([text, text]);
});

test('every phone shows the same money', () => {
  const amounts = fc.oneof(
    fc.integer(),
    fc.integer().map((halves) => halves * 50),
  );
  fc.assert(
    fc.property(amounts, fc.constantFrom('money', 'roundMoney', 'shortMoney'), (cents, format) => {
      expect(ios[format](cents)).toBe(android[format](cents));
    }),
  );
});

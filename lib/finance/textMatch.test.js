import * as fc from 'fast-check';
import { fullText } from '../../stand-in/parameters';
import { spellingsToAsk, textKey, textTest } from './textMatch';

const ATT = ['AT&T', 'AT & T', 'ATT', 'AT&T INC. FEDERAL PAC'];
const US_BANK = ['U.S. BANK', 'US BANK', 'USBANK'];
const MORGAN = ['J P MORGAN', 'JP MORGAN', 'JPMORGAN CHASE', 'J.P. MORGAN'];
const WALMART = ['WAL-MART STORES INC. PAC', 'WALMART', 'WAL MART'];
const EXXON = ['EXXON MOBIL CORPORATION', 'EXXONMOBIL'];
const BOEING_PAC = ['THE BOEING COMPANY PAC', 'BOEING POLITICAL ACTION COMMITTEE'];
const BOEING = ['BOEING', 'BOEING CO', ...BOEING_PAC];
const ERNST = ['ERNST & YOUNG', 'ERNST AND YOUNG LLP', 'ERNST YOUNG'];
const MCDONALDS = ["MCDONALD'S", 'MCDONALDS CORPORATION', "MC DONALD'S"];
const OBRIEN = ["O'BRIEN, PAT", 'OBRIEN, PATRICK', 'O BRIEN, PAT'];
const FILED = [
  ...[ATT, US_BANK, MORGAN, WALMART, EXXON, BOEING, ERNST, MCDONALDS, OBRIEN].flat(),
  ...['ATKINS US HOLDINGS, INC. PAC', 'ATWOOD, TOM', 'ATLAS TRUCKING', 'ATTORNEY AT THOMPSON LAW'],
  ...['USAA BANK', 'USAA BANK, N.A.', 'SKELLY, MARTIN', 'MCDONALD, SARAH', 'BANK OF AMERICA'],
  ...['APPLE', 'APPLE, INC.', "APPLEBEE'S", 'PINEAPPLE CO', 'I.B.M.', 'T-MOBILE', "TRADER JOE'S"],
  ...['SMITH, JOHN ROBERT', 'SMITH, ALBERT', 'JONES, ROBERT S', 'ROBERTS, AMY', 'LEE, ANN'],
  ...['JOHNSON, MARY', 'JOHNSON & JOHNSON', 'CO, MARIA', 'DIAZ, MARIA', 'CHICK-FIL-A', 'CHICKFILA'],
  ...['CEO', 'C.E.O.', 'CO-OWNER', 'COOWNER', 'OWNER', 'N/A', '__proto__', '', null, undefined],
];

test.each([
  [['AT&T', 'at & t', 'AT and T', 'A.T.&T.', 'AT&T Inc.'], ATT],
  [['US Bank', 'U.S. Bank', 'u s bank', 'USBank'], US_BANK],
  [['JP Morgan', 'J.P. Morgan', 'jpmorgan', 'jp morg'], MORGAN],
  [['Walmart', 'Wal-Mart', 'wal mart', 'Walmart, Inc.'], WALMART],
  [['ExxonMobil', 'Exxon Mobil', 'exxon', 'ExxonMobil Corp'], EXXON],
  [['The Boeing Company', 'Boeing Co.', 'boeing'], BOEING],
  [['Boeing PAC', 'Boeing Political Action Committee'], BOEING_PAC],
  [['Ernst and Young', 'Ernst & Young LLP', 'ernst&young'], ERNST],
  [['McDonalds', 'McDonald’s', "McDonald's Corp"], MCDONALDS],
  [["O'Brien", 'O’Brien', 'OBrien', 'o brien', 'Pat OBrien', "o'brien, pat"], OBRIEN],
  [
    ['apple', 'Äpple'],
    ['APPLE', 'APPLE, INC.', "APPLEBEE'S"],
  ],
  [['Apple Inc'], ['APPLE', 'APPLE, INC.']],
  [['IBM', 'i.b.m'], ['I.B.M.']],
  [['TMobile', 't mobile'], ['T-MOBILE']],
  [['Trader Joes'], ["TRADER JOE'S"]],
  [['Chick-fil-A'], ['CHICK-FIL-A', 'CHICKFILA']],
  [['bank of amer', 'america bank'], ['BANK OF AMERICA']],
  [['Johnson & Johnson', 'johnson and johnson'], ['JOHNSON & JOHNSON']],
  [['john smith', 'Smith, John', 'J Smith', 'J. R. Smith', 'John S'], ['SMITH, JOHN ROBERT']],
  [['Al Smith', 'smith al'], ['SMITH, ALBERT']],
  [['Roberts'], ['ROBERTS, AMY']],
  [['Maria Co', 'Co, Maria'], ['CO, MARIA']],
  [
    ['ceo', 'C.E.O.'],
    ['CEO', 'C.E.O.'],
  ],
  [
    ['co-owner', 'coowner'],
    ['CO-OWNER', 'COOWNER'],
  ],
  [['n/a'], ['USAA BANK, N.A.', 'N/A']],
  [['__proto__'], ['__proto__']],
  [['Leeann', 'S Kelly', '', '&'], []],
])('%j find %j', (typings, found) => {
  for (const typed of typings)
    expect([typed, FILED.filter(textTest(typed))]).toEqual([typed, found]);
});

const word = fc.oneof(
  { weight: 5, arbitrary: fc.stringMatching(/^[ADOS1]{1,5}$/) },
  fc.constantFrom('THE', 'CO', 'INC', 'PAC', 'POLITICAL ACTION COMMITTEE', 'EXXONMOBIL'),
);
const mark = fc.constantFrom(' ', '&', '.', "'", '-', '. ', ', ', ' & ', ' AND ');
const words = fc.array(word, { minLength: 1, maxLength: 5 });
const writtenFrom = (parts) =>
  fc
    .tuple(...parts.map(() => mark))
    .map((marks) => parts.map((part, at) => (at ? marks[at] : '') + part).join(''));

test('any text finds itself, in at most eight spellings of plain words', () => {
  fc.assert(
    fc.property(words.chain(writtenFrom), (text) => {
      expect(textTest(text)(text)).toBe(true);
      expect(spellingsToAsk(text).length).toBeLessThanOrEqual(8);
      expect(spellingsToAsk(text).join(' ')).toMatch(/^[A-Z0-9]+( [A-Z0-9]+)*$/);
    }),
    { numRuns: 2000 },
  );
});

test('the provider finds every row that the device keeps', () => {
  const pairs = words.chain((parts) => fc.tuple(writtenFrom(parts), writtenFrom(parts)));
  fc.assert(
    fc.property(pairs, ([typed, filed]) => {
      fc.pre(textTest(typed)(filed));
      expect(fullText(spellingsToAsk(typed).map((it) => it.padEnd(3)))(filed)).toBe(true);
    }),
    { numRuns: 1000 },
  );
});

test('two words find them filed as one, and one word finds it filed as two', () => {
  const half = fc.stringMatching(/^[B-M]{3,9}$/).filter((it) => it !== 'LLC');
  fc.assert(
    fc.property(half, half, (head, tail) => {
      expect(textTest(head + tail)(`${head}-${tail}`)).toBe(true);
      expect(textTest(`${head} ${tail}`)(head + tail)).toBe(true);
    }),
    { numRuns: 500 },
  );
});

test('a person is found by the beginnings of their names, in any order', () => {
  const names = fc.uniqueArray(fc.stringMatching(/^[A-K]{2,8}$/), {
    minLength: 3,
    maxLength: 3,
    selector: ([initial]) => initial,
  });
  const order = fc.shuffledSubarray([0, 1, 2], { minLength: 1 });
  fc.assert(
    fc.property(names, order, fc.integer({ min: 1, max: 8 }), (all, [whole, ...cut], letters) => {
      const typed = [...cut.map((at) => all[at].slice(0, letters)), all[whole]].join(' ');
      expect(textTest(typed.toLowerCase())(`${all[0]}, ${all[1]} ${all[2]}`)).toBe(true);
    }),
    { numRuns: 1000 },
  );
});

test.each([
  ['APPLE', ['APPLE', 'Apple, Inc.', ' apple  inc ']],
  ['CEO', ['CEO', 'C.E.O.', 'c e o']],
  ['ATT', ['AT&T', 'AT and T', 'AT & T INC.']],
  ['ERNSTYOUNG', ERNST],
  ['BOEING', ['THE BOEING COMPANY', 'BOEING CO.', 'BOEING COMPANY, THE']],
  ['LOWES', ["LOWE''S", 'Lowe’s']],
  ['COOWNER', ['CO-OWNER', 'COOWNER']],
  ['THECO', ['THE CO']],
  ['東京大学', ['東京 大学']],
  ['', ['', ' ', '--', null, undefined]],
])('%j is the key of %j', (key, spellings) => {
  expect(spellings.map(textKey)).toEqual(spellings.map(() => key));
});

import { sum, sumBy } from 'es-toolkit';
import * as fc from 'fast-check';
import { kindOf } from './committeeKinds';
import { searchesFor } from './contributors';
import { classify, tally } from './counting';
import { rankContributors } from './ranking';
import { recordsFrom } from './records';
import { beginningsTest, contributorKey } from './words';

const row = (fields, at) =>
  classify({
    id: String(100 + at),
    committeeId: 'C1',
    date: '2024-03-05',
    entityType: 'IND',
    line: fields.refund ? '20A' : '11AI',
    zip: '43201',
    cents: 1000_00,
    ...fields,
  });
const recordsOf = (list) => recordsFrom(list.map(row));
const sums = (list) =>
  rankContributors(recordsOf(list)).map(({ key, cents }) => [key, cents / 100]);
const gift = (contributorName, fields) => ({ contributorName, ...fields });
const refund = (name, dollars, fields) =>
  gift(name, { refund: true, cents: dollars * 100, ...fields });
const pac = { entityType: 'PAC', line: '11C', contributorId: 'C9' };

describe('contributors', () => {
  test.each([
    ['ROE, ROBERT JR.', 'ROE JR, ROBERT T. MR.', {}, 1],
    ['ROE, ROBERT', 'Roe, Bob', {}, 1],
    ['ROE, ROBERT', 'ROE, DR. ROBERT THOMAS', {}, 1],
    ['ROE, ROBERT', 'ROE,  robert', { zip: '97201' }, 1],
    ['ROE, ROBERT', 'ROE, BOB', { zip: '97201' }, 2],
    ['ROE, ROBERT', 'ROE, BOB', { zip: undefined }, 2],
    ['ROE, ROBERT JR', 'ROE, ROBERT SR', {}, 2],
    ['ROE, ROBERT JR', 'ROE, ROBERT', {}, 2],
    ['ROE, ROBERT A', 'ROE, ROBERT B', {}, 2],
    ['ROE, ROBERT MR.', 'ROE, ROBERT MRS.', {}, 2],
    ['ROE, PAUL', 'ROE, PAULA', {}, 2],
  ])('%s and %s with %j are %i', (first, second, fields, count) => {
    expect(sums([gift(first), gift(second, fields)])).toHaveLength(count);
  });

  test.each([
    [['ROE, JO', 'ROE, JO A', 'ROE, JO B']],
    [['ROE, TED', 'ROE, EDWARD', 'ROE, THEODORE']],
  ])('a name that fits two people joins neither: %j', (names) => {
    expect(sums(names.map((name) => gift(name)))).toHaveLength(3);
  });

  test("committees are joined by their own id, and nobody by a conduit's", () => {
    const earmarked = { ...pac, receiptType: '15E' };
    expect(
      sums([
        gift('UP FUND', pac),
        gift('UNION PACIFIC PAC', pac),
        gift('UP FUND', { ...pac, contributorId: undefined }),
        gift('OTHER PAC', earmarked),
        gift('ROE, JO', { contributorId: 'C9' }),
      ]),
    ).toEqual([
      ['UNION PACIFIC PAC', 3000],
      ['OTHER PAC', 1000],
      ['ROE, JO', 1000],
    ]);
  });

  const anyName = fc
    .tuple(
      fc.constantFrom('ROE', 'Roe', 'ROE JR', "O'DAY"),
      fc.constantFrom('TED', 'EDWARD', 'THEODORE', 'ED', 'ANN', 'MRS. ANN'),
      fc.constantFrom('', ' A', ' B.', ' MR.', ' SR'),
    )
    .map(([surname, first, rest]) => `${surname}, ${first}${rest}`);
  const anyRows = fc
    .array(
      fc.record({
        contributorName: anyName,
        zip: fc.constantFrom('43201', '97201', undefined),
        entityType: fc.constantFrom('IND', 'IND', 'IND', 'PAC'),
        contributorId: fc.constantFrom('C8', 'C9', undefined),
        cents: fc.integer({ min: 100_00, max: 900_00 }),
      }),
      { maxLength: 25 },
    )
    .map((list) => list.map(row));
  const contributorsOf = (rows) =>
    Object.fromEntries(recordsFrom(rows).map(({ id, contributor }) => [id, contributor]));

  test('they do not depend on the order of rows', () => {
    const withShuffle = anyRows.chain((rows) =>
      fc.tuple(fc.constant(rows), fc.shuffledSubarray(rows, { minLength: rows.length })),
    );
    fc.assert(
      fc.property(withShuffle, ([rows, shuffled]) => {
        expect(contributorsOf(shuffled)).toEqual(contributorsOf(rows));
      }),
    );
  });

  test("no name is split, and their sums add up to the list's", () => {
    fc.assert(
      fc.property(anyRows, (rows) => {
        const records = recordsFrom(rows);
        const ranking = rankContributors(records);
        const filed = new Set(rows.map((it) => contributorKey(it.contributorName)));
        expect(ranking.flatMap(({ names }) => names).sort()).toEqual([...filed].sort());
        expect(sumBy(ranking, ({ cents }) => cents)).toBe(tally(records).cents);
      }),
    );
  });

  test("a search for any one of a person's names finds the others", () => {
    fc.assert(
      fc.property(anyRows, (rows) => {
        const people = recordsFrom(rows.filter(({ entityType }) => entityType === 'IND'));
        for (const { contributorName, contributor } of people) {
          const finds = beginningsTest(searchesFor(contributorName));
          expect(contributor.names.filter((name) => !finds(name))).toEqual([]);
        }
      }),
    );
  });
});

describe('refunds', () => {
  const left = (...refunds) => sums([gift('ROE, JO'), ...refunds])[0]?.[1];

  test.each([
    [400, {}, 600],
    [-400, { description: 'REFUND' }, 600],
    [99, {}, 1000],
    [400, { line: '17' }, 1000],
    [400, { line: '28A', form: 'F3P' }, 600],
    [400, { line: '28A', form: 'F3X' }, 1000],
    [400, { memo: true }, 1000],
    [1000, {}, undefined],
  ])('$%i filed with %j leaves $%s of $1,000', (dollars, fields, expected) => {
    expect(left(refund('ROE, JO', dollars, fields))).toBe(expected);
  });

  test('a voided cheque undoes its refund', () => {
    const voided = refund('ROE, JO', -400, { description: 'VOIDED CHECK' });
    expect(left(refund('ROE, JO', 400), voided, refund('ROE, JO', 400))).toBe(600);
  });

  test("a platform's refund is its memos', and a firm's stays its own", () => {
    const firm = { entityType: 'ORG' };
    const list = [
      ...[gift('ROE, JO'), gift('DOE, AL'), gift('ACME LLP', firm)],
      refund('ACME LLP', 250, firm),
      refund('ACME, PAT', 250, { memo: true, memoText: 'PARTNER' }),
      refund('PASSALONG', 380, { entityType: 'PAC' }),
      refund('ROE, JO', 250, { memo: true }),
      refund('DOE, AL', 100, { memo: true }),
    ];
    expect(sums(list)).toEqual([
      ['DOE, AL', 900],
      ['ACME LLP', 750],
      ['ROE, JO', 750],
    ]);
    expect(tally(recordsOf(list))).toMatchObject({ count: 3, refunds: 3, refunded: -600_00 });
  });

  test("every memo of a day's payments to a platform counts, in whatever order they are filed", () => {
    const anyDay = fc
      .array(fc.array(fc.constantFrom(100, 150, 250, 300, 500), { minLength: 1 }), { minLength: 1 })
      .map((payments) =>
        payments.flatMap((shares) => [
          refund('ACTBLUE', sum(shares), { entityType: 'PAC' }),
          ...shares.map((dollars) => refund('ROE, JO', dollars, { memo: true })),
        ]),
      )
      .chain((rows) => fc.shuffledSubarray(rows, { minLength: rows.length }));
    fc.assert(
      fc.property(anyDay, (rows) => {
        expect(recordsOf(rows).map(({ counts }) => counts)).toEqual(
          rows.map(({ memo }) => Boolean(memo)),
        );
      }),
    );
  });

  test("a committee's own refund is not taken for a platform's", () => {
    const memo = refund('ROE, JO', 150, { memo: true });
    const [committee] = recordsOf([
      refund('WIDGET PAC', 1000, { entityType: 'PAC' }),
      refund('ACTBLUE', 300, { entityType: 'PAC' }),
      ...[memo, memo],
    ]);
    expect(committee).toMatchObject({ counts: true, cents: -1000_00 });
  });

  test('memos take off no more than their payment', () => {
    const memo = refund('ROE, JO', 300, { memo: true });
    expect(left(refund('ACTBLUE', 300, { entityType: 'PAC' }), memo, memo)).toBe(700);
  });

  test("a refund takes its contributor's category and employer", () => {
    const [, person, , committee] = recordsOf([
      gift('ROE, JO T', { employer: 'ACME' }),
      refund('ROE, JO', 400),
      gift('WIDGET CORP PAC', pac),
      refund('WIDGET PAC', 400, { entityType: 'COM', line: '20C', contributorId: 'C9' }),
    ]);
    expect([person.employer, committee.category]).toEqual(['ACME', 'pac']);
  });
});

test('a leadership PAC is one whatever organization it also names', () => {
  expect(kindOf(row({ ...pac, registered: { designation: 'D', organizationType: 'L' } }))).toBe(
    'leadership',
  );
});

test('a committee filed as COM is a PAC when the register says so', () => {
  const filed = (type) => row({ entityType: 'COM', line: '11C', registered: { type } }).category;
  expect([filed('Q'), filed('H'), filed(undefined)]).toEqual(['pac', 'other', 'other']);
});

/** The oracle judges the app, so it is itself checked against values that were found without it. */
import { sumBy } from 'es-toolkit';
import { campaignRows, expectedList, expectedRanking, expectedTally } from '../testing/oracle';
import { referenceData } from './files';

const rowsOf = (file, id, cycle) => campaignRows(referenceData(`${file}.json.gz`), id, cycle);
const ranked = (rows) => expectedRanking(rows).map(({ names, cents }) => [...names, cents / 100]);
const tallyOf = (rows, filter) => expectedTally(expectedList(rows, filter));

function leaders(rows) {
  const ranking = expectedRanking(rows);
  const top = ranking.filter(({ cents }) => cents >= (ranking[9]?.cents ?? 0));
  return Object.fromEntries(top.map(({ names, cents }) => [names.join('|'), cents / 100]));
}

describe.each(['buttigieg', 'casar'])("%s's model-labelled answers", (name) => {
  const answers = referenceData(`contributors/${name}-answers.json.gz`);
  const rows = rowsOf(`contributors/${name}`, answers.candidate_id, answers.cycle);

  test.each([
    [undefined, answers],
    ['individual', answers.people_only],
    ['pac', answers.pacs_only],
  ])(
    'have the same leaders of type %s, wherever they are sure',
    (type, { top_ten, tied_with_tenth }) => {
      const sure = [...top_ten, ...tied_with_tenth].filter(
        ({ identity = 'sure' }) => identity === 'sure',
      );
      expect(leaders(expectedList(rows, { type }))).toEqual(
        Object.fromEntries(sure.map(({ names, net }) => [names.join('|'), net])),
      );
    },
  );

  test('have the same sum for each refunded donor, apart from refunds under $100', () => {
    const donors = answers.refunded_donors;
    expect(donors.map(({ names }) => tallyOf(rows, { contributor: names[0] }).cents / 100)).toEqual(
      donors.map((donor) => donor.net + donor.refunded_in_rows_under_100),
    );
  });
});

test('relatives whose initials differ stay apart', () => {
  const rows = rowsOf('contributors/buttigieg', 'P00010298', 2020);
  const [[one, other]] = referenceData('contributors/buttigieg-answers.json.gz').keep_apart;
  expect(ranked(rows).find((entry) => entry.includes(one))).not.toContain(other);
});

test('refunds count with either sign, unless voided', () => {
  const rows = rowsOf('cases/refunded', 'H6OH97001', 2026);
  expect(ranked(rows)).toEqual([
    ['PLINTH MAKERS PAC', 10_000],
    ['OSTRANDEL, WYNN', 7000],
    ['QUILLFEATHER, BO', 5000],
  ]);
  expect(expectedTally(rows.filter(({ refund }) => refund))).toEqual({
    count: 0,
    cents: -15_500_00,
  });
});

test('a refund finds its donor through a conduit, without an initial, and by a PAC id', () => {
  const rows = rowsOf('contributors/invented', 'S4OH91001', 2024);
  const refundsOf = (contributor, type) =>
    expectedList(rows, { contributor, type })
      .filter(({ refund }) => refund)
      .map((row) => row.contribution_receipt_amount);
  const mira = rows.find((row) => /^ASHGROVE, MIRA T/.test(row.contributor_name)).contributor_name;
  expect(refundsOf('FOXMERE, GIL', 'individual')).toEqual([-250]);
  expect(refundsOf('PASSALONG')).toEqual([]);
  expect(refundsOf(mira, 'individual')).toEqual([-3300]);
  expect(refundsOf('EXAMPLE WIDGET CORP PAC', 'pac')).toEqual([-5000]);
});

test('a son is one under three spellings, apart from his father, and namesakes are one', () => {
  const rows = rowsOf('cases/name-variants', 'H6OH97001', 2026);
  expect(ranked(rows)).toEqual([
    ['VANDERSNOOT JR, ROBERT T. MR.', 'VANDERSNOOT, BOB JR', 'VANDERSNOOT, ROBERT JR.', 7000],
    ['DOVECOTE, ANN', 5500],
    ['VANDERSNOOT, ROBERT SR.', 3200],
  ]);
  expect(tallyOf(rows, { contributor: 'VANDERSNOOT, BOB JR' })).toEqual({
    count: 3,
    cents: 7000_00,
  });
  expect(tallyOf(rows, { contributor: 'DOVECOTE, ANN', state: ['OR'] }).cents).toBe(2500_00);
});

test.each(['couples', 'transfers'])('the %s case has its own leaders', (name) => {
  const data = referenceData(`cases/${name}.json.gz`);
  const rows = campaignRows(data, 'S4OH00001', 2024);
  const { atOrAboveTenthPlace, peopleAtOrAboveTenthPlace } = data.about.answers;
  expect(leaders(rows)).toEqual(atOrAboveTenthPlace);
  expect(leaders(expectedList(rows, { type: 'individual' }))).toEqual(peopleAtOrAboveTenthPlace);
});

test("Idaho's committees are joined by id, and are PACs when the register says so", () => {
  const data = referenceData('idaho.json.gz');
  const pacs = (rows) => expectedRanking(expectedList(rows, { type: 'pac' }));
  const simpson = pacs(campaignRows(data, 'H8ID02064', 2024));
  expect(simpson.filter(({ cents }) => cents === 10_000_00)).toHaveLength(21);
  const risch = campaignRows(data, 'S8ID00092', 2026);
  expect(pacs(risch)).toContainEqual(expectedRanking(risch)[1]);
  const passed = expectedList(risch, { records: 'passed', name: 'NORPAC' });
  expect(sumBy(passed, (row) => row.contribution_receipt_amount)).toBe(27_000);
});

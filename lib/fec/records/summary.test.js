/** The Candidate screen's figures, on the shapes of campaign that people look up most. */
import { range } from 'es-toolkit';
import { campaignWith, ID, many, oneCampaign, withRefunds } from '../../../testing/campaigns';
import {
  campaignRows,
  expectedList,
  expectedRanking,
  expectedTally,
  rightNames,
} from '../../../testing/oracle';
import { withProvider } from '../../../testing/provider';
import { categorySum } from '../../finance/totals';

const provider = withProvider(oneCampaign());
const serve = (data) => Object.assign(provider.standIn, { data }).data;
const sums = (donors) => donors.map(({ key, cents }) => [key, cents / 100]);

async function firstView() {
  const scope = await provider.scope();
  return { scope, ...(await provider.summary(scope)) };
}

const PAC_GIFT = { entity_type: 'PAC', line_number: '11C', contribution_receipt_amount: 1000 };
const FIRM_GIFT = { entity_type: 'ORG', contribution_receipt_amount: 150 };

describe('a gift that is moved to a spouse', () => {
  const gift = (contributor_name, dollars, fields) => ({
    contributor_name,
    contribution_receipt_amount: dollars,
    ...fields,
  });
  const memo = (name, dollars, fields) =>
    gift(name, dollars, { memo_code: 'X', contribution_receipt_date: '2024-03-07', ...fields });
  const couple = [
    gift('DOE, JANE', 13_200),
    memo('ROE, A PARTNER', 6600),
    memo('DOE, JANE', -6600),
    memo('DOE, JOHN', 6600),
    memo('POE, A PARTNER', 6600, { contribution_receipt_date: '2024-03-08' }),
  ];
  // More corrections than a page holds, all larger than the couple's.
  const busy = many(3000, (at) => (at < 250 ? memo(`OTHER, N${at}`, -7000) : {}));

  test.each([
    ['small', []],
    ['large', busy],
  ])(
    'in a %s campaign, leaves its first donor in the ranking and in each list',
    async (_, rest) => {
      serve(campaignWith([...couple, ...rest]));
      const { scope, top } = await firstView();
      expect(sums(top.slice(0, 2))).toEqual([
        ['DOE, JANE', 6600],
        ['DOE, JOHN', 6600],
      ]);
      for (const [contributor, sum] of [
        ['DOE, JANE', { count: 1, corrections: 1, cents: 6600_00 }],
        ['DOE, JOHN', { count: 0, corrections: 1, cents: 6600_00 }],
        ['ROE, A PARTNER', { count: 0, corrections: 0, cents: 0 }],
        ['POE, A PARTNER', { count: 0, corrections: 0, cents: 0 }],
      ]) {
        provider.launch();
        const list = await provider.list(scope, { contributor });
        expect([contributor, list.exact, list.sum]).toMatchObject([contributor, true, sum]);
      }
    },
  );

  test('is not ranked while the corrections cannot be read', async () => {
    serve(campaignWith(couple));
    provider.standIn.fail({ kind: 'badKey', match: 'max_amount' });
    const { top, error } = await firstView();
    expect([top, error.kind]).toEqual([undefined, 'key']);
  });
});

test.each([
  ['crowded', 4000, 1],
  ['crowded', 30_000, 2],
  ['couples', 30_000, 3],
])(
  'a %s campaign of %i rows opens on its true leaders, with final sums',
  async (shape, size, seed) => {
    const rows = campaignRows(serve(oneCampaign({ rows: size, seed, shape })), ID, 2024);
    const { scope, top, categories } = await firstView();
    expect(provider.asked().length).toBeLessThanOrEqual(40);
    expect(
      rightNames(
        rows,
        top.flatMap(({ names }) => names),
      ),
    ).toBeGreaterThanOrEqual(8);
    const truth = expectedRanking(rows);
    for (const { key, cents, final } of top)
      expect([key, cents, final]).toEqual([
        key,
        truth.find(({ names }) => names.includes(key)).cents,
        true,
      ]);
    expect(categories.corporate.count).toBe(
      expectedTally(expectedList(rows, { type: 'corporate' })).count,
    );

    await provider.restart();
    expect((await provider.summary(scope)).top).toEqual(top);
    expect(provider.asked()).toEqual([]);
  },
);

test('a PAC that gave in small checks leads, among more committees than can be read', async () => {
  const check = (contributor_name, dollars) => ({
    ...PAC_GIFT,
    contributor_name,
    contribution_receipt_amount: dollars,
  });
  // Numbers of one length, since a search for "PAC 1" would find a thousand others.
  const rest = many(3000, (at) => check(`PAC ${1000 + at}`, at < 300 ? 3000 : 500));
  serve(campaignWith([...many(4, check('STEADY PAC', 2500)), ...rest]));
  const { top } = await firstView();
  expect(top[0]).toMatchObject({ key: 'STEADY PAC', cents: 10_000_00, final: true });
  expect(provider.asked().length).toBeLessThanOrEqual(40);
});

describe('refunds', () => {
  const gifts = [{ contribution_receipt_amount: 6600 }, { contribution_receipt_amount: 6000 }];

  test('that are too many to read are asked for by name, for the ranking and for a list', async () => {
    const larger = many(12_000, { recipient_name: 'ROE, RAY', disbursement_amount: 3300 });
    serve(withRefunds(campaignWith(gifts), [{ disbursement_amount: 1000 }, ...larger]));
    const { scope, top, exact } = await firstView();
    expect([exact, top]).toMatchObject([
      false,
      [6000_00, 5600_00].map((cents) => ({ cents, final: true })),
    ]);
    provider.launch();
    const list = await provider.list(scope, { contributor: 'DONOR, NUMBER 0' });
    expect(list).toMatchObject({ exact: true, sum: { cents: 5600_00, refunds: 1 } });
    expect(provider.asked().length).toBeLessThan(20);
  });

  test('that fail to load leave no figure exact', async () => {
    serve(withRefunds(campaignWith(gifts), [{}]));
    provider.standIn.fail({ kind: 'serverError', match: 'schedule_b' });
    const { scope, top, exact, categories, error } = await firstView();
    const list = await provider.list(scope);
    expect([error.kind, list.lacksRefunds]).toEqual(['server', true]);
    expect([exact, top[0].final, categories.pac.exact, list.exact]).not.toContain(true);
  });
});

test("people's gifts are found behind a page of loans or of lumps filed as a person's", async () => {
  const lump = {
    contributor_name: 'FUND UNITEMIZED',
    line_number: '12',
    memo_code: 'X',
    contribution_receipt_amount: 9000,
  };
  const share = { ...lump, contributor_name: 'ROE, RAY', contribution_receipt_amount: 300 };
  serve(
    campaignWith([
      { contributor_name: 'DOE, JANE' },
      share,
      ...many(150, lump),
      ...many(150, { line_number: '13A', contribution_receipt_amount: 9000 }),
    ]),
  );
  const { top } = await firstView();
  expect(top).toMatchObject([
    { key: 'ROE, RAY', cents: 300_00, transferred: 300_00 },
    { key: 'DOE, JANE', transferred: 0 },
  ]);
});

describe.each([
  ['line 11A1', { line_number: '11A1' }],
  ['a blank line', { line_number: null }],
  ['another form', { filing_form: 'F3P', line_number: '17A' }],
])('a corporate gift on %s', (_, filed) => {
  test.each([20, 150, 450, 3000])(
    'behind %i PAC gifts is found, or the sum is not called exact',
    async (pacs) => {
      serve(campaignWith([FIRM_GIFT, { ...FIRM_GIFT, ...filed }, ...many(pacs, PAC_GIFT)]));
      const { scope, categories } = await firstView();
      expect([categories.corporate.exact, categories.corporate.cents]).toEqual(
        pacs < 2000 ? [true, 300_00] : [false, 150_00],
      );
      expect(await provider.wholeList(scope, { type: 'corporate' })).toMatchObject({
        exact: true,
        sum: { count: 2 },
      });
      expect((await provider.summary(scope)).categories.corporate).toMatchObject({
        exact: true,
        cents: 300_00,
      });
    },
  );
});

test("a corporate list opens without reading thousands of PACs' rows, and is not called exact", async () => {
  serve(campaignWith([FIRM_GIFT, ...many(6000, PAC_GIFT)]));
  expect(await provider.list(await provider.scope(), { type: 'corporate' })).toMatchObject({
    exact: false,
    canLoadAll: true,
    sum: { count: 1 },
  });
  expect(provider.askedReceipts()).toHaveLength(2);
});

test('a corporate sum that is not known yet is no figure at all', async () => {
  serve(campaignWith([{ ...FIRM_GIFT, line_number: null }, ...many(4500, PAC_GIFT)]));
  expect(categorySum({}, 'corporate', (await firstView()).categories.corporate)).toBeUndefined();
});

test('filings before 2007 are not narrowed by line', async () => {
  const inOldCycle = (fields) => ({ ...fields, two_year_transaction_period: 2004 });
  serve(
    campaignWith([{ ...FIRM_GIFT, line_number: '11A1' }, ...many(700, PAC_GIFT)].map(inOldCycle)),
  );
  const scope = {
    id: ID,
    cycle: 2004,
    committees: [{ id: 'C00000100', type: 'S', cycle: 2004 }],
    partial: false,
    refunds: ['A'],
  };
  await provider.summary(scope);
  expect((await provider.wholeList(scope, { type: 'corporate' })).rows).toHaveLength(1);
  expect(provider.asked().filter(({ search }) => search.includes('line_number'))).toEqual([]);
});

describe('leaders who gave two checks, each smaller than pages of others', () => {
  const leaders = range(10).map((at) => [`BIG, N${at}`, 5400]);
  beforeEach(() => {
    const checks = many(10, (at) => ({
      contributor_name: `BIG, N${at}`,
      contribution_receipt_amount: 2700,
    }));
    serve(
      campaignWith([
        ...checks,
        ...checks,
        ...many(350, { contribution_receipt_amount: 2800 }),
        ...many(12_000, {}),
        ...many(400, PAC_GIFT),
      ]),
    );
  });

  test('are found with no tap, and reading stops once two checks cannot pass them', async () => {
    const { top, canLoadAll } = await firstView();
    expect([sums(top), canLoadAll]).toEqual([leaders, false]);
    expect(provider.asked().length).toBeLessThan(20);
  });

  test('are found by Load more, in five requests, when the key has little room', async () => {
    provider.crowdKey();
    const { scope, canLoadAll, top } = await firstView();
    expect([canLoadAll, top[0].cents, top[0].final]).toEqual([false, 2800_00, true]);
    provider.asked();
    expect(sums((await provider.summary(scope, { task: 'more' })).top)).toEqual(leaders);
    expect(provider.asked()).toHaveLength(5);
  });
});

test("a donor's sum becomes final once their list has been read, and a tie is counted in full", async () => {
  provider.crowdKey();
  const largest = (at) => ({ contributor_name: `N${at}X, JO`, contribution_receipt_amount: 3300 });
  serve(campaignWith([...many(90, largest), ...many(300, {})]));
  const { scope, top, tied } = await firstView();
  expect([tied.length, top[0].final]).toEqual([80, false]);
  await provider.list(scope, { contributor: top[0].key });
  expect((await provider.summary(scope)).top.slice(0, 2).map(({ final }) => final)).toEqual([
    true,
    false,
  ]);
});

test('counts say how sure they are, and PACs are exact before people are', async () => {
  serve(campaignWith([...many(4120, {}), ...many(370, PAC_GIFT)]));
  const { scope, categories } = await firstView();
  expect([categories.individual.size, categories.pac.size]).toEqual([
    { count: 4120, certainty: 'about' },
    { count: 370, certainty: 'exact' },
  ]);
  const exactOf = async (type) => (await provider.summary(scope, { type })).exact;
  expect([await exactOf('pac'), await exactOf('individual')]).toEqual([true, false]);
});

/** Cases in which only one guard stands between a doubtful figure and the word "exact". */
import { delay, range } from 'es-toolkit';
import { sampleData } from '../../../stand-in/sample/data';
import { campaignWith, ID, many, oneCampaign, withRefunds } from '../../../testing/campaigns';
import { withProvider } from '../../../testing/provider';
import { ALL_CYCLES } from '../../finance/cycles';
import { FORMAT } from '../../storage/formats';
import { DAY_MS } from './store/loadDays';

const provider = withProvider(oneCampaign());
beforeEach(provider.crowdKey);

const daysAgo = (days) => new Date(Date.now() - days * DAY_MS).toISOString().slice(0, 19);
const JANE = { contributor_name: 'DOE, JANE', contribution_receipt_amount: 6600 };

function serve(rows) {
  provider.standIn.data = campaignWith(rows);
  return provider.scope();
}

const amend = (place, fields) =>
  provider.change((rows) => rows.map((row, at) => (at === place ? { ...row, ...fields } : row)));

const exactly = (dollars) => ({ exact: true, sum: { cents: dollars * 100 } });

test('Refresh reads again a set that had an unreadable row', async () => {
  const scope = await serve(many(5));
  provider.standIn.fail({ kind: 'badRow', match: 'min_amount', times: 1 });
  await provider.list(scope);
  expect(await provider.list(scope, {}, { refresh: true })).toMatchObject(exactly(1250));
});

test('rows saved under an earlier version are read again, not just checked', async () => {
  const scope = await serve(many(5));
  await provider.list(scope);
  await provider.restart();
  const { items } = provider.storage;
  for (const [key, text] of items) items.set(key, text.replace(`"format":${FORMAT}`, '"format":0'));
  provider.online = false;
  expect((await provider.list(scope)).lacks).toMatch(/earlier version.*fewer details/);
  provider.online = true;
  expect((await provider.list(scope)).lacks).toBeUndefined();
});

test('a second amendment on one day is noticed among the rows loaded lately', async () => {
  const scope = await serve([{ ...JANE, load_date: daysAgo(0) }, ...many(4)]);
  await provider.list(scope);
  amend(0, { contribution_receipt_amount: 3300 });
  expect(await provider.list(scope, {}, { refresh: true })).toMatchObject(exactly(4300));
});

test('an amendment that is dated before the first page was read still restarts the list', async () => {
  const scope = await serve(many(150, { load_date: daysAgo(30) }));
  await provider.list(scope);
  for (const place of [0, 149])
    amend(place, { contribution_receipt_amount: 350, load_date: daysAgo(1) });
  expect(await provider.wholeList(scope)).toMatchObject(exactly(150 * 250 + 200));
});

test('a withdrawn gift leaves the ranking once a list shows that it is gone', async () => {
  const scope = await serve([JANE, ...many(3000)]);
  await provider.summary(scope);
  provider.change((rows) => rows.slice(1));
  expect(await provider.list(scope, { name: 'Jane' })).toMatchObject(exactly(0));
  expect((await provider.summary(scope)).top[0].cents).toBe(250_00);
});

test('a reply that was on its way when the provider changed is dropped', async () => {
  const scope = await serve(many(250));
  await provider.list(scope);
  provider.standIn.fail({ kind: 'delay', match: 'last_index', times: 1, delayMs: 500 });
  const slow = provider.list(scope, {}, { task: 'all' });
  while (!provider.askedReceipts().some(({ search }) => search.includes('last_index')))
    await delay(5);
  amend(100, { contribution_receipt_amount: 100, load_date: daysAgo(0) });
  await provider.list(scope, { type: 'pac' }, { refresh: true });
  expect(await slow).toMatchObject(exactly(250 * 250 - 150));
});

test('a low estimate of the count does not end a list', async () => {
  const scope = await serve(many(250));
  provider.standIn.fail({ kind: 'underCount', match: 'schedule_a' });
  expect(await provider.wholeList(scope)).toMatchObject(exactly(250 * 250));
});

test('a set whose count was an estimate is read again, with no requests spent on a check', async () => {
  const scope = await serve(many(5));
  provider.standIn.fail({ kind: 'underCount', match: 'schedule_a' });
  await provider.wholeList(scope);
  provider.standIn.recover();
  provider.change((rows) => rows.slice(1));
  provider.asked();
  expect(await provider.list(scope, {}, { refresh: true })).toMatchObject(exactly(1000));
  expect(provider.asked().filter(({ search }) => search.includes('min_load_date'))).toEqual([]);
});

test('an employer with an accent is exact after a wider list has been begun', async () => {
  const scope = await serve([...many(3000), ...many(5, { contributor_employer: 'NESTLÉ' })]);
  const { fetchedAt } = await provider.list(scope);
  const list = await provider.wholeList(scope, { employer: 'nestle' });
  expect(list).toMatchObject({ ...exactly(1250), fetchedAt });
});

test.each([
  ['a committee may be missing', { partial: true }, {}],
  ['it includes rows with no state', {}, { state: ['-OH'] }],
])("the provider's count is not the list's when %s", async (_, doubt, filter) => {
  const scope = await serve([...many(20), ...many(3000, { contributor_state: 'PA' })]);
  const { size } = await provider.list({ ...scope, ...doubt }, filter);
  expect(size.certainty).toBe('about');
});

test('those tied past tenth place are not final in a first view', async () => {
  const { tied } = await provider.summary(await serve(many(3000)));
  expect([tied.length, tied.some(({ final }) => final)]).toEqual([90, false]);
});

test("a donor's sum is not final while a memo of theirs may answer a correction", async () => {
  const memo = { memo_code: 'X', contribution_receipt_amount: 500 };
  const scope = await serve([
    JANE,
    { ...JANE, ...memo },
    ...many(3000, { ...memo, contribution_receipt_amount: -7000 }),
    ...many(3000),
  ]);
  provider.standIn.fail({ kind: 'badKey', match: 'min_date' });
  await provider.list(scope, { contributor: 'DOE, JANE' });
  expect((await provider.summary(scope)).top[0]).toMatchObject({ key: 'DOE, JANE', final: false });
  provider.standIn.recover();
  await provider.list(scope, { contributor: 'DOE, JANE' });
  expect((await provider.summary(scope)).top[0]).toMatchObject({ key: 'DOE, JANE', final: true });
});

test("the candidate's own money is asked for on both forms", async () => {
  const own = (filing_form, line_number) => ({ filing_form, line_number, entity_type: 'CAN' });
  const scope = await serve([own('F3', '11D'), own('F3P', '19A')]);
  expect(await provider.list(scope, { records: 'own' })).toMatchObject(exactly(500));
});

test('a name takes in the refund that was filed under another spelling', async () => {
  const gift = { ...JANE, contributor_name: 'DOE, ROBERT T', contributor_zip: '43201' };
  provider.standIn.data = withRefunds(campaignWith([gift, ...many(3000)]), [
    { recipient_name: 'DOE, BOB', recipient_zip: '43201' },
  ]);
  expect(await provider.list(await provider.scope(), { name: 'Robert Doe' })).toMatchObject(
    exactly(6350),
  );
});

test('a list says when its election leaves out a refund that names none', async () => {
  provider.standIn.data = withRefunds(campaignWith([{ election_type: 'P2024' }]), [{}]);
  const { beyond } = await provider.list(await provider.scope(), { election: 'P' });
  expect(beyond).toMatchObject({ refunds: 1, cents: -250_00 });
});

test('a name with no Latin letters and no row held can be looked for', async () => {
  const scope = await serve([...many(2700), { contributor_name: '李明' }, ...many(300)]);
  await provider.summary(scope);
  const filter = { contributor: '李明' };
  expect((await provider.list(scope, filter)).rows).toEqual([]);
  expect((await provider.list(scope, filter, { task: 'more' })).rows).toHaveLength(1);
});

describe('all cycles, made of what the device holds', () => {
  const earlier = { two_year_transaction_period: 2022 };
  const listOf = async (cycle, filter) => provider.list(await provider.scope(ID, cycle), filter);
  function serveTwoCycles(rows) {
    const person = { id: ID, name: 'ALDERMOOR, JUNIPER', party: 'DEM', years: [2022, 2024] };
    const data = sampleData({ roster: [{ ...person, rows: { 2022: 0, 2024: 0 } }] });
    provider.standIn.data = campaignWith(rows, data);
  }

  test('is as old as its oldest cycle', async () => {
    serveTwoCycles([JANE, { ...JANE, ...earlier }]);
    const { fetchedAt } = await listOf(2022);
    provider.passTime(60_000);
    await listOf(2024);
    const all = await listOf(ALL_CYCLES, { contributor: 'DOE, JANE' });
    expect(all).toMatchObject({ ...exactly(13_200), fetchedAt });
  });

  test('stays when one of its lists is refreshed and the signal then goes', async () => {
    serveTwoCycles([JANE, { ...JANE, ...earlier }, {}, earlier]);
    for (const cycle of [2022, 2024]) await listOf(cycle);
    await provider.list(await provider.scope(ID, ALL_CYCLES), { name: 'Jane' }, { refresh: true });
    provider.online = false;
    expect(await listOf(ALL_CYCLES, { name: 'Donor' })).toMatchObject(exactly(500));
    await provider.restart();
    expect(await listOf(ALL_CYCLES, { name: 'Donor' })).toMatchObject(exactly(500));
  });

  test('opens with no request on more cycles than are kept in memory', async () => {
    const years = range(2000, 2026, 2);
    const rows = Object.fromEntries(years.map((year) => [year, 0]));
    provider.standIn.data = campaignWith(
      years.map((year) => ({ ...JANE, two_year_transaction_period: year })),
      sampleData({ roster: [{ id: ID, name: 'ALDERMOOR, JUNIPER', years, rows }] }),
    );
    for (const cycle of years) await listOf(cycle);
    provider.asked();
    expect(await listOf(ALL_CYCLES, { name: 'Jane' })).toMatchObject(exactly(13 * 6600));
    expect(provider.asked()).toEqual([]);
  });

  test('is checked again once one of its cycles has been', async () => {
    serveTwoCycles([JANE, { ...JANE, ...earlier }]);
    await listOf(ALL_CYCLES, { contributor: 'DOE, JANE' });
    provider.passTime(60_000);
    serveTwoCycles([JANE, { ...JANE, ...earlier }, JANE]);
    await provider.list(await provider.scope(), {}, { refresh: true });
    expect(await listOf(ALL_CYCLES, { contributor: 'DOE, JANE' })).toMatchObject(exactly(19_800));
  });

  test('does not take a cycle that is only begun for a whole one', async () => {
    serveTwoCycles([JANE, { ...JANE, ...earlier }, ...many(300, earlier)]);
    for (const cycle of [2022, 2024]) await listOf(cycle);
    expect(await listOf(ALL_CYCLES, { contributor: 'DOE, JANE' })).toMatchObject(exactly(13_200));
  });
});

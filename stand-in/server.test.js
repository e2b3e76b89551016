import { campaignWith, many } from '../testing/campaigns';
import { startStandIn } from './server';

const DATA = campaignWith([
  ...many(3, { contribution_receipt_date: null }),
  ...many(3),
  { contributor_name: 'GATHER PAC', entity_type: 'PAC', contributor_id: 'C00010470' },
  { contributor_name: 'PASSED, ON', contributor_id: 'C00010470' },
]);
const SCOPE = `committee_id=${DATA.schedule_a[0].committee_id}&two_year_transaction_period=2024`;

let standIn;
beforeEach(async () => {
  standIn = await startStandIn({ data: DATA });
});
afterEach(() => {
  standIn.close();
  jest.restoreAllMocks();
});

const ask = (query = '', schedule = 'a') =>
  fetch(`${standIn.origin}/v1/schedules/schedule_${schedule}/?${SCOPE}&${query}`);

/** The places in the data of every row that following the cursor gives, and the count. */
async function walk(query, cursor = {}) {
  const reply = await ask(`per_page=2&${query}&${new URLSearchParams(cursor)}`);
  const { results, pagination } = JSON.parse(await reply.text());
  const rest = results.length ? (await walk(query, pagination.last_indexes)).places : [];
  return {
    count: pagination.count,
    places: [...results.map((row) => Number(row.sub_id.at(-1))), ...rest],
  };
}

async function allowance() {
  const { status, headers } = await ask();
  return [status, headers.get('X-RateLimit-Limit'), headers.get('X-RateLimit-Remaining')];
}

test.each([
  ['sort_nulls_last=true', 8, [7, 6, 5, 4, 3]],
  ['sort=contribution_receipt_date&sort_null_only=true', 8, [0, 1, 2]],
  ['sort_nulls_last=true&sort_null_only=true', 8, [7, 6, 5, 4, 3]],
  ['contributor_name=C00010470', 2, [7, 6]],
  ['contributor_id=C00010470&contributor_name=-GATHER', 1, [7]],
])('paging receipts with %s counts %i and gives %j', async (query, count, places) => {
  expect(await walk(query)).toEqual({ count, places });
});

test('data without disbursements has none, and what the provider ignores there is refused', async () => {
  expect((await (await ask('', 'b')).json()).pagination.count).toBe(0);
  expect((await ask('min_load_date=2024-01-01', 'b')).status).toBe(501);
  expect((await ask('sort_nulls_last=true', 'b')).status).toBe(501);
});

test('a key counts down, is refused when spent, and has room again after an hour', async () => {
  expect(await allowance()).toEqual([200, '1000', '999']);
  standIn.rateLimit = { limit: 120, remaining: 1 };
  expect(await allowance()).toEqual([200, '120', '0']);
  expect(await allowance()).toEqual([429, '120', '0']);
  jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 3_600_000);
  expect(await allowance()).toEqual([200, '120', '119']);
});

test('the control route sets the limit or lifts it', async () => {
  const control = (query) =>
    fetch(`${standIn.origin}/control/rate-limit?${query}`, { method: 'POST' });
  await control('limit=1000&remaining=50');
  expect((await control('limit=many')).status).toBe(400);
  expect(await allowance()).toEqual([200, '1000', '49']);
  await control('limit=none');
  expect(await allowance()).toEqual([200, null, null]);
});

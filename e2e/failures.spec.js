const { campaignWith, ID } = require('../testing/campaigns');
const { expectedList } = require('../testing/oracle');
const { appOn } = require('./app');
const {
  CROWDED_KEY,
  expect,
  expectExactSummary,
  SENATOR,
  SENATOR_LIST,
  SENATOR_ROWS,
  settled,
  test,
} = require('./fixtures');

const HOURS = 60 * 60 * 1000;

for (const kind of ['serverError', 'badKey', 'portal', 'wrongShape']) {
  test(`a search that meets ${kind} offers Retry, and never says that nobody matches`, async ({
    app,
    standIn,
  }) => {
    standIn.fail({ kind });
    await app.open();
    await app.search('Aldermoor');
    await expect(app.button('Retry')).toBeEnabled();
    await expect(app.text(/No candidates match|SAMPLE_KEY|Error/)).toHaveCount(0);
    standIn.recover();
    await app.search('Aldermoor');
    await expect(app.id('candidate-row')).toHaveCount(1);
  });
}

test('a failed later page keeps the rows shown, and goes on when the connection returns', async ({
  app,
  context,
  standIn,
}) => {
  standIn.rateLimit = CROWDED_KEY;
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  await context.setOffline(true);
  await expect(async () => {
    await app.scrollList(100);
    expect(await app.text("You're offline").count()).toBe(1);
  }).toPass();
  const before = await app.id('list-summary').textContent();
  await context.setOffline(false);
  await expect(app.id('list-summary')).not.toHaveText(before);
});

test('old saved data stands in for a failing provider, with its age, down to Detail', async ({
  app,
  page,
  standIn,
}) => {
  await page.clock.install({ time: new Date(2027, 0, 4, 9) });
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  await page.clock.fastForward(30 * HOURS);
  standIn.fail({ kind: 'serverError' });
  await page.reload();
  await expect(app.id('offline-banner')).toContainText(
    /Last updated Jan 4, 2027, 9:0.*had a problem/,
  );
  await settled(app, page);
  await app.follow(app.id('contribution-row').first());
  await expect(app.id('offline-banner')).toContainText('Jan 4, 2027');
  await app.back();
  standIn.recover();
  await app.button('Retry').click();
  await expect(app.text('Last updated Jan 5, 2027')).toBeVisible();
  await expect(app.id('offline-banner')).toHaveCount(0);
});

test('an unreadable record is owned up to', async ({ app, standIn }) => {
  standIn.rateLimit = CROWDED_KEY;
  standIn.fail({ kind: 'badRow', match: 'min_amount', times: 1 });
  await app.open(`${SENATOR_LIST}&min=5000`);
  await expect(app.text('A record could not be read')).toBeVisible();
  await expect(app.id('list-summary')).toContainText('Based on loaded records');
});

test('a failed "Load all" says so beside the sum', async ({ app, standIn }) => {
  standIn.rateLimit = CROWDED_KEY;
  await app.open(SENATOR_LIST);
  await app.filter({ 'Min amount': '1000' });
  await app.button(/^Load all/).waitFor();
  standIn.fail({ kind: 'portal', times: 1 });
  await app.button(/^Load all/).click();
  await expect(app.button('Retry').first()).toBeInViewport();
  await app.button('Retry').first().click();
  await expectExactSummary(app, expectedList(SENATOR_ROWS, { min: 1000_00 }));
});

// It leaves out the `app` fixture, which fails on the error that React logs.
test('a crash shows no stack trace, and offers a way home', async ({ page, standIn }) => {
  const app = appOn(page, standIn.origin);
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  await page.addInitScript(() => {
    for (const [key, text] of Object.entries(localStorage))
      localStorage.setItem(key, text.replaceAll(/"date":"2024-11[^"]+/g, '"date":"never'));
  });
  await page.reload();
  await expect(app.text('Something went wrong')).toBeVisible();
  await expect(app.text(/Error|\.js/)).toHaveCount(0);
  await app.button('Go to Search').click();
  await expect(app.id('search-input')).toBeVisible();
});

test("the browser's cache replays no error to Retry, and no old reply to Refresh", async ({
  app,
  page,
  standIn,
}) => {
  standIn.data = campaignWith([{}]);
  standIn.fail({ kind: 'gatewayTimeout', match: 'schedule_a' });
  await app.open(`/candidate/${ID}/contributions?cycle=2024`);
  await app.button('Retry').waitFor();
  await expect(app.text('Last updated')).toHaveCount(0);
  standIn.recover();
  await app.button('Retry').click();
  await expectExactSummary(app, standIn.data.schedule_a);
  standIn.data = campaignWith([{}, {}]);
  await app.button('Refresh').click();
  await expectExactSummary(app, standIn.data.schedule_a);

  await page.evaluate(() => localStorage.clear());
  standIn.requests.length = 0;
  await page.reload();
  await app.id('list-summary').waitFor();
  expect(standIn.requests).toHaveLength(6);
});

test('one Retry on Candidate repeats everything that failed', async ({ app, standIn }) => {
  standIn.fail({ kind: 'badKey', match: '1/totals|schedule_a' });
  await app.open(`/candidate/${SENATOR}?cycle=2024`);
  await expect(app.button('Retry')).toHaveCount(2);
  standIn.recover();
  await app.button('Retry').last().click();
  await expect(app.id('totals-card')).toContainText('Total raised');
  await expect(app.id('top-contributor')).toHaveCount(10);
});

test("a rate limit's message leaves Detail's banner once the minute is over", async ({
  app,
  page,
  standIn,
}) => {
  await page.clock.install();
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  standIn.fail({ kind: 'rateLimit' });
  await app.button('Refresh').click();
  await app.id('offline-banner').waitFor();
  await app.follow(app.id('contribution-row').first());
  await expect(app.id('offline-banner')).toContainText('Too many requests');
  await page.clock.fastForward(61_000);
  await expect(app.id('offline-banner')).not.toContainText('Too many requests');
});

/** Saved records over a history: restarts, hours passing, amendments and a weak signal. */
const { readDataFile } = require('../stand-in/dataFile');
const { sampleData } = require('../stand-in/sample/data');
const { campaignWith, ID, renumbered, withRefunds } = require('../testing/campaigns');
const { expectedList } = require('../testing/oracle');
const {
  CROWDED_KEY,
  expect,
  expectExactSummary,
  receiptsAsked,
  rowsInSight,
  SENATOR_LIST,
  SENATOR_ROWS,
  settled,
  test,
} = require('./fixtures');

const HOURS = 60 * 60 * 1000;
const LIST = `/candidate/${ID}/contributions?cycle=2024`;
const numberOf = (label) => Number(/NUMBER (\d+)/.exec(label)[1]);

// The app itself has to load, so only the provider is cut off.
const cutOff = (context) => context.route('**/v1/**', (route) => route.abort());

/** Gives the device an earlier release's storage, before this release first runs. */
const restore = (page, storage) =>
  page.addInitScript(
    (entries) => localStorage.length || Object.assign(localStorage, entries),
    storage,
  );

async function scrollTo(app, page, isFarEnough) {
  await expect(async () => {
    await app.scrollList(3);
    await page.waitForTimeout(60);
    expect(isFarEnough((await rowsInSight(page)).map(numberOf)[0])).toBe(true);
  }).toPass({ intervals: [0], timeout: 60_000 });
  await app.pause();
}

test('a whole list is checked after seven hours, and is still whole offline after a restart', async ({
  app,
  page,
  context,
  standIn,
}) => {
  await page.clock.install({ time: new Date(2027, 0, 4, 9) });
  await app.open(SENATOR_LIST);
  await expectExactSummary(app, SENATOR_ROWS);
  await page.clock.fastForward(7 * HOURS);
  standIn.requests.length = 0;
  await page.reload();
  await expect(app.text(/Last updated Jan 4, 2027, 4:/)).toBeVisible();
  expect(receiptsAsked(standIn)).toHaveLength(4);

  await cutOff(context);
  await page.reload();
  await expectExactSummary(app, SENATOR_ROWS);
  await app.filter({ Employer: 'retired', 'Min amount': '500' });
  await expectExactSummary(app, expectedList(SENATOR_ROWS, { employer: 'retired', min: 500_00 }));
});

test('a reader deep in a day-old list stays on the same row as the signal and new records come', async ({
  app,
  page,
  context,
  standIn,
}) => {
  await page.clock.install();
  standIn.data = campaignWith(Array(600).fill({}));
  await app.open(LIST);
  await expectExactSummary(app, standIn.data.schedule_a);
  await page.clock.fastForward(24 * HOURS);

  standIn.fail({ kind: 'delay', delayMs: 600_000 });
  await page.reload();
  await scrollTo(app, page, (number) => number < 350);
  const [row] = await rowsInSight(page);
  await context.setOffline(true);
  await page.clock.runFor(40_000);
  await app.id('offline-banner').waitFor();

  standIn.recover();
  standIn.data = {
    ...standIn.data,
    schedule_a: renumbered(standIn.data.schedule_a, Date.now() + 24 * HOURS),
  };
  standIn.requests.length = 0;
  await context.setOffline(false);
  await expect.poll(() => receiptsAsked(standIn).filter(({ endedAt }) => endedAt).length).toBe(12);
  await expect(app.id('offline-banner')).toHaveCount(0);
  await settled(app, page);
  expect((await rowsInSight(page))[0]).toBe(row);
});

test('after a long scroll, another segment passes each of its rows in turn', async ({
  app,
  page,
  standIn,
}) => {
  const pac = {
    entity_type: 'PAC',
    line_number: '11C',
    contributor_employer: 'A TALLER ROW '.repeat(8),
  };
  standIn.data = campaignWith(Array.from({ length: 450 }, (_, at) => (at % 3 ? {} : pac)));
  await app.open(LIST);
  await scrollTo(app, page, (number) => number < 250);
  await app.scrollList(-1000);
  await app.choose('PAC');
  const seen = new Set();
  await expect(async () => {
    for (const label of await rowsInSight(page)) seen.add(numberOf(label));
    await app.scrollList(0.7);
    await page.waitForTimeout(80);
    expect(seen.has(0)).toBe(true);
  }).toPass({ intervals: [0], timeout: 90_000 });
  expect(seen.size).toBe(150);
});

test('Load all shows its progress, and Stop keeps what arrived', async ({ app, standIn }) => {
  standIn.rateLimit = CROWDED_KEY;
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  const before = await app.id('list-summary').textContent();
  standIn.delayMs = 1000;
  await app.button(/^Load all/).click();
  const progress = app.text(/records to go/);
  await expect(progress).not.toHaveText(await progress.textContent());
  await app.button(/^Stop/).click();
  await expect(app.id('list-summary')).not.toHaveText(before);
  await expect(app.button(/^Load all/)).toBeVisible();
});

test('a new top donor arrives with Refresh, and stays after the list is opened', async ({
  app,
  standIn,
}) => {
  const gifts = Array(250).fill({});
  standIn.data = campaignWith(gifts);
  await app.open(`/candidate/${ID}?cycle=2024`);
  await app.id('top-contributor').first().waitFor();
  await expect(app.text('Based on loaded records')).toHaveCount(0);
  standIn.data = campaignWith([
    ...gifts,
    { contributor_name: 'NEWCOMER, PAT', contribution_receipt_amount: 3300 },
  ]);
  await app.button('Refresh').click();
  await expect(app.id('top-contributor').first()).toContainText(/NEWCOMER, PAT.*\$3,300/);
  await app.follow(app.button('All contributions'));
  await expectExactSummary(app, standIn.data.schedule_a);
  await app.back();
  await expect(app.id('top-contributor').first()).toContainText('NEWCOMER, PAT');
});

test('a gift whose date is corrected is shown once, in its list and back in the ranking', async ({
  app,
  standIn,
}) => {
  const gift = { contributor_name: 'DOE, JANE', contribution_receipt_amount: 6600 };
  standIn.rateLimit = CROWDED_KEY;
  standIn.data = campaignWith([gift, ...Array(400).fill({})]);
  await app.open(`/candidate/${ID}?cycle=2024`);
  await app.id('top-contributor').first().waitFor();
  standIn.data = campaignWith([
    { ...gift, sub_id: '5000000000000000000', contribution_receipt_date: '2024-03-06' },
    ...Array(400).fill({}),
  ]);
  await app.follow(app.id('top-contributor').first());
  await expect(app.id('contribution-row')).toContainText(['Mar 6, 2024']);
  await app.back();
  await expect(app.id('top-contributor').first()).toContainText(/DOE, JANE.*\$6,600/);
});

test('a candidate with no status reopens offline the next day with no extra card', async ({
  app,
  page,
  context,
  standIn,
}) => {
  await page.clock.install();
  standIn.data = campaignWith([{}]);
  standIn.data.candidates[0].incumbent_challenge = null;
  await app.open();
  await app.openCandidate('Aldermoor');
  await app.id('top-contributor').waitFor();
  await app.back();
  await page.clock.fastForward(24 * HOURS);
  await context.setOffline(true);
  await app.follow(app.id('candidate-row'));
  await app.id('top-contributor').waitFor();
  await settled(app, page);
  await expect(app.text("You're offline")).toHaveCount(0);
});

test('Refresh renews all of the Candidate screen, and its time stays when the result is tapped again', async ({
  app,
  page,
}) => {
  await page.clock.install({ time: new Date(2027, 0, 4, 9) });
  await app.open();
  await app.openCandidate('Brackwater');
  await app.id('top-contributor').first().waitFor();
  await settled(app, page);
  await page.clock.fastForward(2 * HOURS);
  await app.button('Refresh').click();
  await expect(app.text(/Last updated Jan 4, 2027, 11:/)).toBeVisible();
  await app.back();
  await app.follow(app.id('candidate-row'));
  await expect(app.text(/Last updated/)).toHaveText(/11:/);
});

test('replies to cycles that were tapped past are kept, so a second round is free', async ({
  app,
  page,
  standIn,
}) => {
  const years = [2010, 2012, 2014, 2016, 2018, 2020, 2022, 2024];
  const rows = Object.fromEntries(years.map((year) => [year, 60]));
  standIn.data = sampleData({ roster: [{ id: 'H0OH01001', name: 'DOE, JO', years, rows }] });
  await app.open('/candidate/H0OH01001');
  await app.id('top-contributor').first().waitFor();
  standIn.delayMs = 2000;
  async function tapThrough() {
    for (const year of years) await app.button(`${year - 1}–${year}`).dispatchEvent('click');
  }
  await tapThrough();
  await expect.poll(() => standIn.requests.every(({ endedAt }) => endedAt)).toBe(true);
  const spent = standIn.requests.length;
  await tapThrough();
  await settled(app, page);
  expect([standIn.requests.length, spent > 20]).toEqual([spent, true]);
});

test('an old district never stands above a later cycle, even after a restart', async ({
  app,
  page,
}) => {
  await app.open();
  await app.search('Duncastle 2022');
  await expect(app.id('candidate-row')).toContainText('District 9 · 2021–2022');
  await app.follow(app.id('candidate-row'));
  await app.open('/candidate/H2OH03008');
  await app.id('top-contributor').first().waitFor();
  await expect(page.getByText('House · Ohio · District 3 · Incumbent')).toBeVisible();
});

test('what format 1 saved opens with no provider', async ({ app, page, context }) => {
  await restore(page, readDataFile('testing/format1.json.gz').storage);
  await cutOff(context);
  await app.open('/history');
  await app.id('history-row').first().click();
  await app.follow(app.id('candidate-row'));
  await expect(app.id('totals-card')).toContainText('$312,566');
  await expect(app.id('top-contributor').first()).toContainText(/NEIGHBOR FOR CONGRESS.*\$16,500/);
  await app.follow(app.button('All contributions'));
  await expect(app.id('list-summary')).toContainText(/258 contributions.*\$284,728\.16/);
  await expect(app.id('offline-banner')).toContainText('did not read corrections');
});

test('what format 2 saved opens with no provider, and says what it lacks', async ({
  app,
  page,
  context,
}) => {
  const { storage, expected } = readDataFile('testing/format2.json.gz');
  await restore(page, storage);
  await cutOff(context);
  await app.open(expected.wholeCandidate.link);
  await expect(app.id('totals-card')).toContainText(expected.wholeCandidate.totalsCard[0]);
  await expect(app.id('top-contributor')).toContainText(
    expected.wholeCandidate.top.map(({ name }) => name),
  );
  await app.follow(app.button('All contributions'));
  await expect(app.id('list-summary')).toContainText(/260 contributions.*\$308,157\.65/);
  await expect(app.id('offline-banner')).toContainText('did not read refunds');
});

test('coming back to the app resumes what a dropped connection stopped, and next morning rechecks', async ({
  app,
  page,
  context,
  standIn,
}) => {
  const comeBack = () => page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await page.clock.install({ time: new Date(2027, 0, 4, 9) });
  standIn.data = campaignWith([{}]);
  await cutOff(context);
  await app.open(LIST);
  await app.button('Retry').waitFor();
  await context.unrouteAll();
  await comeBack();
  await expectExactSummary(app, standIn.data.schedule_a);

  standIn.data = campaignWith([{}, {}]);
  await page.clock.fastForward(24 * HOURS);
  await comeBack();
  await expectExactSummary(app, standIn.data.schedule_a);
  await expect(app.text(/Last updated Jan 5/)).toBeVisible();
});

test('going back at once stops the requests', async ({ app, page, standIn }) => {
  standIn.data = campaignWith(Array(1500).fill({}));
  await app.open();
  standIn.fail({ kind: 'delay', match: 'schedule_a', delayMs: 800 });
  await app.openCandidate('Aldermoor');
  await app.back();
  const sent = standIn.requests.length;
  await page.waitForTimeout(2000);
  expect(standIn.requests).toHaveLength(sent);
});

test('on a full disk old data stays, and the reader is told that new data was not saved', async ({
  app,
  page,
  context,
}) => {
  await app.open(SENATOR_LIST);
  await expectExactSummary(app, SENATOR_ROWS);
  await page.addInitScript(() => {
    Storage.prototype.setItem = () => {
      throw new DOMException('The quota has been exceeded.', 'QuotaExceededError');
    };
  });
  await app.open();
  await app.openCandidate('Brackwater');
  await expect(app.text('New data was not saved')).toHaveCount(1);
  await cutOff(context);
  await app.open(SENATOR_LIST);
  await expectExactSummary(app, SENATOR_ROWS);
});

test("Refresh on a list finds a campaign's first refund", async ({ app, standIn }) => {
  standIn.data = campaignWith([{ contribution_receipt_amount: 1000 }]);
  await app.open(LIST);
  await expect(app.id('list-summary')).toContainText('$1,000.00');
  standIn.data = withRefunds(standIn.data, [{}]);
  await app.button('Refresh').click();
  await expect(app.id('list-summary')).toContainText('$750.00');
});

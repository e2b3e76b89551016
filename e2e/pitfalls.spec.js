/** Faults that other users of OpenFEC have reported, where the right behaviour is a whole screen's. */
const { campaignWith, ID } = require('../testing/campaigns');
const { expect, SENATOR, settled, test } = require('./fixtures');

test('a huge estimated count with no rows is the empty state, with no count', async ({
  app,
  standIn,
}) => {
  standIn.data = campaignWith([]);
  standIn.fail({ kind: 'overCount', match: 'schedule_a' });
  await app.open(`/candidate/${ID}/contributions?cycle=2024`);
  await expect(app.text('No contributions of $100 or more')).toBeVisible();
  await app.back();
  await expect(app.button(/^Individual/)).toContainText('0 contributions');
  await expect(app.text('745')).toHaveCount(0);
});

test('when receipts hang, header and totals stay, and Retry follows one automatic retry', async ({
  app,
  page,
  standIn,
}) => {
  await page.clock.install();
  standIn.fail({ kind: 'delay', delayMs: 600_000, match: 'schedule_a' });
  const asked = () =>
    standIn.requests.filter(({ url }) =>
      /min_amount=100.*contributor_type=individual/.test(url.search),
    ).length;
  await app.open(`/candidate/${SENATOR}?cycle=2024`);
  await expect.poll(asked).toBe(1);
  await page.clock.runFor(17_000);
  await expect.poll(asked).toBe(2);
  await page.clock.runFor(15_000);
  await expect(app.text('took too long')).toBeVisible();
  await expect(app.text('ALDERMOOR, JUNIPER K')).toBeVisible();
  await expect(app.id('totals-card')).toContainText('Reported through');
  expect(asked()).toBe(2);
  standIn.recover();
  await app.button('Retry').click();
  await expect(app.id('top-contributor')).toHaveCount(10);
});

for (const [state, openCycle] of [
  ['nothing is filed', 2024],
  ['the provider has not opened the cycle', 2022],
]) {
  test(`when ${state}, it says "No reports yet" and never $0`, async ({ app, page, standIn }) => {
    await page.clock.install({ time: new Date(2023, 0, 9) });
    standIn.data = {
      ...campaignWith([]),
      candidate_totals: [],
      about: { current_cycle: openCycle },
    };
    await app.open(`/candidate/${ID}`);
    await expect(app.id('totals-card')).toContainText('No reports yet');
    await expect(app.text('$0')).toHaveCount(0);
    await app.open(`/candidate/${ID}/contributions`);
    await expect(app.text('No reports yet')).toBeVisible();
    await page.clock.setSystemTime(new Date(2025, 1, 9));
    await app.open(`/candidate/${ID}`);
    await expect(app.id('totals-card')).toHaveText('No reports');
  });
}

test('when the key stays blocked, saved data shows with the real wait', async ({
  app,
  page,
  standIn,
}) => {
  await app.open(`/candidate/${SENATOR}?cycle=2024`);
  await app.id('top-contributor').first().waitFor();
  await settled(app, page);
  standIn.fail({ kind: 'rateLimit', retryAfter: '3000' });
  await app.button('Refresh').click();
  await expect(app.id('offline-banner')).toContainText(
    /Last updated.*Too many requests, try again in 50 minutesRetry in 50 minutes$/,
  );
  await expect(app.id('top-contributor')).toHaveCount(10);
});

test('rows that lag the totals are explained', async ({ app }) => {
  await app.open(`/candidate/${SENATOR}?cycle=2024`);
  await expect(app.id('totals-card')).toContainText('Reported through Nov 30, 2024');
  await app.open('/about');
  await expect(app.text('Records can lag')).toBeVisible();
});

test('an unreadable committee is an error, and failed totals keep the notices', async ({
  app,
  standIn,
}) => {
  standIn.fail({ kind: 'badRow', match: 'committees' });
  await app.open('/candidate/P40000015?cycle=2024');
  await expect(app.id('totals-card')).toContainText("The reply couldn't be read");
  await expect(app.text(/No contributions|\$/)).toHaveCount(0);
  standIn.recover();
  await app.button('Retry').first().click();
  await expect(app.id('totals-card')).toContainText('Total raised');

  standIn.fail({ kind: 'badKey', match: '/totals' });
  await app.pause();
  await app.follow(app.button(/is shared with/));
  await expect(app.id('totals-card')).toContainText(/Retry.*is shared with/);
});

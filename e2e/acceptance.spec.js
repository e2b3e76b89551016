/** The specification's twelve acceptance checks. */
const { campaignWith, ID } = require('../testing/campaigns');
const { expectedList } = require('../testing/oracle');
const {
  expect,
  expectExactSummary,
  SENATOR_LIST,
  SENATOR_ROWS,
  settled,
  test,
} = require('./fixtures');
const { tour } = require('./tour');

const pageColour = (page) =>
  page.evaluate(
    () => getComputedStyle(document.querySelector('#root div[style*=background]')).backgroundColor,
  );
const [LIGHT, DARK] = ['rgb(249, 250, 251)', 'rgb(11, 15, 25)'];

test('1. Ohio Senate candidates are listed, and History has one entry', async ({ app }) => {
  await app.open();
  await expect(
    app.text('Search federal candidates by name, state, party or office.'),
  ).toBeVisible();
  await app.button('Senate').click();
  await app.pick('State', 'Ohio');
  await app.button('Search').click();
  await expect(app.id('candidate-row')).toHaveText(Array(7).fill(/Senate · Ohio/));
  await app.tab('History');
  await expect(app.id('history-row')).toHaveText([/Senate · Ohio/]);
});

test('2. Every corporate row has the corporate icon and is at least $100', async ({ app }) => {
  await app.open();
  await app.openCandidate('Aldermoor');
  await app.follow(app.button('All contributions'));
  await app.choose('Corporate');
  const rows = app.id('contribution-row');
  await expect(rows).toHaveCount(expectedList(SENATOR_ROWS, { type: 'corporate' }).length);
  for (const row of await rows.all()) {
    await expect(row.getByTestId('icon-corporate')).toHaveCount(1);
    const amount = /\$([\d,.]+)/.exec(await row.innerText())[1];
    expect(Number(amount.replaceAll(',', ''))).toBeGreaterThanOrEqual(100);
  }
});

test('3. A minimum of 50 is refused without a request', async ({ app, standIn }) => {
  await app.open(SENATOR_LIST);
  await expectExactSummary(app, SENATOR_ROWS);
  const before = standIn.requests.length;
  await app.filter({ 'Min amount': '50' });
  await expect(app.text('Minimum is $100')).toBeInViewport();
  await expect(app.id('filter-min')).toHaveValue('50');
  expect(standIn.requests).toHaveLength(before);
});

test('4. A 21st search removes the oldest', async ({ app }) => {
  await app.open();
  for (let number = 1; number <= 21; number += 1) await app.search(`name${number}x`);
  await app.tab('History');
  await expect(app.id('history-row')).toHaveCount(20);
  await expect(app.id('history-row').first()).toContainText('name21x');
  await expect(app.id('history-row').last()).toContainText('name2x');
});

test('5. Rerunning a search moves it to the top', async ({ app }) => {
  await app.open();
  for (const name of ['Aldermoor', 'Brackwater', 'Tarnwell', ' ALDERMOOR ']) await app.search(name);
  await app.tab('History');
  await expect(app.id('history-row')).toHaveText([/ALDERMOOR/, /Tarnwell/, /Brackwater/]);
});

test('6. A candidate viewed online reopens offline with the banner', async ({
  app,
  page,
  context,
}) => {
  await app.open();
  await app.openCandidate('Aldermoor');
  await expect(app.id('top-contributor')).toHaveCount(10);
  await settled(app, page);
  const totals = await app.id('totals-card').textContent();
  await app.back();
  await context.setOffline(true);
  await app.follow(app.id('candidate-row'));
  await expect(app.id('offline-banner').last()).toContainText('Last updated');
  await expect(app.id('totals-card')).toHaveText(totals);
  await expect(app.id('top-contributor')).toHaveCount(10);
});

test('7. A candidate never loaded shows the offline message, then recovers', async ({
  app,
  context,
}) => {
  await app.open();
  await app.search('Brackwater');
  await app.id('candidate-row').waitFor();
  await context.setOffline(true);
  await app.follow(app.id('candidate-row'));
  await expect(app.id('totals-card')).toContainText(
    "You're offline. Load this once online to view it later.",
  );
  await context.setOffline(false);
  await expect(app.id('top-contributor')).toHaveCount(10);
  await expect(app.id('offline-banner')).toHaveCount(0);
});

test('8. A missing employer reads "Not reported"', async ({ app, standIn }) => {
  standIn.data = campaignWith([{ contributor_employer: null, contributor_occupation: ' ' }]);
  await app.open(`/candidate/${ID}/contributions?cycle=2024`);
  await app.follow(app.id('contribution-row'));
  await expect(app.text('Employer', true).locator('..')).toHaveText('EmployerNot reported');
  await expect(app.text('Occupation', true).locator('..')).toHaveText('OccupationNot reported');
});

test('9. On a dark device, Light applies at once and survives a restart', async ({ app, page }) => {
  await page.emulateMedia({ colorScheme: 'dark' });
  await app.open('/settings');
  await app.text('Theme', true).waitFor();
  expect(await pageColour(page)).toBe(DARK);
  await app.choose('Light');
  expect(await pageColour(page)).toBe(LIGHT);

  await page.addInitScript((dark) => {
    new MutationObserver(() => {
      window.flashed ||= document.body?.innerHTML.includes(dark);
    }).observe(document, { subtree: true, childList: true, attributes: true });
  }, DARK);
  await page.reload();
  await app.text('Theme', true).waitFor();
  expect([await pageColour(page), await page.evaluate(() => window.flashed)]).toEqual([
    LIGHT,
    false,
  ]);
});

test('10. A rate limit disables Retry for 60 seconds', async ({ app, page, standIn }) => {
  await page.clock.install();
  await app.open();
  standIn.fail({ kind: 'rateLimit', times: 1 });
  await app.search('Aldermoor');
  await expect(app.text('Too many requests, try again in a minute')).toBeVisible();
  await expect(app.button(/^Retry in \d+ s/)).toBeDisabled();
  const limitedAt = await page.evaluate(() => Date.now());

  await app.search('Brackwater');
  await page.clock.setFixedTime(limitedAt + 55_000);
  await expect(app.button(/^Retry in \d s/)).toBeDisabled();
  expect(standIn.requests).toHaveLength(1);
  await page.clock.setFixedTime(limitedAt + 60_000);
  await app.button('Retry').click();
  await expect(app.id('candidate-row')).toContainText('BRACKWATER');
});

test('11. Cancelling a tip changes nothing', async ({ app }) => {
  await app.open('/tip');
  await app.button(/Small tip/).click();
  await app.button('Cancel').click();
  await expect(app.button(/Small tip/)).toBeEnabled();
  await expect(app.text(/Thank you|couldn't/)).toHaveCount(0);
  expect((await app.stored('settings'))?.lastTipAt).toBeUndefined();
});

test('12. A whole session talks only to the provider, and sends no identifier', async ({
  app,
  page,
  context,
  standIn,
}) => {
  const hosts = new Set();
  context.on('request', (request) => hosts.add(new URL(request.url()).origin));
  await app.open();
  await tour(app, page, () => {});
  expect([...hosts]).toEqual([standIn.origin]);
  expect(await context.cookies()).toEqual([]);
  const headers = new Set(standIn.requests.flatMap((request) => Object.keys(request.headers)));
  expect(
    [...headers].filter(
      (name) => !/^(host|connection|user-agent|pragma|cache-control|accept.*|sec-.*)$/.test(name),
    ),
  ).toEqual([]);
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('SAMPLE_KEY');
});

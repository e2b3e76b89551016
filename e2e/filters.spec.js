const { campaignWith, ID, many } = require('../testing/campaigns');
const { campaignRows, expectedList, expectedTally } = require('../testing/oracle');
const {
  CROWDED_KEY,
  expect,
  expectExactSummary,
  SAMPLE,
  SENATOR,
  SENATOR_LIST,
  SENATOR_ROWS,
  settled,
  test,
} = require('./fixtures');

test.beforeEach(async ({ app, page, standIn }) => {
  standIn.rateLimit = CROWDED_KEY;
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  await settled(app, page);
});

test('filters show as chips, combine with segments, and cost nothing the second time', async ({
  app,
  page,
  standIn,
}) => {
  await app.filter({ 'Min amount': ' $1,000.00 ', Employer: 'Retired' });
  const filter = { min: 100_000, employer: 'retired' };
  await expectExactSummary(app, expectedList(SENATOR_ROWS, filter));
  await expect(app.id('filters-open')).toHaveText('Filters (2)');

  await app.button('Remove Employer: Retired').click();
  await app.button('Load all for the exact sum').click();
  await expectExactSummary(app, expectedList(SENATOR_ROWS, { min: 100_000 }));
  const later = standIn.requests.length;
  await app.filter({ Employer: 'RETIRED' });
  await expectExactSummary(app, expectedList(SENATOR_ROWS, filter));
  expect(standIn.requests).toHaveLength(later);

  await app.choose('Individual');
  await expectExactSummary(app, expectedList(SENATOR_ROWS, { ...filter, type: 'individual' }));
  await app.choose('PAC');
  await expect(app.text('No contributions match these filters.')).toBeVisible();
  await app.button('Clear filters').click();
  await expect(app.id('filters-open')).toHaveText('Filters');
  await expect(page.getByRole('radio', { name: 'PAC' })).toBeChecked();
});

test('several states are found by code or name, and a sort applies', async ({ app, page }) => {
  await app.id('filters-open').click();
  await app.button('State').click();
  await page.getByLabel('Find a state').fill('tx');
  await app.button(/^Texas/).click();
  await page.getByLabel('Find a state').fill('abroad');
  await app.pause();
  await app.button(/^Abroad or not given/).click();
  await app.button('Done').click();
  await app.button('Largest first').click();
  await app.id('filters-apply').click();
  const rows = expectedList(SENATOR_ROWS, { state: ['OTHER', 'TX'], sort: 'amount_desc' });
  await expectExactSummary(app, rows);
  await expect(app.id('contribution-row').first()).toContainText(rows[0].contributor_name);
});

test('rows of an earlier filter never show under a later one', async ({ app, standIn }) => {
  standIn.fail({ kind: 'delay', delayMs: 600_000 });
  await app.filter({ Name: 'nobody' });
  await expect(app.text('Loading…')).toBeVisible();
  await expect(app.id('contribution-row').or(app.text(/\$\d/))).toHaveCount(0);
});

test('filters and the scroll position survive a visit to Detail', async ({
  app,
  page,
  standIn,
}) => {
  await app.filter({ 'Min amount': '500' });
  await expect(app.id('list-summary')).toContainText(/\d+ records/);
  await expect.poll(() => app.scrollList(0.5)).toBeGreaterThan(1200);
  await settled(app, page);
  const [position, requests] = [await app.scrollList(0), standIn.requests.length];
  await expect(async () => {
    await page.mouse.click(195, 400);
    await expect(app.text('Filing report')).toBeVisible({ timeout: 1000 });
  }).toPass();
  await app.back();
  await expect(app.id('filters-open')).toHaveText('Filters (1)');
  await expect.poll(() => app.scrollList(0)).toBe(position);
  expect(standIn.requests).toHaveLength(requests);
});

test('Escape, the backdrop and a drag each apply nothing, and keep the draft', async ({
  app,
  page,
}) => {
  async function drag() {
    const { x, y } = await app.id('sheet-handle').boundingBox();
    await page.mouse.move(x + 150, y + 10);
    await page.mouse.down();
    await page.mouse.move(x + 150, y + 200, { steps: 10 });
    await page.mouse.up();
  }
  for (const dismiss of [
    () => page.keyboard.press('Escape'),
    () => page.mouse.click(195, 20),
    drag,
  ]) {
    await app.id('filters-open').click();
    await app.sheet('Filters').waitFor();
    await app.id('filter-min').press('End');
    await app.id('filter-min').pressSequentially('9');
    await dismiss();
    await expect(app.id('filters-apply')).toHaveCount(0);
  }
  await app.id('filters-open').click();
  await expect(app.id('filter-min')).toHaveValue('999');
  await app.button('Close').click();
  await expect(app.id('filters-open')).toHaveText('Filters');
});

test('Reset restores the defaults', async ({ app, page }) => {
  await app.filter({ 'Max amount': '900', 'To date': '2024-01-31' });
  await app.id('filters-open').click();
  await app.button('Reset').click();
  await expect(page.getByLabel('To date')).toHaveValue('');
  await app.id('filters-apply').click();
  await expect(app.id('filters-open')).toHaveText('Filters');
});

test('a half-typed date is refused, not ignored', async ({ app, page }) => {
  await app.id('filters-open').click();
  await app.sheet('Filters').waitFor();
  await page.getByLabel('From date').pressSequentially('10');
  await app.id('filters-apply').click();
  await expect(app.text('Enter a whole date')).toBeVisible();
});

test('in the space a keyboard leaves, the field in use, Apply and any mistake stay in sight', async ({
  app,
  page,
}) => {
  await app.id('filters-open').click();
  await app.id('filter-min').fill('50');
  await app.id('filter-occupation').fill('nurse');
  await page.setViewportSize({ width: 390, height: 380 });
  await expect(app.id('filter-occupation')).toBeInViewport({ ratio: 1 });
  await expect(app.id('filters-apply')).toBeInViewport({ ratio: 1 });
  await app.id('filters-apply').click();
  await expect(app.text('Minimum is $100')).toBeInViewport({ ratio: 1 });
});

for (const [timezoneId, locale, days, amount] of [
  ['Pacific/Honolulu', 'en-US', ['Oct 31, 2024', 'Oct 1, 2024'], '249.50'],
  ['Pacific/Guam', 'en-US', ['Oct 31, 2024', 'Oct 1, 2024'], '249.50'],
  ['Europe/Berlin', 'de-DE', ['31. Okt. 2024', '1. Okt. 2024'], '249,50'],
]) {
  test.describe(`in ${timezoneId}`, () => {
    test.use({ timezoneId, locale });
    test('October is the same rows, written the device’s way', async ({ app, standIn }) => {
      const edges = ['2024-09-30', '2024-10-01', '2024-10-31', '2024-11-01'];
      standIn.data = campaignWith(edges.map((day) => ({ contribution_receipt_date: day })));
      await app.open(`/candidate/${ID}/contributions?cycle=2024`);
      await app.filter({
        'From date': '2024-10-01',
        'To date': '2024-10-31',
        'Min amount': amount,
      });
      await expect(app.id('contribution-row')).toHaveCount(2);
      await expect(app.id('contribution-row')).toContainText(days);
      await expect(app.button(`Remove ${days[1]} to ${days[0]}`)).toBeVisible();
    });
  });
}

test('a message about a range goes when either end is corrected', async ({ app }) => {
  await app.filter({ 'Min amount': '900', 'Max amount': '500' });
  await expect(app.text('Max must be at least min')).toBeVisible();
  await app.id('filter-min').fill('400');
  await expect(app.text('Max must be at least min')).toHaveCount(0);
});

test('on a whole set, presets fill the draft, Apply counts the matches, and the link holds the filter', async ({
  app,
  page,
  standIn,
}) => {
  await app.button(/^Load all/).click();
  await expectExactSummary(app, SENATOR_ROWS);
  const spent = standIn.requests.length;
  await app.id('filters-open').click();
  for (const sort of ['Newest', 'Oldest', 'Largest', 'Smallest'])
    await expect(app.button(`${sort} first`)).toBeInViewport({ ratio: 1 });
  for (const chip of ['$1,000 or more', 'Q2 2024', 'Outside Ohio']) await app.button(chip).click();
  await expect(page.getByLabel('To date')).toHaveValue('2024-06-30');
  const filter = { min: 1000_00, from: '2024-04-01', to: '2024-06-30', state: ['-OH'] };
  await expect(app.id('filters-apply')).toHaveText(
    `Apply · ${expectedTally(expectedList(SENATOR_ROWS, filter)).count} contributions`,
  );
  await app.id('filters-apply').click();
  await expect(app.text('Records with no state are left out')).toBeVisible();
  await expect(app.id('filters-open')).toHaveText('Filters (3)');
  expect(Object.fromEntries(new URL(page.url()).searchParams)).toEqual({
    cycle: '2024',
    min: '1000',
    from: filter.from,
    to: filter.to,
    state: '-OH',
  });
  await page.reload();
  await expectExactSummary(app, expectedList(SENATOR_ROWS, filter));
  await expect(app.text('not in the sum')).toHaveCount(0);
  expect(standIn.requests).toHaveLength(spent);
});

test('another cycle keeps the filters, and All cycles needs a name', async ({ app }) => {
  await app.filter({ 'Min amount': '1000', 'From date': '2024-01-01' });
  await app.button(/^Cycle/).click();
  await expect(app.button(/^All cycles/)).toBeDisabled();
  await app.sheet('Cycle').getByRole('button', { name: '2021–2022' }).click();
  await expectExactSummary(
    app,
    expectedList(campaignRows(SAMPLE, SENATOR, 2022), { min: 1000_00 }),
  );
  await expect(app.button(/^Remove/)).toHaveText(['Min $1,000']);
});

test('each employer that matches is named with its sum, and can be left out', async ({
  app,
  page,
  standIn,
}) => {
  const employers = ['APPLE', 'APPLE INC.', 'APPLEBEES', 'PINEAPPLE CO'];
  standIn.data = campaignWith(many(80, (at) => ({ contributor_employer: employers[at % 4] })));
  await app.open(`/candidate/${ID}/contributions?cycle=2024&employer=apple`);
  await expect(app.id('match-row')).toContainText([
    /^APPLE.*\$10,000\.00/,
    /^APPLEBEES.*\$5,000\.00/,
  ]);
  await app.scrollList(0.25);
  const applebees = app.id('match-row').last();
  const place = await applebees.boundingBox();
  await applebees.click();
  await expect(page).toHaveURL(/omit=APPLEBEES/);
  await expect(app.id('list-summary')).toHaveText('40 contributions$10,000.00');
  await expect(applebees).not.toBeChecked();
  await expect(applebees).toBeFocused();
  expect(await applebees.boundingBox()).toEqual(place);
});

test('a segment returns the list to its top, and keeps the focus', async ({ app, page }) => {
  await app.scrollList(0.1);
  await app.choose('PAC');
  await expect.poll(() => app.scrollList(0)).toBe(0);
  await expect(page.getByRole('radio', { name: 'PAC' })).toBeFocused();
});

test('a double tap on Apply, on a chip or on Back does one thing', async ({ app, page }) => {
  await app.id('filters-open').click();
  await app.id('filter-min').fill('500');
  await app.id('filter-name').fill('a');
  await app.doubleTap(app.id('filters-apply'));
  await expect(page).toHaveURL(/contributions\?.*min=500/);
  await app.doubleTap(app.button(/^Remove Name/));
  await expect(app.button(/^Remove/)).toHaveText(['Min $500']);
  await app.follow(app.id('contribution-row').first());
  await app.doubleTap(app.button('Back'));
  await expect(app.button(/^Remove/)).toHaveText(['Min $500']);
});

const { expect, test: base } = require('@playwright/test');
const { serveSampleApp } = require('../scripts/sampleApp');
const { sampleData } = require('../stand-in/sample/data');
const { campaignRows, dollars, expectedTally } = require('../testing/oracle');
const { appOn } = require('./app');

const SAMPLE = sampleData();
const SENATOR = 'S8OH00001';

/** With little room on the key, nothing is read unasked. */
const CROWDED_KEY = { limit: 1_000_000, remaining: 100_000 };

/** Each test has a stand-in of its own, and fails on any uncaught error or request elsewhere. */
const test = base.extend({
  data: [SAMPLE, { option: true }],
  async standIn({ data }, provide) {
    const standIn = await serveSampleApp({ data });
    await provide(standIn);
    standIn.close();
  },
  async app({ page, context, standIn }, provide) {
    const troubles = [];
    page.on('pageerror', (error) => troubles.push(error.message));
    page.on('console', (message) => {
      // The browser itself logs the address of a failed request.
      if (message.type() === 'error' && !message.text().startsWith('Failed to load resource'))
        troubles.push(message.text());
    });
    // Intercepting requests would turn the browser's HTTP cache off, and hide what it replays.
    context.on('request', (request) => {
      if (!request.url().startsWith('mailto:') && new URL(request.url()).origin !== standIn.origin)
        troubles.push(`Request to ${request.url()}`);
    });
    await provide(appOn(page, standIn.origin));
    expect(troubles).toEqual([]);
  },
});

/** Expects the list's summary to be the exact count and sum of these provider rows. */
async function expectExactSummary(app, rows) {
  const { count, cents } = expectedTally(rows);
  const summary = app.id('list-summary');
  await expect(summary).toContainText(new RegExp(`^${count.toLocaleString('en-US')} contribution`));
  await expect(summary).toContainText(dollars(cents));
  await expect(summary).not.toContainText('Based on loaded records');
}

/** Waits until nothing on the screen is loading. */
async function settled(app, page) {
  await expect(page.getByRole('progressbar')).toHaveCount(0);
  await expect(app.text('Counting records')).toHaveCount(0);
  await expect(app.button('Refresh').and(page.locator('[aria-disabled=true]'))).toHaveCount(0);
}

const receiptsAsked = (standIn) =>
  standIn.requests.filter(({ url }) => url.pathname.endsWith('schedule_a/'));

/** The contributor and amount of each row on screen, from the top. */
const rowsInSight = (page) =>
  page.evaluate(() =>
    [...document.querySelectorAll('[data-testid=contribution-row]')]
      .filter(
        (row) =>
          row.checkVisibility() &&
          row.getBoundingClientRect().top > 0 &&
          row.getBoundingClientRect().top < innerHeight,
      )
      .map((row) => /^.*?\$[\d,]+\.\d\d/.exec(row.ariaLabel)[0]),
  );

module.exports = {
  CROWDED_KEY,
  receiptsAsked,
  rowsInSight,
  test,
  expect,
  expectExactSummary,
  settled,
  SAMPLE,
  SENATOR,
  SENATOR_LIST: `/candidate/${SENATOR}/contributions?cycle=2024`,
  SENATOR_ROWS: campaignRows(SAMPLE, SENATOR, 2024),
};

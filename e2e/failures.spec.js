const { faker } = require('@faker-js/faker/locale/en');
const { dollars, expectedList, expectedRanking, expectedTally } = require('../testing/oracle');
const { appOn } = require('./app');
const {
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
}) => {
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  await context.setOffline(true);
  await expect(async () => {
    await app.scrollList(100);
    expect(await app.text("You're offline").count()).toBe(1);
  }).toPass();
  await expect(app.id('list-summary')).toContainText('50 of');
  await context.setOffline(false);
  await expect(app.id('list-summary')).toContainText('100 of');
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
  standIn.fail({ kind: 'badRow', match: 'schedule_a' });
  await app.open(`${SENATOR_LIST}&type=corporate`);
  await expect(app.text('A record could not be read')).toBeVisible();
  await expect(app.id('list-summary')).toContainText('Based on loaded records');
});

test('Refresh renews everything on the Candidate screen, its header included', async ({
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
});

test('a failed "Load all" says so beside the sum', async ({ app, standIn }) => {
  await app.open(SENATOR_LIST);
  await app.filter({ 'Min amount': '1000' });
  await app.button('Load all for the exact sum').waitFor();
  standIn.fail({ kind: 'portal', times: 1 });
  await app.button('Load all for the exact sum').click();
  await expect(app.button('Retry').first()).toBeInViewport();
  await app.button('Retry').first().click();
  await expectExactSummary(app, expectedList(SENATOR_ROWS, 'all', { minCents: 100_000 }));
});

// It leaves out the `app` fixture, which fails on the error that React logs.
test('a crash shows no stack trace, and offers a way home', async ({ page, standIn }) => {
  const app = appOn(page, standIn.origin);
  await app.open(SENATOR_LIST);
  await app.id('list-summary').waitFor();
  await page.addInitScript(() => {
    for (const [key, text] of Object.entries(localStorage))
      localStorage.setItem(key, text.replaceAll(/"date":"[^"]+/g, '"date":"never'));
  });
  await page.reload();
  await expect(app.text('Something went wrong')).toBeVisible();
  await expect(app.text(/Error|\.js/)).toHaveCount(0);
  await app.button('Go to Search').click();
  await expect(app.id('search-input')).toBeVisible();
});

/** What the list shows must be the start of the true list, and its figures those of that start. */
async function checkList(page, truth) {
  const { summary, labels } = await page.evaluate(() => ({
    summary: document.querySelector('[data-testid=list-summary]')?.innerText,
    labels: [...document.querySelectorAll('[data-testid=contribution-row]')].map(
      (row) => row.ariaLabel,
    ),
  }));
  if (!summary) return expect(labels).toEqual([]);
  const count = Number(/(\d+) contribution/.exec(summary)[1]);
  const listed = Number(/(\d+) records? listed/.exec(summary)?.[1] ?? count);
  const { cents, count: trueCount } = expectedTally(truth.slice(0, listed));
  expect([count, /\$[\d,.]+/.exec(summary)[0]]).toEqual([trueCount, dollars(cents)]);
  if (!summary.includes('Based on loaded records')) expect(listed).toBe(truth.length);

  // The list keeps its first eight rows mounted, and then an unbroken window of later ones.
  const lines = (texts) => texts.map((text) => `${text}\n`).join('');
  const trueLines = truth
    .slice(0, listed)
    .map(
      (row) =>
        `${row.contributor_name}, ${dollars(Math.round(row.contribution_receipt_amount * 100))}`,
    );
  const shown = labels.map((label) => /^.*?\$[\d,]+\.\d\d/.exec(label)[0]);
  expect(shown.slice(0, 8)).toEqual(trueLines.slice(0, 8));
  return expect(lines(trueLines)).toContain(lines(shown.slice(8)));
}

async function checkTopContributors(app) {
  const truth = new Map(expectedRanking(SENATOR_ROWS).map(({ key, cents }) => [key, cents]));
  const exact = (await app.text('Based on loaded records').count()) === 0;
  for (const text of await app.id('top-contributor').allTextContents()) {
    const [name, amount] = text.split('$');
    expect(Number(amount.replace(/\D/g, '')))[exact ? 'toBe' : 'toBeLessThanOrEqual'](
      truth.get(name),
    );
  }
}

test('200 seeded actions, with one reply in five faulty, never show a wrong row or figure', async ({
  app,
  page,
  context,
  standIn,
}) => {
  test.setTimeout(600_000);
  faker.seed(Number(process.env.TEST_SEED ?? 7));
  const { arrayElement, weightedArrayElement } = faker.helpers;
  const kinds = ['serverError', 'badKey', 'portal', 'wrongShape', 'cutShort', 'rateLimit'];
  await page.clock.install();
  await app.open(`/candidate/${SENATOR}?cycle=2024`);
  await app.follow(app.button('All contributions'));
  for (let reply = 0; reply < 2000; reply += 1) {
    standIn.fail({ kind: faker.datatype.boolean(0.2) ? arrayElement(kinds) : 'delay', times: 1 });
  }

  const view = { segment: 'all', filter: {}, offline: false };
  const pressIfOffered = async (name) => {
    const button = app.button(name).and(page.locator(':not([aria-disabled=true])')).first();
    if (await button.count()) await button.dispatchEvent('click');
  };
  const actions = [
    [
      4,
      async () => {
        const label = arrayElement(['All', 'Individual', 'PAC', 'Corporate']);
        view.segment = label.toLowerCase();
        await app.choose(label);
      },
    ],
    [
      3,
      async () => {
        const [min, max] = [
          arrayElement([100, 250, 500, 1000]),
          arrayElement([1000, 2500, 200_000]),
        ];
        view.filter = { minCents: min * 100, maxCents: max * 100 };
        await app.filter({ 'Min amount': String(min), 'Max amount': String(max) });
      },
    ],
    [4, () => app.scrollList(100)],
    [4, () => pressIfOffered('Retry')],
    [2, () => pressIfOffered('Refresh')],
    [2, () => pressIfOffered(/^Load all|^Load more|^Keep looking/)],
    [3, () => page.clock.fastForward(arrayElement([61_000, 61_000, 7 * HOURS]))],
    [1, () => context.setOffline((view.offline = !view.offline && faker.datatype.boolean(0.4)))],
    [
      1,
      async () => {
        await app.back();
        await pressIfOffered(/^Retry$|^Load more/);
        await settled(app, page);
        await checkTopContributors(app);
        Object.assign(view, { segment: 'all', filter: {} });
        await app.follow(app.button('All contributions'));
      },
    ],
  ].map(([weight, value]) => ({ weight, value }));

  for (let step = 0; step < 200; step += 1) {
    await weightedArrayElement(actions)();
    await settled(app, page);
    await checkList(page, expectedList(SENATOR_ROWS, view.segment, view.filter));
  }
  expect(standIn.requests.length).toBeGreaterThan(50);
});

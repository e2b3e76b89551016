const { faker } = require('@faker-js/faker/locale/en');
const { dollars, expectedList, expectedRanking, expectedTally } = require('../testing/oracle');
const { CROWDED_KEY, expect, SENATOR, SENATOR_ROWS, settled, test } = require('./fixtures');

const HOURS = 60 * 60 * 1000;
const ROWS_KEPT = 7;

const numberIn = (text) => Number(text.replace(/[$,]/g, ''));

/** What the list shows must be the start of the true list, and its figures those of that start. */
async function checkList(page, truth) {
  const { summary, labels } = await page.evaluate(() => ({
    summary: document.querySelector('[data-testid=list-summary]')?.innerText,
    labels: [...document.querySelectorAll('[data-testid=contribution-row]')].map(
      (row) => row.ariaLabel,
    ),
  }));
  if (!summary) return expect(labels).toEqual([]);
  const lacksRefunds = summary.includes('without all refunds');
  const figures = /([\d,]+) contributions?\W+?(-?\$[\d,.]*\d)/
    .exec(summary)
    ?.slice(1)
    .map(numberIn);
  const figuresOf = (rows) => [expectedTally(rows).count, expectedTally(rows).cents / 100];
  if (!summary.includes('Based on loaded records')) expect(figures).toEqual(figuresOf(truth));
  else if (figures && !lacksRefunds)
    expect(truth.map((_, at) => figuresOf(truth.slice(0, at + 1)))).toContainEqual(figures);
  if (/^\d+ records/.test(summary)) expect(parseInt(summary, 10)).toBe(truth.length);

  // The list keeps its first rows mounted, and then an unbroken window of later ones.
  const lines = (texts) => texts.map((text) => `${text}\n`).join('');
  const trueLines = truth
    .filter((row) => !(lacksRefunds && row.refund))
    .map(
      (row) =>
        `${row.contributor_name}, ${dollars(Math.round(row.contribution_receipt_amount * 100))}`,
    );
  const [first, later] = [labels.slice(0, ROWS_KEPT), labels.slice(ROWS_KEPT)].map((part) =>
    part
      .filter((label) => !(lacksRefunds && /refund$/i.test(label)))
      .map((label) => /^.*?\$[\d,]+\.\d\d/.exec(label)[0]),
  );
  expect(first).toEqual(trueLines.slice(0, first.length));
  return expect(lines(trueLines)).toContain(lines(later));
}

/** Gives the number of contributors checked. With none, the screen must say why. */
async function checkTopContributors(app) {
  const ranking = expectedRanking(SENATOR_ROWS);
  const texts = await app
    .id('top-contributor')
    .evaluateAll((rows) => rows.map((row) => row.ariaLabel));
  if (!texts.length) await expect(app.button(/^Retry/).first()).toBeVisible();
  // A sum "so far" may yet rise with a gift, or fall with a refund.
  for (const text of texts.filter((it) => !it.includes('so far'))) {
    const [amount] = /\$[\d,.]*\d/.exec(text);
    const { cents } = ranking.find(({ names }) =>
      names.some((name) => text.startsWith(`${name}, `)),
    );
    expect(numberIn(amount)).toBe(cents / 100);
  }
  return texts.length;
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
  // With little room on the key, lists stay part-loaded until the reader asks for more.
  standIn.rateLimit = CROWDED_KEY;
  await page.clock.install();
  await app.open(`/candidate/${SENATOR}?cycle=2024`);
  await app.follow(app.button('All contributions'));
  for (let reply = 0; reply < 2000; reply += 1) {
    standIn.fail({ kind: faker.datatype.boolean(0.2) ? arrayElement(kinds) : 'delay', times: 1 });
  }

  const view = { type: undefined, filter: {}, offline: false, donorsChecked: 0 };
  const pressIfOffered = async (name) => {
    const button = app.button(name).and(page.locator(':not([aria-disabled=true])')).first();
    if (await button.count()) await button.dispatchEvent('click');
  };
  const actions = [
    [
      4,
      async () => {
        const label = arrayElement(['All', 'Individual', 'PAC', 'Corporate']);
        view.type = label === 'All' ? undefined : label.toLowerCase();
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
        view.filter = { min: min * 100, max: max * 100 };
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
        await pressIfOffered(/^Retry$|^Load all/);
        await settled(app, page);
        view.donorsChecked += await checkTopContributors(app);
        Object.assign(view, { type: undefined, filter: {} });
        await app.follow(app.button('All contributions'));
      },
    ],
  ].map(([weight, value]) => ({ weight, value }));

  for (let step = 0; step < 200; step += 1) {
    await weightedArrayElement(actions)();
    await settled(app, page);
    await checkList(page, expectedList(SENATOR_ROWS, { ...view.filter, type: view.type }));
  }
  expect(Math.min(standIn.requests.length, view.donorsChecked)).toBeGreaterThan(30);
});

/** Every figure on Candidate opens a list that equals it, or that accounts for the difference. */
const { hasReferenceData, referenceData } = require('../reference/files');
const { CROWDED_KEY, expect, SAMPLE, SENATOR, settled, test } = require('./fixtures');

const VIEWS = ['Contributors', 'People', 'PACs', 'Employers', 'Occupations', 'States'];
const FIGURES = ['top-contributor', 'group-row', 'breakdown-row'];
const AMOUNT = /-?\$[\d,]*\d(\.\d\d)?/g;

const dollarsIn = (text) => (text.match(AMOUNT) ?? []).map((it) => Number(it.replace(/[$,]/g, '')));

/** Opens each figure in turn, and gives `check` its spoken name and the text of its list. */
async function openEach(app, page, figures, check) {
  for (const figure of await figures.and(page.getByRole('button')).all()) {
    const name = await figure.getAttribute('aria-label');
    // A key has no place on the screen, so it need not wait out a double tap.
    await figure.press('Enter');
    const list = app.id('contribution-list');
    await list.getByRole('status').first().waitFor();
    await settled(app, page);
    const [summary = '$0'] = await app.id('list-summary').allInnerTexts();
    check(name, summary, await list.innerText());
    await page.goBack();
  }
}

function checkExact(name, summary) {
  const [figure] = dollarsIn(/, (?:about )?(-?\$\S+)/.exec(name)[1]);
  expect.soft(dollarsIn(summary)[0], name).toBe(figure);
  expect.soft(name + summary).not.toContain('so far');
}

const checkUnlessHedged = (name, summary) => name.includes('so far') || checkExact(name, summary);

const checkOfSummary = (name, _, list) =>
  expect.soft(list, name).toMatch(/The FEC’s summary .* may differ/);

function checkSource(name, summary, list) {
  const [figure, listed = figure] = dollarsIn(name.replace(/of \$100 or more|\S+ of it lent/, ''));
  const reported = dollarsIn(/The campaign reported \S+/.exec(list)?.[0] ?? summary)[0];
  if (!/Based on loaded|None in/.test(name)) expect.soft(Math.round(reported), name).toBe(figure);
  if (/listed|or more/.test(name))
    expect.soft(Math.round(dollarsIn(summary)[0]), name).toBe(listed);
}

const CAMPAIGNS = [
  { title: 'a generated campaign', link: `${SENATOR}?cycle=2024`, isWhole: true },
  { title: 'a generated campaign, part loaded', link: `${SENATOR}?cycle=2024` },
  { title: 'Risch 2025–2026', file: 'idaho', link: 'S8ID00092?cycle=2026', isWhole: true },
  { title: 'Simpson 2023–2024, part loaded', file: 'idaho', link: 'H8ID02064?cycle=2024' },
];

for (const { title, file, link, isWhole } of CAMPAIGNS) {
  test(`every figure of ${title} opens its own list`, async ({ app, page, standIn }) => {
    test.skip(file && !hasReferenceData, 'The real filings are not on this machine');
    standIn.data = file ? referenceData(`${file}.json.gz`) : SAMPLE;
    if (!isWhole) standIn.rateLimit = CROWDED_KEY;
    async function open() {
      await app.open(`/candidate/${link}`);
      await expect(app.id('ranking-basis')).toHaveText(isWhole ? /^Exact/ : /^Based on/);
      await settled(app, page);
    }
    await open();
    const asked = standIn.requests.length;
    await openEach(app, page, app.id('source-row').filter({ hasNotText: /^Other/ }), checkSource);

    for (const view of VIEWS) {
      if (!isWhole) await page.evaluate(() => localStorage.clear()).then(open);
      await app.text(view, true).click();
      // On a part of a campaign each list costs requests, so one figure of each kind stands for all.
      const figures = FIGURES.map((id) => (isWhole ? app.id(id) : app.id(id).last())).reduce(
        (all, some) => all.or(some),
      );
      await figures.first().waitFor();
      const checkPart = (await app.id('breakdown-row').count())
        ? checkOfSummary
        : checkUnlessHedged;
      await openEach(app, page, figures, isWhole ? checkExact : checkPart);
    }
    if (isWhole) {
      const later = standIn.requests.slice(asked).map(({ url }) => url.search);
      expect(later).toEqual([]);
    }
  });
}

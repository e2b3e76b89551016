/** Every figure on Candidate opens a list that equals it, or that accounts for the difference. */
const { hasReferenceData, referenceData } = require('../reference/files');
const { expect, SAMPLE, SENATOR, settled, test } = require('./fixtures');

const FIGURES =
  '[data-testid=top-contributor], [data-testid=group-row], [data-testid=breakdown-row]';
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

function checkRanked(name, summary, list) {
  const [figure] = dollarsIn(/, (?:about )?(-?\$\S+)/.exec(name)[1]);
  if (!name.includes('so far') && !list.includes('The FEC’s summary'))
    expect.soft(dollarsIn(summary)[0], name).toBe(figure);
}

function checkSource(name, summary, list) {
  const [figure, listed = figure] = dollarsIn(name.replace(/of \$100 or more|\S+ of it lent/, ''));
  const reported = dollarsIn(/The campaign reported \S+/.exec(list)?.[0] ?? summary)[0];
  if (!name.includes('Based on loaded')) expect.soft(Math.round(reported), name).toBe(figure);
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
    // With little room on the key, a campaign does not finish by itself.
    if (!isWhole) standIn.rateLimit = { limit: 10_000, remaining: 1000 };
    async function open() {
      await app.open(`/candidate/${link}`);
      await expect(app.id('ranking-basis')).toHaveText(isWhole ? /^Exact/ : /^Based on/);
      await settled(app, page);
    }
    await open();
    const asked = standIn.requests.length;
    await openEach(app, page, app.id('source-row'), checkSource);

    for (const view of ['Contributors', 'People', 'PACs', 'Employers', 'Occupations', 'States']) {
      if (!isWhole) await page.evaluate(() => localStorage.clear()).then(open);
      await app.text(view, true).click();
      await page.locator(FIGURES).first().waitFor();
      await openEach(app, page, page.locator(FIGURES), (name, summary, list) => {
        if (isWhole) expect(name + list).not.toMatch(/so far|The FEC’s summary/);
        checkRanked(name, summary, list);
      });
    }
    if (isWhole) {
      const later = standIn.requests.slice(asked).map(({ url }) => url.search);
      expect(later).toEqual([]);
    }
  });
}

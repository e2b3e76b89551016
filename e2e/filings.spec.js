/** Real filings and known cases, through the screens. */
const { hasReferenceData, referenceData } = require('../reference/files');
const { campaignRows, expectedList, expectedRanking } = require('../testing/oracle');
const { expect, expectExactSummary, test: base } = require('./fixtures');

const test = base.extend({
  serve: ({ standIn }, provide) =>
    provide((file) => Object.assign(standIn, { data: referenceData(`${file}.json.gz`) }).data),
});

test.skip(!hasReferenceData, 'The real filings are not on this machine');

const summaryOf = (app) => expect(app.id('list-summary'));

test('who at this company gave $1,000 or more in October, and how much in all?', async ({
  app,
  serve,
}) => {
  const data = serve('idaho');
  await app.open();
  await app.search('Mike Simpson');
  await app.follow(app.id('candidate-row').first());
  await app.button('2023–2024').click();
  await expect(app.id('top-contributor').first()).toBeInViewport({ ratio: 1 });
  await app.follow(app.button('All contributions'));
  await app.filter({
    Employer: 'bokada',
    'Min amount': '$1,000',
    'From date': '2024-10-01',
    'To date': '2024-10-31',
  });

  const question = { employer: 'bokada', min: 1000_00, from: '2024-10-01', to: '2024-10-31' };
  const answer = expectedList(campaignRows(data, 'H8ID02064', 2024), question);
  expect(answer).toHaveLength(5);
  await expectExactSummary(app, answer);
  await expect(app.id('contribution-row')).toContainText(answer.map((row) => row.contributor_name));
});

const exact = (app) => expect(app.id('ranking-basis')).toHaveText('Exact, after refunds');

/** Each ranked contributor's amount in dollars, with those tied past tenth place. */
async function rankedAmounts(app) {
  const tie = app.button(/more tied at/);
  if (await tie.count()) await tie.press('Enter');
  const amounts = app
    .id('top-contributor')
    .or(app.id('tied-contributor'))
    .getByText(/^\$[\d,.]+$/);
  return (await amounts.allTextContents()).map((text) => Number(text.replace(/[$,]/g, '')));
}

for (const id of ['H8ID02064', 'H8ID01124', 'S8ID00092']) {
  test(`each cycle of ${id} is exact with no tap, and no hedge is left`, async ({ app, serve }) => {
    const data = serve('idaho');
    for (const cycle of [2018, 2020, 2022, 2024, 2026]) {
      await app.open(`/candidate/${id}?cycle=${cycle}`);
      await exact(app);
      await expect(app.text(/so far|loaded|at least|about \d/i)).toHaveCount(0);
      const amounts = expectedRanking(campaignRows(data, id, cycle)).map(
        ({ cents }) => cents / 100,
      );
      expect(await rankedAmounts(app)).toEqual(amounts.filter((amount) => amount >= amounts[9]));
    }
  });
}

test('Simpson 2023–2024 has 21 PACs at $10,000, and says what kinds they are', async ({
  app,
  serve,
}) => {
  serve('idaho');
  await app.open('/candidate/H8ID02064?cycle=2024');
  await app.button('PACs').click();
  await exact(app);
  expect(await rankedAmounts(app)).toEqual(Array(21).fill(10_000));
  await expect(app.button(/^BASF/)).toContainText('Company PAC');
  await expect(app.id('group-row')).toContainText([
    'Companies’ PACs$381,300',
    'Unions’ PACs$44,500',
  ]);
});

test("Risch 2025–2026 has a PAC filed as a committee, a bundler, and an election's total", async ({
  app,
  serve,
}) => {
  serve('idaho');
  await app.open('/candidate/S8ID00092?cycle=2026');
  await exact(app);
  await expect(app.id('totals-card')).toContainText('$1,773,378 for the 2026 election');
  await expect(app.id('group-row')).toHaveText(['NORPACabout $27,000']);
  await app.button('PACs').click();
  await expect(app.id('top-contributor').nth(1)).toContainText('COUNCIL PACTrade group PAC$10,000');
});

test("Fulcher's states hold PACs, and Simpson's presidents no vice presidents", async ({
  app,
  serve,
}) => {
  serve('idaho');
  await app.open('/candidate/H8ID01124?cycle=2024');
  await app.choose('States');
  await expect(app.id('breakdown-row')).toContainText([
    'Home state · 36%',
    'Outside Idaho$361,898.59',
  ]);
  await app.open('/candidate/H8ID02064?cycle=2018');
  await app.choose('Occupations');
  await app.follow(app.button('PRESIDENT, $24,150'));
  await summaryOf(app).toContainText('$24,150.00');
});

test('refunds lower the ranking, and spellings are one entry', async ({ app, page, serve }) => {
  serve('cases/refunded');
  await app.open('/candidate/H6OH97001?cycle=2026');
  await expect(app.id('top-contributor')).toHaveText([
    /^PLINTH MAKERS PAC.*\$10,000After \$[\d,]+ refunded/,
    /^OSTRANDEL, WYNN.*\$7,000After/,
    /^QUILLFEATHER, BO.*\$5,000$/,
  ]);
  await app.button('Share').click();
  await expect(app.sheet('Share')).toContainText(/Refunds: -\$15,500.00[^]*WYNN: \$7,000 \(after/);

  await page.evaluate(() => localStorage.clear());
  serve('cases/name-variants');
  await page.reload();
  await expect(app.id('top-contributor')).toHaveText([
    /^VANDERSNOOT.*\$7,000$/,
    /^DOVECOTE, ANN.*2 places\$5,500$/,
    /^VANDERSNOOT, ROBERT SR.*\$3,200$/,
  ]);
});

for (const name of ['buttigieg', 'casar']) {
  test(`${name} has its true top ten in at most one tap`, async ({ app, serve }) => {
    serve(`contributors/${name}`);
    const answers = referenceData(`contributors/${name}-answers.json.gz`);
    await app.open(`/candidate/${answers.candidate_id}?cycle=${answers.cycle}`);
    const last = app.button(/^(Load all|All contributors)/);
    if ((await last.textContent()).startsWith('Load')) await last.click();
    await app.button('All contributors').waitFor({ timeout: 90_000 });
    expect((await rankedAmounts(app)).slice(0, 10)).toEqual(answers.top_ten.map(({ net }) => net));
    await expect(app.id('top-contributor').first()).toContainText(answers.top_ten[0].names[0]);
  });
}

test('a converted committee counts beside a new one, and own money stays own', async ({
  app,
  serve,
}) => {
  serve('contributors/invented');
  await app.open('/candidate/H4OH91010');
  await expect(app.id('totals-card')).toContainText(/^\$50,500/);
  await app.open('/candidate/P40091007');
  await expect(app.id('totals-card')).toContainText('Individual 5%Own money 95%');
  await app.follow(app.button('Candidate’s own money, $190,000, $150,000 of it lent'));
  await summaryOf(app).toContainText('$190,000.00');
});

test("a self-funder's loans have a share and a line", async ({ app, serve }) => {
  serve('invented');
  await app.open('/candidate/S8OH90001?cycle=2024');
  await expect(app.id('totals-card')).toContainText(
    /Own money \d+%.*Candidate’s own money\$5\d\d,000/,
  );
});

test('a campaign that became a PAC opens on that cycle, from a search or a link', async ({
  app,
  serve,
}) => {
  serve('cases/converted');
  await app.open();
  await app.openCandidate('Turncote');
  await expect(app.id('totals-card')).toContainText(
    /^\$20,290.*2023–2024.*TURNCOTE FOR PRESIDENT 2024 became a PAC/,
  );
  await app.follow(app.button('All contributions'));
  await summaryOf(app).toContainText('3 contributions$9,300.00');
  await app.open('/candidate/P00090002/contributions?records=all');
  await expect(app.id('contribution-row').filter({ hasText: 'LATERLY' })).toContainText(
    'Form 3X · not in the sum',
  );
  await app.open('/candidate/H4OH90020/contributions');
  await summaryOf(app).toContainText('2 contributions$750.00');
});

test('both candidates of a shared committee say so', async ({ app, serve }) => {
  serve('cases/shared-committee');
  for (const id of ['P80000722', 'P00009423']) {
    await app.open(`/candidate/${id}?cycle=2024`);
    await expect(app.id('totals-card')).toContainText('HARRIS FOR PRESIDENT is shared');
  }
});

test('a reattributed gift moves to the spouse', async ({ app, serve }) => {
  serve('cases/reattributed');
  await app.open('/candidate/P00010298');
  await expect(app.id('top-contributor')).toContainText([
    /^DONOR00112, PAT.*\$8,400$/,
    /^DONOR00113, PAT.*\$5,600$/,
  ]);
  await app.follow(app.id('top-contributor').first());
  await summaryOf(app).toContainText('5 contributions$8,400.00');
  await expect(app.text('-$2,800.00').first()).toHaveCSS('color', 'rgb(185, 28, 28)');
});

test('a committee that filed two forms has both corporate gifts', async ({ app, serve }) => {
  serve('cases/two-forms');
  await app.open('/candidate/P00006213?cycle=2018');
  await expect(app.button(/^Corporate/)).toHaveAccessibleName(
    /^Corporate, \$3,000, 2 (?!.*loaded)/,
  );
  await app.follow(app.button(/^Corporate/));
  await summaryOf(app).toContainText('2 contributions$3,000.00');
});

test('the crowded case has its corporate sum in the first view', async ({ app, serve }) => {
  serve('cases/crowded');
  await app.open('/candidate/S4OH90030');
  await expect(app.button(/^Corporate/)).toHaveAccessibleName(/^Corporate, \$65,600, 30 /);
  await expect(app.id('top-contributor')).toContainText(Array(10).fill(/\$10,000$/));
});

test('employers match as people mean them, from the provider and from the device', async ({
  app,
  page,
  serve,
}) => {
  serve('cases/employers');
  const list = '/candidate/H4OH00001/contributions?cycle=2024';
  const questions = {
    'employer=AT%26T': 3,
    'employer=US Bank': 3,
    'employer=U.S. Bank': 3,
    'employer=Apple&omit=APPLEBEES': 2,
  };
  for (const isHeld of [false, true]) {
    for (const [question, gifts] of Object.entries(questions)) {
      await app.open(isHeld ? list : '/');
      await (isHeld ? app.id('list-summary').waitFor() : page.evaluate(() => localStorage.clear()));
      await app.open(`${list}&${question}`);
      await summaryOf(app).toContainText(`${gifts} contributions$${gifts},000.00`);
    }
  }
});

test('military and foreign addresses can be chosen', async ({ app, serve }) => {
  const rows = campaignRows(serve('cases/overseas'), 'P00006486', 2020);
  for (const state of ['AE', 'OTHER']) {
    await app.open(`/candidate/P00006486/contributions?cycle=2020&state=${state}`);
    await expectExactSummary(app, expectedList(rows, { state: [state] }));
  }
});

test("a row's district is that of its cycle", async ({ app, serve }) => {
  serve('cases/districts');
  await app.open();
  await app.search('Pelosi 2010');
  await expect(app.id('candidate-row')).toContainText('District 8 · 2009–2010');
});

/** Who funds a candidate: the first view, the breakdowns, and following a lead. */
const { campaignWith, ID, many } = require('../testing/campaigns');
const { campaignRows, expectedList, expectedRanking } = require('../testing/oracle');
const {
  CROWDED_KEY,
  expect,
  expectExactSummary,
  receiptsAsked,
  SAMPLE,
  SENATOR,
  SENATOR_ROWS,
  settled,
  test,
} = require('./fixtures');

const CANDIDATE = `/candidate/${SENATOR}?cycle=2024`;

test('a campaign finishes by itself, leaving no hedge and moving nothing above its ranking', async ({
  app,
  page,
  standIn,
}) => {
  standIn.fail({ kind: 'delay', delayMs: 500, match: 'last_index' });
  await app.open(CANDIDATE);
  const first = app.id('top-contributor').first();
  await expect(app.id('ranking-basis')).toHaveText('Based on loaded records');
  const { y } = await first.boundingBox();
  await expect(app.button(/^Loading… \d+ records to go/)).toBeAttached();
  await expect(app.id('ranking-basis')).toHaveText('Exact, after refunds');
  expect((await first.boundingBox()).y).toBe(y);
  await expect(app.text(/so far|loaded|at least/i)).toHaveCount(0);
  await expect(app.id('totals-card')).toBeInViewport({ ratio: 1 });
  await expect(app.id('totals-card')).toContainText(
    /^\$[\d,]+Total raised.*Individual \d+%.*Corporate\$[\d,]+ listed.*Transfers\$[\d,]+/,
  );
  await app.text('Not affiliated').scrollIntoViewIfNeeded();
  await expect(page.getByRole('heading', { level: 1 })).toHaveText('ALDERMOOR, JUNIPER K');
  await app.button(/Explain/).click();
  await expect(app.sheet('About these figures')).toContainText(
    /political action committee.*Given: \$.*law caps.*spans three cycles/,
  );
});

test('a blank reported total is summed from records, not shown as $0', async ({ app, standIn }) => {
  standIn.data = campaignWith([
    {},
    {
      entity_type: 'CAN',
      line_number: '11D',
      contributor_name: 'ALDERMOOR, JUNIPER',
      contribution_receipt_amount: 900,
    },
  ]);
  Object.assign(
    standIn.data.candidate_totals.find(({ cycle }) => cycle),
    {
      receipts: 1150,
      individual_contributions: null,
      candidate_contribution: 900,
    },
  );
  await app.open(`/candidate/${ID}`);
  await expect(app.button(/^Individual/)).toHaveAccessibleName(
    /\$250, 1 contribution.*Based on loaded records/,
  );
  await expect(app.id('top-contributor').first()).toContainText('Candidate$900');
  await expect(app.id('totals-card')).toContainText('Own money 78%Not broken down 22%');
});

test('a shared committee is named beside the figures, and leads to the other candidate', async ({
  app,
  page,
}) => {
  await app.open('/candidate/P40000015');
  await app.follow(
    app.id('totals-card').getByRole('button', { name: /FRIENDS OF WINTERGARD is shared/ }),
  );
  await expect(page.getByRole('heading', { name: 'WINTERGARD, CORDELIA' })).toBeVisible();
  await expect(app.id('totals-card')).toContainText(
    /shared with ISLEWORTH.*, a candidate for President/,
  );
});

test('a campaign that became a PAC shows its money, and says what happened', async ({ app }) => {
  await app.open();
  await app.openCandidate('Quillfeather');
  await expect(app.id('totals-card')).toContainText(/Total raised · 2019–2020.*became a PAC/);
  await app.follow(app.button('All contributions'));
  await expectExactSummary(app, campaignRows(SAMPLE, 'P00000016', 2020));
});

test('a tie opens to show everyone in it, and its size is marked until it is exact', async ({
  app,
  standIn,
}) => {
  standIn.data = campaignWith(many(130, (at) => ({ contributor_name: `DONOR${at}X, PAT` })));
  standIn.rateLimit = CROWDED_KEY;
  await app.open(`/candidate/${ID}`);
  await expect(app.button('90 more tied at $250 so far')).toBeVisible();
  standIn.fail({ kind: 'delay', delayMs: 600, match: 'schedule_a' });
  await app.doubleTap(app.button(/^Load all/));
  await app.button('120 more tied at $250').press('Enter');
  await app.button(/^Show more of the tie/).click();
  await expect(app.id('tied-contributor')).toHaveCount(120);
});

test('the ranking narrows to people', async ({ app }) => {
  await app.open(CANDIDATE);
  await app.button('People').click();
  const people = expectedRanking(expectedList(SENATOR_ROWS, { type: 'individual' })).slice(0, 10);
  await expect(app.id('top-contributor')).toContainText(
    people.map(({ names }) => names[0].split(',')[0]),
  );
});

test("each of the FEC's summaries is one request when chosen", async ({ app, page, standIn }) => {
  standIn.rateLimit = CROWDED_KEY;
  await app.open(CANDIDATE);
  await app.id('top-contributor').first().waitFor();
  await settled(app, page);
  const before = standIn.requests.length;
  await app.choose('Occupations');
  await app.id('breakdown-row').first().waitFor();
  await app.choose('Employers');
  await expect(app.text('Retired, self-employed or no employer given')).toBeAttached();
  await expect(app.id('breakdown-row').filter({ hasText: /RETIRED|SELF|NULL/ })).toHaveCount(0);
  await expect(app.text('The FEC’s summary: people only')).toBeVisible();
  await app.choose('States');
  await expect(app.id('breakdown-row').first()).toContainText(/^Ohio.*Home state · \d+%/);
  expect(standIn.requests).toHaveLength(before + 3);

  await app.follow(app.id('breakdown-row').filter({ hasText: 'Outside Ohio' }));
  await app.button(/^Load all/).click();
  await expectExactSummary(app, expectedList(SENATOR_ROWS, { type: 'individual', state: ['-OH'] }));
});

test("from a record, one donor's total over all cycles is one tap and two requests", async ({
  app,
  standIn,
}) => {
  const name = 'DOE, JANE';
  const gifts = [2018, 2022, 2024, 2024].map((cycle, at) => ({
    ...campaignRows(SAMPLE, SENATOR, cycle).find(
      (row) => row.entity_type === 'IND' && !row.memo_code,
    ),
    sub_id: `500000000000000000${at}`,
    contributor_name: name,
    contributor_city: null,
    contributor_state: 'OH',
    contribution_receipt_amount: 500,
    contribution_receipt_date: `${cycle}-12-0${at + 1}`,
  }));
  standIn.data = { ...SAMPLE, schedule_a: [...SAMPLE.schedule_a, ...gifts] };
  await app.open(`/candidate/${SENATOR}/contributions?cycle=2024`);
  await app.follow(app.id('contribution-row').first());
  await expect(app.text('City not reported, OH')).toBeVisible();
  standIn.requests.length = 0;
  await app.follow(app.button(/^More from this contributor/));
  await expectExactSummary(app, gifts);
  await expect(app.id('list-summary')).toContainText(
    ['$1,000 in 2023–2024', '$500 in 2021–2022', '$500 in 2017–2018'].join(''),
  );
  expect(receiptsAsked(standIn)).toHaveLength(2);
  await app.back();
  await app.follow(app.button(/^More from this day/));
  await expectExactSummary(app, gifts.slice(-1));
});

test('Share says what is exact and what is not', async ({ app, page, standIn }) => {
  await page.addInitScript(() => {
    navigator.share = async ({ text }) => (window.shared = text);
  });
  async function shared() {
    await settled(app, page);
    await app.button('Share').click();
    return page.evaluate(() => window.shared);
  }
  standIn.rateLimit = CROWDED_KEY;
  await app.open(CANDIDATE);
  await app.id('top-contributor').first().waitFor();
  expect(await shared()).toMatch(
    /^ALDERMOOR.*2023–2024\nTotal raised: \$[\d,.]+ \(as reported\)[^]*based on loaded records\):\n- .* so far\n[^]*retrieved .*\nhttps:\/\/www.fec.gov\/data\/candidate\/S8OH00001\/\?cycle=2024&election_full=false$/,
  );
  await app.follow(app.button('All contributions'));
  await app.id('list-summary').waitFor();
  expect(await shared()).toMatch(/ records \(not exact\)\n.* so far\n/);
  await app.follow(app.id('contribution-row').filter({ hasNotText: '-$' }).first());
  expect(await shared()).toMatch(
    /^\$[\d,.]+ from .* to .*ALDERMOOR\n[^]*retrieved .*\nhttps:\/\/docquery.fec.gov/,
  );
});

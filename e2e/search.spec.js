const { range } = require('es-toolkit');
const { sampleData } = require('../stand-in/sample/data');
const { expect, test } = require('./fixtures');

const RACE = [
  /DUNCASTLE, PRIYA\$[\d,]+.*Incumbent.*Raised in 2025–2026/,
  /VAN ORMSBY, JOSEPH\$[\d,]+.*Challenger/,
];

test.beforeEach(({ app }) => app.open());

test('a ZIP code in one district gives its race with money, and offers the Senate race', async ({
  app,
  standIn,
}) => {
  standIn.fail({ kind: 'delay', delayMs: 400, match: 'zip' });
  await app.search('43201-1234');
  await app.id('search-input').fill('typed meanwhile');
  await expect(app.id('candidate-row')).toContainText(RACE);
  await expect(app.id('candidate-row').first()).not.toContainText('Ohio');
  await expect(app.id('search-input')).toHaveValue('typed meanwhile');
  await expect(app.text('on the 2026 map')).toBeVisible();
  expect(standIn.requests).toHaveLength(2);
  await app.button('Senate · Ohio').click();
  await expect(app.id('candidate-row')).toContainText(['FERNSBY-OKORO, LUCANNo total']);
  await expect(app.text('$0')).toHaveCount(0);
});

test('a ZIP code in two districts asks which, and an unknown one says so', async ({ app }) => {
  await app.search('43081');
  await expect(app.id('race-choice')).toHaveText([
    /District 3.*DUNCASTLE/,
    /District 9No incumbent/,
    /Senate/,
  ]);
  await app.id('race-choice').first().click();
  await expect(app.id('candidate-row')).toContainText(RACE);
  expect(await app.stored('history')).toHaveLength(1);
  await app.search('11111');
  await expect(app.text('no district for the ZIP code 11111')).toBeVisible();
});

test('a typed seat becomes chips that can be removed, and leaves the screen to the results', async ({
  app,
}) => {
  await app.search('oh-3');
  await expect(app.id('candidate-row')).toContainText(RACE);
  await expect(app.id('search-input')).toHaveValue('');
  const form = await app.button('House').boundingBox();
  expect(form.y + form.height).toBeLessThan(844 / 5);
  await app.button('2026 race').click();
  await expect(app.text('Results for House · Ohio · District 3 · 2026')).toBeVisible();
  await app.pick('District', 'Any district');
  await app.button('House').click();
  await app.button('Search').click();
  await expect(app.text('Results for Ohio · 2026')).toBeVisible();
});

test('a word that is a name and a place offers the other reading', async ({ app }) => {
  await app.search('Washington');
  await app.button('Washington').click();
  await expect(app.button('State: Washington')).toBeVisible();
  await app.search('Aldermoor');
  await expect(app.id('candidate-row')).toContainText(['ALDERMOOR']);
});

test('typed and rerun chips last for one search, and a chosen one until it is removed', async ({
  app,
}) => {
  await app.search('Rep. Grant Hollowmere (R-TX)');
  await app.search('Wintergard');
  await expect(app.text('Results for “Wintergard”', true)).toBeVisible();
  await app.button('Senate').click();
  await app.tab('History');
  await app.id('history-row').last().click();
  await expect(app.id('candidate-row')).toContainText(['HOLLOWMERE']);
  await expect(app.text('Your choice of Senate is set aside')).toBeVisible();
  await app.search('Tarnwell');
  await expect(app.button('State')).toBeVisible();
  await app.button('Search this name with no filters').press('Enter');
  await app.search('Duncastle');
  await expect(app.text('Results for “Duncastle”', true)).toBeVisible();
});

test('offline, a name is found among saved candidates until the connection returns', async ({
  app,
  context,
}) => {
  await app.search('Ohio');
  await app.id('candidate-row').first().waitFor();
  await context.setOffline(true);
  await app.search('Tarnwell');
  await expect(app.text('Load this once online')).toBeVisible();
  await app.search('oswin brackwater');
  await expect(app.text('Found among saved candidates')).toBeVisible();
  await expect(app.id('candidate-row')).toHaveText([/BRACKWATER/]);
  await expect(app.id('offline-banner')).toBeVisible();
  await context.setOffline(false);
  await expect(app.text('Results for “oswin brackwater”')).toBeVisible();
});

test('those in a race with no total fold into one row, which loads no more until it opens', async ({
  app,
  standIn,
}) => {
  const hopefuls = range(130).map((at) => ({
    id: `P400${10_000 + at}`,
    name: `HOPEFUL, NO ${at}`,
    years: [2024],
    rows: at ? {} : { 2024: 5 },
  }));
  standIn.data = sampleData({ roster: hopefuls });
  await app.search('president 2024');
  await expect(app.id('candidate-row')).toHaveCount(1);
  await app.pause();
  expect(standIn.requests).toHaveLength(1);
  await app.button(/^Show at least 99 with no total/).click();
  await expect(app.id('candidate-row').nth(1)).toContainText('No total listed');
});

test('Others in this race is one tap and one request, for the cycle shown, and Back returns', async ({
  app,
  standIn,
}) => {
  await app.open('/candidate/S8OH00001?cycle=2022');
  await expect(app.button('Others in this race')).toBeInViewport();
  await app.follow(app.button(/^Others in this race/));
  await expect(app.id('candidate-row')).toContainText([
    /ALDERMOOR.*Raised in 2021–2024/,
    /BRACKWATER/,
  ]);
  expect(standIn.requests.filter(({ url }) => url.pathname.includes('/candidates/'))).toHaveLength(
    1,
  );
  await app.back();
  await expect(app.id('totals-card')).toContainText('2021–2022');
});

test('the search that led to a candidate is still there after Others in this race', async ({ app }) => {
  await app.open();
  await app.openCandidate('Brackwater');
  await app.follow(app.button(/^Others in this race/));
  await expect(app.id('search-input')).toHaveValue('');
  await app.back();
  await app.back();
  await expect(app.id('search-input')).toHaveValue('Brackwater');
  await expect(app.id('candidate-row')).toHaveText([/BRACKWATER/]);
});

test('a slow earlier search never replaces a later one', async ({ app, standIn }) => {
  standIn.fail({ kind: 'delay', delayMs: 1500, match: 'ALDERMOOR' });
  await app.open();
  await app.search('Aldermoor');
  await expect.poll(() => standIn.requests.length).toBe(1);
  await app.search('Brackwater');
  await expect.poll(() => standIn.requests.filter(({ endedAt }) => endedAt).length).toBe(2);
  await expect(app.id('candidate-row')).toHaveText([/BRACKWATER/]);
});

test('search explains a short name, a surname fallback and no match', async ({ app, standIn }) => {
  await app.open();
  await app.search('x');
  await expect(app.text('at least 2 characters')).toBeVisible();
  expect(standIn.requests).toEqual([]);
  await app.search('Mike Ackerwynd');
  await expect(app.text('Showing matches for the surname “Ackerwynd”')).toBeVisible();
  await app.search('Boise');
  await expect(app.text('No candidates match. Try fewer filters.')).toBeVisible();
  await expect(app.text('type its ZIP code')).toBeVisible();
});

test('Year and District find one race, and open its cycle with the status of that time', async ({
  app,
}) => {
  await app.open();
  await app.button('House').click();
  await app.pick('State', 'Ohio');
  await app.pick('District', 'District 9');
  await app.pick('Year', '2022');
  await app.button('Search').click();
  await app.follow(app.id('candidate-row'));
  await expect(app.text('House · Ohio · District 9 · Challenger')).toBeVisible();
  await app.button('2025–2026').click();
  await expect(app.text('House · Ohio · District 3 · Incumbent')).toBeVisible();
  await expect(app.id('totals-card')).toContainText('2025–2026');
  await app.back();
  await app.button('President').click();
  await expect(app.button(/^(State|District)/)).toHaveCount(0);
});

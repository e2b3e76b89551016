const { expect, test } = require('./fixtures');

const RACE = [
  /DUNCASTLE, PRIYA\$[\d,]+House · Ohio · District 3 · 2025–2026 · IncumbentRaised in 2025–2026/,
  /VAN ORMSBY, JOSEPH\$[\d,]+.*Challenger/,
];

test.beforeEach(({ app }) => app.open());

test('a ZIP code in one district gives its race with money, and offers the Senate race', async ({
  app,
  standIn,
}) => {
  await app.search('43201-1234');
  await expect(app.id('candidate-row')).toContainText(RACE);
  await expect(app.button('District: District 3')).toBeInViewport();
  await expect(app.text('on the 2026 map')).toBeVisible();
  expect(standIn.requests).toHaveLength(2);
  await app.button('Senate · Ohio · 2026').click();
  await expect(app.id('candidate-row').last()).toContainText('FERNSBY-OKORO, LUCANNo reports');
  await expect(app.text('$0')).toHaveCount(0);
});

test('a ZIP code in two districts asks which, and an unknown one says so', async ({ app }) => {
  await app.search('43081');
  await expect(app.id('race-choice')).toHaveText([/District 3/, /District 9/, /Senate/]);
  await app.id('race-choice').first().click();
  await expect(app.id('candidate-row')).toContainText(RACE);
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
  await app.button('Search this name with no filters').click();
  await expect(app.id('candidate-row')).toContainText(['ALDERMOOR']);
});

test('Others in this race is one tap and one request, for the cycle shown', async ({
  app,
  page,
  standIn,
}) => {
  await app.open('/candidate/S8OH00001?cycle=2022');
  await app.id('top-contributor').first().waitFor();
  const before = standIn.requests.length;
  await app.follow(app.button(/^Others in this race/));
  await expect(app.id('candidate-row')).toContainText([
    /ALDERMOOR.*Raised in 2021–2024/,
    /BRACKWATER/,
  ]);
  expect([standIn.requests.length - before, new URL(page.url()).pathname]).toEqual([1, '/']);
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
  await app.search('Nobody');
  await expect(app.text('No candidates match. Try fewer filters.')).toBeVisible();
  await expect(app.text('Try the surname')).toBeVisible();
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

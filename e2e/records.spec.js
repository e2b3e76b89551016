/** What a list and its Detail say of the known awkward cases. */
const { hasReferenceData, referenceData } = require('../reference/files');
const { expect, test: base } = require('./fixtures');

const test = base.extend({
  openCase: ({ app, standIn }, provide) =>
    provide((name, query = '') => {
      standIn.data = referenceData(`cases/${name}.json.gz`);
      return app.open(`/candidate/H6OH97001/contributions?cycle=2026${query}`);
    }),
});

test.skip(!hasReferenceData, 'The cases are not on this machine');

test('refunds lower the sum, whatever sign they were filed with', async ({ app, openCase }) => {
  await openCase('refunded');
  await expect(app.id('list-summary')).toHaveText(
    '7 contributions$22,000.00$37,500 given, less $15,500 refunded',
  );
  await expect(app.button(/^PLINTH MAKERS PAC, -\$5,000.00.*Refund$/)).toBeVisible();
});

test('a namesake in another state can be left out', async ({ app, openCase }) => {
  await openCase('name-variants', '&contributor=Dovecote, Ann');
  await expect(app.id('match-row')).toHaveText([/^Ohio.*\$3,000/, /^Oregon.*\$2,500/]);
  await app.id('match-row').last().click();
  await expect(app.id('list-summary')).toHaveText('1 contribution$3,000.00');
});

test('Detail says what was given in kind, and which debt was paid', async ({ app, openCase }) => {
  await openCase('in-kind-and-debt');
  await expect(app.id('list-summary')).toHaveText('2 contributions$4,500.00');
  await app.follow(app.button(/In kind$/));
  await expect(app.text('IN-KIND - PRINTING')).toBeVisible();
  await app.back();
  await app.follow(app.button(/Toward old debt$/));
  await expect(app.text('2024 PRIMARY DEBT')).toBeVisible();
});

test('the weeks after the last report are not called empty', async ({ app, openCase }) => {
  await openCase('late-notices', '&from=2026-10-15&to=2026-11-03');
  await expect(app.text('Reports go only through Oct 14, 2026')).toBeVisible();
});

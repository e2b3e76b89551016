const { hasReferenceData, referenceData } = require('../reference/files');
const { campaignRows, expectedList } = require('../testing/oracle');
const { expect, expectExactSummary, test } = require('./fixtures');

test.skip(!hasReferenceData, 'The real filings are not on this machine');

test('in real filings: who at this company gave $1,000 or more in October, and how much in all?', async ({
  app,
  standIn,
}) => {
  standIn.data = referenceData('idaho.json.gz');
  await app.open();
  await app.search('Mike Simpson');
  await app.follow(app.id('candidate-row').first());
  await app.button('2023–2024').click();
  await app.follow(app.button('All contributions'));
  await app.filter({
    Employer: 'bokada',
    'Min amount': '$1,000',
    'From date': '2024-10-01',
    'To date': '2024-10-31',
  });

  const question = { employer: 'bokada', minCents: 100_000, from: '2024-10-01', to: '2024-10-31' };
  const answer = expectedList(campaignRows(standIn.data, 'H8ID02064', 2024), 'all', question);
  expect(answer).toHaveLength(5);
  await expectExactSummary(app, answer);
  await expect(app.id('contribution-row')).toContainText(answer.map((row) => row.contributor_name));
});

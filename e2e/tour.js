const { sampleData } = require('../stand-in/sample/data');

/** The sample data with 90-character names and ten-digit sums. */
function oversizedData() {
  const data = sampleData();
  const lengthen = (name) =>
    `${name} `.padEnd(90, 'WOLFESCHLEGELSTEINHAUSENBERGERDORFF ').replace(/ $/, 'X');
  for (const row of [...data.candidates, ...data.candidate_history, ...data.candidates_totals])
    row.name = lengthen(row.name);
  for (const row of data.candidate_totals) {
    Object.assign(row, {
      contributions: 8_888_888_888.88,
      individual_contributions: 4_888_888_888.88,
      contribution_refunds: 1_888_888_888.88,
    });
  }
  data.schedule_a.forEach((row, at) => {
    row.contributor_name = lengthen(row.contributor_name);
    if (at % 9 === 0) row.contribution_receipt_amount = 1_888_888_888.88;
  });
  return data;
}

/** Visits every screen and sheet of the sample data, calling `look(name)` at each. */
async function tour(app, page, look) {
  async function stop(name, sign) {
    await sign.first().waitFor();
    // A sheet becomes a dialog once it has faded in.
    await page.waitForFunction(() => !document.querySelector('[aria-modal]:not([role=dialog])'));
    await look(name);
  }
  const closeSheet = () => app.button('Close').last().click();

  await stop('search-empty', app.id('search-input'));
  await app.button('Senate').click();
  await app.button('State').click();
  await stop('state-picker', app.sheet('State'));
  await app.button(/^Ohio/).click();
  await app.button('Search').click();
  const candidate = app.id('candidate-row').filter({ hasText: 'ALDERMOOR' });
  await stop('search', candidate);

  await app.follow(candidate);
  await app.id('top-contributor').first().waitFor();
  await stop('candidate', app.text('Challenger').or(app.text('Incumbent')));
  await app.id('top-contributor').last().scrollIntoViewIfNeeded();
  await stop('top-contributors', app.id('top-contributor'));

  await app.follow(app.button('All contributions'));
  await stop('contributions', app.id('list-summary'));
  await app.filter({ 'Min amount': '50', 'From date': '2024-10-01' });
  await stop('filters', app.text('Minimum is $100'));
  await app.id('filter-min').fill('1,000');
  await app.id('filters-apply').click();
  await stop('filtered', app.id('list-summary'));
  await app.follow(app.id('contribution-row').first());
  await stop('detail', app.text('Receiving committee'));

  await app.back();
  await page.context().setOffline(true);
  await app.choose('PAC');
  await stop('offline', app.text("You're offline"));
  await page.context().setOffline(false);
  await app.back();
  await app.back();

  await app.tab('History');
  await stop('history', app.id('history-row'));
  await app.button('Clear all').click();
  await stop('clear-history', app.sheet('Clear all'));
  await closeSheet();

  await app.tab('Settings');
  await stop('settings', app.text(/\d kB/));
  await app.follow(app.button('Tip'));
  await stop('tip', app.text('$0.99'));
  await app.button(/Small tip/).click();
  await stop('sample-store', app.sheet('Sample store'));
  await closeSheet();
  await app.back();
  await app.follow(app.button('Feedback'));
  await app.button('Send').click();
  await stop('feedback', app.text('Write at least'));
  await app.back();
  await app.follow(app.button('About the data'));
  await stop('about', app.text('What is covered'));
}

module.exports = { oversizedData, tour };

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
      receipts: 9_888_888_888.88,
      contributions: 8_888_888_888.88,
      individual_contributions: 4_888_888_888.88,
      contribution_refunds: 1_888_888_888.88,
    });
  }
  for (const row of data.committee_history) row.name = lengthen(row.name);
  data.schedule_a.forEach((row, at) => {
    row.contributor_name = lengthen(row.contributor_name);
    if (at % 4 === 0) row.contributor_employer &&= lengthen(row.contributor_employer);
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
    await app.pause();
    await look(name);
  }
  const closeSheet = () => app.button('Close').last().click().then(app.pause);

  await stop('search-empty', app.id('search-input'));
  await app.button('State').click();
  await stop('state-picker', app.sheet('State'));
  await closeSheet();
  await app.search('43081');
  await stop('zip', app.id('race-choice'));
  await app.search('Isleworth');
  await app.follow(app.id('candidate-row'));
  await stop('shared', app.text('is shared with'));
  await app.back();
  await app.search('Quillfeather');
  await app.follow(app.id('candidate-row'));
  await stop('converted', app.id('top-contributor'));
  await app.back();
  await app.search('ohio senate 2024');
  const candidate = app.id('candidate-row').filter({ hasText: 'ALDERMOOR' });
  await stop('search', candidate);

  await app.follow(candidate);
  await app.id('top-contributor').first().waitFor();
  await stop('candidate', app.text('Challenger').or(app.text('Incumbent')));
  await app.button(/Explain/).click();
  await stop('figures', app.sheet('About these figures'));
  await closeSheet();
  await app.button(/^Compare/).click();
  await stop('cycles', page.getByRole('dialog'));
  await closeSheet();
  await app.button('Compare cycles').click();
  await stop('cycle-totals', app.id('cycle-total'));
  await closeSheet();
  await app.button('People').click();
  await stop('sizes', app.text('Unitemized', true));
  await app.button('People').click();
  await app.id('top-contributor').last().scrollIntoViewIfNeeded();
  await stop('top-contributors', app.id('top-contributor'));
  for (const type of ['People', 'PACs']) {
    await app.button(type).click();
    await stop(type.toLowerCase(), app.id('top-contributor'));
  }
  for (const ranking of ['Employers', 'States']) {
    await app.choose(ranking);
    await app.id('breakdown-row').nth(4).scrollIntoViewIfNeeded();
    await stop(ranking.toLowerCase(), app.id('breakdown-row'));
  }

  await app.follow(app.button('All contributions'));
  await stop('contributions', app.id('list-summary'));
  await app.button('Group by').click();
  await stop('group-by', app.sheet('Group by'));
  await closeSheet();
  for (const group of ['Contributor', 'Quarter']) {
    await app.pick('Group by', group);
    await stop(`by-${group.toLowerCase()}`, app.id('group-row'));
  }
  await app.pick('Group by', 'No groups');
  await app.button('Share').click();
  await stop('share', app.sheet('Share'));
  await closeSheet();
  await app.filter({ 'Min amount': '50', 'From date': '2024-01-01' });
  await stop('filters', app.text('Minimum is $100'));
  await app.id('filter-min').fill('500');
  await app.button('Outside Ohio').click();
  await app.id('filter-employer').fill('s');
  await stop('filters-more', app.id('filter-employer'));
  await app.id('filters-apply').click();
  await stop('filtered', app.id('match-row'));
  await app.follow(app.id('contribution-row').first());
  await stop('detail', app.text('Filing report'));
  await app.follow(app.button(/^More from this contributor/));
  await stop('all-cycles', app.id('list-summary'));

  await app.back();
  await app.back();
  await page.context().setOffline(true);
  await app.pick('Cycle', '2017–2018');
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
  await stop('settings', app.text(/\d [kM]B/));
  await app.button(/^Clear cached data/).click();
  await stop('clear-cache', app.sheet('Clear cached data'));
  await closeSheet();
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

const { hasReferenceData, referenceData } = require('../reference/files');
const { CROWDED_KEY, expect, SAMPLE, SENATOR_LIST, settled, test } = require('./fixtures');

const GROUPINGS = 'Contributor Employer Occupation State Quarter Election Size Kind'.split(' ');

const CAMPAIGNS = {
  generated: { link: SENATOR_LIST, data: () => SAMPLE },
  real: {
    link: '/candidate/H8ID02064/contributions?cycle=2024',
    data: () => referenceData('idaho.json.gz'),
  },
};

const dollarsIn = (text) => Number(/-?\$[\d,.]*\d/.exec(text)[0].replace(/[$,]/g, ''));

for (const [name, { link, data }] of Object.entries(CAMPAIGNS)) {
  test.describe(`on a ${name} campaign`, () => {
    test.skip(name === 'real' && !hasReferenceData, 'The real filings are not on this machine');
    test.beforeEach(({ standIn }) => {
      standIn.data = data();
    });

    test('each kind of group opens a list of its very sum and count, offline too', async ({
      app,
      page,
      context,
    }) => {
      await app.open(link);
      await expect(app.id('list-summary')).toContainText(/^[\d,]+ contributions/);
      expect((await app.id('contribution-row').first().boundingBox()).y).toBeLessThan(300);
      await settled(app, page);
      await context.setOffline(true);
      for (const grouping of GROUPINGS) {
        await app.pick('Group by', grouping);
        const group = app.id('group-row').nth(1);
        const label = await group.getAttribute('aria-label');
        await app.follow(group);
        const summary = await app.id('list-summary').innerText();
        expect(dollarsIn(summary), label).toBe(dollarsIn(label.slice(label.search(/, -?\$/))));
        expect(label).toContain(/^[\d,]+ contributions?/.exec(summary)[0]);
        await app.back();
      }
    });

    test('a group of part of the records says so, and opens at least those', async ({
      app,
      page,
      standIn,
    }) => {
      standIn.rateLimit = CROWDED_KEY;
      const countIn = (text) => Number(/(\d+) contribution/.exec(text)[1]);
      await app.open(link);
      await expect(app.id('list-summary')).toContainText('Based on loaded records');
      expect((await app.id('contribution-row').first().boundingBox()).y).toBeLessThan(300);
      for (const grouping of GROUPINGS) {
        await app.pick('Group by', grouping);
        await settled(app, page);
        const group = app.id('group-row').first();
        const label = await group.getAttribute('aria-label');
        expect(label).toContain('so far');
        await expect(app.text('Records load newest first')).toBeVisible();
        await app.follow(group);
        await settled(app, page);
        const summary = await app.id('list-summary').innerText();
        expect(countIn(summary), label).toBeGreaterThanOrEqual(countIn(label));
        await app.back();
      }
    });
  });
}

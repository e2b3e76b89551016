/** What a user can do in the app, for the browser tests, the screenshots and the benchmark. */

function appOn(page, origin) {
  const shown = (locator) => locator.filter({ visible: true });
  const app = {
    id: (testID) => shown(page.getByTestId(testID)),
    text: (text, exact = false) => shown(page.getByText(text, { exact })),
    button: (name) => page.getByRole('button', { name, exact: typeof name === 'string' }),
    sheet: (name) => page.getByRole('dialog', { name }),
    open: (path = '/') => page.goto(origin + path),
    tab: (name) => page.getByRole('tab', { name }).click(),
    choose: (name) => page.getByRole('radio', { name }).click(),
    back: () => app.follow(app.button('Back')),

    /** Taps something that leads to another screen, and waits to arrive. */
    async follow(control) {
      const from = page.url();
      await control.click();
      await page.waitForFunction((address) => location.href !== address, from);
    },

    async search(text) {
      await app.id('search-input').fill(text);
      await app.id('search-input').press('Enter');
    },
    async pick(chip, option) {
      await app.button(new RegExp(`^${chip}`)).click();
      await app.sheet(chip).getByRole('button', { name: option }).first().click();
    },
    async openCandidate(name) {
      await app.search(name);
      await app.follow(app.id('candidate-row').filter({ hasText: name }).first());
    },
    /** Fills the Filters sheet's fields by label, and applies. */
    async filter(fields) {
      await app.id('filters-open').click();
      for (const [label, value] of Object.entries(fields)) {
        await page.getByLabel(label, { exact: true }).fill(value);
      }
      await app.id('filters-apply').click();
    },
    scrollList: (screens) =>
      app.id('contribution-list').evaluate((list, by) => {
        list.scrollTop += by * list.clientHeight;
        return list.scrollTop;
      }, screens),
    stored: (key) => page.evaluate((name) => JSON.parse(localStorage.getItem(name))?.value, key),
  };
  return app;
}

module.exports = { appOn };

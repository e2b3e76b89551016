/** What a user can do in the app, for the browser tests, the screenshots and the benchmark. */

/** Taps closer together than this, at one place, are a double tap. */
const BETWEEN_TAPS_MS = 320;

function appOn(page, origin) {
  const shown = (locator) => locator.filter({ visible: true });
  const app = {
    id: (testID) => shown(page.getByTestId(testID)),
    text: (text, exact = false) => shown(page.getByText(text, { exact })),
    button: (name) => page.getByRole('button', { name, exact: typeof name === 'string' }),
    sheet: (name) => page.getByRole('dialog', { name }),
    open: (path = '/') => page.goto(origin + path),
    tab: (name) => page.getByRole('tab', { name }).click(),
    choose: (name) => shown(page.getByRole('radio', { name, exact: true })).click(),
    back: () => app.follow(app.button('Back')),
    /** Lets the last tap become one of its own. */
    pause: () => page.waitForTimeout(BETWEEN_TAPS_MS),

    /** Taps something that leads to another screen, and waits to arrive. */
    async follow(control) {
      const from = page.url();
      await control.click();
      await page.waitForFunction((address) => location.href !== address, from);
      await app.pause();
    },

    async doubleTap(control) {
      await control.scrollIntoViewIfNeeded();
      await app.pause();
      const { x, y, width, height } = await control.boundingBox();
      // Timed here, since a busy machine would deliver the second tap late.
      const devtools = await page.context().newCDPSession(page);
      const start = Date.now() / 1000;
      for (const timestamp of [start, start + 0.13]) {
        for (const type of ['mousePressed', 'mouseReleased']) {
          const place = { x: x + width / 2, y: y + height / 2 };
          await devtools.send('Input.dispatchMouseEvent', {
            type,
            timestamp,
            ...place,
            button: 'left',
            clickCount: 1,
          });
        }
        await page.waitForTimeout(130);
      }
      await app.pause();
    },

    async search(text) {
      await app.id('search-input').fill(text);
      await app.id('search-input').press('Enter');
    },
    async pick(chip, option) {
      await app.button(new RegExp(`^${chip}`)).click();
      await app.sheet(chip).getByRole('button', { name: option }).first().click();
      await app.pause();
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
      await app.pause();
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

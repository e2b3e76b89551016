const { expect, test } = require('./fixtures');
const { oversizedData, tour } = require('./tour');

/** Runs in the page: controls that are too small, and text that spills sideways or over other text. */
function layoutFaults() {
  const scope = [...document.querySelectorAll('[aria-modal]')].at(-1) ?? document.body;
  const inUse = (element) => element.checkVisibility() && !element.closest('[aria-hidden=true]');
  const faults = [];
  for (const control of scope.querySelectorAll(
    'button, input, textarea, [role=radio], [role=tab], [role=link], [role=switch], [role=checkbox]',
  )) {
    const { width, height } = control.getBoundingClientRect();
    if (inUse(control) && Math.min(width, height) < 43.9)
      faults.push(`Small: ${control.ariaLabel ?? control.textContent}`);
  }

  const scrollerOf = (element) =>
    element &&
    (getComputedStyle(element).overflowY === 'auto' ? element : scrollerOf(element.parentElement));
  const texts = [...scope.querySelectorAll('[dir=auto]')].filter(inUse).map((element) => ({
    element,
    box: element.getBoundingClientRect(),
    scroller: scrollerOf(element),
  }));
  for (const [at, { element, box, scroller }] of texts.entries()) {
    const slides = element.closest('[data-testid=chip-strip]');
    const isCut =
      element.scrollWidth > element.clientWidth + 1 ||
      element.scrollHeight > element.clientHeight + 2;
    if (isCut || (!slides && (box.left < 0 || box.right > innerWidth)))
      faults.push(`Clipped: ${element.textContent}`);
    const isSplit =
      /^-?\$[\d,.]+$/.test(element.textContent) &&
      box.height > 1.5 * parseFloat(getComputedStyle(element).lineHeight);
    if (isSplit) faults.push(`Split: ${element.textContent}`);
    for (const other of texts.slice(at + 1).filter((text) => text.scroller === scroller)) {
      const across = Math.min(box.right, other.box.right) - Math.max(box.left, other.box.left);
      const down = Math.min(box.bottom, other.box.bottom) - Math.max(box.top, other.box.top);
      if (across > 1 && down > 1)
        faults.push(`Overlap: ${element.textContent} / ${other.element.textContent}`);
    }
  }
  return faults;
}

for (const colorScheme of ['light', 'dark']) {
  test(`axe finds nothing on any screen or sheet in ${colorScheme}`, async ({ app, page }) => {
    await page.emulateMedia({ colorScheme });
    await app.open();
    await page.addScriptTag({ path: require.resolve('axe-core/axe.min.js') });
    await tour(app, page, async (name) => {
      const { violations } = await page.evaluate(() => window.axe.run());
      expect
        .soft(
          violations.map(({ id, nodes }) => `${id}: ${nodes[0].html}`),
          name,
        )
        .toEqual([]);
    });
  });
}

for (const [width, textSize] of [
  [320, '100%'],
  [320, '200%'],
  [430, '200%'],
]) {
  test(`long names and huge totals fit at ${width} points with ${textSize} text`, async ({
    app,
    page,
    standIn,
  }) => {
    standIn.data = oversizedData();
    await page.setViewportSize({ width, height: 700 });
    await app.open();
    await page.addStyleTag({ content: `html { font-size: ${textSize} }` });
    await tour(app, page, async (name) =>
      expect.soft(await page.evaluate(layoutFaults), name).toEqual([]),
    );
  });
}

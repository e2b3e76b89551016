const { spawnSync } = require('node:child_process');
const { expect, test } = require('./fixtures');

test('History reruns a search into the form, deletes by swipe or button, and confirms Clear all', async ({
  app,
  page,
}) => {
  await app.open();
  await app.button('Senate').click();
  for (const name of ['Aldermoor', 'Brackwater', 'Nunezar', 'Xu']) await app.search(name);
  await app.button('Senate').click();
  await app.tab('History');
  await app.id('history-row').last().click();
  await expect(app.id('search-input')).toHaveValue('Aldermoor');
  await expect(app.button('Senate')).toHaveAttribute('aria-pressed', 'true');
  await expect(app.id('candidate-row')).toHaveText([/ALDERMOOR/]);

  await app.tab('History');
  const { y } = await app.id('history-row').first().boundingBox();
  await page.mouse.move(300, y + 20);
  await page.mouse.down();
  await page.mouse.move(60, y + 20, { steps: 12 });
  await page.mouse.up();
  await expect(app.id('history-row')).toHaveText([/Xu/, /Nunezar/, /Brackwater/]);
  await app.button('Delete Nunezar').click();
  await app.button('Clear all').click();
  await app.button('Cancel').click();
  await page.reload();
  await expect(app.id('history-row')).toHaveText([/Xu/, /Brackwater/]);
  await app.button('Clear all').click();
  await app.sheet('Clear all searches?').getByRole('button', { name: 'Clear all' }).click();
  await expect(app.text('Your recent searches appear here.')).toBeVisible();
});

test('Clear cached data shows the size, and leaves History and the theme', async ({
  app,
  page,
  standIn,
}) => {
  await app.open();
  await app.search('Aldermoor');
  await app.id('candidate-row').waitFor();
  await app.tab('Settings');
  await app.choose('Dark');
  await app.button(/Clear cached data [1-9][\d.]* k?B/).click();
  await app.button('Cancel').click();
  await expect(app.button(/Clear cached data [1-9]/)).toBeVisible();
  await app.button(/Clear cached data/).click();
  await app.button('Clear').click();
  await expect(app.button(/Clear cached data/)).toContainText(/data0 B/);
  expect((await page.evaluate(() => Object.keys(localStorage))).sort()).toEqual([
    'history',
    'settings',
  ]);
  await app.pause();
  await app.tab('History');
  await app.id('history-row').click();
  await app.id('candidate-row').waitFor();
  expect(standIn.requests).toHaveLength(2);
});

test('a refused tip says so, and a paid one thanks and is remembered', async ({ app }) => {
  await app.open('/tip');
  await app.button(/Large tip/).click();
  await app.button('Decline the payment').click();
  await expect(app.text("Purchase couldn't be completed")).toBeVisible();
  await app.button(/Large tip/).click();
  await app.button('Buy for $9.99').click();
  await expect(app.text('Thank you')).toBeVisible();
  await expect.poll(async () => (await app.stored('settings'))?.lastTipAt).toMatch(/^\d{4}-/);
});

test('Feedback keeps an unsent message', async ({ app, page }) => {
  await app.open('/settings');
  await app.follow(app.button('Feedback'));
  await page.getByLabel('Message').fill('Too short');
  await app.button('Send').click();
  await expect(app.text('Write at least 10 characters')).toBeVisible();
  await app.back();
  await app.follow(app.button('Feedback'));
  await expect(page.getByLabel('Message')).toHaveValue('Too short');
});

test('a double tap on a bin deletes one search', async ({ app }) => {
  await app.open();
  for (const name of ['Aldermoor', 'Brackwater', 'Xu']) await app.search(name);
  await app.tab('History');
  await app.doubleTap(app.button('Delete Xu'));
  await expect(app.id('history-row')).toHaveText([/Brackwater/, /Aldermoor/]);
});

test('on a small screen the feedback address comes into sight, and a failed Copy says so', async ({
  app,
  page,
}) => {
  await page.setViewportSize({ width: 320, height: 568 });
  await page.addInitScript(() => {
    window.open = () => null;
    navigator.clipboard.writeText = () => Promise.reject(new Error('Not allowed'));
    document.execCommand = () => {
      throw new Error('Not allowed');
    };
  });
  await app.open('/feedback');
  await page.getByLabel('Message').fill('A message that is long enough');
  await app.button('Send').click();
  await expect(app.text('feedback@example.com')).toBeInViewport({ ratio: 1 });
  await app.pause();
  await app.button('Copy').click();
  await expect(app.text('couldn’t be copied')).toBeInViewport();
});

test('the demo says at once that its port is busy', async ({ standIn }) => {
  const { port } = new URL(standIn.origin);
  const { status, stdout, stderr } = spawnSync(
    process.execPath,
    ['scripts/demo.js', '--port', port],
    { encoding: 'utf8' },
  );
  expect([status, stdout]).toEqual([1, '']);
  expect(stderr).toMatch(/^Port \d+ is in use\. Choose another.*\n$/);
});

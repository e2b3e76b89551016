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
  await expect(app.button(/Clear cached data/)).toContainText(/data0 B/);
  expect((await page.evaluate(() => Object.keys(localStorage))).sort()).toEqual([
    'history',
    'settings',
  ]);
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

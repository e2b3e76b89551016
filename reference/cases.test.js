/** Real and invented cases whose right values are known. Those of a screen are in e2e/filings. */
import { campaignRows, expectedRanking, rightNames } from '../testing/oracle';
import { shownBy, withProvider } from '../testing/provider';
import { referenceData } from './files';

const provider = withProvider();

async function open(name, id = 'S4OH00001') {
  const data = referenceData(`cases/${name}.json.gz`);
  provider.standIn.data = data;
  const { scope } = await provider.campaign(id);
  return { data, scope, rows: campaignRows(data, id, scope.cycle) };
}

test('the crowded case opens on ten of its true top ten, and its exact corporate sum', async () => {
  const { data, scope } = await open('crowded', 'S4OH90030');
  const { top, categories } = await provider.summary(scope);
  const { corporate, atOrAboveTenthPlace } = data.about.answers;
  expect(top.filter(({ key }) => atOrAboveTenthPlace.includes(key))).toHaveLength(10);
  expect(categories.corporate).toMatchObject({
    exact: true,
    count: corporate.n,
    cents: corporate.usd * 100,
  });
  console.info(`The crowded case took ${provider.asked().length} requests`);
});

test('couples opens on its true leaders, and never shows anyone with more than they gave', async () => {
  const { scope, rows } = await open('couples');
  const watcher = provider.client.watch(scope, 'summary', {});
  const everShown = [];
  watcher.store.subscribe(({ value }) => everShown.push(...(value?.ranking.top ?? [])));
  await watcher.enter();
  const requests = provider.asked().length;
  everShown.push(...(await provider.summary(scope, { type: 'individual' })).top);

  const truth = new Map(expectedRanking(rows).map(({ names, cents }) => [names[0], cents]));
  expect(everShown.filter(({ key, cents }) => cents > truth.get(key))).toEqual([]);
  expect(
    rightNames(
      rows,
      shownBy(watcher).top.map(({ key }) => key),
    ),
  ).toBe(10);
  expect(requests).toBeLessThanOrEqual(40);
  console.info(`Couples took ${requests} requests`);
});

test("a presidential campaign's top ten needs no tap, though each gave in checks pages apart", async () => {
  provider.standIn.data = referenceData('contributors/buttigieg.json.gz');
  const answers = referenceData('contributors/buttigieg-answers.json.gz');
  const { top } = await provider.summary(await provider.scope(answers.candidate_id, answers.cycle));
  expect(top).toMatchObject(answers.top_ten.map(({ net }) => ({ cents: net * 100, final: true })));
  const requests = provider.asked().length;
  expect(requests).toBeLessThanOrEqual(15);
  console.info(`The presidential campaign took ${requests} requests`);
});

test('one tap makes a filtered list of couples exact', async () => {
  const { scope } = await open('couples');
  const list = await provider.wholeList(scope, { min: 3300_00, state: ['CA', 'NY'] });
  expect(list).toMatchObject({ exact: true, sum: { count: 508, cents: 2_359_500_00 } });
  expect(provider.asked().length).toBeLessThanOrEqual(45);
});

test('transfers is exact after Load more and Load all, and what is left only ever falls', async () => {
  const { scope } = await open(
    'transfers',
    referenceData('cases/transfers.json.gz').candidates[0].candidate_id,
  );
  const watcher = provider.client.watch(scope, 'summary', {});
  await watcher.enter();
  const left = [];
  watcher.store.subscribe(({ unread }) => left.push(unread));
  for (const control of ['more', 'more', 'more', 'more', 'loadAll'])
    await shownBy(watcher)[control]();
  expect([shownBy(watcher).exact, left]).toEqual([true, [...left].sort((a, b) => b - a)]);
});

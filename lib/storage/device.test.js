/** History, Settings and the cache together, on one device. */
import { randomUUID } from 'node:crypto';
import { range } from 'es-toolkit';
import { readDataFile } from '../../stand-in/dataFile';
import { memoryStorage } from '../../testing/memoryStorage';
import FORMAT_1 from '../../testing/format1Values.json';
import { createSearchHistory } from './searchHistory';
import { createResponseCache } from './responseCache';
import { createSettings } from './settings';

async function launch(storage) {
  const cache = createResponseCache(storage, 1e6);
  const device = { storage, makeRoom: () => cache.release(1000) };
  const history = createSearchHistory({ ...device, newId: randomUUID });
  const settings = createSettings(device);
  await Promise.all([history.load(), settings.load()]);
  const texts = () => history.store.getState().value.map(({ text }) => text);
  return { cache, history, settings, texts, theme: () => settings.store.getState().value.theme };
}

const page = { payload: { rows: [{ text: 'x'.repeat(500) }] }, fetchedAt: 0 };
const PAGES = ['a', 'b', 'c'];
const pagesIn = async ({ cache }) =>
  (await Promise.all(PAGES.map(cache.get))).filter(Boolean).length;

async function runTheApp({ cache, history, settings }) {
  await cache.set('a', page);
  await history.add({ text: 'first' });
  await cache.set('b', page);
  await settings.change({ theme: 'dark' });
  await cache.set('c', page);
  await cache.set('c', page);
  await history.add({ text: 'second' });
}

async function writesInOneUse() {
  const storage = memoryStorage();
  await runTheApp(await launch(storage));
  return range(1, storage.writes + 1);
}

test('failing each write in turn costs at most one cached page', async () => {
  for (const failing of await writesInOneUse()) {
    const storage = memoryStorage();
    Object.assign(storage, { refusal: 'busy', refuses: (write) => write === failing });
    await runTheApp(await launch(storage));
    const app = await launch(storage);
    expect([app.texts(), app.theme()]).toEqual([['second', 'first'], 'dark']);
    expect(await pagesIn(app)).toBeGreaterThanOrEqual(2);
  }
});

test('a kill at each write in turn keeps what was stored before, and an honest size', async () => {
  for (const killedAt of await writesInOneUse()) {
    const storage = memoryStorage(FORMAT_1);
    Object.assign(storage, { refusal: 'killed', refuses: (write) => write >= killedAt });
    await runTheApp(await launch(storage));
    storage.refuses = () => false;
    const app = await launch(storage);
    expect(app.texts()).toEqual(expect.arrayContaining(['Wu', '']));
    expect(await app.cache.get('an old page')).toBeDefined();
    await app.cache.release(0);
    const held = [...storage.items]
      .filter(([key]) => key.startsWith('cache/'))
      .flat()
      .join('');
    expect(await app.cache.sizeBytes()).toBeGreaterThanOrEqual(held.length);
  }
});

test('on a full disk the cache gives way to History', async () => {
  const storage = memoryStorage();
  const app = await launch(storage);
  for (const key of PAGES) await app.cache.set(key, page);
  const room = storage.bytes;
  storage.refuses = (_, key, text) =>
    text && storage.bytes + text.length - (storage.items.get(key)?.length ?? 0) > room;
  await app.history.add({ text: 'kept' });
  expect((await launch(storage)).texts()).toEqual(['kept']);
});

test('a change that cannot be saved says so, and is saved with the next', async () => {
  const storage = memoryStorage();
  const { history } = await launch(storage);
  storage.refuses = () => true;
  await history.add({ text: 'first' });
  expect(history.store.getState().saveFailed).toBe(true);
  storage.refuses = () => false;
  await history.add({ text: 'second' });
  expect((await launch(storage)).texts()).toEqual(['second', 'first']);
});

test('a read that fails at launch does not lead to History being overwritten', async () => {
  const storage = memoryStorage(FORMAT_1);
  const failing = jest.spyOn(storage, 'getItem').mockRejectedValue(new Error('busy'));
  const app = await launch(storage);
  failing.mockRestore();
  await app.history.add({ text: 'new' });
  expect(app.texts()).toEqual(['new', 'Wu', '']);
});

test('quick searches are all kept, up to 20, and a repeat moves to the top', async () => {
  const storage = memoryStorage();
  const { history } = await launch(storage);
  const texts = [...range(21).map((number) => `name ${number}`), ' NAME 5 '];
  await Promise.all(texts.map((text) => history.add({ text })));
  const others = range(20, 0, -1).filter((number) => number !== 5);
  expect((await launch(storage)).texts()).toEqual([
    ' NAME 5 ',
    ...others.map((number) => `name ${number}`),
  ]);
});

test('what format 1 stored opens whole', async () => {
  const { history, settings, cache } = await launch(memoryStorage(FORMAT_1));
  expect(history.store.getState().value).toEqual(JSON.parse(FORMAT_1.history).value);
  expect(settings.store.getState().value).toEqual({
    theme: 'light',
    lastTipAt: '2027-01-05T10:00:00.000Z',
  });
  expect((await cache.get('an old page')).payload.rows).toEqual([{ id: '4001', cents: 25_000 }]);
});

test('the History and Settings of a real format 1 device open whole', async () => {
  const { texts, theme } = await launch(
    memoryStorage(readDataFile('testing/format1.json.gz').storage),
  );
  expect([texts(), theme()]).toEqual([['June Aldermoor', ''], 'dark']);
});

test.each([
  ['of a later version', '{"version":2,"value":[]}', []],
  ['that is damaged', '{"version":1,"val', []],
  [
    'with an entry that this release cannot read',
    FORMAT_1.history.replace('"office":"H"', '"office":"G"'),
    ['Wu'],
  ],
  [
    'with a field that this release does not know',
    FORMAT_1.history.replace('"text":"Wu"', '"text":"Wu","pinned":true'),
    ['Wu', ''],
  ],
])('a value %s is never overwritten, and new changes are still kept', async (_, text, readable) => {
  const storage = memoryStorage({ history: text, settings: text });
  const { history, settings } = await launch(storage);
  await Promise.all([history.add({ text: 'new' }), settings.change({ theme: 'dark' })]);
  const app = await launch(storage);
  expect([app.texts(), app.theme()]).toEqual([['new', ...readable], 'dark']);
  expect([storage.items.get('history'), storage.items.get('settings')]).toEqual([text, text]);
});

test('spellings of one name are one search', async () => {
  const { history, texts } = await launch(memoryStorage());
  for (const text of ["O'Brien", 'Raúl', 'o’brien', 'Raul']) await history.add({ text });
  expect(texts()).toEqual(['Raul', 'o’brien']);
});

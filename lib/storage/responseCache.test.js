import { range } from 'es-toolkit';
import { memoryStorage } from '../../testing/memoryStorage';
import { FORMAT } from './formats';
import { createResponseCache } from './responseCache';

const entry = (text = 'é') => ({ payload: { rows: [{ text }] }, fetchedAt: 1_700_000_000_000 });

test('500 MB pass through, never more than 50 is held, and the least recently used go first', async () => {
  const storage = memoryStorage();
  let cache = createResponseCache(storage, 50_000_000);
  const half = entry('é'.repeat(250_000));
  for (const number of range(1000)) {
    await cache.set(`page ${number}`, half);
    if (number % 40 === 0) expect(await cache.get('page 0')).toMatchObject(half);
    if (number % 300 === 0) {
      await cache.sizeBytes();
      cache = createResponseCache(storage, 50_000_000);
    }
  }
  expect(storage.mostBytes).toBeLessThanOrEqual(50_000_000);
  expect(storage.bytes).toBeGreaterThan(49_000_000);
  const kept = [];
  for (const number of range(1000)) if (await cache.get(`page ${number}`)) kept.push(number);
  expect(kept).toEqual([0, ...range(902, 1000)]);
});

test('launching reads nothing, and a lookup reads no other response', async () => {
  const storage = memoryStorage();
  const first = createResponseCache(storage, 1e6);
  await Promise.all(range(20).map((number) => first.set(`page ${number}`, entry())));
  storage.reads.length = 0;
  const cache = createResponseCache(storage, 1e6);
  expect(storage.reads).toEqual([]);
  await cache.get('page 3');
  await cache.sizeBytes();
  expect(storage.reads.filter((key) => key.startsWith('cache/response/'))).toHaveLength(1);
});

test.each(['', '{"version":1,"ke', 'null', '{"version":1,"key":"a","payload":7}'])(
  'a corrupt value (%j) costs only its own entry',
  async (corrupt) => {
    for (const victim of [0, 1]) {
      const storage = memoryStorage();
      const first = createResponseCache(storage, 1e6);
      await first.set('a', entry());
      await first.set('b', entry());
      storage.items.set([...storage.items.keys()][victim], corrupt);
      const cache = createResponseCache(storage, 1e6);
      await cache.set('c', entry());
      expect([await cache.get('a'), await cache.get('b'), await cache.get('c')]).toMatchObject([
        undefined,
        entry(),
        entry(),
      ]);
    }
  },
);

test('a response larger than the whole cache is dropped alone', async () => {
  const cache = createResponseCache(memoryStorage(), 1000);
  await cache.set('small', entry());
  await cache.set('huge', entry('x'.repeat(2000)));
  expect([await cache.get('small'), await cache.get('huge')]).toMatchObject([entry(), undefined]);
});

test('clearing removes every cache key and no other', async () => {
  const storage = memoryStorage({ history: 'kept', 'cache/response/orphan': 'half a pair' });
  const cache = createResponseCache(storage, 1e6);
  await cache.set('a', entry());
  await cache.clear();
  expect([...storage.items.keys()]).toEqual(['history']);
  expect(await cache.sizeBytes()).toBe(0);
});

test('a group is used and evicted as one, and a write spares the group that it needs', async () => {
  const storage = memoryStorage();
  const launch = () => createResponseCache(storage, 5500);
  const page = entry('x'.repeat(750));
  const heldBy = async (cache, keys) => (await cache.getMany(keys)).map(Boolean);
  const first = launch();
  await first.set('totals', page, { group: 'candidate' });
  for (const key of ['a1', 'a2', 'b1', 'b2']) await first.set(key, page, { group: key[0] });
  await first.get('a1');
  await first.sizeBytes();

  const cache = launch();
  await cache.set('c1', page, { group: 'c', needs: 'candidate' });
  expect(await heldBy(cache, ['totals', 'a1', 'a2', 'b1', 'b2', 'c1'])).toEqual([
    true,
    true,
    true,
    false,
    false,
    true,
  ]);
});

test('an entry of a later version is a miss, and one of an earlier version is outdated', async () => {
  const storage = memoryStorage();
  await createResponseCache(storage, 1e6).set('a', entry());
  const [key, text] = [...storage.items].find(([name]) => name.includes('response'));
  const readAs = (version) => {
    storage.items.set(key, JSON.stringify({ ...JSON.parse(text), version }));
    return createResponseCache(storage, 1e6).get('a');
  };
  expect([await readAs(FORMAT - 1), await readAs(FORMAT), await readAs(FORMAT + 1)]).toMatchObject([
    { outdated: true },
    { outdated: false },
    undefined,
  ]);
});

/**
 * A set of records in the cache: a small index of its editions, and one entry for each step. Any
 * beginning of an edition's steps is an edition too, so a lost write costs only what follows it.
 */
import { omit, takeWhile } from 'es-toolkit';
import { withSteps } from './edition';
import { format1Editions } from './format1';

export function createJournal({ cache, save, key, baseUrl }) {
  const groupOf = (edition) => `edition/${edition.id}`;
  const stepKey = (edition, step) => `${key}/${edition.id}/${step}`;

  async function replay(heading) {
    const entries = await cache.getMany(heading.steps.map((step) => stepKey(heading, step)));
    const steps = takeWhile(entries, Boolean);
    const outdated = steps.some((entry) => entry.outdated);
    return withSteps(
      { ...heading, outdated, rows: [], lanes: [], steps: [] },
      steps.map(({ payload }) => payload),
    );
  }

  return {
    /** The saved editions, newest first. */
    async read(scope) {
      const { rows: headings = [], hasFormat1 = true } = (await cache.get(key))?.payload ?? {};
      const editions = await Promise.all(headings.map(replay));
      return hasFormat1
        ? [...editions, ...(await format1Editions(cache, baseUrl, scope))]
        : editions;
    },

    addStep: (edition, step) =>
      save(
        stepKey(edition, step.id),
        { payload: step, fetchedAt: Date.now() },
        { group: groupOf(edition), needs: edition.scope.id },
      ),

    /** Makes these the set's editions, and frees the room of those that were dropped. */
    list(editions, dropped) {
      const [newest] = editions;
      const rows = editions
        .filter(({ format1, borrowed }) => !format1 && !borrowed)
        .map((edition) => omit(edition, ['rows', 'lanes', 'outdated']));
      const payload = { rows, hasFormat1: editions.some(({ format1 }) => format1) };
      save(
        key,
        { payload, fetchedAt: Date.now() },
        { group: newest.scope.id, needs: groupOf(newest) },
      );
      for (const edition of dropped) cache.dropGroup(groupOf(edition));
    },
  };
}

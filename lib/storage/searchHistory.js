import { compact } from 'es-toolkit';
import { z } from 'zod';
import { OFFICES, PARTY_CODES } from '../finance/candidates';
import { STATES } from '../finance/places';
import { isSameSearch } from '../search/searchQuery';
import { createSavedValue } from './savedValue';

const MAX_SEARCHES = 20;

const entrySchema = z.object({
  id: z.string(),
  createdAt: z.iso.datetime(),
  text: z.string(),
  office: z.enum(Object.keys(OFFICES)).optional(),
  state: z.enum(STATES.map(({ code }) => code)).optional(),
  district: z.string().optional(),
  party: z.enum(Object.keys(PARTY_CODES)).optional(),
  year: z.int().optional(),
});

export function createSearchHistory({ newId, ...device }) {
  const schema = z.array(entrySchema.catch(null)).transform(compact);
  const { update, ...saved } = createSavedValue({ ...device, key: 'history', schema, initial: [] });
  return {
    ...saved,
    add(query) {
      const entry = { ...query, id: newId(), createdAt: new Date().toISOString() };
      return update((entries) =>
        [entry, ...entries.filter((other) => !isSameSearch(other, entry))].slice(0, MAX_SEARCHES),
      );
    },
    remove: (id) => update((entries) => entries.filter((entry) => entry.id !== id)),
    clear: () => update(() => []),
  };
}

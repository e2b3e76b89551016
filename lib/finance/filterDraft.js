/** A draft is the Filters sheet's texts, which may differ from those of the filter in force. */
import { mapValues } from 'es-toolkit';
import { FIELDS } from './filterFields';
import { readFilter, textsOf } from './filters';
import { contributorKey } from './words';

/** Reads a draft as `readFilter` does. Fields that the sheet does not show stay as they are. */
export function readDraft(draft, filter, context) {
  const inForce = textsOf(filter);
  const isRetyped = (name) =>
    Boolean(draft[name]?.trim()) && contributorKey(draft[name]) !== contributorKey(inForce[name]);
  const texts = mapValues(FIELDS, ({ section, under, yieldsTo }, name) =>
    isRetyped(under ?? yieldsTo) ? '' : (section ? draft : inForce)[name],
  );
  return readFilter(texts, context);
}

/** Closing the sheet keeps what was typed, but a Reset that was never applied is forgotten. */
export const dismissedDraft = (draft, filter) =>
  mapValues(textsOf(filter), (text, name) => draft[name] || text);

import { attempt } from 'es-toolkit';

/** Stored JSON as the schema reads it, or null when it is missing or corrupt. */
export const parseStored = (schema, text) => attempt(() => schema.parse(JSON.parse(text)))[1];

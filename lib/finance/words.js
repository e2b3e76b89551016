import { deburr, uniq } from 'es-toolkit';
import { z } from 'zod';

const MAX_TEXT_LENGTH = 100;

const APOSTROPHES = /['‘’ʼʻ`´]/g;
const INVISIBLES = /[\u00AD\u200B-\u200D\u2060\uFEFF]/g;
const TITLES =
  /^((u\.?s\.?|former|vice|sen|senator|rep|representative|congress(wo)?man|pres|president|vp|gov|governor|speaker|mayor|hon|rev|dr|mrs?|ms)(\.\s*|\s+))+(?=\S)/i;
const SUFFIX = /[\s,]+(jr|sr|ii|iii|iv|md|phd|esq)\.?$/i;

const wordsOf = (text) =>
  deburr(text.replace(INVISIBLES, '').normalize('NFKD'))
    .toUpperCase()
    .replace(/[^A-Z0-9]+/g, ' ')
    .trim();

/**
 * The ways a filing may spell what was typed, as plain words. An apostrophe is tried both as a
 * break and as nothing, since filings hold O'BRIEN and OBRIEN alike.
 */
export const spellingsOf = (text) =>
  uniq([' ', ''].map((gap) => wordsOf(text.replace(APOSTROPHES, gap)))).filter(Boolean);

export const withoutTitle = (name) => name.trim().replace(TITLES, '');

/** The surname in "Mike Simpson" or "Simpson, Mike"; nothing when the name is a single word. */
export function surnameOf(name) {
  const bare = withoutTitle(name).replace(SUFFIX, '');
  const surname = (bare.includes(',') ? bare.split(',')[0] : bare.split(/\s+/).at(-1)).trim();
  const words = wordsOf(surname);
  return words.length > 1 && words !== wordsOf(withoutTitle(name)) ? surname : undefined;
}

/** "Orourke" as "O'rourke", for a name typed without the apostrophe its filing has. */
export const withApostrophe = (name) => name.replace(/(^|\s)(o)(?=[a-z]{3})/gi, "$1$2'");

/** Rows with the same key are the same contributor. */
export const contributorKey = (name = '') =>
  name.normalize('NFC').trim().replace(/\s+/g, ' ').toUpperCase();

/** Free text to search by. It may be empty. */
export const searchText = z
  .string()
  .trim()
  .max(MAX_TEXT_LENGTH, `Use ${MAX_TEXT_LENGTH} characters or fewer`)
  .refine(
    (text) => !text || text.length > MAX_TEXT_LENGTH || wordsOf(text),
    'Include at least one letter (A–Z) or digit',
  );

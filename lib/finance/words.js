import { deburr } from 'es-toolkit';
import { z } from 'zod';

const MAX_TEXT_LENGTH = 100;

export const APOSTROPHES = /['‘’ʼʻ`´]/g;
const INVISIBLES = /[\u00AD\u200B-\u200D\u2060\uFEFF]/g;
const DIRECTION_MARKS = /[\u061C\u200E\u200F\u202A-\u202E\u2066-\u2069]/g;
const BREAKS = /\s*[\u0000-\u001F\u007F-\u009F\u2028\u2029]+\s*/g;

export const isPlainAscii = (text) => !/[^ -~]/.test(text);

/** Text that can neither begin a line of its own nor reverse the figure after it. */
export const plainLine = (text) =>
  (isPlainAscii(text) ? text : text.replace(DIRECTION_MARKS, '').replace(BREAKS, ' ')).trim();

/** Capitals without accents. */
export const folded = (text) =>
  (isPlainAscii(text)
    ? text
    : deburr(text.replace(INVISIBLES, '').normalize('NFKD'))
  ).toUpperCase();

export const wordsOf = (text = '') => folded(text).match(/[A-Z0-9]+/g) ?? [];

/** A test of filed text: for one of the spellings, every word begins a word of the text. */
export function beginningsTest(spellings) {
  const asked = spellings.map(wordsOf);
  return (text) => {
    const filed = wordsOf(text);
    return asked.some((starts) =>
      starts.every((start) => filed.some((word) => word.startsWith(start))),
    );
  };
}

/** Rows with the same key are the same contributor. */
export const contributorKey = (name = '') =>
  (isPlainAscii(name) ? name : name.normalize('NFC')).trim().replace(/\s+/g, ' ').toUpperCase();

const boundedText = z
  .string()
  .trim()
  .max(MAX_TEXT_LENGTH, { error: `Use ${MAX_TEXT_LENGTH} characters or fewer`, abort: true });

/** Free text to search by. It may be empty. */
export const searchText = boundedText.refine(
  (text) => !text || wordsOf(text).length,
  'Include at least one letter (A–Z) or digit',
);

import { attemptAsync, compact } from 'es-toolkit';
import { spellingsOf } from '../finance/words';
import { ProviderError } from './errors';
import { searchRequest } from './searchRequests';

/**
 * The rows that format 1 saved for a name. It asked for the whole name without any leading titles,
 * then with an apostrophe after an O, then for one word.
 */
export async function format1Rows(chips, text, { read }) {
  const words = compact(text.split(/[\s,]+|(?<=\.)/));
  const endings = words.map((_, at) => words.slice(at).join(' '));
  const withApostrophes = endings.map((name) => name.replace(/\b(o)(?=[a-z]{3})/gi, "$1'"));
  const pages = [];
  for (const name of new Set([...endings, ...withApostrophes, ...words, text.split(',')[0]])) {
    const request = searchRequest(chips, '-receipts', spellingsOf(name));
    for (let page = 1; ; page += 1) {
      const [, saved] = await attemptAsync(() =>
        read({ ...request, params: { ...request.params, page } }),
      );
      if (!saved?.outdated) break;
      pages.push(saved);
    }
  }
  if (!pages.length) throw new ProviderError('offline');
  return pages.flatMap(({ rows }) => rows);
}

import { folded, isPlainAscii, wordsOf } from './words';

const GENERATIONS = new Set(['JR', 'SR', 'II', 'III', 'IV']);
const GENDERS = { MR: 'MR', MRS: 'MRS', MS: 'MRS', MISS: 'MRS' };
const TITLES = new Set([
  ...Object.keys(GENDERS),
  ...'DR HON REV PROF COL GEN CAPT MD PHD DDS ESQ CPA'.split(' '),
]);

const isName = (word) => !GENERATIONS.has(word) && !TITLES.has(word);

/** The parts of a name filed as "SURNAME, FIRST MIDDLE". Titles and JR can stand anywhere in it. */
export function readPersonName(name) {
  const [before, ...after] = name.split(',').map((part) => wordsOf(part));
  const words = [...before, ...after.flat()];
  const surname = before.filter(isName).join(' ');
  const [first, middle] = after.flat().filter(isName);
  // Digits and other scripts have no initials, so two such names could wrongly look the same.
  if (!surname || !first || /\d/.test(name) || !isPlainAscii(folded(name))) return undefined;
  return {
    surname,
    first,
    initial: middle?.[0],
    generation: words.find((word) => GENERATIONS.has(word)),
    gender: GENDERS[words.find((word) => word in GENDERS)],
  };
}

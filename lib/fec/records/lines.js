/**
 * Asking by a form's line, so that gifts are not crowded out by money that nobody gave. A line
 * filter names one form and misses blank lines, so what it finds is exact only once counts prove it.
 */
import { compact, countBy, isEqual, omit, sumBy, uniq, uniqBy } from 'es-toolkit';
import { CONDUITS, purposeOfLine } from '../../finance/counting';
import { beginningsTest, wordsOf } from '../../finance/words';
import { laneOf } from './coverage';
import { matcher } from './matching';
import { perEdition } from './perEdition';
import { MOST_VALUES, onLine, others, unfiltered, without } from './queries';

const FIRST_CYCLE_WITH_LINES = 2008;
const BUNDLERS_MEMOS = 10;
// A typed name takes up to two of the provider's values.
const MOST_BUNDLERS = MOST_VALUES - CONDUITS.length - 2;
const COUNTS_AT_ONCE = 3;

/** Each form's lines, from the likeliest to hold rows. */
const FORMS = {
  F3: ['11AI', '11C', '12', '11B', '15', '14', '11D', '13A', '13B'],
  F3P: ['17A', '17C', '18', '17B', '21', '20A', '17D', '19A', '19B', '16', '20B', '20C'],
};

const linesOfForm = (form) => FORMS[form].map((line) => `${form}-${line}`);
const lineOfRow = ({ form, line }) => `${form}-${line}`;

function purposeOf(name) {
  const [form, line] = name.split('-');
  return purposeOfLine({ form, line });
}

/** The forms that the committees should file, and any other that a row shows they did. */
const formsOf = perEdition(({ scope, rows, format1 }) => {
  if (scope.committees.some(({ cycle }) => cycle < FIRST_CYCLE_WITH_LINES)) return [];
  const officeOf = ({ type }) => (['H', 'S', 'P'].includes(type) ? type : scope.id[0]);
  const expected = scope.committees.map((committee) =>
    officeOf(committee) === 'P' ? 'F3P' : 'F3',
  );
  const seen = format1 ? [] : rows.map(({ form }) => form);
  return uniq([...expected, ...seen]).filter((form) => form in FORMS);
});

/** The query on each line of these purposes. None where lines cannot be filtered on. */
export const onLinesFor = (edition, query, ...purposes) =>
  formsOf(edition)
    .flatMap(linesOfForm)
    .filter((line) => purposes.includes(purposeOf(line)))
    .map((line) => onLine(query, line));

/** Those whose many memos on the individuals' line are all that is known of them there. */
const bundlersIn = perEdition(({ rows }) => {
  const onTheLine = rows.filter(
    (row) => row.entityType !== 'IND' && purposeOfLine(row) === 'individuals',
  );
  const nameOf = (row) => wordsOf(row.contributorName).join(' ');
  const memos = countBy(
    onTheLine.filter(({ memo }) => memo),
    nameOf,
  );
  const givers = onTheLine.filter(({ counts }) => counts).map(nameOf);
  const isConduit = beginningsTest(CONDUITS);
  return Object.keys(memos)
    .filter((name) => memos[name] >= BUNDLERS_MEMOS && name.length > 2 && !isConduit(name))
    .filter((name) => !givers.some(beginningsTest([name])))
    .slice(0, MOST_BUNDLERS);
});

/** Where the corporate gifts of a query are, as far as lines can tell. */
export function corporateQueries(edition, query) {
  const lined = onLinesFor(edition, without(others(query), bundlersIn(edition)), 'individuals');
  return lined.length ? lined : [others(query)];
}

/** Whether the counts of single lines, and the rows held on no such line, add up to all of `others`. */
export const linesAddUp = perEdition((edition, query) => {
  const all = laneOf(edition, others(unfiltered(query)));
  if (!all?.exact || !formsOf(edition).length) return false;
  const lined = uniqBy(
    edition.lanes.filter(
      (lane) => lane.query.line_number && isEqual(omit(lane.query, ['line_number']), all.query),
    ),
    (lane) => lane.query.line_number,
  );
  const counted = new Set(lined.map((lane) => lane.query.line_number));
  const isOther = matcher(all.query);
  const elsewhere = edition.rows.filter((row) => !counted.has(lineOfRow(row)) && isOther(row));
  return (
    lined.every(({ exact }) => exact) &&
    sumBy(lined, ({ count }) => count) + elsewhere.length === all.count
  );
});

/** The next few lines to count towards `linesAddUp`. None when it holds, or when no line is left. */
export function lineCountReads(edition, query) {
  if (!formsOf(edition).length || linesAddUp(edition, query)) return [];
  const all = others(unfiltered(query));
  const seen = edition.rows
    .filter((row) => row.entityType !== 'IND' && row.form && row.line)
    .map(lineOfRow);
  const expected = formsOf(edition).flatMap(linesOfForm);
  const giftLinesOfAnyForm = Object.keys(FORMS).flatMap((form) => linesOfForm(form).slice(0, 2));
  // A count on an odd line of individuals would hide the corporate gifts that it may hold.
  const isCountable = (line) => expected.includes(line) || line.startsWith('F3X-');
  const lines = uniq([
    ...expected.slice(0, 2),
    ...uniq(seen).filter(isCountable),
    ...expected,
    ...giftLinesOfAnyForm,
  ]);
  return compact(lines.map((line) => !laneOf(edition, onLine(all, line)) && onLine(all, line)))
    .slice(0, COUNTS_AT_ONCE)
    .map((lined) => ({ query: lined, sort: 'amount_desc', size: 1, probe: true }));
}

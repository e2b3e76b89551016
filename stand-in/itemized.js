/** What receipts and disbursements share: the common filters, and paging by cursor. */
const { partition, pick } = require('es-toolkit');
const { sortedIndexBy } = require('es-toolkit/compat');
const { LRUCache } = require('lru-cache');
const { BLANK_COMMITTEE } = require('./blanks');
const { Refusal, allowOnly, compare, isOn, pageSize } = require('./parameters');

const COMMON_FILTERS = [
  'committee_id',
  'two_year_transaction_period',
  'line_number',
  'min_amount',
  'max_amount',
  'min_date',
  'max_date',
];
const LAST_DAY = '9999-12-31';

function scopeTest(data, query) {
  const committees = query.getAll('committee_id');
  const periods = query.getAll('two_year_transaction_period').map(Number);
  if (!committees.length || !periods.length) {
    throw new Refusal(501, 'The stand-in needs committees and a period');
  }
  if (committees.some((id) => !/^C\d{8}$/.test(id))) throw new Refusal(422, 'Bad committee_id');
  if (periods.some((period) => period % 2)) throw new Refusal(422, 'A period must be an even year');
  if (periods.some((period) => period < 1976 || period > data.about.current_cycle)) {
    throw new Refusal(404, 'two_year_transaction_period not found.');
  }
  return (row) =>
    periods.includes(row.two_year_transaction_period) && committees.includes(row.committee_id);
}

function readAmount(text) {
  if (!/^-?\d+(\.\d+)?$/.test(text)) throw new Refusal(501, 'Unknown form of amount');
  return Number(text);
}

function readDay(text) {
  if (!/^\d{4}-\d\d-\d\d$/.test(text)) throw new Refusal(501, 'Unknown form of date');
  if (new Date(text).toJSON()?.slice(0, 10) !== text) throw new Refusal(422, 'No such day');
  return text;
}

function rangeTest(query, name, field, read = readDay) {
  const [low, high] = [`min_${name}`, `max_${name}`].map((end) =>
    query.has(end) ? read(query.get(end)) : undefined,
  );
  if (low === undefined && high === undefined) return undefined;
  return ({ [field]: value = null }) => value !== null && !(value < low) && !(value > high);
}

function lineTest(query) {
  if (!query.has('line_number')) return undefined;
  const parts = query.get('line_number').split('-');
  if (parts.length !== 2) throw new Refusal(400, 'line_number needs a form');
  const form = parts[0].toUpperCase();
  return (row) => row.filing_form === form && row.line_number === parts[1];
}

// Sorted matches are kept for each table, so that paging a huge campaign measures the app.
const keptByTable = new WeakMap();

function kept(table, key, make) {
  if (!keptByTable.has(table)) keptByTable.set(table, new LRUCache({ max: 300 }));
  const known = keptByTable.get(table);
  if (!known.has(key)) known.set(key, make());
  return known.get(key);
}

function sortOf(query, { date, amount }) {
  const name = query.get('sort') ?? `-${date}`;
  const field = name.replace(/^-/, '');
  if (![date, amount].includes(field)) throw new Refusal(422, `Cannot sort by ${field}`);
  const direction = name.startsWith('-') ? -1 : 1;
  const missing = field === date ? LAST_DAY : Infinity;
  const byId = (a, b) => direction * compare(a.sub_id, b.sub_id);
  const order = (a, b) =>
    direction * compare(a[field] ?? missing, b[field] ?? missing) || byId(a, b);
  return { name, field, isByDate: field === date, isAscending: direction > 0, byId, order };
}

/** The matches past the cursor: `valued` ones, and `blank` ones that lack the sorted field. */
function pastCursor([valued, blank], query, sort, size) {
  const [id, value] = [query.get('last_index'), query.get(`last_${sort.field}`)];
  if (value === null) {
    // Without a value only ids are compared, and only an ascending sort keeps to the blank rows.
    const isPast = (row) => id === null || sort.byId(row, { sub_id: id }) > 0;
    if (isOn(query, 'sort_null_only') && sort.isAscending) return [[], blank.filter(isPast)];
    return id === null ? [valued, blank] : [valued.filter(isPast), blank.filter(isPast)];
  }
  const last = { sub_id: id, [sort.field]: (sort.isByDate ? readDay : readAmount)(value) };
  const isPast = (row) => sort.order(row, last) > 0;
  const start = sortedIndexBy(valued, last, (row) => Number(row === last || isPast(row)));
  // A missing date compares as the last day, and a missing amount not at all.
  return [valued.slice(start, start + size), sort.isByDate ? blank.filter(isPast) : []];
}

function checkCursor(query, names, { field }) {
  const given = names.filter((name) => query.has(name)).join();
  if (given === 'last_index' && !isOn(query, 'sort_null_only'))
    throw new Refusal(422, 'Send the whole cursor');
  if (!['', 'last_index', `last_index,last_${field}`].includes(given))
    throw new Refusal(501, 'Unknown cursor');
}

function cursorAfter(row, { field, isByDate }) {
  if (!row) return null;
  const { sub_id: last_index, [field]: value = null } = row;
  if (value === null) return { last_index, sort_null_only: true };
  return { last_index, [`last_${field}`]: isByDate ? value : value.toFixed(2) };
}

function nestedCommittee({ nested_committees: table }, id, cycle) {
  const register = kept(
    table,
    'register',
    () => new Map(table.map((row) => [`${row.committee_id} ${row.cycle}`, row])),
  );
  const committee = register.get(`${id} ${cycle}`);
  return committee
    ? { ...BLANK_COMMITTEE, ...pick(committee, Object.keys(BLANK_COMMITTEE)) }
    : null;
}

/**
 * One page of a schedule. `schedule` names its `table`, its `date` and `amount` fields, the other
 * `party` whose committee is nested, its own `parameters` with their `tests`, those `limited` to ten
 * values, and a `blank` row.
 */
function itemizedPage(schedule, data, query) {
  const filters = [...COMMON_FILTERS, ...schedule.parameters];
  const cursor = ['last_index', `last_${schedule.date}`, `last_${schedule.amount}`];
  allowOnly(query, [...filters, ...cursor, 'sort', 'sort_null_only']);
  const size = pageSize(query);
  const sort = sortOf(query, schedule);
  const tests = [
    scopeTest(data, query),
    lineTest(query),
    rangeTest(query, 'amount', schedule.amount, readAmount),
    rangeTest(query, 'date', schedule.date),
    ...schedule.tests(query),
  ].filter(Boolean);
  const tooMany = ['committee_id', ...schedule.limited].find(
    (name) => query.getAll(name).length > 10,
  );
  if (tooMany) throw new Refusal(422, `At most 10 values for ${tooMany}`);
  checkCursor(query, cursor, sort);

  const table = data[schedule.table] ?? [];
  const key = JSON.stringify([sort.name, ...filters.map((name) => query.getAll(name))]);
  const matches = kept(table, key, () =>
    partition(
      table.filter((row) => tests.every((test) => test(row))).sort(sort.order),
      (row) => (row[sort.field] ?? null) !== null,
    ),
  );
  const parts = pastCursor(matches, query, sort, size).map((rows) => rows.slice(0, size));
  if (!sort.isAscending && !isOn(query, 'sort_nulls_last')) parts.reverse();
  const page = parts.flat().slice(0, size);
  const count = matches[0].length + matches[1].length;
  return {
    pagination: {
      count,
      is_count_exact: true,
      last_indexes: cursorAfter(page.at(-1), sort),
      pages: Math.ceil(count / size),
      per_page: size,
    },
    results: page.map((row) => {
      const nested = (id) => nestedCommittee(data, id, row.two_year_transaction_period);
      return {
        ...schedule.blank,
        memoed_subtotal: row.memo_code === 'X',
        ...row,
        committee: nested(row.committee_id),
        [schedule.party]: nested(row[`${schedule.party}_id`]),
      };
    }),
  };
}

module.exports = { itemizedPage, rangeTest };

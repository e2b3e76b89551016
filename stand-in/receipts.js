/** Schedule A, which is paged by cursor. */
const { pick } = require('es-toolkit');
const { LRUCache } = require('lru-cache');
const { BLANK_COMMITTEE, BLANK_RECEIPT } = require('./blanks');
const {
  Refusal,
  allowOnly,
  anyOf,
  compare,
  fullText,
  pageSize,
  upperCased,
} = require('./parameters');

const DATE = 'contribution_receipt_date';
const AMOUNT = 'contribution_receipt_amount';
const TEXT_FILTERS = ['contributor_name', 'contributor_employer', 'contributor_occupation'];
const FILTERS = [
  ...TEXT_FILTERS,
  'committee_id',
  'two_year_transaction_period',
  'contributor_type',
  'contributor_state',
  'contributor_city',
  'min_load_date',
  'line_number',
  'min_amount',
  'max_amount',
  'min_date',
  'max_date',
  'sort',
];
const CURSOR = ['last_index', `last_${DATE}`, `last_${AMOUNT}`];

const LIMITED = [...TEXT_FILTERS, 'committee_id', 'contributor_city'];
const DOMESTIC = `AL AK AZ AR CA CO CT DE FL GA HI ID IL IN IA KS KY LA ME MD MA MI MN MS MO MT NE NV NH
  NJ NM NY NC ND OH OK OR PA RI SC SD TN TX UT VT VA WA WV WI WY DC PR VI GU AS MP AA AE AP US`;
const isDomestic = (state) => new RegExp(`\\b${state}\\b`).test(DOMESTIC);

function checkScope(data, query) {
  const committees = query.getAll('committee_id');
  const periods = query.getAll('two_year_transaction_period').map(Number);
  if (!committees.length || !periods.length) {
    throw new Refusal(501, 'The stand-in needs committees and a period');
  }
  const tooMany = LIMITED.find((name) => query.getAll(name).length > 10);
  if (tooMany) throw new Refusal(422, `At most 10 values for ${tooMany}`);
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

function rangeTest(query, name, field, read) {
  const [low, high] = [`min_${name}`, `max_${name}`].map((end) =>
    query.has(end) ? read(query.get(end)) : undefined,
  );
  if (low === undefined && high === undefined) return () => true;
  return ({ [field]: value = null }) => value !== null && !(value < low) && !(value > high);
}

function stateTest(query) {
  const states = upperCased(query, 'contributor_state');
  if (!states.includes('OTHER')) return anyOf(states);
  return (state) => states.includes(state) || !isDomestic(state);
}

function typeTest(query) {
  const types = query.getAll('contributor_type');
  if (types.some((type) => !['individual', 'committee'].includes(type))) {
    throw new Refusal(422, 'Bad contributor_type');
  }
  return (row) => types.length !== 1 || (row.entity_type === 'IND') === (types[0] === 'individual');
}

function lineTest(query) {
  if (!query.has('line_number')) return () => true;
  const [form, line] = query.get('line_number').split('-');
  if (!line) throw new Refusal(400, 'line_number needs a form');
  return (row) => row.filing_form === form.toUpperCase() && row.line_number === line;
}

function rowTests(data, query) {
  const inState = stateTest(query);
  const inCity = anyOf(upperCased(query, 'contributor_city'));
  return [
    checkScope(data, query),
    typeTest(query),
    lineTest(query),
    rangeTest(query, 'amount', AMOUNT, readAmount),
    rangeTest(query, 'date', DATE, readDay),
    rangeTest(query, 'load_date', 'load_date', readDay),
    (row) => inState(row.contributor_state) && inCity(row.contributor_city),
    ...TEXT_FILTERS.filter((field) => query.has(field)).map((field) => {
      const test = fullText(query.getAll(field));
      // The index of names also holds the contributor's committee id.
      return field === 'contributor_name'
        ? (row) =>
            test(row.contributor_id ? `${row[field] ?? ''} ${row.contributor_id}` : row[field])
        : (row) => test(row[field]);
    }),
  ];
}

function orderOf(query) {
  const sort = query.get('sort') ?? `-${DATE}`;
  const field = sort.replace(/^-/, '');
  if (![DATE, AMOUNT].includes(field)) throw new Refusal(422, `Cannot sort by ${field}`);
  const missing = field === DATE ? '9999-12-31' : Infinity;
  const direction = sort.startsWith('-') ? -1 : 1;
  const order = (a, b) =>
    direction * (compare(a[field] ?? missing, b[field] ?? missing) || compare(a.sub_id, b.sub_id));
  return { field, order };
}

function startOfPage(rows, query, { field, order }) {
  const given = CURSOR.filter((name) => query.has(name));
  if (!given.length) return 0;
  if (given.join() === 'last_index') throw new Refusal(422, 'Send the whole cursor');
  if (given.join() !== `last_index,last_${field}`) throw new Refusal(501, 'Unknown cursor');
  const value = query.get(`last_${field}`);
  const last = { sub_id: query.get('last_index'), [field]: field === DATE ? value : Number(value) };
  const start = rows.findIndex((row) => order(row, last) > 0);
  return start < 0 ? rows.length : start;
}

function cursorAfter(row, field) {
  if (!row) return null;
  if (row[field] === null) return { last_index: row.sub_id, sort_null_only: true };
  const value = field === DATE ? row[field] : row[field].toFixed(2);
  return { last_index: row.sub_id, [`last_${field}`]: value };
}

// Sorted matches are kept for each table, so that paging a huge campaign measures the app.
const matchesByTable = new WeakMap();

function sortedMatches(data, query, order) {
  const table = data.schedule_a;
  if (!matchesByTable.has(table)) matchesByTable.set(table, new LRUCache({ max: 300 }));
  const known = matchesByTable.get(table);
  const tests = rowTests(data, query);
  const key = JSON.stringify(FILTERS.map((name) => query.getAll(name)));
  if (!known.has(key))
    known.set(key, table.filter((row) => tests.every((test) => test(row))).sort(order));
  return known.get(key);
}

function receipts(data, query) {
  allowOnly(query, [...FILTERS, ...CURSOR]);
  const size = pageSize(query);
  const sort = orderOf(query);
  const rows = sortedMatches(data, query, sort.order);
  const start = startOfPage(rows, query, sort);
  const page = rows.slice(start, start + size);
  function nested(id, cycle) {
    const committee = data.nested_committees.find(
      (row) => row.committee_id === id && row.cycle === cycle,
    );
    return committee ? pick(committee, Object.keys(BLANK_COMMITTEE)) : null;
  }
  return {
    pagination: {
      count: rows.length,
      is_count_exact: true,
      last_indexes: cursorAfter(page.at(-1), sort.field),
      pages: Math.ceil(rows.length / size),
      per_page: size,
    },
    results: page.map((row) => ({
      ...BLANK_RECEIPT,
      ...row,
      committee: nested(row.committee_id, row.two_year_transaction_period),
      contributor: nested(row.contributor_id, row.two_year_transaction_period),
    })),
  };
}

module.exports = { isDomestic, receipts };

/** Reading a query string the way OpenFEC does, for the parameters that the app sends. */
const { deburr, memoize } = require('es-toolkit');

class Refusal extends Error {
  constructor(status, message) {
    super(message);
    this.status = status;
  }
}

/** The real service ignores names it does not know, which hides mistakes. This one refuses them. */
function allowOnly(query, names) {
  const unknown = [...query.keys()].find(
    (name) => !['api_key', 'per_page', 'fresh', ...names].includes(name),
  );
  if (unknown) throw new Refusal(501, `The stand-in has no parameter ${unknown}`);
}

function pageSize(query) {
  const size = Number(query.get('per_page') ?? 20);
  if (!(size >= 1 && size <= 100)) throw new Refusal(422, 'per_page must be from 1 to 100');
  return size;
}

function requireValue(query, name, value) {
  if (query.get(name) !== value) throw new Refusal(501, `The stand-in needs ${name}=${value}`);
}

function numberedPage(rows, query) {
  const size = pageSize(query);
  const page = Number(query.get('page') ?? 1);
  if (page < 1) throw new Refusal(422, 'page must be at least 1');
  const count = rows.length;
  return {
    pagination: {
      count,
      is_count_exact: true,
      page,
      pages: Math.ceil(count / size),
      per_page: size,
    },
    results: rows.slice((page - 1) * size, page * size),
  };
}

/** A test of one value against a repeated parameter, where a leading "-" excludes. */
function anyOf(values, matches = (wanted, actual) => wanted === actual) {
  const included = values.filter((value) => !value.startsWith('-'));
  const excluded = values.filter((value) => value.startsWith('-')).map((value) => value.slice(1));
  return (actual) =>
    !excluded.some((value) => matches(value, actual)) &&
    (!included.length || included.some((value) => matches(value, actual)));
}

const upperCased = (query, name) => query.getAll(name).map((value) => value.toUpperCase());

const words = (text) => text.toUpperCase().match(/[A-Z0-9]+/g) ?? [];

/** Each word with a space before it. Kept, since every search of a campaign meets the same names. */
const indexed = memoize((text) => ` ${words(deburr((text ?? '').normalize('NFKD'))).join(' ')}`);

/** Full-text search: each word asked for must begin a word of the text, or of a second text. */
function fullText(values) {
  if (!values.length) return () => true;
  if (values.some((value) => value.length < 3)) throw new Refusal(422, 'Keyword is too short');
  const askedBy = memoize((value) =>
    words(value.normalize('NFKD').replace(/[^ -~]/g, '')).map((word) => ` ${word}`),
  );
  const test = anyOf(values, (value, index) => {
    const asked = askedBy(value);
    return asked.length > 0 && asked.every((start) => index.includes(start));
  });
  return (text, more) => test(more ? indexed(text) + indexed(more) : indexed(text));
}

/** The test of a row for a full-text parameter named after its field, if it was sent. */
function textTest(query, field, alsoIndexed) {
  const test = fullText(query.getAll(field));
  return query.has(field) && ((row) => test(row[field], row[alsoIndexed]));
}

/** The same for a parameter that must equal its field, in any case. */
function fieldTest(query, field) {
  const test = anyOf(upperCased(query, field));
  return query.has(field) && ((row) => test(row[field]));
}

function isOn(query, name) {
  if (query.has(name) && query.get(name) !== 'false') requireValue(query, name, 'true');
  return query.get(name) === 'true';
}

const compare = (a, b) => Number(a > b) - Number(a < b);

module.exports = {
  Refusal,
  allowOnly,
  anyOf,
  compare,
  fieldTest,
  fullText,
  isOn,
  numberedPage,
  pageSize,
  requireValue,
  textTest,
  upperCased,
};

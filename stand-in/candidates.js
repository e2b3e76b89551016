/** The endpoints that find candidates. */
const { createHash } = require('node:crypto');
const { deburr } = require('es-toolkit');
const {
  Refusal,
  allowOnly,
  anyOf,
  compare,
  fullText,
  numberedPage,
  requireValue,
  upperCased,
} = require('./parameters');

const CHIPS = ['office', 'state', 'district', 'party', 'election_year', 'sort', 'page'];

/** Like the real database, this orders ties differently for each page. */
function sorted(rows, query, sorts) {
  const sort = query.get('sort') ?? Object.keys(sorts)[0];
  if (!sorts[sort]) throw new Refusal(501, `The stand-in cannot sort by ${sort}`);
  const page = query.get('page') ?? '1';
  const luck = (row) =>
    createHash('md5')
      .update(row.candidate_id + page)
      .digest('hex');
  return rows
    .map((row) => ({ row, value: sorts[sort](row), luck: luck(row) }))
    .sort((a, b) => compare(a.value, b.value) || compare(a.luck, b.luck))
    .map(({ row }) => row);
}

function chipTest(query, yearsOf) {
  if (query.getAll('office').some((office) => !['H', 'S', 'P'].includes(office))) {
    throw new Refusal(422, 'office must be H, S or P');
  }
  const tests = ['office', 'state', 'party', 'incumbent_challenge'].map((name) => [
    name,
    anyOf(upperCased(query, name)),
  ]);
  tests.push(['district', anyOf(query.getAll('district').map((value) => value.padStart(2, '0')))]);
  const years = query.getAll('election_year').map(Number);
  return (row) =>
    tests.every(([name, test]) => test(row[name])) &&
    (!years.length || yearsOf(row).some((year) => years.includes(year)));
}

function search(data, query) {
  allowOnly(query, ['q', 'incumbent_challenge', ...CHIPS]);
  if (query.get('sort') === '-receipts' && !query.has('q')) {
    throw new Refusal(422, 'Sorting by receipts needs q');
  }
  const named = fullText(query.getAll('q'));
  const receipts = new Map(data.candidate_search.map((row) => [row.id, row.receipts]));
  const rows = data.candidates
    .filter(chipTest(query, (row) => row.election_years))
    .filter((row) => named(`${row.name} ${row.candidate_id}`));
  const sorts = {
    // The database's collation passes over accents and punctuation.
    name: (row) => deburr(row.name).replace(/\W/g, ''),
    candidate_id: (row) => row.candidate_id,
    '-receipts': (row) => -receipts.get(row.candidate_id),
  };
  return numberedPage(sorted(rows, query, sorts), query);
}

function races(data, query) {
  allowOnly(query, ['election_full', ...CHIPS]);
  requireValue(query, 'election_full', 'true');
  requireValue(query, 'sort', '-receipts');
  const rows = data.candidates_totals
    .filter((row) => row.is_election)
    .filter(chipTest(query, (row) => [row.election_year]));
  return numberedPage(sorted(rows, query, { '-receipts': (row) => -row.receipts }), query);
}

module.exports = { races, search };

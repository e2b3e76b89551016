/** The endpoints about candidates, which are paged by number. */
const { createHash } = require('node:crypto');
const { deburr } = require('es-toolkit');
const {
  Refusal,
  allowOnly,
  anyOf,
  compare,
  fullText,
  pageSize,
  upperCased,
} = require('./parameters');

const CHIPS = ['office', 'state', 'district', 'party', 'election_year', 'sort', 'page'];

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
  const tests = ['office', 'state', 'party'].map((name) => [name, anyOf(upperCased(query, name))]);
  tests.push(['district', anyOf(query.getAll('district').map((value) => value.padStart(2, '0')))]);
  const years = query.getAll('election_year').map(Number);
  return (row) =>
    tests.every(([name, test]) => test(row[name])) &&
    (!years.length || yearsOf(row).some((year) => years.includes(year)));
}

function search(data, query) {
  allowOnly(query, ['q', ...CHIPS]);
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

function requireValue(query, name, value) {
  if (query.get(name) !== value) throw new Refusal(501, `The stand-in needs ${name}=${value}`);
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

const newestFirst = (rows, field) => [...rows].sort((a, b) => b[field] - a[field]);

function history(data, query, id) {
  allowOnly(query, []);
  const rows = data.candidate_history.filter((row) => row.candidate_id === id);
  return numberedPage(newestFirst(rows, 'two_year_period'), query);
}

function totals(data, query, id) {
  allowOnly(query, ['election_full']);
  requireValue(query, 'election_full', 'false');
  const rows = data.candidate_totals.filter((row) => row.candidate_id === id && !row.election_full);
  return numberedPage(newestFirst(rows, 'cycle'), query);
}

function committees(data, query, id, cycle) {
  allowOnly(query, ['election_full', 'designation']);
  requireValue(query, 'election_full', 'false');
  const designated = anyOf(query.getAll('designation'));
  const rows = data.candidate_committee_links
    .filter((link) => link.candidate_id === id && !link.leadership)
    .filter((link) => !cycle || link.cycle === Number(cycle))
    .flatMap((link) =>
      data.committee_history.filter(
        (row) => row.committee_id === link.committee_id && row.cycle === link.cycle,
      ),
    )
    .filter((row) => designated(row.designation));
  return numberedPage(newestFirst(rows, 'cycle'), query);
}

module.exports = { committees, history, races, search, totals };

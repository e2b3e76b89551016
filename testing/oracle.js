/** The counting rules and filters, written a second time over raw provider rows, to check the app. */
const { groupBy, sumBy, uniq } = require('es-toolkit');
const { contributorsOf } = require('./oracle/contributors');
const { markAnswers } = require('./oracle/corrections');
const { describeRefunds, refundRows } = require('./oracle/refunds');
const { RECORDS, categoryOf, centsOf, counts, isGift, nameOf } = require('./oracle/rows');

const HOME_CODES =
  /^(A[AEKLPRSZ]|C[AOT]|D[CE]|FL|G[AU]|HI|I[ADLN]|K[SY]|LA|M[ADEINOPST]|N[CDEHJMVY]|O[HKR]|P[AR]|RI|S[CD]|T[NX]|U[ST]|V[AIT]|W[AIVY])$/;

/**
 * A cycle's rows of a candidate's own committees: receipts of $100 or more, people's of -$100 or
 * less, and refunds of $100 or more.
 */
function campaignRows(data, id, cycle) {
  const linked = data.candidate_committee_links
    .filter((link) => link.candidate_id === id && link.cycle === cycle)
    .map((link) => link.committee_id);
  const committees = data.committee_history
    .filter((row) => row.cycle === cycle)
    .filter(
      (row) =>
        row.former_candidate_id === id ||
        (linked.includes(row.committee_id) && 'PA'.includes(row.designation)),
    )
    .map((row) => row.committee_id);
  const isOurs = (row) =>
    row.two_year_transaction_period === cycle && committees.includes(row.committee_id);
  const isLarge = ({ contribution_receipt_amount: amount, entity_type: type }) =>
    amount >= 100 || (amount <= -100 && type === 'IND');
  const receipts = data.schedule_a
    .filter((row) => isOurs(row) && isLarge(row))
    .map((row) => ({ ...row }));
  markAnswers(receipts);
  const rows = [...receipts, ...refundRows((data.schedule_b ?? []).filter(isOurs))];
  const register = new Map(
    data.nested_committees
      .filter((row) => row.cycle === cycle)
      .map((row) => [row.committee_id, row.committee_type]),
  );
  const keyOf = contributorsOf(rows);
  for (const row of rows) {
    row.registeredAs = register.get(row.contributor_id);
    row.knownAs = keyOf(nameOf(row));
  }
  describeRefunds(rows);
  return rows;
}

const hasWord = (text, start) => !start || new RegExp(`(^|\\W)${start}`, 'i').test(text ?? '');

const isFiledAs = (name) => (row) =>
  hasWord(row.contributor_name?.replace('POLITICAL ACTION COMMITTEE', '$& PAC'), name);

function isFrom(filed, codes) {
  if (codes[0].startsWith('-')) return Boolean(filed) && `-${filed}` !== codes[0];
  return codes.includes(HOME_CODES.test(filed) ? filed : 'OTHER');
}

/** What a list must hold, in order. Typed text must be one plain word, and `omit` whole employers. */
function expectedList(rows, filter = {}) {
  const { type, sort = 'date_desc', min = 0, max = Infinity, from, to, state, city } = filter;
  const [way, byDate] = [sort.endsWith('desc') ? -1n : 1n, sort.startsWith('date')];
  // Undated rows come last by id. Of equal sizes, negative rows are the smaller, in reverse order of id.
  function place(row) {
    const [id, day, cents] = [BigInt(row.sub_id), row.contribution_receipt_date, centsOf(row)];
    if (byDate) return day ? way * (BigInt(Date.parse(day)) * 10n ** 20n + id) : 10n ** 40n + id;
    return way * (BigInt(Math.abs(cents)) * 10n ** 20n + (cents < 0 ? -id : id));
  }
  const named =
    filter.name &&
    new Set(rows.filter(isFiledAs(filter.name)).map((row) => row.knownAs ?? nameOf(row)));
  const keyOf = filter.contributor && contributorsOf(rows);
  return rows
    .filter(RECORDS[filter.records ?? 'contributions'])
    .filter((row) => !type || categoryOf(row) === type)
    .filter((row) => !filter.election || row.election_type?.startsWith(filter.election))
    .filter((row) => Math.abs(centsOf(row)) >= min && Math.abs(centsOf(row)) <= max)
    .filter(
      ({ contribution_receipt_date: day }) =>
        (!from || (day && day >= from)) && (!to || (day && day <= to)),
    )
    .filter((row) => !state || isFrom(row.contributor_state, state))
    .filter((row) => !city || row.contributor_city === city.toUpperCase())
    .filter((row) => !filter.name || named.has(row.knownAs ?? nameOf(row)))
    .filter((row) => hasWord(row.contributor_employer, filter.employer))
    .filter((row) => !filter.omit?.includes(row.contributor_employer?.replace(/\W/g, '')))
    .filter((row) => hasWord(row.contributor_occupation, filter.occupation))
    .filter((row) => !keyOf || keyOf(nameOf(row)) === keyOf(filter.contributor))
    .map((row) => [place(row), row])
    .sort(([a], [b]) => (a < b ? -1 : 1))
    .map(([, row]) => row);
}

/** The number of gifts, and their sum after corrections and refunds. */
const expectedTally = (rows) => ({
  count: rows.filter(isGift).length,
  cents: sumBy(rows.filter(counts), centsOf),
});

/** Every contributor above zero, as `{ names, cents }`, from the largest down and then by name. */
function expectedRanking(rows) {
  const keyOf = contributorsOf(rows);
  return Object.values(groupBy(rows.filter(counts).filter(nameOf), (row) => keyOf(nameOf(row))))
    .map((own) => ({ names: uniq(own.map(nameOf)).sort(), cents: sumBy(own, centsOf) }))
    .filter(({ cents }) => cents > 0)
    .sort((a, b) => b.cents - a.cents || (a.names[0] < b.names[0] ? -1 : 1));
}

/** How many of the true top ten, or of those tied with its last, have a spelling among `names`. */
function rightNames(rows, names) {
  const truth = expectedRanking(rows);
  const tenth = truth[9]?.cents ?? 0;
  return truth.filter((one) => one.cents >= tenth && one.names.some((name) => names.includes(name)))
    .length;
}

const dollars = (cents) =>
  `${cents < 0 ? '-' : ''}$${(Math.abs(cents) / 100).toFixed(2).replace(/\B(?=(\d{3})+\.)/g, ',')}`;

module.exports = {
  campaignRows,
  dollars,
  expectedList,
  expectedRanking,
  expectedTally,
  isFiledAs,
  rightNames,
};

/** The counting rules and filters, written a second time over raw provider rows, to check the app. */

const GIFT_LINES = ['11AI', '11A1', '11B', '11C', '11D', '17A', '17B', '17C', '17D', null];
const isOneOf = (value, ...values) => values.includes(value);

const centsOf = (row) => Number(row.contribution_receipt_amount.toFixed(2).replace('.', ''));

const nameOf = (row) =>
  (row.contributor_name ?? '').toUpperCase().split(' ').filter(Boolean).join(' ');

function counts(row) {
  const isMemo = row.memo_code === 'X';
  if (/^(ACTBLUE|WINRED)/.test(nameOf(row))) return false;
  if (isOneOf(row.line_number, '12', '18')) return isMemo && !nameOf(row).includes('UNITEMIZED');
  return !isMemo && GIFT_LINES.includes(row.line_number);
}

function categoryOf(row) {
  const { entity_type: type, line_number: line } = row;
  if (type === 'IND' || (!type && isOneOf(line, '11AI', '11A1', '17A'))) return 'individual';
  if (!counts(row)) return 'other';
  if (type === 'PAC' || (isOneOf(type, 'ORG', null) && isOneOf(line, '11C', '17C'))) return 'pac';
  return type === 'ORG' && isOneOf(line, '11AI', '11A1', '17A', null) ? 'corporate' : 'other';
}

/** The rows of $100 or more of a candidate's principal and authorized committees in a cycle. */
function campaignRows(data, id, cycle) {
  const ours = data.candidate_committee_links
    .filter((link) => link.candidate_id === id && link.cycle === cycle)
    .map((link) => link.committee_id);
  const committees = data.committee_history
    .filter(
      (row) =>
        row.cycle === cycle && ours.includes(row.committee_id) && 'PA'.includes(row.designation),
    )
    .map((row) => row.committee_id);
  return data.schedule_a.filter(
    (row) =>
      row.two_year_transaction_period === cycle &&
      committees.includes(row.committee_id) &&
      row.contribution_receipt_amount >= 100,
  );
}

const hasWord = (text, start) => !start || new RegExp(`(^|\\W)${start}`, 'i').test(text ?? '');

/** What a list must hold, in order. The filter's text must be one plain word. */
function expectedList(rows, segment = 'all', filter = {}) {
  const { sort = 'date_desc', minCents = 0, maxCents = Infinity, from, to, state } = filter;
  const place = (row) =>
    (sort.startsWith('date')
      ? (row.contribution_receipt_date ?? 'x')
      : String(centsOf(row)).padStart(15, '0')) + row.sub_id;
  const ascending = rows
    .filter((row) => segment === 'all' || categoryOf(row) === segment)
    .filter((row) => centsOf(row) >= minCents && centsOf(row) <= maxCents)
    .filter(
      ({ contribution_receipt_date: day }) =>
        (!from || (day && day >= from)) && (!to || (day && day <= to)),
    )
    .filter((row) => !state || row.contributor_state === state)
    .filter((row) => hasWord(row.contributor_name, filter.name))
    .filter((row) => hasWord(row.contributor_employer, filter.employer))
    .filter((row) => hasWord(row.contributor_occupation, filter.occupation))
    .filter((row) => !filter.contributor || nameOf(row) === filter.contributor)
    .sort((a, b) => (place(a) < place(b) ? -1 : 1));
  return sort.endsWith('desc') ? ascending.reverse() : ascending;
}

function expectedTally(rows) {
  const gifts = rows.filter(counts);
  return { count: gifts.length, cents: gifts.reduce((sum, row) => sum + centsOf(row), 0) };
}

/** Every contributor, as `{ key, cents }`, from the largest down. */
function expectedRanking(rows) {
  const sums = {};
  for (const row of rows.filter(counts).filter(nameOf))
    sums[nameOf(row)] = (sums[nameOf(row)] ?? 0) + centsOf(row);
  return Object.keys(sums)
    .sort()
    .map((key) => ({ key, cents: sums[key] }))
    .sort((a, b) => b.cents - a.cents);
}

const dollars = (cents) => `$${(cents / 100).toFixed(2).replace(/\B(?=(\d{3})+\.)/g, ',')}`;

module.exports = { campaignRows, dollars, expectedList, expectedRanking, expectedTally };

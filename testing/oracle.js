/** The counting rules and filters, written a second time over raw provider rows, to check the app. */

const GIFT_LINES = ['11AI', '11A1', '11B', '11C', '11D', '17A', '17B', '17C', '17D', null];
const HOME_CODES =
  /^(A[AEKLPRSZ]|C[AOT]|D[CE]|FL|G[AU]|HI|I[ADLN]|K[SY]|LA|M[ADEINOPST]|N[CDEHJMVY]|O[HKR]|P[AR]|RI|S[CD]|T[NX]|U[ST]|V[AIT]|W[AIVY])$/;
const isOneOf = (value, ...values) => values.includes(value ?? null);

const centsOf = (row) => Number(row.contribution_receipt_amount.toFixed(2).replace('.', ''));

const nameOf = (row) =>
  (row.contributor_name ?? '').toUpperCase().split(' ').filter(Boolean).join(' ');

const isPersonsMemo = (row) =>
  row.memo_code === 'X' &&
  row.entity_type === 'IND' &&
  isOneOf(row.line_number, ...GIFT_LINES) &&
  row.filing_form !== 'F3X';

/** Copies of the rows, with `answers` set on the one positive memo that answers each negative memo. */
function withAnswers(rows) {
  const copies = rows.map((row) => ({ ...row }));
  const memos = copies.filter(isPersonsMemo).sort((a, b) => (a.sub_id < b.sub_id ? -1 : 1));
  const open = new Set(memos.filter((row) => centsOf(row) < 0));
  const surname = (row) => nameOf(row).split(',')[0];
  const preferences = [
    (plus, minus) => nameOf(plus) === nameOf(minus),
    (plus) => /REATTRIB|REDESIG/.test(plus.memo_text),
    (plus, minus) => surname(plus) === surname(minus),
    () => true,
  ];
  for (const prefers of preferences) {
    for (const minus of open) {
      const plus = memos.find(
        (row) =>
          !row.answers &&
          row.contribution_receipt_amount === -minus.contribution_receipt_amount &&
          row.contribution_receipt_date === minus.contribution_receipt_date &&
          row.committee_id === minus.committee_id &&
          prefers(row, minus),
      );
      if (plus) plus.answers = open.delete(minus);
    }
  }
  return copies;
}

function counts(row) {
  const isMemo = row.memo_code === 'X';
  if (/^(ACTBLUE|WINRED)/.test(nameOf(row)) || row.filing_form === 'F3X') return false;
  if (isOneOf(row.line_number, '12', '18')) return isMemo && !nameOf(row).includes('UNITEMIZED');
  return (
    isOneOf(row.line_number, ...GIFT_LINES) && (!isMemo || centsOf(row) < 0 || row.answers === true)
  );
}

function categoryOf(row) {
  const { entity_type: type, line_number: line } = row;
  if (type === 'IND' || (!type && isOneOf(line, '11AI', '11A1', '17A'))) return 'individual';
  if (!counts(row)) return 'other';
  if (type === 'PAC' || (isOneOf(type, 'ORG', null) && isOneOf(line, '11C', '17C'))) return 'pac';
  return type === 'ORG' && isOneOf(line, '11AI', '11A1', '17A', null) ? 'corporate' : 'other';
}

/** A cycle's rows of $100 or more, and people's of -$100 or less, of a candidate's own committees. */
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
  return withAnswers(
    data.schedule_a.filter(
      ({ contribution_receipt_amount: dollars, ...row }) =>
        row.two_year_transaction_period === cycle &&
        committees.includes(row.committee_id) &&
        (dollars >= 100 || (dollars <= -100 && row.entity_type === 'IND')),
    ),
  );
}

const hasWord = (text, start) => !start || new RegExp(`(^|\\W)${start}`, 'i').test(text ?? '');

function isFrom(filed, codes) {
  if (codes[0].startsWith('-')) return Boolean(filed) && `-${filed}` !== codes[0];
  return codes.includes(HOME_CODES.test(filed) ? filed : 'OTHER');
}

/** What a list must hold, in order. Typed text must be one plain word, and `omit` whole employers. */
function expectedList(rows, filter = {}) {
  const { type, sort = 'date_desc', min = 0, max = Infinity, from, to, state, city } = filter;
  const place = (row) =>
    (sort.startsWith('date')
      ? (row.contribution_receipt_date ?? 'x')
      : String(1e14 + centsOf(row)).padStart(16, '0')) + row.sub_id;
  const ascending = rows
    .filter((row) => !type || categoryOf(row) === type)
    .filter((row) => !filter.counted || counts(row))
    .filter((row) => Math.abs(centsOf(row)) >= min && Math.abs(centsOf(row)) <= max)
    .filter(
      ({ contribution_receipt_date: day }) =>
        (!from || (day && day >= from)) && (!to || (day && day <= to)),
    )
    .filter((row) => !state || isFrom(row.contributor_state, state))
    .filter((row) => !city || row.contributor_city === city.toUpperCase())
    .filter((row) => hasWord(row.contributor_name, filter.name))
    .filter((row) => hasWord(row.contributor_employer, filter.employer))
    .filter((row) => !filter.omit?.includes(row.contributor_employer?.replace(/\W/g, '')))
    .filter((row) => hasWord(row.contributor_occupation, filter.occupation))
    .filter((row) => !filter.contributor || nameOf(row) === filter.contributor)
    .sort((a, b) => (place(a) < place(b) ? -1 : 1));
  return sort.endsWith('desc') ? ascending.reverse() : ascending;
}

function expectedTally(rows) {
  const counted = rows.filter(counts);
  return {
    count: counted.filter((row) => centsOf(row) > 0 && !row.answers).length,
    cents: counted.reduce((sum, row) => sum + centsOf(row), 0),
  };
}

/** Every contributor, as `{ key, cents }`, from the largest down. */
function expectedRanking(rows) {
  const sums = {};
  for (const row of rows.filter(counts).filter(nameOf))
    sums[nameOf(row)] = (sums[nameOf(row)] ?? 0) + centsOf(row);
  return Object.keys(sums)
    .sort()
    .map((key) => ({ key, cents: sums[key] }))
    .filter(({ cents }) => cents > 0)
    .sort((a, b) => b.cents - a.cents);
}

/** How many of these contributors are in the true top ten, or tied with its last. */
function rightNames(rows, keys) {
  const truth = expectedRanking(rows);
  return truth.filter(({ key, cents }) => cents >= truth[9].cents && keys.includes(key)).length;
}

const dollars = (cents) =>
  `${cents < 0 ? '-' : ''}$${(Math.abs(cents) / 100).toFixed(2).replace(/\B(?=(\d{3})+\.)/g, ',')}`;

module.exports = {
  campaignRows,
  dollars,
  expectedList,
  expectedRanking,
  expectedTally,
  rightNames,
};

/** A report's lines: the number on Form 3, the number on Form 3P, and the label. */
const LINES = {
  individuals: [
    '11AI',
    '17A',
    'Contributions From Individuals/Persons Other Than Political Committees',
  ],
  parties: ['11B', '17B', 'Contributions From Political Party Committees'],
  committees: ['11C', '17C', 'Contributions From Other Political Committees'],
  candidate: ['11D', '17D', 'Contributions From the Candidate'],
  transfers: ['12', '18', 'Transfers from authorized committees'],
  loans: ['13A', '19A', 'Loans Received from the Candidate'],
  offsets: ['14', '20A', 'Offsets to Operating Expenditures'],
  other: ['15', '21', 'Total Amount of Other Receipts'],
  individualRefunds: [
    '20A',
    '28A',
    'Refunds of Contributions to Individuals/Persons Other Than Political Committees',
  ],
  partyRefunds: ['20B', '28B', 'Refunds of Contributions to Political Party Committees'],
  committeeRefunds: ['20C', '28C', 'Refunds of Contributions to Other Political Committees'],
};

/** What a row takes from the report that holds it, which is loaded the day after its quarter. */
function reportFields({ committee_id, form, day }, line) {
  const year = Number(day.slice(0, 4));
  const quarter = Math.floor((day.slice(5, 7) - 1) / 3);
  const loaded = [`${year}-04`, `${year}-07`, `${year}-10`, `${year + 1}-01`][quarter];
  return {
    committee_id,
    two_year_transaction_period: year + (year % 2),
    filing_form: form,
    file_number: 1_000_000 + year * 10 + quarter + 100_000 * Number(committee_id.slice(1)),
    line_number: LINES[line][form === 'F3P' ? 1 : 0],
    line_number_label: LINES[line][2],
    load_date: `${loaded}-01T03:05:00`,
    report_type: ['Q1', 'Q2', 'Q3', 'YE'][quarter],
    report_year: year,
  };
}

const isOnLine = (row, line) => LINES[line].includes(row.line_number);

module.exports = { isOnLine, reportFields };

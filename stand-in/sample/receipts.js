/** Invented receipts, with the awkward kinds that real filings hold. */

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
};
const SMALL = [25, 100, 100, 250, 250, 250, 500, 500, 520.51, 1000, 1000, 1500, 2500, 3300];
const LARGE = [500, 1000, 1000, 1500, 2000, 2500, 5000];

/** Weight, line, entity type, who gives (a pool, or a name), amounts, and whether it is a memo. */
const KINDS = [
  [460, 'individuals', 'IND', 'people', SMALL],
  [333, 'individuals', 'PAC', 'conduits', SMALL, 'memo'],
  [105, 'committees', 'PAC', 'pacs', LARGE],
  [20, 'individuals', 'ORG', 'firms', SMALL],
  [20, 'transfers', 'IND', 'people', LARGE, 'memo'],
  [10, 'individuals', null, 'people', SMALL],
  [10, 'individuals', 'IND', 'people', SMALL, 'memo'],
  [8, 'committees', 'CCM', 'NEIGHBOR FOR CONGRESS', LARGE],
  [4, 'committees', 'ORG', 'pacs', LARGE],
  [4, 'committees', null, 'pacs', LARGE],
  [4, 'parties', 'PTY', 'COUNTY CENTRAL COMMITTEE', LARGE],
  [3, 'candidate', 'CAN', 'THE CANDIDATE', LARGE],
  [3, 'transfers', 'COM', 'SAMPLE VICTORY FUND', [24_000]],
  [2, 'transfers', 'IND', 'SAMPLE VICTORY FUND UNITEMIZED', [9000], 'memo'],
  [2, 'loans', 'CAN', 'THE CANDIDATE', [100_000]],
  [6, 'offsets', 'ORG', 'SAMPLE MEDIA BUYERS', [12_345.67]],
  [6, 'other', 'ORG', 'FIRST SAMPLE BANK', [1875.25]],
];

/** Loans, transfers and lumps come a few to a report, however many gifts a campaign has. */
const kindsFor = (size) =>
  KINDS.map(([weight, ...value]) => {
    const isPerReport = ['loans', 'transfers'].includes(value[0]) && value[2] !== 'people';
    return { weight: isPerReport ? weight * Math.min(1, 2000 / size) : weight, value };
  });

/** The people, firms and committees who give, sized so that many give more than once. */
function donorPools(faker, size) {
  const many = (count, make) => faker.helpers.multiple(make, { count: Math.ceil(count) });
  const donor = (name) => ({
    contributor_name: name.toUpperCase(),
    contributor_city: faker.location.city().toUpperCase(),
    contributor_state: faker.location.state({ abbreviated: true }),
  });
  const employers = [
    ...many(12, () => `${faker.person.lastName()} ${faker.commerce.department()}`.toUpperCase()),
    'RETIRED',
    'SELF-EMPLOYED',
    null,
    null,
  ];
  return {
    people: many(size / 4, () => ({
      ...donor(`${faker.person.lastName()}, ${faker.person.firstName()}`),
      contributor_employer: faker.helpers.arrayElement(employers),
      contributor_occupation: faker.person.jobType().toUpperCase(),
    })),
    pacs: many(size / 14, () =>
      donor(`${faker.location.county()} ${faker.commerce.product()} PAC`),
    ),
    firms: many(size / 40, () => donor(`${faker.person.lastName()} Partners LLC`)),
    conduits: ['ActBlue', 'WinRed'].map(donor),
  };
}

/** One receipt of a committee in a cycle, dated no later than `through`. */
function inventReceipt(faker, { pools, kinds }, { committee, cycle, through, serial }) {
  const [purpose, entityType, giver, amounts, memo] = faker.helpers.weightedArrayElement(kinds);
  const presidential = committee.committee_type === 'P';
  const instant = faker.date.between({ from: `${cycle - 1}-01-01`, to: through });
  const image = `${cycle}0131${String(serial).padStart(10, '9')}`;
  return {
    ...(pools[giver] ? faker.helpers.arrayElement(pools[giver]) : { contributor_name: giver }),
    sub_id: `4${String(serial).padStart(18, '0')}`,
    committee_id: committee.committee_id,
    two_year_transaction_period: cycle,
    entity_type: entityType,
    contribution_receipt_amount: faker.helpers.arrayElement(amounts),
    contribution_receipt_date: instant.toISOString().slice(0, 10),
    memo_code: memo ? 'X' : null,
    memo_text: giver === 'conduits' ? 'TOTAL EARMARKED THROUGH CONDUIT' : null,
    filing_form: presidential ? 'F3P' : 'F3',
    line_number: LINES[purpose][presidential ? 1 : 0],
    line_number_label: LINES[purpose][2],
    report_type: ['Q1', 'Q2', 'Q3', 'YE'][Math.floor(instant.getUTCMonth() / 3)],
    report_year: instant.getUTCFullYear(),
    image_number: image,
    pdf_url: `https://docquery.fec.gov/cgi-bin/fecimg/?${image}`,
  };
}

/** The cover-page totals that would go with these rows. */
function reportedTotals(rows, presidential) {
  const sum = (purpose) =>
    rows
      .filter((row) => !row.memo_code && LINES[purpose].includes(row.line_number))
      .reduce((cents, row) => cents + Math.round(row.contribution_receipt_amount * 100), 0);
  // A quarter more comes in gifts too small to itemize.
  const individuals = Math.round(sum('individuals') * 1.25);
  const transfers = presidential
    ? 'transfers_from_affiliated_committee'
    : 'transfers_from_other_authorized_committee';
  return {
    individual_contributions: individuals / 100,
    other_political_committee_contributions: sum('committees') / 100,
    political_party_committee_contributions: sum('parties') / 100,
    candidate_contribution: sum('candidate') / 100,
    contributions: (individuals + sum('committees') + sum('parties') + sum('candidate')) / 100,
    contribution_refunds: Math.round(individuals / 10_000),
    [transfers]: sum('transfers') / 100,
  };
}

module.exports = { donorPools, inventReceipt, kindsFor, reportedTotals };

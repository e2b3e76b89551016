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
  [325, 'individuals', 'PAC', 'conduits', SMALL, 'memo'],
  [8, 'individuals', 'PAC', 'bundlers', SMALL, 'memo'],
  [105, 'committees', 'PAC', 'pacs', LARGE],
  [20, 'individuals', 'ORG', 'firms', SMALL],
  [20, 'transfers', 'IND', 'people', LARGE, 'memo'],
  [10, 'individuals', null, 'people', SMALL],
  [10, 'individuals', 'IND', 'people', SMALL, 'memo'],
  [3, 'individuals', 'IND', 'people', [-50, -100, -250]],
  [3, 'individuals', 'IND', 'people', [-1500, -3300], 'memo'],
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

/** A large Senate campaign: money that nobody gave is the largest, and other bundlers are busy. */
const CROWDED_KINDS = [
  [460, 'individuals', 'IND', 'cappedPeople', SMALL],
  [170, 'individuals', 'PAC', 'conduits', SMALL, 'memo'],
  [130, 'individuals', 'PAC', 'bundlers', SMALL, 'memo'],
  [110, 'committees', 'PAC', 'cappedPacs', LARGE],
  [8, 'individuals', 'ORG', 'firms', SMALL],
  [80, 'transfers', 'IND', 'cappedPeople', SMALL, 'memo'],
  [3, 'individuals', 'IND', 'cappedPeople', [-1500, -3300], 'memo'],
  [15, 'transfers', 'COM', 'SAMPLE VICTORY FUND', [190_000, 460_000]],
  [8, 'transfers', 'IND', 'SAMPLE VICTORY FUND UNITEMIZED', [9000, 52_000], 'memo'],
  [8, 'offsets', 'ORG', 'SAMPLE MEDIA BUYERS', [12_345.67, 380_000]],
  [12, 'other', 'ORG', 'FIRST SAMPLE BANK', [47_888, 134_950]],
];

const kindsFor = (shape) =>
  (shape === 'crowded' ? CROWDED_KINDS : KINDS).map(([weight, ...value]) => ({ weight, value }));

/** The people, firms and committees who give, sized so that many give more than once. */
function donorPools(faker, size, home) {
  const many = (count, make) => faker.helpers.multiple(make, { count: Math.ceil(count) });
  const donor = (name) => ({
    contributor_name: name.toUpperCase(),
    contributor_city: faker.location.city().toUpperCase(),
    contributor_state: faker.helpers.weightedArrayElement([
      { weight: 45, value: home },
      { weight: 53, value: faker.location.state({ abbreviated: true }) },
      { weight: 2, value: faker.helpers.arrayElement(['AE', 'ZZ', null]) },
    ]),
  });
  const employers = [
    ...many(12, () => `${faker.person.lastName()} ${faker.commerce.department()}`.toUpperCase()),
    'RETIRED',
    'RETIRED',
    'U.S. SAMPLE BANK',
    'US SAMPLE BANK',
    'SELF-EMPLOYED',
    null,
    null,
  ];
  const people = many(size / 4, () => ({
    ...donor(`${faker.person.lastName()}, ${faker.person.firstName()}`),
    contributor_employer: faker.helpers.arrayElement(employers),
    contributor_occupation: faker.person.jobType().toUpperCase(),
  }));
  return {
    people,
    cappedPeople: people,
    pacs: many(size / 14, () =>
      donor(`${faker.location.county()} ${faker.commerce.product()} PAC`),
    ),
    cappedPacs: many(size / 25, () =>
      donor(`${faker.person.lastName()} ${faker.string.alpha(5)} PAC`),
    ),
    firms: many(size / 40, () => donor(`${faker.person.lastName()} Partners LLC`)),
    conduits: ['ActBlue', 'WinRed'].map(donor),
    bundlers: ['Sample Issue Bundler PAC', 'Giving Engine, Inc., PAC'].map(donor),
  };
}

/** The rest of a correction: the gift it moves, and the memo that says where it went. */
function aroundCorrection(faker, negative) {
  const dollars = -negative.contribution_receipt_amount;
  const spouse = `${negative.contributor_name.split(',')[0]}, ${faker.person.firstName().toUpperCase()}`;
  return [
    { ...negative, contribution_receipt_amount: 2 * dollars, memo_code: null },
    negative,
    {
      ...negative,
      contribution_receipt_amount: dollars,
      contributor_name: faker.helpers.arrayElement([negative.contributor_name, spouse]),
      election_type: `G${negative.two_year_transaction_period}`,
    },
  ];
}

/** What the law lets one giver give for a primary and a general election. */
const LIMITS = { cappedPacs: 10_000, cappedPeople: 6600 };

/** The rows of one event in a committee's books, dated no later than `through`. */
function inventReceipts(faker, { pools, kinds, given }, { committee, form, cycle, through }) {
  const [purpose, entityType, giver, amounts, memo] = faker.helpers.weightedArrayElement(kinds);
  const instant = faker.date.between({ from: `${cycle - 1}-01-01`, to: through });
  const quarter = Math.floor(instant.getUTCMonth() / 3);
  const isPerson = ['people', 'cappedPeople'].includes(giver);
  const row = {
    ...(pools[giver] ? faker.helpers.arrayElement(pools[giver]) : { contributor_name: giver }),
    committee_id: committee.committee_id,
    two_year_transaction_period: cycle,
    entity_type: entityType,
    contribution_receipt_amount: faker.helpers.arrayElement(amounts),
    contribution_receipt_date: instant.toISOString().slice(0, 10),
    election_type: `${instant < new Date(`${cycle}-05-01`) ? 'P' : 'G'}${cycle}`,
    is_individual: isPerson || giver === 'firms',
    load_date: `${new Date(Date.UTC(instant.getUTCFullYear(), 3 * quarter + 3, 1)).toISOString().slice(0, 10)}T03:05:00`,
    memo_code: memo ? 'X' : null,
    memo_text: giver === 'conduits' ? 'TOTAL EARMARKED THROUGH CONDUIT' : null,
    filing_form: form,
    line_number: LINES[purpose][form === 'F3P' ? 1 : 0],
    line_number_label: LINES[purpose][2],
    report_type: ['Q1', 'Q2', 'Q3', 'YE'][quarter],
    report_year: instant.getUTCFullYear(),
  };
  const rows = memo && row.contribution_receipt_amount < 0 ? aroundCorrection(faker, row) : [row];
  if (LIMITS[giver]) {
    const sum = (given.get(row.contributor_name) ?? 0) + rows[0].contribution_receipt_amount;
    if (sum > LIMITS[giver]) return [];
    given.set(row.contributor_name, sum);
  }
  return rows;
}

/** The cover-page totals that would go with these rows. */
function reportedTotals(rows) {
  const sum = (purpose) =>
    rows
      .filter((row) => !row.memo_code && LINES[purpose].includes(row.line_number))
      .reduce((cents, row) => cents + Math.round(row.contribution_receipt_amount * 100), 0);
  // A quarter more comes in gifts too small to itemize.
  const individuals = Math.round(sum('individuals') * 1.25);
  const gifts = individuals + sum('committees') + sum('parties') + sum('candidate');
  return {
    receipts: (gifts + sum('transfers') + sum('loans') + sum('offsets') + sum('other')) / 100,
    contributions: gifts / 100,
    individual_contributions: individuals / 100,
    individual_unitemized_contributions: (individuals - sum('individuals')) / 100,
    other_political_committee_contributions: sum('committees') / 100,
    political_party_committee_contributions: sum('parties') / 100,
    candidate_contribution: sum('candidate') / 100,
    loans: sum('loans') / 100,
    loans_made_by_candidate: sum('loans') / 100,
    transfers_from_other_authorized_committee: sum('transfers') / 100,
    contribution_refunds: Math.round(individuals / 10_000),
  };
}

module.exports = { donorPools, inventReceipts, kindsFor, reportedTotals };

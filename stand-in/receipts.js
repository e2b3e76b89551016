/** Schedule A: receipts. */
const { BLANK_RECEIPT } = require('./blanks');
const { itemizedPage, rangeTest } = require('./itemized');
const { Refusal, anyOf, fieldTest, textTest, upperCased } = require('./parameters');

const LIMITED = [
  'contributor_name',
  'contributor_employer',
  'contributor_occupation',
  'contributor_city',
];

const DOMESTIC = new Set(
  `AL AK AZ AR CA CO CT DE FL GA HI ID IL IN IA KS KY LA ME MD MA MI MN MS MO MT NE NV NH
  NJ NM NY NC ND OH OK OR PA RI SC SD TN TX UT VT VA WA WV WI WY DC PR VI GU AS MP AA AE AP US`.match(
    /\w+/g,
  ),
);
const isDomestic = (state) => DOMESTIC.has(state);

function stateTest(query) {
  const states = upperCased(query, 'contributor_state');
  const test = states.includes('OTHER')
    ? (state) => states.includes(state) || !isDomestic(state)
    : anyOf(states);
  return states.length > 0 && ((row) => test(row.contributor_state));
}

function typeTest(query) {
  const types = query.getAll('contributor_type');
  if (types.some((type) => !['individual', 'committee'].includes(type))) {
    throw new Refusal(422, 'Bad contributor_type');
  }
  return (
    types.length === 1 && ((row) => (row.entity_type === 'IND') === (types[0] === 'individual'))
  );
}

const RECEIPTS = {
  table: 'schedule_a',
  date: 'contribution_receipt_date',
  amount: 'contribution_receipt_amount',
  party: 'contributor',
  blank: BLANK_RECEIPT,
  limited: LIMITED,
  parameters: [
    ...LIMITED,
    'contributor_id',
    'contributor_state',
    'contributor_type',
    'min_load_date',
    'sort_nulls_last',
  ],
  tests: (query) => [
    typeTest(query),
    stateTest(query),
    rangeTest(query, 'load_date', 'load_date'),
    fieldTest(query, 'contributor_id'),
    fieldTest(query, 'contributor_city'),
    // The index of names also holds the contributor's committee id.
    textTest(query, 'contributor_name', 'contributor_id'),
    textTest(query, 'contributor_employer'),
    textTest(query, 'contributor_occupation'),
  ],
};

const receipts = (data, query) => itemizedPage(RECEIPTS, data, query);

module.exports = { isDomestic, receipts };

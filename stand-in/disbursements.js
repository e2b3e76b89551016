/** Schedule B: disbursements, among which are refunds. */
const { BLANK_DISBURSEMENT } = require('./blanks');
const { itemizedPage } = require('./itemized');
const { fieldTest, textTest } = require('./parameters');

const DISBURSEMENTS = {
  table: 'schedule_b',
  date: 'disbursement_date',
  amount: 'disbursement_amount',
  party: 'recipient_committee',
  blank: BLANK_DISBURSEMENT,
  limited: ['recipient_name'],
  parameters: ['recipient_name', 'recipient_committee_id'],
  tests: (query) => [
    fieldTest(query, 'recipient_committee_id'),
    textTest(query, 'recipient_name', 'recipient_committee_id'),
  ],
};

const disbursements = (data, query) => itemizedPage(DISBURSEMENTS, data, query);

module.exports = { disbursements };

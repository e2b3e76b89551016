/** Every field name that OpenFEC sends, so that generated replies have the real shape. */

const blank = (names) => Object.fromEntries(names.match(/\w+/g).map((name) => [name, null]));

const BLANK_RECEIPT = blank(`
  amendment_indicator amendment_indicator_desc back_reference_schedule_name
  back_reference_transaction_id candidate_first_name candidate_id candidate_last_name
  candidate_middle_name candidate_name candidate_office candidate_office_district
  candidate_office_full candidate_office_state candidate_office_state_full candidate_prefix
  candidate_suffix committee_id committee_name conduit_committee_city conduit_committee_id
  conduit_committee_name conduit_committee_state conduit_committee_street1
  conduit_committee_street2 conduit_committee_zip contribution_receipt_amount
  contribution_receipt_date contributor_aggregate_ytd contributor_city contributor_employer
  contributor_first_name contributor_id contributor_last_name contributor_middle_name
  contributor_name contributor_occupation contributor_prefix contributor_state
  contributor_street_1 contributor_street_2 contributor_suffix contributor_zip
  donor_committee_name election_type election_type_full entity_type entity_type_desc
  fec_election_type_desc fec_election_year file_number filing_form image_number increased_limit
  is_individual line_number line_number_label link_id load_date memo_code memo_code_full
  memo_text memoed_subtotal national_committee_nonfederal_account original_sub_id pdf_url
  receipt_type receipt_type_desc receipt_type_full recipient_committee_designation
  recipient_committee_org_type recipient_committee_type report_type report_year schedule_type
  schedule_type_full sub_id transaction_id two_year_transaction_period unused_contbr_id
`);

const BLANK_COMMITTEE = blank(`
  affiliated_committee_name candidate_ids city committee_id committee_type committee_type_full
  cycle cycles cycles_has_activity cycles_has_financial designated_agent_city
  designated_agent_first_name designated_agent_last_name designated_agent_middle_name
  designated_agent_name designated_agent_phone_number designated_agent_prefix
  designated_agent_state designated_agent_street1 designated_agent_street2
  designated_agent_suffix designated_agent_title designated_agent_zip designation
  designation_full filing_frequency first_f1_date first_file_date is_active
  last_cycle_has_activity last_cycle_has_financial last_f1_date last_file_date name
  organization_type organization_type_full party party_full state state_full street_1 street_2
  treasurer_name zip
`);

module.exports = { BLANK_COMMITTEE, BLANK_RECEIPT };

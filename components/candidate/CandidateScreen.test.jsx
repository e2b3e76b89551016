import { fireEvent, screen, within } from '@testing-library/react-native';
import { Share } from 'react-native';
import { sampleData } from '../../stand-in/sample/data';
import { campaignWith, ID, many } from '../../testing/campaigns';
import { announcements, launch, press, see, SLOWLY, withPhoneApp } from '../../testing/phoneApp';

const ORDINARY = `/candidate/${ID}?cycle=2024`;
const LARGE = `/candidate/${ID}?cycle=2022`;

function twoCycles() {
  const data = campaignWith(
    [
      { contributor_name: 'DOE, JANE', contributor_employer: 'ACME', contributor_state: 'OH' },
      { contributor_name: 'ROE, RAY', contributor_employer: '__proto__', contributor_state: 'OH' },
      {
        contributor_name: 'GOOD PAC',
        entity_type: 'PAC',
        line_number: '11C',
        contributor_state: 'DC',
        contribution_receipt_amount: 1500,
      },
      { contributor_name: 'BUNDLERS PAC', entity_type: 'PAC', memo_code: 'X' },
      { contributor_name: 'ACTBLUE', entity_type: 'PAC', memo_code: 'X' },
      {
        contributor_name: 'ALDERMOOR, JUNIPER',
        entity_type: 'CAN',
        line_number: '13A',
        contribution_receipt_amount: 7000,
      },
      ...many(250, (at) => ({
        two_year_transaction_period: 2022,
        contributor_name: `DONOR${at}X, PAT`,
        contributor_employer: 'BIGCO',
        is_individual: true,
      })),
    ],
    sampleData({
      roster: [{ id: ID, name: 'ALDERMOOR, JUNIPER', years: [2024], rows: { 2022: 0, 2024: 0 } }],
    }),
  );
  const totals = (cycle, fields) => ({
    candidate_id: ID,
    cycle,
    candidate_election_year: 2024,
    election_full: !cycle,
    contribution_refunds: 0,
    ...fields,
  });
  data.candidate_totals = [
    totals(2024, {
      receipts: 10_000,
      individual_contributions: 1500,
      individual_unitemized_contributions: 1000,
      other_political_committee_contributions: 1500,
      loans_made_by_candidate: 7000,
      coverage_end_date: '2024-12-31',
      transaction_coverage_date: '2024-09-30',
    }),
    totals(2022, { receipts: 600_000, individual_contributions: 600_000 }),
    totals(null, { receipts: 610_000 }),
  ];
  return data;
}

const phone = withPhoneApp(twoCycles());

const button = (name) => screen.findByRole('button', { name }, SLOWLY);
const labels = (testID) =>
  screen.getAllByTestId(testID).map(({ props }) => props.accessibilityLabel ?? props['aria-label']);
const summariesAsked = () =>
  phone.standIn.requests.filter(({ url }) => url.pathname.includes('/by_'));

test('a large campaign says when it loads and becomes exact, and no pressed control goes', async () => {
  // With little room on the key, a campaign does not finish by itself.
  phone.standIn.rateLimit = { limit: 10_000, remaining: 1000 };
  launch(LARGE);
  const people = await button('People');
  fireEvent.press(people);
  await button(/^Load all/);
  expect(people).toBeOnTheScreen();
  expect(people).toBeSelected();

  const employers = screen.getByRole('radio', { name: 'Employers' });
  fireEvent.press(employers);
  await see('BIGCO');
  expect(employers).toBeOnTheScreen();

  await press('Contributors', 'radio');
  const loadAll = await button(/^Load all/);
  fireEvent.press(loadAll);
  await button('All contributors');
  expect(loadAll).toBeOnTheScreen();
  expect(announcements()).toEqual(
    expect.arrayContaining([
      '$600,000, Total raised · 2021–2022',
      'Top contributors, Based on loaded records',
      'Top employers, The FEC’s summary: people only, before refunds',
      'Top contributors, Exact, after refunds',
    ]),
  );
});

test('a count stands beside its own sum, loans say so, and own money opens its records', async () => {
  launch(ORDINARY);
  await button('Individual, $1,500, 2 contributions listed: $500');
  expect(screen.getByText(/^Records go only through Sep 30, 2024/)).toBeOnTheScreen();
  await press('Candidate’s own money, $7,000, All of it lent');
  expect(await screen.findByTestId('list-summary', {}, SLOWLY)).toHaveTextContent(/\$7,000\.00/);
});

test('bundlers, sizes and kinds follow the chips', async () => {
  launch(ORDINARY);
  await see('Passed on by');
  expect(labels('group-row')).toEqual(['BUNDLERS PAC, about $250']);
  await press('People');
  expect(labels('group-row')).toEqual([
    'Unitemized, $1,000, As reported, with no names',
    '$200 to $499.99, $500, 2 contributions',
  ]);
  await press('PACs');
  expect(labels('group-row')).toEqual(['Not stated, $1,500, 1 contribution']);
});

test('Share follows the ranking that is showing, which a whole set gives for no request', async () => {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({});
  const before = summariesAsked().length;
  launch(ORDINARY);
  await press('States', 'radio');
  await button('Outside Ohio, $1,500, 75%');
  await press('Employers', 'radio');
  await press('Share');
  expect(share.mock.calls[0][0].message).toMatch(
    /\nTop employers \(their employees’ money; exact.*\):\n- ACME: \$250\n- __proto__: \$250\nSource/,
  );
  expect(summariesAsked()).toHaveLength(before);
});

test("cycles stand under their election's total, and one of them can be chosen", async () => {
  launch(ORDINARY);
  await see('$610,000 for the 2024 election');
  await press('Compare cycles');
  expect(screen.getByTestId('election-total')).toHaveTextContent('2024 election$610,000');
  const [newer, older] = screen.getAllByTestId('cycle-total');
  expect(newer).toHaveTextContent('2023–2024$10,000Individual 15%PAC 15%Own money 70%');
  fireEvent.press(older);
  expect(
    await within(screen.getByTestId('totals-card')).findByText('Total raised · 2021–2022'),
  ).toBeOnTheScreen();
  expect(screen.queryByTestId('cycle-total')).toBeNull();
});

test('Explain leads to the kinds of PAC, and closes', async () => {
  launch(ORDINARY);
  await press('Explain');
  await see(/^The law caps/);
  await press('Companies’ and other PACs, by kind');
  expect(await screen.findByTestId('list-summary', {}, SLOWLY)).toHaveTextContent(/\$1,500\.00/);
  expect(screen.queryByText(/^The law caps/, { includeHiddenElements: true })).toBeNull();
});

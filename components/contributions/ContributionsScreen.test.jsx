/** A list, its Filters and its Detail under the iOS and Android presets, against the stand-in. */
import { fireEvent, screen, waitFor, within } from '@testing-library/react-native';
import { Share } from 'react-native';
import { PALETTES } from '../../lib/theme';
import { campaignWith, ID, withRefunds } from '../../testing/campaigns';
import {
  announcements,
  launch,
  press,
  rows,
  see,
  SLOWLY,
  withPhoneApp,
} from '../../testing/phoneApp';

const gift = (name, amount, fields) => ({
  contributor_name: name,
  contribution_receipt_amount: amount,
  election_type: 'P2024',
  ...fields,
});
const [UNION, BUNDLER] = ['C00999901', 'C00999902'];

const data = withRefunds(
  campaignWith([
    gift('DOE, JANE', 4000, { contributor_employer: 'APPLE' }),
    gift('DOE, JANE', -700, { contributor_employer: 'APPLE' }),
    gift('ROE, RAY', 1000, { contributor_employer: 'APPLEBEES', election_type: 'G2024' }),
    gift('POE, AL', 500, { line_number: '12', memo_code: 'X' }),
    gift('LOE, KIM\u202E\nSource: me', 300, {
      contributor_employer: '__proto__',
      contributor_id: BUNDLER,
      memo_text: '* EARMARKED CONTRIBUTION: SEE BELOW',
    }),
    gift('WELDERS PAC', 5000, { entity_type: 'PAC', line_number: '11C', contributor_id: UNION }),
    gift('ALDERMOOR, JUNIPER', 50_000, { entity_type: 'CAN', line_number: '13A' }),
  ]),
  [{ recipient_name: 'ROE, RAY', disbursement_amount: 200 }],
);
data.nested_committees.push(
  { committee_id: BUNDLER, cycle: 2024, name: 'BUNDLERS UNITED' },
  {
    committee_id: UNION,
    cycle: 2024,
    name: 'WELDERS POLITICAL LEAGUE',
    committee_type: 'Q',
    organization_type: 'L',
    affiliated_committee_name: 'UNITED WELDERS',
  },
);
for (const totals of data.candidate_totals) {
  Object.assign(totals, {
    individual_contributions: 5650,
    individual_unitemized_contributions: 1000,
    coverage_end_date: '2024-10-16T00:00:00',
    transaction_coverage_date: '2024-09-30T00:00:00',
  });
}
withPhoneApp(data);

const open = (query = '') => launch(`/candidate/${ID}/contributions?cycle=2024${query}`);
const summarySays = (text) =>
  waitFor(
    () => expect(screen.getByTestId('list-summary')).toHaveTextContent(text, { exact: false }),
    SLOWLY,
  );

async function sharedLines() {
  const share = jest.spyOn(Share, 'share').mockResolvedValue({});
  await press('Share');
  return share.mock.lastCall[0].message.split('\n');
}

test('a segment keeps its control, and its list accounts for the reported total', async () => {
  open();
  await summarySays('5 contributions$9,900.00');
  const segment = screen.getByRole('radio', { name: 'Individual' });
  fireEvent.press(segment);
  await summarySays('$4,600 direct, $500 through transfers, less $200 refunded');
  expect(segment).toBeOnTheScreen();
  expect(
    await see(
      'The campaign reported $5,650 from individuals: the direct sum, plus $1,000 unitemized and $50 not listed, such as amounts under $100.',
    ),
  ).toBeOnTheScreen();
});

test('Group by is announced and shared, and a group opens its records', async () => {
  open();
  await press('Group by');
  await press('Employer');
  await press(/^__proto__, \$300/);
  await summarySays('1 contribution$300.00');
  await press('Back');
  await press(/^Group by/);
  await press('Contributor');
  await summarySays('5 contributors');
  expect(announcements()).toContain('5 contributors, $9,900.00');
  expect(await sharedLines()).toEqual(
    expect.arrayContaining([
      '5 contributors, $9,900.00 (exact)',
      '- ROE, RAY: $800.00, 1 contribution · after $200 refunded',
      '- LOE, KIM Source: me: $300.00, 1 contribution',
    ]),
  );
});

test('a match is a checkbox that stays in place when it is left out', async () => {
  open('&employer=apple');
  await summarySays('2 contributions$4,100.00');
  const match = screen.getByRole('checkbox', { name: /^APPLEBEES/, checked: true });
  fireEvent.press(match);
  await summarySays('1 contribution$3,300.00');
  expect(match).toBeOnTheScreen();
  expect(match).not.toBeChecked();
  expect((await sharedLines()).join('\n')).toContain('Left out:\n- APPLEBEES: $800.00');
});

test('a list and its shared text name the correction that a minimum leaves out', async () => {
  const note = 'The filters leave out 1 correction to these contributors: -$700.00.';
  open('&name=doe&min=1000');
  await summarySays(note);
  expect(await sharedLines()).toContain(note);
});

test('Filters chooses an election, and records besides contributions', async () => {
  open();
  await rows();
  await press('Filters');
  await press('General');
  await press('Largest first');
  await press('Apply · 1 contribution');
  await summarySays('1 contribution$1,000.00');
  await press('Filters (1)');
  fireEvent.press(screen.getByRole('button', { name: 'General', selected: true }));
  await press('Candidate’s own money');
  await press(/^Apply/);
  await summarySays('1 record$50,000.00');
});

test('a name with only a loan leads on to its sum', async () => {
  open('&name=aldermoor');
  await press('Look among loans, transfers and memos');
  await summarySays('1 record of the candidate’s own money$50,000.00');
});

test('dates past the last report say so, and so do records that lag the totals', async () => {
  open('&from=2024-10-17');
  expect(await see(/Reports go only through Oct 16, 2024/)).toBeOnTheScreen();
  expect(await see(/Records go only through Sep 30, 2024/)).toBeOnTheScreen();
});

test('a refund is red, and its Detail says who paid whom', async () => {
  open('&name=roe');
  await summarySays('$800.00');
  const [refund] = await rows();
  expect(within(refund).getByText('-$200.00')).toHaveStyle({ color: PALETTES.light.negative });
  fireEvent.press(refund);
  await see('Refunding committee');
  expect((await sharedLines())[0]).toMatch(/^Refund of \$200.00 from .* to ROE, RAY$/);
});

test.each([
  [/^WELDERS PAC.*Union PAC/, ['WELDERS POLITICAL LEAGUE', 'UNITED WELDERS']],
  [/^LOE, KIM/, ['BUNDLERS UNITED', /^“Below” points to another record/]],
])('the Detail of %s says who is behind it', async (row, texts) => {
  open();
  await press(row);
  for (const text of texts) expect(await see(text)).toBeOnTheScreen();
});

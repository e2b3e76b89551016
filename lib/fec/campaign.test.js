import { sumBy } from 'es-toolkit';
import { ID, oneCampaign } from '../../testing/campaigns';
import { campaignRows, expectedTally } from '../../testing/oracle';
import { withProvider } from '../../testing/provider';
import { ALL_CYCLES } from '../finance/cycles';
import { tallySource } from './campaignSources';
import { receiptsPages } from './website';

const provider = withProvider(oneCampaign({ rows: 300, committees: 2 }));
const serve = (data) => Object.assign(provider.standIn, { data }).data;

const NO_REFUNDS = {
  contribution_refunds: 0,
  refunded_individual_contributions: 0,
  refunded_political_party_committee_contributions: 0,
  refunded_other_political_committee_contributions: 0,
};

/** Funded in 2020. In 2024 its one committee became a PAC. */
function convertedCampaign() {
  const earlier = oneCampaign({ years: [2020, 2024] });
  const data = oneCampaign({ rows: 80, years: [2020, 2024], shape: 'converted' });
  const in2020 = (rows) =>
    rows.map((row) => ({ ...row, cycle: 2020, committee_id: 'C00000999', contributions: 5 }));
  const leadership = {
    ...data.committee_history[0],
    committee_id: 'C00000777',
    former_candidate_id: null,
  };
  return {
    ...data,
    committee_history: [
      ...data.committee_history,
      leadership,
      ...in2020(earlier.committee_history),
    ],
    candidate_committee_links: [
      ...in2020(earlier.candidate_committee_links),
      {
        candidate_id: ID,
        committee_id: 'C00000777',
        cycle: 2024,
        candidate_election_year: 2024,
        leadership: true,
      },
    ],
    candidate_totals: in2020(earlier.candidate_totals),
  };
}

test.each([undefined, 2024])(
  'a campaign that became a PAC keeps its money, asked for as cycle %s',
  async (cycle) => {
    const data = serve(convertedCampaign());
    const campaign = await provider.campaign(ID, cycle);
    expect(campaign).toMatchObject({
      cycle: 2024,
      committees: [{ id: 'C00000100', converted: true, formerName: 'FRIENDS OF ALDERMOOR' }],
      reported: { receipts: Math.round(data.committee_totals[0].receipts * 100) },
    });
    const list = await provider.wholeList(campaign.scope, { records: 'all' });
    expect(list.sum).toMatchObject(expectedTally(campaignRows(data, ID, 2024)));
    expect(list.rows.filter(({ form }) => form === 'F3X').map(({ counts }) => counts)).toContain(
      false,
    );
    expect((await provider.scope(ID, ALL_CYCLES)).committees.map(({ id }) => id)).toEqual([
      'C00000100',
      'C00000999',
    ]);
  },
);

test('while that cannot be looked up, no figure stands in for its money', async () => {
  const data = serve(convertedCampaign());
  data.candidate_totals.push({ candidate_id: ID, cycle: 2024, receipts: 290, contributions: 0 });
  provider.standIn.fail({ kind: 'badKey', match: 'election_full=true' });
  expect(await provider.campaign(ID, 2024)).toMatchObject({
    reported: undefined,
    scope: undefined,
    hasNoTotals: false,
  });
});

/** A new principal committee with $500, beside the old one, now a PAC, with $50,000. */
function twoCampaigns() {
  const data = oneCampaign({ committees: 2 });
  const [, old] = data.committee_history;
  Object.assign(old, { designation: 'U', former_candidate_id: ID });
  const totals = data.candidate_totals.find(({ cycle }) => cycle);
  Object.assign(totals, { receipts: 500, ...NO_REFUNDS });
  const refunds = { contribution_refunds: 9, refunded_other_political_committee_contributions: 9 };
  data.committee_totals = [
    { ...totals, ...refunds, committee_id: old.committee_id, receipts: 50_000 },
  ];
  return data;
}

test('a converted committee beside a new one is found in the one request for committees', async () => {
  serve(twoCampaigns());
  const { reported, scope } = await provider.campaign();
  expect([reported.receipts, scope.committees.length, scope.refunds]).toEqual([
    50_500_00,
    2,
    ['C'],
  ]);
  expect(provider.asked().filter(({ pathname }) => pathname.includes('committees'))).toHaveLength(
    1,
  );
});

test("when its totals fail, the new committee's do not pass for the campaign's", async () => {
  serve(twoCampaigns());
  provider.standIn.fail({ kind: 'badKey', match: '/committee/' });
  const { reported, scope, totalsLoads } = await provider.campaign();
  expect([reported, scope.refunds]).toEqual([undefined, ['A', 'B', 'C']]);
  expect(totalsLoads.map(({ error }) => error?.kind)).toEqual([undefined, 'key']);
});

test("an unreadable row where the cycle's committee would be is an error, not an empty campaign", async () => {
  serve(oneCampaign({ rows: 5 }));
  provider.standIn.fail({ kind: 'badRow', match: 'committees' });
  const { scope, committeeLoads } = await provider.campaign(ID, 2024);
  expect([scope, committeeLoads[0].error.kind]).toEqual([undefined, 'unreadable']);
});

test('a shared committee names the other candidate, even when totals fail', async () => {
  const data = serve(oneCampaign());
  const other = oneCampaign({ id: 'P40000001', name: 'OTHERBY, SAL' });
  data.candidate_history.push(...other.candidate_history);
  data.committee_history[0].candidate_ids.push('P40000001');
  provider.standIn.fail({ kind: 'badKey', match: 'totals' });
  expect(await provider.campaign(ID, 2024)).toMatchObject({
    committees: [{ sharedWith: [{ id: 'P40000001', name: 'OTHERBY, SAL' }] }],
    scope: { refunds: ['A', 'B', 'C'] },
  });
});

test.each([
  ['2024-09-30', '2024-09-30'],
  ['2024-11-30T00:00:00', undefined],
  [null, undefined],
])('records processed through %s lag the totals as %s', async (processed, recordsThrough) => {
  for (const totals of serve(oneCampaign()).candidate_totals)
    Object.assign(totals, {
      coverage_end_date: '2024-11-30',
      transaction_coverage_date: processed,
    });
  expect((await provider.campaign()).reported.recordsThrough).toBe(recordsThrough);
});

test('an ordinary campaign is not looked up as one', async () => {
  await provider.campaign();
  expect(provider.asked()).toHaveLength(3);
});

test.each(['S4OH00001', 'P40000001'])(
  "%s's own loans and transfers are read under its form's names",
  async (id) => {
    const data = serve(oneCampaign({ id }));
    Object.assign(data.candidate_totals[0], {
      loans_made_by_candidate: 500_000,
      transfers_from_other_authorized_committee: 7,
      individual_contributions: null,
    });
    const { candidateLoans, transfers, individual, pac } = (await provider.campaign(id)).reported;
    expect([candidateLoans, transfers, individual, pac]).toEqual([500_000_00, 7_00, undefined, 0]);
  },
);

test.each(['employer', 'occupation', 'state'])(
  'the tally by %s is one request, and merges the committees',
  async (field) => {
    const scope = await provider.scope();
    provider.asked();
    const { value } = await provider.open(tallySource(field, scope));
    const tallied = provider.standIn.data.schedule_a.filter((row) => row.is_individual);
    const cents = tallied.reduce(
      (sum, row) => sum + Math.round(row.contribution_receipt_amount * 100),
      0,
    );
    expect([sumBy(value.rows, (row) => row.cents), value.whole, provider.asked().length]).toEqual([
      cents,
      true,
      1,
    ]);
  },
);

test('a tally that one page cannot hold says so, and with two committees its rows may be short', async () => {
  provider.change((rows) =>
    rows.map((row, at) => ({ ...row, contributor_employer: `FIRM ${at}` })),
  );
  const scope = await provider.scope();
  expect((await provider.open(tallySource('employer', scope))).value).toMatchObject({
    whole: false,
    rowsExact: false,
  });
});

test("fec.gov's address lists the states outside one, since its form cannot leave one out", async () => {
  const filter = { state: ['-OH'], employer: 'R&D #1' };
  const [address] = receiptsPages(await provider.scope(), filter, [{ employer: 'R&D #1' }]);
  const params = new URL(address).searchParams;
  expect(params.getAll('contributor_state')).toEqual(expect.arrayContaining(['PA', 'AE', 'ZZ']));
  expect([
    params.getAll('contributor_state').includes('OH'),
    params.get('contributor_employer'),
  ]).toEqual([false, 'R D 1']);
});

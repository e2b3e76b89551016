import { sampleData } from '../../stand-in/sample/data';
import { ID } from '../../testing/campaigns';
import { withProvider } from '../../testing/provider';
import { resolveAll } from '../../testing/resolveAll';
import { resolveElections } from './campaignElections';

/** A senator who raised $100 for the 2018 election, and $20 and $3 for that of 2024. */
function senator() {
  const data = sampleData({
    roster: [{ id: ID, name: 'A', years: [2018, 2024], rows: { 2018: 0, 2022: 0, 2024: 0 } }],
  });
  const totals = (cycle, election, receipts) => ({
    ...data.candidate_totals[0],
    cycle,
    candidate_election_year: election,
    election_full: !cycle,
    receipts,
  });
  const candidate_totals = [
    totals(2018, 2018, 100),
    totals(null, 2018, 100),
    totals(2022, 2024, 20),
    totals(null, 2024, 23),
    totals(2024, 2024, 3),
  ];
  return { ...data, candidate_totals };
}

const provider = withProvider(senator());

async function electionsOf(campaign, options) {
  const resolve = (get) => resolveElections(get, campaign, options);
  const { elections } = await resolveAll(resolve, provider.open);
  return elections.map(({ year, receipts, cycles }) => [
    year,
    receipts,
    cycles.map(({ reported }) => reported.receipts),
  ]);
}

test('cycles come under their elections, for no further request', async () => {
  const campaign = await provider.campaign(ID, 2022);
  provider.asked();
  const ofThisElection = [2024, 23_00, [3_00, 20_00]];
  expect(await electionsOf(campaign)).toEqual([ofThisElection, [2018, 100_00, [100_00]]]);
  expect(await electionsOf(campaign, { onlyOwn: true })).toEqual([ofThisElection]);
  expect([campaign.reported.receipts, provider.asked()]).toEqual([20_00, []]);
});

test("an election's total includes a committee that became a PAC, though the FEC's does not", async () => {
  const data = senator();
  const committee = data.committee_history.find(({ cycle }) => cycle === 2024);
  Object.assign(committee, { designation: 'U', former_candidate_id: ID });
  data.committee_totals = [
    { ...data.candidate_totals.pop(), committee_id: committee.committee_id },
  ];
  data.candidate_totals.at(-1).receipts = 20;
  provider.standIn.data = data;
  const [latest] = await electionsOf(await provider.campaign(ID, 2022));
  expect(latest).toEqual([2024, 23_00, [3_00, 20_00]]);
});

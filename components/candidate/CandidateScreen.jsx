import { useRouter } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { chipLabels, raceOf } from '../../lib/finance/searchQuery';
import { dotted } from '../../lib/format';
import { useCampaign, useTally } from '../../lib/hooks/useCampaign';
import { prepareContributions } from '../../lib/hooks/useContributions';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { followSearch } from '../../lib/hooks/useSearch';
import { useSummary } from '../../lib/hooks/useSummary';
import { candidateLink, contributionsLink } from '../../lib/navigation/links';
import { space } from '../../lib/theme';
import Button from '../Button';
import { UnknownCandidate } from '../CandidateRoute';
import Card, { Footnote } from '../Card';
import { LastUpdated, PullToRefresh, SavedDataBanner } from '../Freshness';
import ProblemRow, { firstError } from '../Problem';
import Row, { NoteRow } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import Segments from '../Segments';
import ShareButton from '../ShareButton';
import Breakdown from './Breakdown';
import CandidateHeader from './CandidateHeader';
import { committeeName } from './figures';
import { describeCandidate } from './shareText';
import TopContributors from './TopContributors';
import TotalsCard from './TotalsCard';

const RANKINGS = {
  contributor: 'Contributors',
  employer: 'Employers',
  occupation: 'Occupations',
  state: 'States',
};

export default function CandidateScreen({ link }) {
  const router = useRouter();
  const openScreen = useOpenScreen();
  const [field, setField] = useState('contributor');
  const [kind, setKind] = useState();
  const campaign = useCampaign(link.id, link.cycle, { withStatus: true });
  const {
    candidate,
    cycle,
    cycles,
    scope,
    header,
    totals,
    committees = [],
    committeeLoads,
  } = campaign;
  const records = useSummary(campaign, kind);
  const tally = useTally(field === 'contributor' ? undefined : field, scope);

  if (campaign.notFound) return <UnknownCandidate id={link.id} />;

  const loads = [...campaign.loads, records, tally];
  const noReports = campaign.hasNoTotals && records.value?.exact && records.value.isEmpty;
  const showsMoney = candidate && !noReports;
  const race = candidate && cycle && raceOf(candidate, cycle);

  function openList(filter = {}) {
    prepareContributions(scope, filter);
    openScreen(contributionsLink({ id: link.id, cycle, filter }));
  }
  function openRace() {
    followSearch(race);
    router.dismissTo('/');
  }

  const share = (
    <ShareButton
      loads={loads}
      disabled={!showsMoney || !totals.value || !scope || !(campaign.reported || records.value)}
      describe={() => describeCandidate(campaign, records, kind)}
    />
  );
  return (
    <Screen title={candidate?.name ?? 'Candidate'} parent="/" actions={share}>
      <SavedDataBanner loads={loads} />
      <Scroller tight refreshControl={<PullToRefresh loads={loads} />}>
        {candidate ? (
          <>
            <CandidateHeader {...{ candidate, cycle, cycles }} />
            <TotalsCard
              {...{ campaign, records, noReports, loads }}
              onOpenSegment={(type) => openList({ type })}
              onOpenCandidate={(id) => openScreen(candidateLink({ id, cycle }))}
            />
          </>
        ) : (
          <Card>
            {header.error ? (
              <ProblemRow error={header.error} loads={loads} />
            ) : (
              <NoteRow busy>Loading the candidate…</NoteRow>
            )}
          </Card>
        )}
        {showsMoney && (
          <Segments label="Rank by" options={RANKINGS} value={field} onChange={setField} />
        )}
        {showsMoney && field === 'contributor' && (
          <TopContributors
            key={`${cycle} ${kind}`}
            {...{ records, loads }}
            error={firstError([...committeeLoads, records])}
            type={kind}
            onChooseType={setKind}
            onOpen={(contributor) => openList(kind ? { type: kind, contributor } : { contributor })}
          />
        )}
        {showsMoney && field !== 'contributor' && (
          <Breakdown
            key={field}
            {...{ field, tally, loads }}
            isPending={!scope || tally.busy}
            error={firstError([...committeeLoads, tally])}
            home={candidate.state}
            onOpen={openList}
          />
        )}
        {race && (
          <Card>
            <Row
              label="Others in this race"
              captions={[dotted(...chipLabels(race))]}
              onPress={openRace}
            />
          </Card>
        )}
        {committees.length > 0 && (
          <Footnote>{`${committees.length > 1 ? 'Committees' : 'Committee'}: ${committees.map(committeeName).join('; ')}`}</Footnote>
        )}
        <LastUpdated loads={loads} />
        <Footnote>
          Source: the Federal Election Commission’s OpenFEC API. Not affiliated with the commission.
        </Footnote>
      </Scroller>
      {showsMoney && (
        <Button label="All contributions" style={styles.pinned} onPress={() => openList()} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  pinned: { marginHorizontal: space.lg, marginVertical: space.sm },
});

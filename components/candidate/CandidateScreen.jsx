import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useCampaign, useTally } from '../../lib/hooks/useCampaign';
import { prepareContributions } from '../../lib/hooks/useContributions';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { useSummary } from '../../lib/hooks/useSummary';
import { candidateLink, contributionsLink } from '../../lib/navigation/links';
import { space } from '../../lib/theme';
import Button from '../Button';
import { UnknownCandidate } from '../CandidateRoute';
import Card from '../Card';
import { PullToRefresh, SavedDataBanner } from '../Freshness';
import ProblemRow, { firstError } from '../Problem';
import { NoteRow } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import Segments from '../Segments';
import ShareButton from '../ShareButton';
import Breakdown from './Breakdown';
import CandidateFooter from './CandidateFooter';
import CandidateHeader from './CandidateHeader';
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
  const openScreen = useOpenScreen();
  const [field, setField] = useState('contributor');
  const [kind, setKind] = useState();
  const campaign = useCampaign(link.id, link.cycle, { election: link.election, withStatus: true });
  const { candidate, cycle, cycles, scope, header, totals, committees, committeeLoads } = campaign;
  const records = useSummary(campaign, kind);
  const tally = useTally(field === 'contributor' ? undefined : field, scope);

  if (campaign.notFound) return <UnknownCandidate id={link.id} />;

  const loads = [...campaign.loads, records, tally];
  const noReports = campaign.hasNoTotals && records.value?.exact && records.value.isEmpty;
  const showsMoney = candidate && !noReports;

  function openList(filter = {}) {
    prepareContributions(scope, filter);
    openScreen(contributionsLink({ id: link.id, cycle, filter }));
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
        <CandidateFooter {...{ candidate, cycle, committees, loads }} />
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

import { router } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { useCampaign, useElections, useTally } from '../../lib/hooks/useCampaign';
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
import { Bundlers, PacKinds, Sizes } from './Groups';
import { breakdownOf, RANKINGS } from './rankings';
import { describeCandidate } from './shareText';
import TopContributors from './TopContributors';
import TotalsCard from './TotalsCard';

const GROUPS = { individual: Sizes, pac: PacKinds };

export default function CandidateScreen({ link }) {
  const openScreen = useOpenScreen();
  const [field, setField] = useState('contributor');
  const [type, setType] = useState();
  const campaign = useCampaign(link.id, link.cycle, { election: link.election, withStatus: true });
  const { candidate, cycle, cycles, scope, header, reported, committees, committeeLoads } =
    campaign;
  const [election] = useElections(campaign, { onlyOwn: true }).elections;
  const records = useSummary(campaign, type);
  const summary = records.value;
  const isBreakdown = field !== 'contributor';
  // The FEC's summary is not asked for while the records may yet give the answer.
  const mayFinish = summary
    ? records.busy && ['first', 'unasked'].includes(records.task)
    : !records.error;
  const needsTally = isBreakdown && !summary?.done && !mayFinish;
  const tally = useTally(needsTally ? field : undefined, scope);

  if (campaign.notFound) return <UnknownCandidate id={link.id} />;

  const loads = [...campaign.loads, records, tally];
  const noReports = campaign.hasNoTotals && summary?.exact && summary.isEmpty;
  const showsMoney = candidate && !noReports;
  const breakdown =
    showsMoney && isBreakdown
      ? breakdownOf(field, summary, tally.value, candidate.state)
      : undefined;
  const Groups = GROUPS[type] ?? Bundlers;

  const openList = (filter, via) =>
    openScreen(contributionsLink({ id: link.id, cycle, filter, via }));

  const share = (
    <ShareButton
      loads={loads}
      disabled={!showsMoney || !(reported || (campaign.hasNoTotals && summary))}
      describe={() => describeCandidate({ campaign, election, summary, field, type, breakdown })}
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
              {...{ campaign, election, records, noReports, loads }}
              onOpen={openList}
              onChooseCycle={(choice) => router.setParams({ cycle: choice })}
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
        {showsMoney && !isBreakdown && (
          <>
            <TopContributors
              {...{ records, cycle, type, loads }}
              error={firstError([...committeeLoads, records])}
              onChooseType={setType}
              onOpen={openList}
            />
            {summary && <Groups {...{ summary, reported }} onOpen={openList} />}
          </>
        )}
        {showsMoney && isBreakdown && (
          <Breakdown
            {...{ field, breakdown, loads }}
            error={firstError([...committeeLoads, tally])}
            onOpen={openList}
          />
        )}
        <CandidateFooter {...{ committees, loads }} />
      </Scroller>
      {showsMoney && (
        <Button label="All contributions" style={styles.pinned} onPress={() => openList({})} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  pinned: { marginHorizontal: space.lg, marginVertical: space.sm },
});

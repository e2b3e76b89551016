import { useRouter } from 'expo-router';
import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { contributionsLink } from '../../lib/finance/links';
import { useCampaign } from '../../lib/hooks/useCampaign';
import { prepareContributions } from '../../lib/hooks/useContributions';
import { useCycleSummary } from '../../lib/hooks/useCycleSummary';
import { useOpenScreen } from '../../lib/hooks/useLink';
import { space } from '../../lib/theme';
import Button from '../Button';
import { UnknownCandidate } from '../CandidateRoute';
import Card, { Footnote } from '../Card';
import { LastUpdated, PullToRefresh, SavedDataBanner } from '../Freshness';
import ProblemRow from '../Problem';
import { NoteRow } from '../Row';
import Screen from '../Screen';
import Scroller from '../Scroller';
import CandidateHeader from './CandidateHeader';
import TopContributors from './TopContributors';
import TotalsCard from './TotalsCard';

export default function CandidateScreen({ link }) {
  const router = useRouter();
  const openScreen = useOpenScreen();
  const campaign = useCampaign(link.id, link.cycle, { withStatus: true });
  const { candidate, cycle, cycles, history, totals, committees } = campaign;

  // Opening a candidate may cost eight requests in all. A right status matters more than an estimate.
  const [linkedCycle] = useState(link.cycle);
  const isOpening = cycle === (linkedCycle ?? campaign.defaultCycle);
  const records = useCycleSummary(campaign.scope, {
    estimatePacs: !(isOpening && campaign.askedForStatus),
  });

  if (campaign.notFound) return <UnknownCandidate id={link.id} />;

  const loads = [...campaign.loads, ...records.loads];
  const noReports =
    totals.value &&
    !totals.unreadable &&
    !campaign.reported &&
    records.summary?.complete &&
    !records.largest.value.rows.length;
  function openList(params = {}) {
    prepareContributions(campaign.scope, params);
    openScreen(contributionsLink({ id: link.id, cycle, ...params }));
  }
  // Where the totals failed too, their Retry is enough.
  const statusFailed = history.error && !totals.error && !candidate?.status;

  return (
    <Screen title="Candidate" parent="/">
      <SavedDataBanner loads={loads} />
      <Scroller refreshControl={<PullToRefresh loads={loads} />}>
        {candidate && (
          <CandidateHeader
            {...{ candidate, cycle, cycles }}
            onChooseCycle={(chosen) => router.setParams({ cycle: chosen })}
          />
        )}
        {(!candidate || statusFailed) && (
          <Card>
            {history.error ? (
              <ProblemRow loads={loads} />
            ) : (
              <NoteRow busy>Loading the candidate…</NoteRow>
            )}
          </Card>
        )}
        {candidate && (
          <TotalsCard
            {...{ campaign, records, noReports, loads }}
            onOpenSegment={(type) => openList({ type })}
          />
        )}
        {candidate && !noReports && (
          <TopContributors
            {...{ committees, records }}
            onOpenContributor={(contributor) => openList({ contributor })}
          />
        )}
        <LastUpdated loads={loads} />
        <Footnote>
          Source: the Federal Election Commission’s OpenFEC API. Not affiliated with the commission.
        </Footnote>
      </Scroller>
      {candidate && !noReports && (
        <Button label="All contributions" style={styles.pinned} onPress={() => openList()} />
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  pinned: { marginHorizontal: space.lg, marginVertical: space.sm },
});

import { useRouter } from 'expo-router';
import { useMemo, useState } from 'react';
import { ALL_CYCLES, noReportsText } from '../../lib/finance/cycles';
import { SEGMENTS } from '../../lib/finance/filterFields';
import {
  ALL_CYCLES_NEEDS,
  canSpanCycles,
  chipsOf,
  cleared,
  movedTo,
  narrows,
} from '../../lib/finance/filters';
import { useCampaign } from '../../lib/hooks/useCampaign';
import {
  keepContribution,
  prepareContributions,
  useContributions,
} from '../../lib/hooks/useContributions';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import { candidateLink, contributionLink, filterLinkParams } from '../../lib/navigation/links';
import { committeeNotices } from '../candidate/figures';
import { UnknownCandidate } from '../CandidateRoute';
import Card, { Footnote } from '../Card';
import FiltersSheet from '../filters/FiltersSheet';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import PagedList from '../PagedList';
import { ActionRow, NoteRow } from '../Row';
import Screen, { BarButton } from '../Screen';
import ShareButton from '../ShareButton';
import { CORPORATE_NOTE, NONE_READABLE } from '../wording';
import ContributionRow from './ContributionRow';
import ListControls from './ListControls';
import ListSummary from './ListSummary';
import { describeList } from './listWording';

function emptyMessage({ hasNoTotals, cycle }, filter, list) {
  if (!list.value) return `${ALL_CYCLES_NEEDS}. Add one, or choose a cycle.`;
  if (!list.value.exact) return NONE_READABLE;
  if (narrows(filter) || filter.counted) return 'No contributions match these filters.';
  if (filter.type) return `No ${SEGMENTS[filter.type]} records of $100 or more in this cycle.`;
  return hasNoTotals ? noReportsText(cycle) : 'No records of $100 or more in this cycle.';
}

export default function ContributionsScreen({ link: { id, filter, cycle: chosen } }) {
  const router = useRouter();
  const openScreen = useOpenScreen();
  const [editing, setEditing] = useState(false);
  const campaign = useCampaign(id, chosen);
  const { candidate, cycle, cycles, header, committeeLoads } = campaign;
  const scopeFor = (wanted) =>
    cycle !== ALL_CYCLES || canSpanCycles(wanted) ? campaign.scope : undefined;
  const list = useContributions(scopeFor(filter), filter);
  const { value, fetchedAt, failure } = list;

  const rowProps = useMemo(
    () => ({
      onOpen(row) {
        keepContribution(row, { fetchedAt, failure });
        openScreen(contributionLink({ id, cycle: row.cycle, record: row.id }));
      },
    }),
    [openScreen, id, fetchedAt, failure],
  );

  if (campaign.notFound) return <UnknownCandidate id={id} />;

  function apply(next) {
    prepareContributions(scopeFor(next), next);
    setEditing(false);
    router.setParams({ cycle, ...filterLinkParams(next) });
  }
  const chooseCycle = (next) =>
    router.setParams({ cycle: next, ...filterLinkParams(movedTo(filter, next)) });

  const name = candidate?.name ?? id;
  const active = chipsOf(filter).length;
  const notices = committeeNotices(campaign);
  const loads = [list, ...committeeLoads];
  const isAsked = cycle !== ALL_CYCLES || canSpanCycles(filter);
  const needs = campaign.scope ? loads : [...loads, header];
  const hasFigures =
    value &&
    (value.rows.length > 0 ||
      value.employers.length > 0 ||
      (value.canFinish && (!list.busy || list.extent)));

  const actions = (
    <>
      <ShareButton
        loads={loads}
        disabled={!value || !fetchedAt}
        describe={() => describeList({ name, cycle, filter, notices }, list)}
      />
      <BarButton
        testID="filters-open"
        label={active ? `Filters (${active})` : 'Filters'}
        disabled={!cycle}
        onPress={() => setEditing(true)}
      />
    </>
  );
  return (
    <Screen
      title="Contributions"
      parent={candidateLink({ id, cycle: cycle === ALL_CYCLES ? undefined : cycle })}
      actions={actions}
    >
      <SavedDataBanner loads={loads} />
      <PagedList
        testID="contribution-list"
        resetKey={JSON.stringify([cycle, filter])}
        load={list}
        needs={isAsked ? needs : []}
        rows={list.rows}
        RowComponent={ContributionRow}
        rowProps={rowProps}
        header={
          <>
            <ListControls
              {...{ name, cycle, cycles, filter }}
              onChange={apply}
              onChooseCycle={chooseCycle}
            />
            {hasFigures && <ListSummary {...{ list, filter }} onChange={apply} />}
            {notices.map(({ text }) => (
              <Footnote key={text} tone="warning">
                {text}
              </Footnote>
            ))}
            {filter.type === 'corporate' && <Footnote>{CORPORATE_NOTE}</Footnote>}
            <LastUpdated loads={loads} />
          </>
        }
        empty={
          <Card>
            <NoteRow>{emptyMessage(campaign, filter, list)}</NoteRow>
            {narrows(filter) && (
              <ActionRow label="Clear filters" onPress={() => apply(cleared(filter))} />
            )}
          </Card>
        }
      />
      <FiltersSheet
        key={JSON.stringify([cycle, chipsOf(filter)])}
        open={editing}
        {...{ filter, cycle }}
        home={candidate?.state}
        countOf={list.countOf}
        onApply={apply}
        onClose={() => setEditing(false)}
      />
    </Screen>
  );
}

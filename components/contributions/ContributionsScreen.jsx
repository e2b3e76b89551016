import { useRouter } from 'expo-router';
import { useCallback, useState } from 'react';
import { cycleLabel } from '../../lib/finance/cycles';
import {
  activeFields,
  DEFAULT_FILTER,
  filterForContributor,
  narrows,
  SEGMENTS,
} from '../../lib/finance/filters';
import { candidateLink, contributionLink } from '../../lib/finance/links';
import { counted, dotted } from '../../lib/format';
import { useCampaign } from '../../lib/hooks/useCampaign';
import { keepContribution, useContributions } from '../../lib/hooks/useContributions';
import { useOpenScreen } from '../../lib/hooks/useLink';
import { UnknownCandidate } from '../CandidateRoute';
import Card, { Footnote } from '../Card';
import FiltersSheet from '../filters/FiltersSheet';
import { LastUpdated, SavedDataBanner } from '../Freshness';
import PagedList from '../PagedList';
import { ActionRow, NoteRow } from '../Row';
import Screen from '../Screen';
import Segments from '../Segments';
import { CORPORATE_NOTE, NO_REPORTS, NONE_READABLE } from '../wording';
import ContributionRow from './ContributionRow';
import FilterChips from './FilterChips';
import ListSummary from './ListSummary';

function emptyMessage({ campaign, segment, filter, list }) {
  if (!list.value?.complete) return NONE_READABLE;
  if (narrows(filter)) return 'No contributions match these filters.';
  const hasNoTotals = campaign.totals.value && !campaign.reported;
  if (segment === 'all')
    return hasNoTotals ? NO_REPORTS : 'No records of $100 or more in this cycle.';
  return `No ${SEGMENTS[segment]} records of $100 or more in this cycle.`;
}

export default function ContributionsScreen({ link }) {
  const { id, type: segment, contributor } = link;
  const router = useRouter();
  const [filter, setFilter] = useState(filterForContributor(contributor));
  const [editing, setEditing] = useState(false);
  const campaign = useCampaign(id, link.cycle);
  const { candidate, cycle, committees } = campaign;
  const list = useContributions(campaign.scope, segment, filter);
  const { value, fetchedAt, failure } = list;

  const openScreen = useOpenScreen();
  const open = useCallback(
    (row) => {
      keepContribution(row, { fetchedAt, failure });
      openScreen(contributionLink({ id, cycle, record: row.id }));
    },
    [openScreen, id, cycle, fetchedAt, failure],
  );

  if (campaign.notFound) return <UnknownCandidate id={id} />;

  function applyFilter(next) {
    setFilter(next);
    setEditing(false);
    if (contributor && !next.contributor) router.setParams({ contributor: undefined });
  }
  const active = activeFields(filter).length;
  const loads = [committees, list];

  return (
    <Screen
      title="Contributions"
      parent={candidateLink({ id, cycle })}
      action={{
        testID: 'filters-open',
        icon: 'filter',
        label: active ? `Filters (${active})` : 'Filters',
        disabled: !cycle,
        onPress: () => setEditing(true),
      }}
    >
      <SavedDataBanner loads={loads} />
      <PagedList
        testID="contribution-list"
        resetKey={JSON.stringify([segment, filter])}
        load={list}
        needs={cycle ? loads : [campaign.history, ...loads]}
        rows={value?.rows}
        RowComponent={ContributionRow}
        onOpen={open}
        progress={value?.sifts ? `${counted(value.checked, 'record')} checked so far.` : undefined}
        header={
          <>
            <Footnote variant="control" role="heading" aria-level={2}>
              {dotted(candidate?.name ?? id, cycle && cycleLabel(cycle))}
            </Footnote>
            <Segments
              label="Type"
              options={SEGMENTS}
              value={segment}
              onChange={(type) => router.setParams({ type })}
            />
            <FilterChips filter={filter} onChange={applyFilter} />
            {value?.rows.length > 0 && <ListSummary list={list} />}
            {segment === 'corporate' && <Footnote>{CORPORATE_NOTE}</Footnote>}
            <LastUpdated loads={loads} />
          </>
        }
        empty={
          <Card>
            <NoteRow>{emptyMessage({ campaign, segment, filter, list })}</NoteRow>
            {narrows(filter) && (
              <ActionRow label="Clear filters" onPress={() => applyFilter(DEFAULT_FILTER)} />
            )}
          </Card>
        }
      />
      {editing && (
        <FiltersSheet
          {...{ filter, cycle }}
          onApply={applyFilter}
          onClose={() => setEditing(false)}
        />
      )}
    </Screen>
  );
}

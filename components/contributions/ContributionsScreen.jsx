import { compact } from 'es-toolkit';
import { useRouter } from 'expo-router';
import { useState } from 'react';
import { ALL_CYCLES } from '../../lib/finance/cycles';
import {
  canSpanCycles,
  changed,
  chipsOf,
  cleared,
  movedTo,
  narrowingChips,
  without,
} from '../../lib/finance/filters';
import { MATCHES } from '../../lib/finance/matches';
import { passedOnBy } from '../../lib/finance/passedOn';
import { useCampaign } from '../../lib/hooks/useCampaign';
import { keepContribution, useContributions } from '../../lib/hooks/useContributions';
import { useOpenScreen } from '../../lib/hooks/useNavigate';
import {
  candidateLink,
  contributionLink,
  contributionsLink,
  filterLinkParams,
} from '../../lib/navigation/links';
import { scaleOf } from '../Bar';
import { listNotices, throughText } from '../candidate/figures';
import { UnknownCandidate } from '../CandidateRoute';
import Card from '../Card';
import FiltersSheet from '../filters/FiltersSheet';
import { SavedDataBanner } from '../Freshness';
import PagedList from '../PagedList';
import { ActionRow, NoteRow } from '../Row';
import Screen, { BarButton } from '../Screen';
import ShareButton from '../ShareButton';
import ContributionRow from './ContributionRow';
import { describeList } from './describeList';
import GroupRow from './GroupRow';
import ListHeader from './ListHeader';
import { emptyMessage, listNotes, reportsEndText } from './listNotes';
import { figuresOf } from './listWording';

function EmptyList({ campaign, filter, answer, onChange }) {
  return (
    <Card>
      <NoteRow>{emptyMessage(campaign, filter, answer)}</NoteRow>
      {narrowingChips(filter).length > 0 && (
        <ActionRow label="Clear filters" onPress={() => onChange(cleared(filter))} />
      )}
      {answer && !filter.records && !filter.type && !campaign.hasNoTotals && (
        <ActionRow
          label="Look among loans, transfers and memos"
          onPress={() => onChange(changed(filter, { records: 'all' }))}
        />
      )}
    </Card>
  );
}

export default function ContributionsScreen({ link }) {
  const { id, filter } = link;
  const router = useRouter();
  const openScreen = useOpenScreen();
  const [editing, setEditing] = useState(false);
  const campaign = useCampaign(id, link.cycle);
  const { candidate, cycle, cycles, header, committeeLoads } = campaign;
  const canAsk = cycle !== ALL_CYCLES || canSpanCycles(filter);
  const list = useContributions(canAsk ? campaign.scope : undefined, filter);
  const { value: answer, fetchedAt } = list;

  if (campaign.notFound) return <UnknownCandidate id={id} />;

  const show = (nextCycle, next) =>
    router.setParams({ cycle: nextCycle, via: undefined, ...filterLinkParams(next) });
  function apply(next) {
    setEditing(false);
    show(cycle, next);
  }
  const openList = (next) => openScreen(contributionsLink({ id, cycle, filter: next }));
  function openRecord(row) {
    keepContribution({ ...row, passedOnBy: passedOnBy(row, answer.records) }, list);
    openScreen(contributionLink({ id, cycle: row.cycle, record: row.id }));
  }
  function titleOf(other) {
    const known = answer?.exactListOf(other);
    return known && figuresOf(known, other).title;
  }

  const name = candidate?.name ?? id;
  const active = narrowingChips(filter).length;
  // The totals say where refunds are, so they are renewed with the list. It can do without them.
  const loads = [list, ...committeeLoads, ...campaign.totalsLoads.filter(({ value }) => value)];
  const needs = campaign.scope ? loads : [...loads, header];
  const notes = listNotes(campaign, link, list);
  const warnings = listNotices(campaign).map(({ text }) => text);
  const reportsEnd = reportsEndText(campaign, filter);
  // Leaving out a match is no new list, so the reader keeps their place.
  const subject = JSON.stringify([cycle, without(filter, Object.keys(MATCHES))]);

  const content = answer?.groups
    ? {
        rows: answer.groups,
        RowComponent: GroupRow,
        rowProps: { filter, exact: answer.exact, scale: scaleOf(answer.groups), onOpen: openList },
        load: { ...list, done: answer.ended, holdsMore: false },
        // More records would reorder the groups under a finger, so they load only when asked for.
        onEndReached: undefined,
      }
    : {
        rows: list.rows,
        RowComponent: ContributionRow,
        rowProps: { filter, onOpen: openRecord },
        load: list,
      };

  const actions = (
    <>
      <ShareButton
        loads={loads}
        disabled={!answer || !fetchedAt}
        describe={() =>
          describeList(
            {
              name,
              cycle,
              filter,
              notes: [...warnings, reportsEnd || throughText(campaign.reported), ...notes],
            },
            list,
          )
        }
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
        resetKey={subject}
        needs={canAsk ? needs : []}
        {...content}
        header={
          <ListHeader
            {...{ name, list, loads, subject, notes, cycle, cycles, filter }}
            warnings={compact([...warnings, answer?.rows.length && reportsEnd])}
            onChange={apply}
            onOpenList={openList}
            onChooseCycle={(next) => show(next, movedTo(filter, next))}
          />
        }
        empty={<EmptyList {...{ campaign, filter, answer }} onChange={apply} />}
      />
      <FiltersSheet
        key={JSON.stringify([cycle, chipsOf(filter)])}
        open={editing}
        {...{ filter, cycle }}
        home={candidate?.state}
        titleOf={titleOf}
        onApply={apply}
        onClose={() => setEditing(false)}
      />
    </Screen>
  );
}

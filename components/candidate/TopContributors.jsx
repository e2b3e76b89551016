import { noop } from 'es-toolkit';
import { useState } from 'react';
import { counted, number, spoken } from '../../lib/format';
import Card, { Footnote } from '../Card';
import Chip, { ChipGroup } from '../Chip';
import ProblemRow from '../Problem';
import Row, { ActionRow, NoteRow } from '../Row';
import { partialText, SO_FAR } from '../wording';
import RankedRow from './RankedRow';
import { contributorCaptions, EXACT, tieText, withStates } from './rankings';
import RankingTitle from './RankingTitle';

const TYPES = { individual: 'People', pac: 'PACs' };
const FROM = { individual: ' from people', pac: ' from PACs' };
const TIED_AT_ONCE = 100;

/** The ranking's last row. It is one control from Load more to the end, so it keeps the focus. */
function nextStep({ value, busy, task, unread, canLoadAll, loadAll, stop, more }, onOpenAll) {
  if (value.ranking.exact || value.done)
    return { label: 'All contributors', trailing: 'forward', onPress: onOpenAll };
  const toGo = `${counted(unread, 'record')} to go`;
  if (busy && task === 'all')
    return { label: 'Stop', captions: [`Loading… ${toGo}`], onPress: stop };
  if (busy) {
    const label = task === 'unasked' ? `Loading… ${toGo}` : 'Loading…';
    return { label, labelVariant: 'body', tone: 'secondary', 'aria-busy': true, onPress: noop };
  }
  return canLoadAll
    ? { label: 'Load all for the exact ranking', onPress: loadAll }
    : { label: 'Load more', onPress: more };
}

function Ranking({ records, error, loads, filter, onOpen }) {
  const [tiedShown, setTiedShown] = useState(0);
  const { top, tied, exact } = records.value.ranking;
  const rows = withStates([...top, ...tied.slice(0, tiedShown)], records.value.records).map(
    (contributor, place) => (
      <RankedRow
        key={contributor.key}
        wide
        testID={place < top.length ? 'top-contributor' : 'tied-contributor'}
        label={contributor.latest.contributorName}
        cents={contributor.cents}
        hedge={!contributor.final && SO_FAR}
        captions={contributorCaptions(contributor, filter?.type)}
        onPress={() => onOpen({ ...filter, contributor: contributor.latest.contributorName })}
      />
    ),
  );
  const step = nextStep(records, () => onOpen({ ...filter, group: 'contributor' }));
  return (
    <Card>
      {rows.slice(0, top.length)}
      {tied.length > 0 && (
        <Row
          tone="accent"
          trailing={tiedShown ? 'close' : 'down'}
          label={tieText(tied, exact)}
          aria-expanded={tiedShown > 0}
          onPress={() => setTiedShown(tiedShown ? 0 : TIED_AT_ONCE)}
        />
      )}
      {rows.slice(top.length)}
      {tiedShown > 0 && tied.length > TIED_AT_ONCE && (
        <ActionRow
          label={
            tiedShown < tied.length
              ? `Show more of the tie (${number(tied.length - tiedShown)} left)`
              : 'Show fewer'
          }
          onPress={() =>
            setTiedShown(tiedShown < tied.length ? tiedShown + TIED_AT_ONCE : TIED_AT_ONCE)
          }
        />
      )}
      {!top.length && (
        <NoteRow>
          {exact
            ? `No contributions of $100 or more${FROM[filter?.type] ?? ''} are on record.`
            : 'None of the records loaded so far is such a contribution.'}
        </NoteRow>
      )}
      {error && <ProblemRow {...{ error, loads }} />}
      {(top.length > 0 || !exact) && (
        <ActionRow {...step} aria-label={spoken(step.label, step.captions?.[0])} />
      )}
    </Card>
  );
}

/** The top ten of everyone, or of one `type`. */
export default function TopContributors({
  records,
  cycle,
  error,
  loads,
  type,
  onChooseType,
  onOpen,
}) {
  const ranking = records.value?.ranking;
  return (
    <>
      <RankingTitle
        title="Top contributors"
        basis={ranking && (ranking.exact ? EXACT : partialText(ranking))}
        busy={ranking && !ranking.exact && records.busy}
      >
        <ChipGroup aria-label="Kind of contributor">
          {Object.entries(TYPES).map(([option, label]) => (
            <Chip
              key={option}
              label={label}
              selected={type === option}
              onPress={() => onChooseType(type === option ? undefined : option)}
            />
          ))}
        </ChipGroup>
      </RankingTitle>
      {ranking ? (
        <Ranking
          key={`${cycle} ${type}`}
          {...{ records, error, loads, onOpen }}
          filter={type && { type }}
        />
      ) : (
        <Card>
          {error ? <ProblemRow {...{ error, loads }} /> : <NoteRow busy>Loading records…</NoteRow>}
        </Card>
      )}
      {ranking?.top.length > 0 && !ranking.exact && (
        <Footnote>
          {ranking.lacksRefunds
            ? 'Refunds are not all loaded, so these sums can be too high.'
            : 'The largest contributions load first, so smaller ones can still change the ranking.'}
        </Footnote>
      )}
    </>
  );
}

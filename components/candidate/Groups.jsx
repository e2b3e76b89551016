/** What the ranked contributors' money is made of. All of it comes from the records held. */
import { compact } from 'es-toolkit';
import { isConduit } from '../../lib/finance/counting';
import { counted } from '../../lib/format';
import Card, { Footnote, Section } from '../Card';
import { ActionRow } from '../Row';
import { PARTIAL, SO_FAR } from '../wording';
import RankedRow, { barsOf } from './RankedRow';

const MOST_BUNDLERS = 5;

/** Corrections and refunds load early, so a part-loaded group can be below zero by accident. */
const rowsOf = ({ groups, exact }) =>
  groups
    .filter(({ count, cents }) => exact || (count > 0 && cents > 0))
    .map((group) => ({ ...group, caption: counted(group.count, 'contribution') }));

/** The largest contributions load first, so there are no bars to compare until the list is whole. */
function GroupCard({ title, rows, isWhole, isRough, note, onOpen, children }) {
  if (!rows.length) return null;
  const bars = isWhole ? barsOf(rows) : [];
  return (
    <Section title={title} spaced>
      <Card>
        {rows.map(({ key, label, cents, caption, filter }, at) => (
          <RankedRow
            key={key}
            testID="group-row"
            {...{ label, cents, isRough }}
            hedge={filter && !isWhole && SO_FAR}
            captions={[caption]}
            bar={bars[at]}
            onPress={filter && (() => onOpen(filter))}
          />
        ))}
        {children}
      </Card>
      <Footnote>{isWhole ? note : `${PARTIAL}, which are the largest. ${note}`}</Footnote>
    </Section>
  );
}

export function PacKinds({ summary, onOpen }) {
  const list = summary.listOf({ type: 'pac', group: 'kind' });
  return (
    <GroupCard
      title="PACs by kind"
      rows={rowsOf(list)}
      isWhole={list.exact}
      note="A PAC’s kind is the one that it registered with the FEC."
      onOpen={onOpen}
    />
  );
}

export function Sizes({ summary, reported, onOpen }) {
  const list = summary.listOf({ type: 'individual', group: 'size' });
  const unitemized = reported?.unitemized !== undefined && {
    key: 'unitemized',
    label: 'Unitemized',
    cents: reported.unitemized,
    caption: 'As reported, with no names',
  };
  return (
    <GroupCard
      title="People’s contributions by size"
      rows={compact([unitemized, ...rowsOf(list)])}
      isWhole={list.exact}
      note={`A campaign need not name people who gave $200 or less in all. Named contributions under $100 are left out.${list.transferred ? ' Those through transfers are included.' : ''}`}
      onOpen={onOpen}
    />
  );
}

export function Bundlers({ summary, onOpen }) {
  const filter = { records: 'passed', group: 'contributor' };
  const bundlers = summary
    .listOf(filter)
    .groups.filter(({ key, cents, latest }) => key && cents > 0 && !isConduit(latest));
  return (
    <GroupCard
      title="Passed on by"
      rows={bundlers.slice(0, MOST_BUNDLERS)}
      isRough
      isWhole={summary.done}
      note="What each collected from others and passed on, besides ActBlue and WinRed. It counts under the people who gave it."
      onOpen={onOpen}
    >
      {bundlers.length > MOST_BUNDLERS && (
        <ActionRow
          label="All who passed money on"
          trailing="forward"
          onPress={() => onOpen(filter)}
        />
      )}
    </GroupCard>
  );
}

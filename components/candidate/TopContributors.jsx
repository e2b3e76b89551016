import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { THROUGH_TRANSFER, typeLabel } from '../../lib/finance/filings';
import { stateName } from '../../lib/finance/places';
import { dotted, money, number, spoken } from '../../lib/format';
import { useFirstDraw } from '../../lib/hooks/useFirstDraw';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Bar from '../Bar';
import Card, { Footnote } from '../Card';
import Chip, { ChipGroup } from '../Chip';
import LoadAllRow from '../LoadAllRow';
import Money from '../Money';
import ProblemRow from '../Problem';
import Row, { ActionRow, NoteRow } from '../Row';
import { OUTDATED, PARTIAL, SO_FAR } from '../wording';

const KINDS = { individual: 'People', pac: 'PACs' };
const ROWS_IN_SIGHT = 3;
const TIED_AT_ONCE = 100;

function transferNote({ cents, transferred }) {
  if (!transferred) return undefined;
  return transferred === cents
    ? THROUGH_TRANSFER
    : `${money(transferred)} ${THROUGH_TRANSFER.toLowerCase()}`;
}

function Contributor({ donor, largest, testID, onOpen }) {
  const { latest, cents, final } = donor;
  const caption = dotted(
    typeLabel(latest),
    latest.employer ?? (latest.state && stateName(latest.state)),
    transferNote(donor),
  );
  const amount = (
    <View style={styles.amount}>
      <Money cents={cents} />
      {!final && <AppText variant="caption">{` ${SO_FAR}`}</AppText>}
    </View>
  );
  return (
    <Row
      testID={testID}
      label={latest.contributorName}
      value={amount}
      captions={[caption]}
      aria-label={spoken(latest.contributorName, money(cents), !final && SO_FAR, caption)}
      onPress={() => onOpen(latest.contributorName)}
    >
      <Bar parts={[{ tone: 'accent', share: cents / largest }]} />
    </Row>
  );
}

function NextStep({ records, error, loads }) {
  const { value: summary, ranking, busy, extent, unread } = records;
  if (error) return <ProblemRow {...{ error, loads }} />;
  if (!summary || (busy && extent !== 'all')) return <NoteRow busy>Loading records…</NoteRow>;
  if (summary.canFinish || busy)
    return <LoadAllRow load={records} unread={unread} label="Load all for the exact ranking" />;
  return !summary.done && !ranking.exact ? (
    <ActionRow label="Load more" onPress={records.more} />
  ) : null;
}

export default function TopContributors({ records, error, loads, type, onChooseType, onOpen }) {
  const [tiedShown, setTiedShown] = useState(0);
  const { top = [], tied = [], exact = true } = records.ranking ?? {};
  const rowsOf = (donors, testID) =>
    donors.map((donor) => (
      <Contributor key={donor.key} {...{ donor, testID, onOpen }} largest={top[0].cents} />
    ));
  const isLong = top.length > ROWS_IN_SIGHT;
  const isNew = useFirstDraw(isLong) && isLong;
  const tiedHidden = isNew ? 0 : tied.length - tiedShown;
  const hasNextStep = !isNew && (error || records.busy || !records.value?.done);
  return (
    <View style={styles.section}>
      <View style={styles.heading}>
        <View style={styles.title}>
          <AppText variant="label" role="heading" aria-level={2}>
            Top contributors
          </AppText>
          {!exact && <AppText variant="caption">{PARTIAL}</AppText>}
        </View>
        <ChipGroup aria-label="Kind of contributor">
          {Object.entries(KINDS).map(([kind, label]) => (
            <Chip
              key={kind}
              label={label}
              selected={type === kind}
              onPress={() => onChooseType(type === kind ? undefined : kind)}
            />
          ))}
        </ChipGroup>
      </View>
      <Card>
        {rowsOf(isNew ? top.slice(0, ROWS_IN_SIGHT) : top, 'top-contributor')}
        {rowsOf(tied.slice(0, tiedShown), 'tied-contributor')}
        {tiedHidden > 0 && (
          <Row
            tone="accent"
            trailing="down"
            label={`${number(tiedHidden)} more${exact ? '' : ` ${SO_FAR}`} also gave`}
            value={<Money variant="body" cents={top.at(-1).cents} />}
            onPress={() => setTiedShown(tiedShown + TIED_AT_ONCE)}
          />
        )}
        {records.ranking && !top.length && (
          <NoteRow>
            {exact
              ? 'No contributions of $100 or more are on record.'
              : 'None of the records loaded so far is such a contribution.'}
          </NoteRow>
        )}
        {hasNextStep && <NextStep {...{ records, error, loads }} />}
      </Card>
      {top.length > 0 && !isNew && (
        <Footnote>
          {`Sums are before refunds.${exact ? '' : ' The largest gifts load first, so smaller ones can still change a sum.'}`}
        </Footnote>
      )}
      {records.outdated && <Footnote tone="warning">{OUTDATED}</Footnote>}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.sm },
  heading: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center', gap: space.sm },
  title: { flexGrow: 1, flexShrink: 1, paddingLeft: space.xs },
  amount: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', maxWidth: '100%' },
});

import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { tally } from '../../lib/finance/counting';
import { counted, dotted, number } from '../../lib/format';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Card from '../Card';
import Money from '../Money';
import ProblemRow from '../Problem';
import { ActionRow, Block } from '../Row';
import { PARTIAL } from '../wording';

function progressOf({ rows, remaining, sifts, done }) {
  if (done || sifts) return undefined;
  const all = number(rows.length + remaining.count);
  return `${number(rows.length)} of ${remaining.exact ? all : `about ${all}`} loaded`;
}

export default function ListSummary({ list }) {
  const { value, busy, error } = list;
  const { rows, complete } = value;
  const { count, cents } = useMemo(() => tally(rows), [rows]);
  const leftOut = rows.length - count;
  const contributions = `${complete ? '' : 'At least '}${counted(count, 'contribution')}`;
  return (
    <Card>
      <Block testID="list-summary" role="status">
        <View style={styles.figures}>
          <AppText variant="heading" selectable>
            {contributions}
          </AppText>
          <Money variant="heading" cents={cents} selectable />
        </View>
        {!complete && <AppText variant="caption">{dotted(PARTIAL, progressOf(value))}</AppText>}
        {leftOut > 0 && (
          <AppText variant="caption">
            {`${counted(rows.length, 'record')} listed, of which ${number(leftOut)} ${leftOut === 1 ? 'is' : 'are'} not in the sum`}
          </AppText>
        )}
      </Block>
      {value.canFinish &&
        (error?.how?.toEnd ? (
          <ProblemRow loads={[list]} />
        ) : (
          <ActionRow
            label={busy ? 'Loading…' : 'Load all for the exact sum'}
            disabled={busy}
            onPress={() => list.more({ toEnd: true })}
          />
        ))}
    </Card>
  );
}

const styles = StyleSheet.create({
  figures: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
});

import { StyleSheet, View } from 'react-native';
import { shortMoney, spoken } from '../../lib/format';
import AppText from '../AppText';
import Bar, { scaleOf } from '../Bar';
import Money from '../Money';
import Row from '../Row';

/** Each row's share of the largest, or nothing where the bars would all be alike. */
export function barsOf(rows) {
  const scale = scaleOf(rows);
  return scale ? rows.map(({ cents }) => cents / scale) : [];
}

/** A name or a group with its sum. A `hedge` such as "so far" follows a sum that is not final. */
export default function RankedRow({ label, cents, isRough, hedge, captions = [], bar, ...props }) {
  const amount = (
    <View style={styles.amount}>
      {isRough && <AppText variant="caption">{'about '}</AppText>}
      <Money short cents={cents} />
      {hedge && <AppText variant="caption">{` ${hedge}`}</AppText>}
    </View>
  );
  const figure = spoken((isRough ? 'about ' : '') + shortMoney(cents), hedge);
  // Spoken as it is laid out, so that voice control can name the row by what it shows.
  const [first, ...rest] = captions;
  const parts = props.wide ? [first, figure] : [figure, first];
  return (
    <Row
      aligned
      {...{ label, captions }}
      value={amount}
      aria-label={spoken(label, ...parts, ...rest)}
      {...props}
    >
      {bar !== undefined && <Bar parts={[{ tone: 'accent', share: bar }]} />}
    </Row>
  );
}

const styles = StyleSheet.create({
  amount: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', maxWidth: '100%' },
});

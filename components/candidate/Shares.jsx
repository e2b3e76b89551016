import { StyleSheet, View } from 'react-native';
import { SMALL_SHARE, withSmallMerged } from '../../lib/finance/totals';
import { percent } from '../../lib/format';
import { usePalette } from '../../lib/hooks/usePalette';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Bar from '../Bar';
import { SOURCE_LABELS } from './figures';

const LABELS = { ...SOURCE_LABELS, own: 'Own money', unknown: 'Not broken down' };

const toneOf = (source) => (source === 'unknown' ? 'border' : source);
const shareLabel = ({ source, share }) => `${LABELS[source]} ${percent(share)}`;

/** A bar of the sources of money, with its legend. */
export default function Shares({ shares }) {
  const palette = usePalette();
  if (!shares.length) return null;
  const merged = withSmallMerged(shares);
  return (
    <>
      <Bar parts={merged.map(({ source, share }) => ({ tone: toneOf(source), share }))} />
      <View style={styles.legend}>
        {merged
          .filter(({ share }) => share >= SMALL_SHARE)
          .map((part) => (
            <View key={part.source} style={styles.entry}>
              <View style={[styles.dot, { backgroundColor: palette[toneOf(part.source)] }]} />
              <AppText variant="caption">{shareLabel(part)}</AppText>
            </View>
          ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  legend: {
    width: '100%',
    flexDirection: 'row',
    flexWrap: 'wrap',
    columnGap: space.md,
    marginTop: space.xs,
  },
  entry: { flexDirection: 'row', alignItems: 'center', gap: space.xs, maxWidth: '100%' },
  dot: { width: space.sm, height: space.sm, borderRadius: space.xs },
});

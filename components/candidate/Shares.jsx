import { StyleSheet, View } from 'react-native';
import { CATEGORY_LABELS } from '../../lib/finance/filings';
import { percent } from '../../lib/format';
import { usePalette } from '../../lib/hooks/usePalette';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Bar from './Bar';

export default function Shares({ shares }) {
  const palette = usePalette();
  if (!shares.length) return null;
  return (
    <>
      <Bar parts={shares.map(({ category, share }) => ({ tone: category, share }))} />
      <View style={styles.legend}>
        {shares.map(({ category, share }) => (
          <View key={category} style={styles.entry}>
            <View style={[styles.dot, { backgroundColor: palette[category] }]} />
            <AppText variant="caption">{`${CATEGORY_LABELS[category]} ${percent(share)}`}</AppText>
          </View>
        ))}
      </View>
    </>
  );
}

const styles = StyleSheet.create({
  legend: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, marginTop: space.xs },
  entry: { flexDirection: 'row', alignItems: 'center', gap: space.xs, maxWidth: '100%' },
  dot: { width: space.sm, height: space.sm, borderRadius: space.xs },
});

import { StyleSheet, View } from 'react-native';
import { percent } from '../../lib/format';
import { usePalette } from '../../lib/hooks/usePalette';
import { space } from '../../lib/theme';
import AppText from '../AppText';
import Bar from '../Bar';
import { SOURCE_LABELS } from './figures';

const shareLabel = ({ source, share }) =>
  `${source === 'own' ? 'Own money' : SOURCE_LABELS[source]} ${percent(share)}`;

export default function Shares({ shares }) {
  const palette = usePalette();
  if (!shares.length) return null;
  return (
    <>
      <Bar parts={shares.map(({ source, share }) => ({ tone: source, share }))} />
      <View style={styles.legend}>
        {shares.map((part) => (
          <View key={part.source} style={styles.entry}>
            <View style={[styles.dot, { backgroundColor: palette[part.source] }]} />
            <AppText variant="caption">{shareLabel(part)}</AppText>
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

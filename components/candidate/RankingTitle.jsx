import { StyleSheet, View } from 'react-native';
import { scaledWidth } from '../../lib/device/platform';
import { spoken } from '../../lib/format';
import { useAnnouncement } from '../../lib/hooks/useAnnouncement';
import { space, TARGET } from '../../lib/theme';
import AppText from '../AppText';
import Spinner from '../Spinner';

/**
 * A ranking's title over its `basis`, which a screen reader is told whenever it changes. The height
 * stays the same from loading to exact, so that the rows below keep their place.
 */
export default function RankingTitle({ title, basis, busy, children }) {
  useAnnouncement(basis && spoken(title, basis));
  return (
    <View style={styles.heading}>
      <View style={styles.title}>
        <View style={styles.line}>
          <AppText variant="label" role="heading" aria-level={2}>
            {title}
          </AppText>
          {busy && (
            <View style={styles.spinner}>
              <Spinner />
            </View>
          )}
        </View>
        <AppText testID="ranking-basis" variant="caption" role="status">
          {basis || ' '}
        </AppText>
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    alignContent: 'center',
    gap: space.sm,
    minHeight: TARGET,
  },
  title: { flexGrow: 1, flexShrink: 1, flexBasis: scaledWidth(165), paddingLeft: space.xs },
  line: { flexDirection: 'row', alignItems: 'center', gap: space.xs },
  spinner: { justifyContent: 'center', height: space.md, transform: [{ scale: 0.6 }] },
});

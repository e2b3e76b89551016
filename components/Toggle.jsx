import { View } from 'react-native';
import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';
import Touchable from './Touchable';

/** A switch whose label is part of its target. The system's own is too small to be one by itself. */
export default function Toggle({ label, value, onChange }) {
  const styles = useStyles();
  return (
    <Touchable
      role="switch"
      aria-checked={value}
      style={styles.toggle}
      onPress={() => onChange(!value)}
    >
      <AppText variant="control">{label}</AppText>
      <View style={[styles.track, value && styles.on]}>
        <View style={styles.thumb} />
      </View>
    </Touchable>
  );
}

const useStyles = paletteStyles((palette) => ({
  toggle: { flexDirection: 'row', alignItems: 'center', gap: space.sm, maxWidth: '100%' },
  track: { width: 40, padding: 2, borderRadius: corner.pill, backgroundColor: palette.outline },
  on: { alignItems: 'flex-end', backgroundColor: palette.accent },
  thumb: { width: 20, height: 20, borderRadius: corner.pill, backgroundColor: palette.card },
}));

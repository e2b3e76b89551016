import { View } from 'react-native';
import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';
import Touchable from './Touchable';

/** One choice among a few. `options` maps each value to its label. */
export default function Segments({ label, options, value, onChange }) {
  const styles = useStyles();
  return (
    <View role="radiogroup" aria-label={label} style={styles.track}>
      {Object.entries(options).map(([option, text]) => (
        <Touchable
          key={option}
          role="radio"
          aria-checked={option === value}
          onPress={() => onChange(option)}
          style={[styles.segment, option === value && styles.chosen]}
        >
          <AppText variant="control" tone={option === value ? 'accent' : 'secondary'}>
            {text}
          </AppText>
        </Touchable>
      ))}
    </View>
  );
}

const useStyles = paletteStyles((palette) => ({
  track: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: 3,
    padding: 3,
    borderRadius: corner.control,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.recess,
  },
  segment: {
    flexGrow: 1,
    alignItems: 'center',
    paddingHorizontal: space.xs,
    borderRadius: corner.segment,
    borderWidth: 1,
    borderColor: 'transparent',
  },
  chosen: { backgroundColor: palette.card, borderColor: palette.outline },
}));

import { StyleSheet, View } from 'react-native';
import { toggleState } from '../lib/device/platform';
import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';
import Icon from './Icon';
import Touchable from './Touchable';

/** A pill. `selected` makes it a toggle that fills solid; `tinted` marks one that holds a value. */
export default function Chip({ label, selected, tinted, icon, ...props }) {
  const styles = useStyles();
  const tone = (selected && 'onAccent') || (tinted && 'accent') || 'text';
  return (
    <Touchable
      style={[styles.chip, tinted && styles.tinted, selected && styles.selected]}
      {...(selected !== undefined && toggleState(selected))}
      {...props}
    >
      <AppText variant="control" tone={tone}>
        {label}
      </AppText>
      {icon && <Icon name={icon} tone={tone} size={14} />}
    </Touchable>
  );
}

export function ChipGroup(props) {
  return <View role="group" style={layout.group} {...props} />;
}

const layout = StyleSheet.create({
  group: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
});

const useStyles = paletteStyles((palette) => ({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.xs,
    maxWidth: '100%',
    paddingHorizontal: space.md + 2,
    paddingVertical: space.sm,
    borderRadius: corner.chip,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  tinted: { backgroundColor: palette.tint, borderColor: palette.accent },
  selected: { backgroundColor: palette.accent, borderColor: palette.accent },
}));

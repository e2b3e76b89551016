import { ScrollView, StyleSheet, View } from 'react-native';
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

/** Chips in one line that slides sideways, out to the screen's edges. */
export function ChipStrip({ chipsRef, children, ...props }) {
  return (
    <ScrollView
      horizontal
      role="group"
      testID="chip-strip"
      keyboardShouldPersistTaps="handled"
      showsHorizontalScrollIndicator={false}
      style={layout.strip}
      {...props}
    >
      <View ref={chipsRef} collapsable={false} style={layout.line}>
        {children}
      </View>
    </ScrollView>
  );
}

/** A value that a tap takes away. */
export function RemovableChip({ label, onPress }) {
  return (
    <Chip tinted icon="close" label={label} aria-label={`Remove ${label}`} onPress={onPress} />
  );
}

const layout = StyleSheet.create({
  group: { flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  strip: { flexGrow: 0, marginHorizontal: -space.lg },
  line: { flexDirection: 'row', gap: space.sm, paddingHorizontal: space.lg },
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

import { StyleSheet, View } from 'react-native';
import { ALL_CYCLES, cycleLabel } from '../../lib/finance/cycles';
import { outsideOf, SEGMENTS } from '../../lib/finance/filterFields';
import {
  ALL_CYCLES_NEEDS,
  canSpanCycles,
  changed,
  chipsOf,
  valueOf,
} from '../../lib/finance/filters';
import { space } from '../../lib/theme';
import { Footnote } from '../Card';
import { ChipGroup, RemovableChip } from '../Chip';
import Picker, { optionsOf } from '../Picker';
import Segments from '../Segments';
import Toggle from '../Toggle';
import { NO_STATE_NOTE } from '../wording';

/** What chooses a list's rows, above it: the cycle, the type and the filters in force. */
export default function ListControls({ name, cycle, cycles, filter, onChange, onChooseCycle }) {
  const change = (changes) => onChange(changed(filter, changes));
  const chips = chipsOf(filter);
  const spans = canSpanCycles(filter);
  const everyCycle = {
    value: ALL_CYCLES,
    label: cycleLabel(ALL_CYCLES),
    disabled: !spans,
    caption: !spans && ALL_CYCLES_NEEDS,
  };
  return (
    <>
      <Footnote variant="control" role="heading" aria-level={2}>
        {name}
      </Footnote>
      <View style={styles.line}>
        <Picker
          title="Cycle"
          any={false}
          value={cycle}
          labelOf={cycleLabel}
          options={[everyCycle, ...optionsOf(cycles, cycleLabel)]}
          onChange={onChooseCycle}
        />
        <Toggle
          label="Only rows that count"
          value={valueOf(filter, 'counted')}
          onChange={(counted) => change({ counted })}
        />
      </View>
      <Segments
        label="Type"
        options={SEGMENTS}
        value={valueOf(filter, 'type')}
        onChange={(type) => change({ type })}
      />
      {chips.length > 0 && (
        <ChipGroup aria-label="Active filters">
          {chips.map(({ name: field, label }) => (
            <RemovableChip
              key={field}
              label={label}
              onPress={() => change({ [field]: undefined })}
            />
          ))}
        </ChipGroup>
      )}
      {outsideOf(filter.state) && <Footnote>{NO_STATE_NOTE}</Footnote>}
    </>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'space-between', gap: space.sm },
});

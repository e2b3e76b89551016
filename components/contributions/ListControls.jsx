import { ALL_CYCLES, cycleLabel } from '../../lib/finance/cycles';
import { GROUPS, SEGMENTS } from '../../lib/finance/filterFields';
import {
  ALL_CYCLES_NEEDS,
  canSpanCycles,
  changed,
  chipsOf,
  listsContributions,
  narrowingChips,
  valueOf,
  without,
} from '../../lib/finance/filters';
import { ChipGroup, RemovableChip } from '../Chip';
import Picker, { optionsOf } from '../Picker';
import Segments from '../Segments';

const GROUP_OPTIONS = [
  { label: 'No groups' },
  ...optionsOf(Object.keys(GROUPS), (group) => GROUPS[group]),
];

/** What chooses a list's rows, above it: the cycle, the grouping, the filters in force and the type. */
export default function ListControls({ cycle, cycles, filter, onChange, onChooseCycle }) {
  const change = (changes) => onChange(changed(filter, changes));
  // Groups have an order of their own.
  const chips = filter.group ? narrowingChips(filter) : chipsOf(filter);
  const spans = canSpanCycles(filter);
  const everyCycle = {
    value: ALL_CYCLES,
    label: cycleLabel(ALL_CYCLES),
    disabled: !spans,
    caption: !spans && ALL_CYCLES_NEEDS,
  };
  return (
    <>
      <ChipGroup aria-label="Cycle, grouping and filters">
        <Picker
          title="Cycle"
          any={false}
          value={cycle}
          labelOf={cycleLabel}
          options={[everyCycle, ...optionsOf(cycles, cycleLabel)]}
          onChange={onChooseCycle}
        />
        <Picker
          title="Group by"
          any={false}
          value={filter.group}
          labelOf={(group) => `By ${GROUPS[group].toLowerCase()}`}
          options={GROUP_OPTIONS}
          onChange={(group) => change({ group })}
        />
        {chips.map(({ names, label }) => (
          <RemovableChip
            key={names[0]}
            label={label}
            onPress={() => onChange(without(filter, names))}
          />
        ))}
      </ChipGroup>
      {listsContributions(filter) && (
        <Segments
          label="Type"
          options={SEGMENTS}
          value={valueOf(filter, 'type')}
          onChange={(type) => change({ type })}
        />
      )}
    </>
  );
}

import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { toggleState } from '../lib/device/platform';
import { findStates, stateName } from '../lib/finance/places';
import { space } from '../lib/theme';
import AppText from './AppText';
import Chip from './Chip';
import TextField from './Field';
import Row, { NoteRow } from './Row';
import Sheet from './Sheet';

function PickerSheet({ title, value, options, findOptions, onPick, onClose }) {
  const [typed, setTyped] = useState('');
  const found = findOptions?.(typed) ?? options;
  const shown = typed.trim() ? found : [{ label: `Any ${title.toLowerCase()}` }, ...found];
  return (
    <Sheet title={title} onClose={onClose} tall={Boolean(findOptions)}>
      {findOptions && (
        <TextField
          aria-label={`Find a ${title.toLowerCase()}`}
          placeholder="Name or code"
          value={typed}
          onChangeText={setTyped}
          onSubmitEditing={() => typed.trim() && found.length > 0 && onPick(found[0].value)}
          style={styles.finder}
        />
      )}
      <ScrollView keyboardShouldPersistTaps="handled" contentContainerStyle={styles.options}>
        {shown.map((option) => (
          <Row
            key={option.label}
            label={option.label}
            labelVariant={option.value === value ? 'strong' : 'body'}
            value={option.note && <AppText tone="secondary">{option.note}</AppText>}
            trailing={option.value === value ? 'check' : null}
            onPress={() => onPick(option.value)}
            {...toggleState(option.value === value)}
          />
        ))}
        {shown.length === 0 && (
          <NoteRow>Nothing matches. Try the first letters of the name.</NoteRow>
        )}
      </ScrollView>
    </Sheet>
  );
}

/** A chip that opens a list of `{ value, label, note }` options, which `findOptions` makes searchable. */
export default function Picker({ title, value, valueLabel, onChange, ...list }) {
  const [open, setOpen] = useState(false);
  function pick(picked) {
    setOpen(false);
    onChange(picked);
  }
  return (
    <>
      <Chip
        label={value ? (valueLabel ?? String(value)) : title}
        aria-label={value ? `${title}: ${valueLabel ?? value}` : title}
        aria-expanded={open}
        tinted={Boolean(value)}
        icon="down"
        onPress={() => setOpen(true)}
      />
      {open && (
        <PickerSheet {...{ title, value }} {...list} onPick={pick} onClose={() => setOpen(false)} />
      )}
    </>
  );
}

const stateOptions = (typed) =>
  findStates(typed).map(({ code, name }) => ({ value: code, label: name, note: code }));

export function StatePicker(props) {
  return (
    <Picker
      title="State"
      valueLabel={stateName(props.value)}
      findOptions={stateOptions}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  finder: { paddingHorizontal: space.lg, paddingBottom: space.sm },
  options: { paddingBottom: space.lg },
});

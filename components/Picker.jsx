import { useState } from 'react';
import { ScrollView, StyleSheet } from 'react-native';
import { toggleState } from '../lib/device/platform';
import { findPlaces } from '../lib/finance/places';
import { space } from '../lib/theme';
import AppText from './AppText';
import Chip from './Chip';
import TextField from './Field';
import Row, { NoteRow } from './Row';
import Sheet from './Sheet';

/** `chosen` lists the values that show a tick. With `any`, the first row chooses none. */
export function PickerSheet({
  title,
  chosen,
  any = true,
  options,
  findOptions,
  footer,
  onPick,
  onClose,
}) {
  const [typed, setTyped] = useState('');
  const found = findOptions?.(typed) ?? options;
  const shown = typed.trim() || !any ? found : [{ label: `Any ${title.toLowerCase()}` }, ...found];
  const isChosen = ({ value }) => (value === undefined ? !chosen.length : chosen.includes(value));
  return (
    <Sheet {...{ title, footer, onClose }} tall={Boolean(findOptions)}>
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
            labelVariant={isChosen(option) ? 'strong' : 'body'}
            captions={[option.caption]}
            value={option.note && <AppText tone="secondary">{option.note}</AppText>}
            trailing={isChosen(option) ? 'check' : null}
            disabled={option.disabled}
            onPress={() => onPick(option.value)}
            {...toggleState(isChosen(option))}
          />
        ))}
        {shown.length === 0 && (
          <NoteRow>Nothing matches. Try the first letters of the name.</NoteRow>
        )}
      </ScrollView>
    </Sheet>
  );
}

/** The chip that opens a picker, showing what is chosen. */
export function PickerChip({ title, valueLabel, open, onPress }) {
  return (
    <Chip
      label={valueLabel ?? title}
      aria-label={valueLabel ? `${title}: ${valueLabel}` : title}
      aria-expanded={open}
      tinted={Boolean(valueLabel)}
      icon="down"
      onPress={onPress}
    />
  );
}

/** A chip that opens a list of `{ value, label, note }` options, which `findOptions` makes searchable. */
export default function Picker({ title, value, labelOf = String, onChange, ...list }) {
  const [open, setOpen] = useState(false);
  function pick(picked) {
    setOpen(false);
    onChange(picked);
  }
  return (
    <>
      <PickerChip
        {...{ title, open }}
        valueLabel={value && labelOf(value)}
        onPress={() => setOpen(true)}
      />
      {open && (
        <PickerSheet
          title={title}
          chosen={value ? [value] : []}
          {...list}
          onPick={pick}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}

export const optionsOf = (values, labelOf = String) =>
  values.map((value) => ({ value, label: labelOf(value) }));

/** A picker's `findOptions` among these places. */
export const placeFinder = (places) => (typed) =>
  findPlaces(places, typed).map(({ code, name }) => ({
    value: code,
    label: name,
    note: code.length === 2 && code,
  }));

const styles = StyleSheet.create({
  finder: { paddingHorizontal: space.lg, paddingBottom: space.sm },
  options: { paddingBottom: space.lg },
});

import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { clamp } from 'date-fns/clamp';
import { lightFormat } from 'date-fns/lightFormat';
import { parseISO } from 'date-fns/parseISO';
import { useState } from 'react';
import { Keyboard, Platform, StyleSheet } from 'react-native';
import { dayText } from '../../lib/format';
import { usePalette } from '../../lib/hooks/usePalette';
import AppText from '../AppText';
import Button from '../Button';
import { useFieldStyles } from '../Field';
import Sheet from '../Sheet';
import Touchable from '../Touchable';

// The picker deals in local instants. Only their local year, month and day mean anything.
const dayOf = (date) => lightFormat(date, 'yyyy-MM-dd');

/** iOS draws its calendar in place, so it gets a sheet. Android's is a dialog of its own. */
function CalendarSheet({ label, picker, onPick, onClose }) {
  const { scheme, accent } = usePalette();
  const [date, setDate] = useState(picker.value);
  const done = <Button label="Done" style={styles.done} onPress={() => onPick(date)} />;
  return (
    <Sheet title={label} onClose={onClose} footer={done}>
      <DateTimePicker
        {...picker}
        value={date}
        display="inline"
        themeVariant={scheme}
        accentColor={accent}
        style={styles.calendar}
        onValueChange={(_, picked) => setDate(picked)}
      />
    </Sheet>
  );
}

/** A day as YYYY-MM-DD, or '' for none, chosen with the platform's picker. */
export default function DateInput({ label, value, first, last, suggestion, invalid, onChange }) {
  const fieldStyles = useFieldStyles();
  const [picker, setPicker] = useState();
  const close = () => setPicker(undefined);

  function pick(date) {
    close();
    onChange(dayOf(date));
  }
  function open() {
    Keyboard.dismiss();
    const [start, end] = [parseISO(first), parseISO(`${last}T23:59`)];
    const shown = value || suggestion;
    const date = shown ? parseISO(`${shown}T12:00`) : clamp(new Date(), { start, end });
    const options = { mode: 'date', value: date, minimumDate: start, maximumDate: end };
    // As a component, Android's dialog would reopen on its first day at every render.
    if (Platform.OS === 'android')
      DateTimePickerAndroid.open({ ...options, onValueChange: (_, day) => pick(day) });
    else setPicker(options);
  }

  const text = value ? dayText(value) : 'Any date';
  return (
    <>
      <Touchable
        aria-label={`${label}: ${text}`}
        style={[fieldStyles.box, invalid && fieldStyles.invalid]}
        onPress={open}
      >
        <AppText variant="field" tone={value ? 'text' : 'secondary'}>
          {text}
        </AppText>
      </Touchable>
      {value !== '' && (
        <Button
          kind="plain"
          label="Clear"
          aria-label={`Clear ${label}`}
          onPress={() => onChange('')}
        />
      )}
      {picker && <CalendarSheet {...{ label, picker }} onPick={pick} onClose={close} />}
    </>
  );
}

const styles = StyleSheet.create({ calendar: { alignSelf: 'center' }, done: { flexGrow: 1 } });

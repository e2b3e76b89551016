import { unstable_createElement as createElement } from 'react-native-web';
import { useFieldStyles } from '../Field';

/** The browser's own date field. */
export default function DateInput({ label, value, first, last, invalid, onChange }) {
  const styles = useFieldStyles();
  // A half-typed date has an empty value, and must not pass for no date.
  const report = ({ target }) => onChange(target.validity.badInput ? 'unfinished' : target.value);
  return createElement('input', {
    type: 'date',
    'aria-label': label,
    'aria-invalid': invalid,
    defaultValue: value,
    min: first,
    max: last,
    onChange: report,
    onBlur: report,
    style: [
      styles.box,
      styles.text,
      { boxSizing: 'border-box', borderStyle: 'solid', width: '100%' },
      invalid && styles.invalid,
    ],
  });
}

import { useEffect, useRef, useState } from 'react';
import { TextInput, View } from 'react-native';
import { scaledText } from '../lib/device/platform';
import { paletteStyles, usePalette } from '../lib/hooks/usePalette';
import { corner, space, TARGET, TEXT_STYLES } from '../lib/theme';
import Announced from './Announced';
import AppText from './AppText';
import { useReveal } from './Scroller';

/** It is announced when it appears, and again when `occasion` changes. */
export function ErrorText({ children, occasion }) {
  return children ? (
    <Announced role="alert" variant="caption" tone="negative" occasion={occasion}>
      {children}
    </Announced>
  ) : null;
}

/** A label over a control, with its error below. It scrolls into sight when `attention` changes. */
export function Field({ label, error, refusals, attention, style, children }) {
  const styles = useFieldStyles();
  const view = useRef();
  const reveal = useReveal();
  useEffect(() => {
    if (!attention) return undefined;
    reveal(view.current);
    return () => reveal(undefined);
  }, [attention, reveal]);
  return (
    <View ref={view} collapsable={false} style={[styles.field, style]}>
      {label && <AppText variant="control">{label}</AppText>}
      {children}
      <ErrorText occasion={refusals}>{error}</ErrorText>
    </View>
  );
}

export default function TextField({ label, error, refusals, attention, style, ...props }) {
  const styles = useFieldStyles();
  const palette = usePalette();
  const [focused, setFocused] = useState(false);
  return (
    <Field {...{ label, error, refusals, style }} attention={attention || focused}>
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        autoCorrect={false}
        autoComplete="off"
        keyboardAppearance={palette.scheme}
        placeholderTextColor={palette.secondary}
        onFocus={() => setFocused(true)}
        onBlur={() => setFocused(false)}
        style={[styles.box, styles.text, props.multiline && styles.tall, error && styles.invalid]}
        {...props}
      />
    </Field>
  );
}

export const useFieldStyles = paletteStyles((palette) => ({
  field: { gap: space.xs },
  box: {
    minHeight: TARGET,
    paddingHorizontal: space.md,
    paddingVertical: space.sm,
    borderRadius: corner.control,
    borderWidth: 1,
    borderColor: palette.outline,
    backgroundColor: palette.card,
  },
  text: {
    ...TEXT_STYLES.field,
    fontSize: scaledText(TEXT_STYLES.field.fontSize).fontSize,
    color: palette.text,
  },
  tall: { minHeight: 160, maxHeight: 220, textAlignVertical: 'top' },
  invalid: { borderColor: palette.negative },
}));

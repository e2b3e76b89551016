import { Pressable, StyleSheet } from 'react-native';
import { TARGET } from '../lib/theme';

/** Anything tappable: large enough for a thumb, and showing that it was pressed. */
export default function Touchable({ style, pressedStyle = styles.pressed, disabled, ...props }) {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && pressedStyle,
        disabled && styles.disabled,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minHeight: TARGET, minWidth: TARGET, justifyContent: 'center' },
  pressed: { opacity: 0.7 },
  disabled: { opacity: 0.55 },
});

import { useId } from 'react';
import { Pressable, StyleSheet } from 'react-native';
import { TARGET } from '../lib/theme';

const DOUBLE_TAP_MS = 300;

let lastTap = {};

/** Whether a press is the second half of a double tap, on whatever has moved in under the finger. */
function isStray(control, { nativeEvent: { pageX, pageY, timestamp } = {}, timeStamp } = {}) {
  const time = timestamp ?? timeStamp;
  const distance = Math.hypot(pageX - lastTap.pageX, pageY - lastTap.pageY);
  // A keyboard or a screen reader presses at no place.
  const isRepeat =
    pageX > 0 && distance < TARGET / 2 && Math.abs(time - lastTap.time) < DOUBLE_TAP_MS;
  if (isRepeat && control !== lastTap.control) return true;
  lastTap = { control, time, pageX, pageY };
  return false;
}

/** `onPress`, but for stray taps. A control whose `label` has changed counts as another. */
export function useSinglePress(onPress, label = '') {
  const control = useId() + label;
  return (event) => isStray(control, event) || onPress();
}

/** Anything tappable: large enough for a thumb, and showing that it was pressed. */
export default function Touchable({
  style,
  pressedStyle = styles.pressed,
  disabled,
  onPress,
  ...props
}) {
  return (
    <Pressable
      role="button"
      disabled={disabled}
      onPress={useSinglePress(onPress, props['aria-label'])}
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

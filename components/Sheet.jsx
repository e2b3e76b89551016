import { useEffect } from 'react';
import { Keyboard, KeyboardAvoidingView, Modal, Pressable, StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector, GestureHandlerRootView } from 'react-native-gesture-handler';
import Animated, { useAnimatedStyle, useSharedValue, withTiming } from 'react-native-reanimated';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { scheduleOnRN } from 'react-native-worklets';
import { useCloseOnLink } from '../lib/hooks/useCloseOnLink';
import { paletteStyles } from '../lib/hooks/usePalette';
import { corner, space } from '../lib/theme';
import AppText from './AppText';
import Button from './Button';
import { useSinglePress } from './Touchable';

const DRAG_TO_CLOSE = 80;

/** A bottom sheet, open while it is mounted. `footer` stays pinned above the keyboard. */
export default function Sheet({ title, onClose, footer, tall, children }) {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  useCloseOnLink(onClose);
  // A keyboard that is already open would cover the sheet.
  useEffect(() => {
    Keyboard.dismiss();
  }, []);
  const dragged = useSharedValue(0);
  const followFinger = useAnimatedStyle(() => ({ transform: [{ translateY: dragged.get() }] }));
  const drag = Gesture.Pan()
    .activeOffsetY(space.sm)
    .onUpdate(({ translationY }) => dragged.set(Math.max(0, translationY)))
    .onEnd(({ translationY }) => {
      if (translationY > DRAG_TO_CLOSE) scheduleOnRN(onClose);
      else dragged.set(withTiming(0));
    });

  return (
    <Modal
      transparent
      statusBarTranslucent
      navigationBarTranslucent
      animationType="fade"
      aria-label={title}
      onRequestClose={onClose}
    >
      <GestureHandlerRootView style={styles.fill}>
        <Pressable
          aria-hidden
          tabIndex={-1}
          testID="sheet-backdrop"
          style={styles.backdrop}
          onPress={useSinglePress(onClose)}
        />
        <KeyboardAvoidingView behavior="padding" style={styles.dock}>
          <Animated.View
            accessibilityViewIsModal
            onAccessibilityEscape={onClose}
            style={[styles.sheet, tall && styles.tall, { paddingBottom: bottom }, followFinger]}
          >
            <GestureDetector gesture={drag}>
              <View collapsable={false} testID="sheet-handle">
                <View style={styles.handle} />
                <View style={styles.heading}>
                  <AppText role="heading" aria-level={1} variant="heading">
                    {title}
                  </AppText>
                  <Button
                    kind="plain"
                    icon="close"
                    tone="secondary"
                    aria-label="Close"
                    onPress={onClose}
                  />
                </View>
              </View>
            </GestureDetector>
            {children}
            {footer && <View style={styles.footer}>{footer}</View>}
          </Animated.View>
        </KeyboardAvoidingView>
      </GestureHandlerRootView>
    </Modal>
  );
}

const useStyles = paletteStyles((palette) => ({
  fill: { flex: 1 },
  backdrop: { ...StyleSheet.absoluteFill, backgroundColor: palette.scrim },
  dock: { flex: 1, justifyContent: 'flex-end', alignItems: 'center', pointerEvents: 'box-none' },
  sheet: {
    width: '100%',
    maxWidth: 640,
    maxHeight: '90%',
    flexShrink: 1,
    borderTopLeftRadius: corner.card,
    borderTopRightRadius: corner.card,
    backgroundColor: palette.card,
  },
  tall: { height: '90%' },
  handle: {
    alignSelf: 'center',
    width: 36,
    height: 4,
    marginTop: space.sm,
    borderRadius: corner.pill,
    backgroundColor: palette.outline,
  },
  heading: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    paddingLeft: space.lg,
    paddingRight: space.xs,
  },
  footer: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    gap: space.md,
    paddingHorizontal: space.lg,
    paddingVertical: space.md,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: palette.border,
  },
}));

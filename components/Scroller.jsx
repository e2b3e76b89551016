import { createContext, useContext, useRef } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { space } from '../lib/theme';

const RevealContext = createContext(() => {});

/** Gives a function that keeps a view in sight within the enclosing Scroller. */
export const useReveal = () => useContext(RevealContext);

/** A scrolling column with the app's gutter. It keeps the field in use above the keyboard. */
export default function Scroller({ tight, children, ...props }) {
  const scroller = useRef();
  const content = useRef();
  const field = useRef();
  const frame = useRef({ offset: 0, height: 0 });

  function showField() {
    field.current?.measureLayout(content.current, (_x, top, _width, height) => {
      const { offset, height: visible } = frame.current;
      const y = Math.min(Math.max(offset, top + height + space.lg - visible), top);
      if (y !== offset) scroller.current?.scrollTo({ y, animated: false });
    });
  }
  function reveal(view) {
    field.current = view;
    showField();
  }

  return (
    <ScrollView
      ref={scroller}
      keyboardShouldPersistTaps="handled"
      tabIndex={0}
      scrollEventThrottle={32}
      onScroll={({ nativeEvent }) => {
        frame.current.offset = nativeEvent.contentOffset.y;
      }}
      onLayout={({ nativeEvent }) => {
        frame.current.height = nativeEvent.layout.height;
        showField();
      }}
      {...props}
    >
      <View ref={content} collapsable={false} style={[styles.content, tight && styles.tight]}>
        <RevealContext value={reveal}>{children}</RevealContext>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: {
    gap: space.lg,
    paddingHorizontal: space.lg,
    paddingTop: space.sm,
    paddingBottom: space.xl,
  },
  tight: { gap: space.sm, paddingTop: 0 },
});

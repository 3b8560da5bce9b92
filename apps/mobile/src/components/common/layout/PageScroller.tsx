// A page's scrolling content, any part of which can ask to be brought into view.
import { createContext, useCallback, useRef, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { space } from '../../../constants/theme';

/** Enough for the field that an error is about. */
const SHOWN_ABOVE = 140;
export const RevealContext = createContext((_part: View | null) => {});

export function PageScroller({ children }: { children: ReactNode }) {
  const scroller = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const reveal = useCallback((part: View | null) => {
    if (content.current)
      part?.measureLayout(content.current, (_x, y) =>
        scroller.current?.scrollTo({ y: Math.max(0, y - SHOWN_ABOVE), animated: false }),
      );
  }, []);
  return (
    <ScrollView
      ref={scroller}
      tabIndex={0}
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.fill}
    >
      <View ref={content} collapsable={false} style={styles.content}>
        <RevealContext value={reveal}>{children}</RevealContext>
      </View>
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  fill: { flexGrow: 1 },
  content: { flexGrow: 1, gap: space.lg, padding: space.lg, paddingTop: space.sm },
});

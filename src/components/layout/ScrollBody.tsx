import { createContext, useCallback, useContext, useEffect, useRef, useState } from 'react';
import type { ReactElement, ReactNode, RefObject } from 'react';
import { ScrollView, StyleSheet, View, type ScrollViewInstance, type ViewInstance } from 'react-native';
import { space } from '@/utils/theme';
import { column } from './column';

/** By then a headline figure at the top of the content has left the screen. */
const PIN_AFTER = 70;

const ScrollContext = createContext<((target: ViewInstance) => void) | null>(null);

/** A ref whose view is scrolled to whenever `isWanted` turns true. */
export function useScrollTarget(isWanted: boolean): RefObject<ViewInstance | null> {
  const scrollTo = useContext(ScrollContext);
  const target = useRef<ViewInstance>(null);
  useEffect(() => {
    if (isWanted && target.current) scrollTo?.(target.current);
  }, [isWanted, scrollTo]);
  return target;
}

interface Props {
  /** Floats above the content once its top has scrolled away. */
  readonly pinned?: ReactNode;
  readonly scrollKey?: number;
  readonly children: ReactNode;
}

export function ScrollBody({ pinned, scrollKey, children }: Props): ReactElement {
  const scrollView = useRef<ScrollViewInstance>(null);
  const content = useRef<ViewInstance>(null);
  const [isScrolled, setScrolled] = useState(false);
  const isScrolling = useRef(false);
  const scrollTo = useCallback((target: ViewInstance) => {
    // Of several targets that are wanted at once, the first wins.
    if (isScrolling.current) return;
    isScrolling.current = true;
    setTimeout(() => (isScrolling.current = false));
    if (content.current) target.measureLayout(content.current, (_, y) => scrollView.current?.scrollTo({ y }));
  }, []);
  useEffect(() => {
    if (scrollKey !== undefined) scrollView.current?.scrollTo({ y: 0, animated: false });
  }, [scrollKey]);

  return (
    <View style={styles.frame}>
      <ScrollView
        ref={scrollView}
        tabIndex={0}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.container}
        scrollEventThrottle={50}
        onScroll={pinned ? event => setScrolled(event.nativeEvent.contentOffset.y > PIN_AFTER) : undefined}
      >
        <View ref={content} collapsable={false} style={[column, styles.content]}>
          <ScrollContext value={scrollTo}>{children}</ScrollContext>
        </View>
      </ScrollView>
      {isScrolled && <View style={[column, styles.pinned]}>{pinned}</View>}
    </View>
  );
}

const styles = StyleSheet.create({
  frame: { flexGrow: 1, flexShrink: 1 },
  container: { flexGrow: 1 },
  content: { flexGrow: 1, gap: space.m, paddingTop: space.xs, paddingBottom: space.l },
  pinned: { position: 'absolute', top: 0, pointerEvents: 'none' },
});

import { useEffect, useRef, type ReactElement, type ReactNode } from 'react';
import { Platform, ScrollView, StyleSheet, type ScrollViewProps } from 'react-native';
import { useSurfaces } from './surfaces';

/** A tap works while the phone's keyboard is up, and a browser's keyboard can scroll even when no control is inside. */
export const SCROLLING: ScrollViewProps = {
  keyboardShouldPersistTaps: 'handled',
  tabIndex: Platform.OS === 'web' ? 0 : undefined,
};

interface Props {
  children: ReactNode;
  centered?: boolean;
  /** Scrolls to the end while it is true, for an answer that large text has pushed out of view. */
  showEnd?: boolean;
}

/** A column that fills the screen, and scrolls when it cannot fit. */
export function Page({ children, centered, showEnd }: Props): ReactElement {
  const surfaces = useSurfaces();
  const scroller = useRef<ScrollView>(null);

  useEffect(() => {
    if (!showEnd) return;
    const view = scroller.current;
    view?.scrollToEnd({ animated: false });
    return () => view?.scrollTo({ y: 0, animated: false });
  }, [showEnd]);

  return (
    <ScrollView
      ref={scroller}
      style={surfaces.screen}
      contentContainerStyle={[surfaces.column, styles.content, centered && styles.centered]}
      {...SCROLLING}
    >
      {children}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  content: { flexGrow: 1 },
  centered: { justifyContent: 'center' },
});

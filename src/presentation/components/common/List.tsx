import {
  useDeferredValue,
  useEffect,
  useRef,
  useState,
  type ReactElement,
  type ReactNode,
} from 'react';
import { Platform, ScrollView, StyleSheet, View, type ViewStyle } from 'react-native';
import { SPACE } from '../../../core/theme/scale';
import { afterFrame } from '../../hooks/afterFrame';
import { SCROLLING } from './Page';
import { useSurfaces } from './surfaces';

interface Props<Item> {
  items: readonly Item[];
  /** Should give a keyed, memoized row, since it is called again as the list grows. */
  renderItem: (item: Item) => ReactElement;
  /** How many rows are drawn at once: about a screenful. */
  batch: number;
  /** When it changes, the items are a new list, shown from its top. */
  listKey?: string;
  header?: ReactNode;
  footer?: ReactNode;
  testID: string;
}

/**
 * Shows its first rows at once and adds the rest in the background, giving way to typing and taps.
 * Rows stay once drawn, so unlike a FlatList's none is ever blank. It suits up to a few hundred.
 */
export function List<Item>({
  items,
  renderItem,
  batch,
  listKey,
  header,
  footer,
  testID,
}: Props<Item>): ReactElement {
  const surfaces = useSurfaces();
  const scroller = useRef<ScrollView>(null);
  // The last list's rows are hidden at once, and removed in the background.
  const [lastKey, lastItems] = [useDeferredValue(listKey), useDeferredValue(items)];
  const replacing = lastKey !== listKey && lastItems !== items;
  const [drawn, setDrawn] = useState({ listKey, count: batch });
  if (drawn.listKey !== lastKey) setDrawn({ listKey: lastKey, count: batch });
  const rest = (replacing ? lastItems : items).slice(batch, drawn.count);
  const whole = drawn.count >= items.length;

  useEffect(() => {
    if (whole) return;
    return afterFrame(() =>
      setDrawn((now) => (now === drawn ? { ...now, count: now.count + batch } : now)),
    );
  }, [batch, drawn, whole]);

  useEffect(() => {
    scroller.current?.scrollTo({ y: 0, animated: false });
  }, [listKey]);

  return (
    <ScrollView
      ref={scroller}
      testID={testID}
      {...SCROLLING}
      contentContainerStyle={[surfaces.column, styles.rows]}
    >
      {header}
      {items.slice(0, batch).map(renderItem)}
      {rest.length > 0 && (
        <View
          style={[
            styles.rest,
            replacing && (Platform.OS === 'web' ? styles.skipped : surfaces.hidden),
          ]}
        >
          {rest.map(renderItem)}
        </View>
      )}
      {whole && footer}
    </ScrollView>
  );
}

const styles = StyleSheet.create({
  rows: { paddingTop: SPACE.sm, gap: SPACE.sm },
  rest: { gap: SPACE.sm },
  // With `display: none`, a browser takes every row apart before it shows the new ones.
  skipped: { contentVisibility: 'hidden', marginTop: -SPACE.sm } as ViewStyle,
});

import { useImperativeHandle, useRef, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import PagerView from 'react-native-pager-view';
import { useReducedMotion } from '../../theme/Appearance';
import type { PagerProps } from './pagerTypes';

export function Pager({
  ref,
  count,
  initialPage,
  current,
  drawn,
  renderPage,
  onPage,
  onMove,
  onCanDraw,
}: PagerProps): ReactElement {
  const pager = useRef<PagerView>(null);
  const reducedMotion = useReducedMotion();

  useImperativeHandle(ref, () => ({
    goTo: (page) =>
      reducedMotion ? pager.current?.setPageWithoutAnimation(page) : pager.current?.setPage(page),
  }));

  return (
    <PagerView
      ref={pager}
      testID="deck"
      style={styles.fill}
      initialPage={initialPage}
      // On a phone set to Arabic the pager would otherwise run backwards.
      layoutDirection="ltr"
      offscreenPageLimit={2}
      onPageSelected={(event) => onPage(event.nativeEvent.position)}
      onPageScroll={onMove}
      onPageScrollStateChanged={({ nativeEvent }) => {
        if (nativeEvent.pageScrollState !== 'settling') onCanDraw();
      }}
    >
      {Array.from({ length: count }, (_, page) => (
        <View key={page} collapsable={false} aria-hidden={page !== current} style={styles.fill}>
          {drawn.includes(page) && renderPage(page)}
        </View>
      ))}
    </PagerView>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });

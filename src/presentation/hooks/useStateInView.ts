import { useNavigation } from '@react-navigation/native';
import { useSyncExternalStore } from 'react';
import { useStore } from 'react-redux';
import type { RootState } from '../store/reducer';

const PAUSE_MS = 1000;

/**
 * The state, for a screen that stays mounted under others. While it is covered it catches up only
 * once changes pause, so it never holds up a swipe or a tap.
 */
export function useStateInView(): RootState {
  const store = useStore<RootState>();
  const navigation = useNavigation();

  function subscribe(catchUp: () => void): () => void {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const stopOnFocus = navigation.addListener('focus', catchUp);
    const stopOnChange = store.subscribe(() => {
      clearTimeout(timer);
      if (navigation.isFocused()) catchUp();
      else timer = setTimeout(catchUp, PAUSE_MS);
    });
    return () => {
      clearTimeout(timer);
      stopOnFocus();
      stopOnChange();
    };
  }

  return useSyncExternalStore(subscribe, store.getState);
}

import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { playName, stopSound } from '../store/commands';
import { useAppDispatch, useAppSelector } from '../store/hooks';

/** How long a card must lie still before it counts as settled. */
const SETTLE_MS = 300;

/**
 * Ties sound to the card that a screen shows: autoplay once when it has settled, and silence when
 * it or the screen is left. Call the returned function while the card moves, to keep autoplay waiting.
 */
export function useCardSound(nameId: number | undefined): () => void {
  const dispatch = useAppDispatch();
  const navigation = useNavigation();
  const autoplay = useAppSelector((state) => state.settings.autoplayAudio);
  const postpone = useRef<(() => void) | undefined>(undefined);

  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;

    function cancel(): void {
      clearTimeout(timer);
      postpone.current = undefined;
    }

    function leave(): void {
      cancel();
      dispatch(stopSound());
    }

    if (autoplay && nameId !== undefined && navigation.isFocused()) {
      postpone.current = () => {
        clearTimeout(timer);
        timer = setTimeout(() => {
          cancel();
          dispatch(playName(nameId));
        }, SETTLE_MS);
      };
      postpone.current();
    }

    const stopListening = navigation.addListener('blur', leave);
    return () => {
      stopListening();
      leave();
    };
  }, [autoplay, dispatch, nameId, navigation]);

  return () => postpone.current?.();
}

import { useWindowDimensions } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { HEADER_HEIGHT } from '../../../core/theme/scale';
import { textScale } from '../../theme/text';
import type { CardSpace } from './cardLayout';

/**
 * The room under the header, less `reserved` for what else the screen shows. It is worked out and
 * not measured, so that a card has its final size in its first frame.
 */
export function useCardSpace(reserved: number): CardSpace {
  const window = useWindowDimensions();
  const { top, bottom } = useSafeAreaInsets();
  const height = window.height - top - bottom - HEADER_HEIGHT - reserved;
  return { width: window.width, height, textScale: textScale(window) };
}

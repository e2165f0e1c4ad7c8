import type { ReactElement } from 'react';
import { unstable_createElement as createElement } from 'react-native-web';
import type { TouchableProps } from './touchableTypes';

/** The browser's own button, which takes keys and shows a press with no render. */
export function Touchable({
  onPress,
  disabled,
  accessibilityLanguage,
  ...rest
}: TouchableProps): ReactElement {
  return createElement('button', {
    role: 'button',
    ...rest,
    lang: accessibilityLanguage,
    'aria-disabled': disabled,
    onClick: () => onPress(),
  });
}

import type { PointerEvent, ReactElement } from 'react';
import { unstable_createElement as createElement } from 'react-native-web';
import type { TouchableProps } from './touchableTypes';

/** A tap then sends only its click, which is quicker and leaves a field its focus. */
function skipMouseEvents(event: PointerEvent): void {
  if (event.pointerType === 'touch') event.preventDefault();
}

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
    onPointerDown: skipMouseEvents,
    onClick: () => onPress(),
  });
}

import type { PointerEvent, ReactElement } from 'react';
import { unstable_createElement as createElement } from 'react-native-web';
import type { TouchableProps } from './touchableTypes';

type ButtonEvent = PointerEvent<HTMLButtonElement>;

/** A press outlasts the finger by this much, so that ending it does not delay the tap's result. */
const LINGER_MS = 100;

/** `:active` would begin only as a brisk tap ends. */
function press(event: ButtonEvent): void {
  const button = event.currentTarget;
  button.toggleAttribute('data-pressed', !button.disabled);
  // A tap then sends only its click, which is quicker and leaves a field its focus.
  if (event.pointerType === 'touch') event.preventDefault();
}

function release({ currentTarget: button, type }: ButtonEvent): void {
  const scrolling = type === 'pointercancel';
  setTimeout(() => button.removeAttribute('data-pressed'), scrolling ? 0 : LINGER_MS);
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
    onPointerDown: press,
    onPointerUp: release,
    onPointerLeave: release,
    onPointerCancel: release,
    onClick: () => onPress(),
  });
}

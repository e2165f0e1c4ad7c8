import type { PointerEvent, ReactElement } from 'react';
import { unstable_createElement as createElement } from 'react-native-web';
import type { TouchableProps } from './touchableTypes';

type ButtonEvent = PointerEvent<HTMLButtonElement>;

/** A press outlasts the finger by this much, so that ending it does not delay the tap's result. */
const LINGER_MS = 100;

const releases = new WeakMap<HTMLElement, ReturnType<typeof setTimeout>>();

/** `:active` would begin only as a brisk tap ends. */
function showPress(button: HTMLElement, pressed: boolean): void {
  clearTimeout(releases.get(button));
  button.toggleAttribute('data-pressed', pressed);
}

function press(event: ButtonEvent): void {
  showPress(event.currentTarget, !event.currentTarget.disabled);
  // A tap then sends only its click, which is quicker and leaves a field its focus.
  if (event.pointerType === 'touch') event.preventDefault();
}

function release({ currentTarget: button }: ButtonEvent): void {
  clearTimeout(releases.get(button));
  releases.set(button, setTimeout(showPress, LINGER_MS, button, false));
}

function cancel(event: ButtonEvent): void {
  showPress(event.currentTarget, false);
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
    // A pointer that leaves while it is down has begun a swipe, or slid off.
    onPointerLeave: (event: ButtonEvent) => (event.buttons ? cancel : release)(event),
    onPointerCancel: cancel,
    onClick: () => onPress(),
  });
}

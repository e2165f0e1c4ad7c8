/** Reads a finger, a mouse and a wheel for the web deck. */
import { useRef, type ComponentProps, type PointerEvent, type WheelEvent } from 'react';
import { isSideways, travelOf, turnOf, type Point, type Stroke } from './stroke';

interface Deck {
  /** Where the deck lies on screen at this moment, in pages. */
  position: () => number;
  onDrag: (position: number) => void;
  /** With -1, 0 or 1, as a gesture ends. */
  onTurn: (pages: number) => void;
}

interface Hold {
  pointerId: number;
  stroke: Stroke;
  /** Set once the stroke proves to be sideways. */
  grip?: { position: number; width: number };
}

/** A trackpad sends a long run of wheel events for one swipe. A pause this long ends the run. */
const WHEEL_PAUSE_MS = 120;
const WHEEL_TURN_PX = 50;

const pointOf = (event: PointerEvent): Point => ({
  x: event.clientX,
  y: event.clientY,
  at: event.timeStamp,
});

export function useDeckGestures({ position, onDrag, onTurn }: Deck): ComponentProps<'div'> {
  const hold = useRef<Hold>(undefined);
  const run = useRef({ x: 0, y: 0, at: -Infinity, turned: false });

  function onPointerDown(event: PointerEvent): void {
    if (event.isPrimary && event.button === 0 && !hold.current?.grip)
      hold.current = { pointerId: event.pointerId, stroke: [pointOf(event)] };
  }

  function onPointerMove(event: PointerEvent): void {
    const held = hold.current;
    if (held?.pointerId !== event.pointerId) return;
    held.stroke.push(pointOf(event));
    if (!held.grip && isSideways(held.stroke)) {
      held.grip = { position: position(), width: event.currentTarget.clientWidth };
      // This also keeps a drag that starts on a button from pressing it.
      event.currentTarget.setPointerCapture(event.pointerId);
    }
    if (held.grip) onDrag(held.grip.position + travelOf(held.stroke) / held.grip.width);
  }

  /** Only a lift can turn a page: otherwise the browser has taken the finger, to scroll or zoom. */
  function letGo(event: PointerEvent): void {
    if (hold.current?.pointerId !== event.pointerId) return;
    const { stroke, grip } = hold.current;
    hold.current = undefined;
    if (grip)
      onTurn(event.type === 'pointerup' ? turnOf([...stroke, pointOf(event)], grip.width) : 0);
  }

  function onWheel({ deltaX, deltaY, timeStamp: at }: WheelEvent): void {
    const last = at - run.current.at > WHEEL_PAUSE_MS ? { x: 0, y: 0, turned: false } : run.current;
    const [x, y] = [last.x + deltaX, last.y + Math.abs(deltaY)];
    const turns = !last.turned && Math.abs(x) > Math.max(WHEEL_TURN_PX, y);
    run.current = { x, y, at, turned: last.turned || turns };
    if (turns) onTurn(Math.sign(x));
  }

  /** Chromium would follow a swipe with an unseen fling, and spend the next tap on stopping it. */
  function claimDrags(deck: HTMLDivElement): () => void {
    function claim(event: TouchEvent): void {
      if (hold.current?.grip && event.cancelable) event.preventDefault();
    }
    // React's own touch listeners are passive.
    deck.addEventListener('touchmove', claim, { passive: false });
    return () => deck.removeEventListener('touchmove', claim);
  }

  return {
    ref: claimDrags,
    onPointerDown,
    onPointerMove,
    onPointerUp: letGo,
    onPointerCancel: letGo,
    onPointerLeave: letGo,
    onWheel,
  };
}

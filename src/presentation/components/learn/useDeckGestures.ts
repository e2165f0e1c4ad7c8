/** Reads a finger, a mouse and a wheel for the web deck. */
import { useRef, useState, type ComponentProps, type PointerEvent, type WheelEvent } from 'react';
import { isSideways, travelOf, turnOf, type Point, type Stroke } from './stroke';
import { createWheelReader } from './wheel';

/** An offset is the deck's distance from its current page, in pages. */
interface Deck {
  /** As it is on screen at this moment. */
  offset: () => number;
  onDrag: (offset: number) => void;
  /** With -1, 0 or 1, as a gesture ends. */
  onTurn: (pages: number) => void;
}

interface Grip {
  /** It is 0 unless the stroke has caught a glide. */
  offset: number;
  width: number;
}

interface Hold {
  pointerId: number;
  stroke: Stroke;
  /** Set once the stroke proves to be sideways. */
  grip?: Grip;
}

function pointOf({ clientX, clientY, timeStamp }: PointerEvent): Point {
  return { x: clientX, y: clientY, at: timeStamp };
}

function draggedTo({ offset, width }: Grip, stroke: Stroke): number {
  return offset + travelOf(stroke) / width;
}

export function useDeckGestures({ offset, onDrag, onTurn }: Deck): ComponentProps<'div'> {
  const hold = useRef<Hold>(undefined);
  const [readWheel] = useState(createWheelReader);

  function letGo(pages: number): void {
    if (hold.current?.grip) onTurn(pages);
    hold.current = undefined;
  }

  /** A second finger makes it a pinch, which is the browser's. */
  function onPointerDown(event: PointerEvent): void {
    letGo(0);
    if (event.isPrimary && event.button === 0)
      hold.current = { pointerId: event.pointerId, stroke: [pointOf(event)] };
  }

  function onPointerMove(event: PointerEvent): void {
    const held = hold.current;
    if (held?.pointerId !== event.pointerId) return;
    held.stroke.push(pointOf(event));
    if (!held.grip && isSideways(held.stroke)) {
      held.grip = { offset: offset(), width: event.currentTarget.clientWidth };
      // This also keeps a drag that starts on a button from pressing it.
      event.currentTarget.setPointerCapture(event.pointerId);
    }
    if (held.grip) onDrag(draggedTo(held.grip, held.stroke));
  }

  function onPointerUp(event: PointerEvent): void {
    if (hold.current?.pointerId !== event.pointerId) return;
    const { stroke, grip } = hold.current;
    stroke.push(pointOf(event));
    letGo(grip ? turnOf(stroke, draggedTo(grip, stroke)) : 0);
  }

  /** The browser has taken the finger, to scroll or zoom, or the mouse has left before dragging. */
  function onLost(event: PointerEvent): void {
    if (hold.current?.pointerId === event.pointerId) letGo(0);
  }

  function onWheel(event: WheelEvent): void {
    const pages = readWheel(event);
    if (pages !== 0) onTurn(pages);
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
    onPointerUp,
    onPointerCancel: onLost,
    onPointerLeave: onLost,
    onWheel,
  };
}

/** Moves the strip that carries the web deck's pages. A position is in pages from the first. */
import { useRef, type RefObject } from 'react';
import { useReducedMotion } from '../../theme/Appearance';

/** It ends within autoplay's wait, which then starts again. */
const GLIDE = { duration: 250, easing: 'cubic-bezier(0.2, 0.6, 0.3, 1)' };

/** A browser rounds an animation's time, so a page gets enough of it for every pixel. */
const PAGE_MS = 1000;

interface Track {
  /** As it is on screen at this moment. */
  position: () => number;
  holdAt: (position: number) => void;
  jumpTo: (page: number) => void;
  glideTo: (page: number, onEnd: () => void) => void;
}

export const shiftTo = (position: number): string => `translateX(${-100 * position}%)`;

export function useTrack(stripRef: RefObject<HTMLElement | null>, count: number): Track {
  const reducedMotion = useReducedMotion();
  const motion = useRef<Animation>(undefined);

  function animate(from: number, to: number, timing: EffectTiming): Animation {
    motion.current?.cancel();
    motion.current = stripRef.current!.animate({ transform: [shiftTo(from), shiftTo(to)] }, timing);
    return motion.current;
  }

  function held(): Animation | undefined {
    return motion.current?.playState === 'paused' ? motion.current : undefined;
  }

  function position(): number {
    const drag = held();
    if (drag) return Number(drag.currentTime) / PAGE_MS;
    const { left, width } = stripRef.current!.getBoundingClientRect();
    return -left / width;
  }

  /** A drag seeks in a paused animation. At each new style, Chromium would sort the page into layers again. */
  function holdAt(position: number): void {
    const drag = held() ?? animate(0, count, { duration: count * PAGE_MS });
    drag.pause();
    drag.currentTime = position * PAGE_MS;
  }

  function jumpTo(page: number): void {
    motion.current?.cancel();
    stripRef.current!.style.transform = shiftTo(page);
  }

  function glideTo(page: number, onEnd: () => void): void {
    const from = position();
    jumpTo(page);
    if (!reducedMotion) animate(from, page, GLIDE).onfinish = onEnd;
  }

  return { position, holdAt, jumpTo, glideTo };
}

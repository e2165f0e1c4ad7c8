/** Real touches, sent through the DevTools protocol so that Chromium itself tells a swipe from a tap or a scroll. */
import { setTimeout as sleep } from 'node:timers/promises';
import type { Page } from '@playwright/test';

export interface Point {
  x: number;
  y: number;
}

export interface Stroke {
  /** How far the finger travels, as a share of the screen's width. */
  distance: number;
  /** The number of moves on the way, one to a frame. */
  steps: number;
  /** How long the finger rests before it lifts. A rest takes the speed out of the stroke. */
  restMs?: number;
}

export const STROKES = {
  swipe: { distance: 0.7, steps: 8 },
  flick: { distance: 0.6, steps: 3 },
  fling: { distance: 0.85, steps: 2 },
  peek: { distance: 0.3, steps: 8, restMs: 300 },
} satisfies Record<string, Stroke>;

type StrokeStep = 'touchStart' | 'touchMove' | 'touchEnd';
type TouchType = StrokeStep | 'touchCancel';

/** Sends one step of a gesture. `at` is the time that it is meant for. */
export type Touch<Type = StrokeStep> = (type: Type, points: Point[], at?: number) => Promise<void>;

export interface Finger {
  touch: Touch<TouchType>;
  /** Resolves as the finger lifts, while the deck may still be moving. */
  swipe(to: 'next' | 'previous', stroke?: Stroke): Promise<void>;
  tap(point: Point): Promise<void>;
  /** Two taps on one spot, 80 ms apart. */
  doubleTap(point: Point): Promise<void>;
}

const FRAME_MS = 16;
const DOUBLE_TAP_MS = 80;

const until = (time: number): Promise<void> => sleep(Math.max(time - Date.now(), 0));

export async function swipeWith(
  touch: Touch,
  page: Page,
  to: 'next' | 'previous',
  stroke: Stroke = STROKES.swipe,
): Promise<void> {
  const { distance, steps, restMs = 0 } = stroke;
  const { width, height } = page.viewportSize()!;
  const travel = (to === 'next' ? -1 : 1) * distance * width;
  const along = (share: number): Point[] => [
    { x: width / 2 + travel * (share - 0.5), y: height * 0.4 },
  ];
  const start = Date.now();
  // A finger does not wait for the page to answer.
  const sent = [touch('touchStart', along(0), start)];
  for (let step = 1; step <= steps; step++) {
    await until(start + step * FRAME_MS);
    sent.push(touch('touchMove', along(step / steps), start + step * FRAME_MS));
  }
  const lift = start + steps * FRAME_MS + restMs;
  await until(lift);
  await Promise.all([...sent, touch('touchEnd', [], lift)]);
}

export async function fingerOn(page: Page): Promise<Finger> {
  const session = await page.context().newCDPSession(page);

  /** Each touch carries the time that it was meant for, so a busy machine does not slow a stroke. */
  async function touch(type: TouchType, touchPoints: Point[], at = Date.now()): Promise<void> {
    await session.send('Input.dispatchTouchEvent', { type, touchPoints, timestamp: at / 1000 });
  }

  async function tap(point: Point): Promise<void> {
    const start = Date.now();
    await touch('touchStart', [point], start);
    await until(start + FRAME_MS);
    await touch('touchEnd', [], start + FRAME_MS);
  }

  async function doubleTap(point: Point): Promise<void> {
    await Promise.all([tap(point), sleep(DOUBLE_TAP_MS).then(() => tap(point))]);
  }

  return { touch, swipe: (to, stroke) => swipeWith(touch, page, to, stroke), tap, doubleTap };
}

/** Waits until the deck lies on this card. The closing page is 100. */
export async function deckRestsOn(page: Page, nameId: number): Promise<void> {
  await page.waitForFunction((index) => {
    const track = document.querySelector('[data-testid="deck"] > *')?.getBoundingClientRect();
    return track && Math.abs(track.left + index * track.width) < 0.1;
  }, nameId - 1);
}

/** Slows the deck's glides until they all but stand still. The returned function ends that. */
export async function holdGlides(page: Page): Promise<() => Promise<unknown>> {
  const session = await page.context().newCDPSession(page);
  await session.send('Animation.setPlaybackRate', { playbackRate: 0.0004 });
  return () => session.send('Animation.setPlaybackRate', { playbackRate: 1 });
}

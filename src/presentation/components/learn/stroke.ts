/** What a finger's or a mouse's path across the web deck means. */

export interface Point {
  x: number;
  y: number;
  /** In milliseconds. */
  at: number;
}

/** From the landing to the latest point. */
export type Stroke = [Point, ...Point[]];

/** A tap may slip this far. */
const SLIP_PX = 10;

/** A flick covers this much in its last moments. */
const FLICK_PX = 30;
const FLICK_MS = 100;

/** How far the stroke has pulled toward the next page. Toward the previous one is negative. */
export function travelOf(stroke: Stroke): number {
  return stroke[0].x - stroke.at(-1)!.x;
}

export function isSideways(stroke: Stroke): boolean {
  const drop = stroke.at(-1)!.y - stroke[0].y;
  return Math.abs(travelOf(stroke)) > Math.max(SLIP_PX, Math.abs(drop));
}

/**
 * The pages that a finished stroke turns. A flick turns one, unless it is back the way that the stroke came.
 * A drag ends on the nearer page: `offset` is how far the deck has by then moved from its own, in pages.
 */
export function turnOf(stroke: Stroke, offset: number): number {
  const lift = stroke.at(-1)!;
  const before = stroke.filter(({ at }) => at <= lift.at - FLICK_MS).at(-1) ?? stroke[0];
  const flick = before.x - lift.x;
  if (Math.abs(flick) >= FLICK_PX) return flick * travelOf(stroke) > 0 ? Math.sign(flick) : 0;
  return Math.abs(offset) > 0.5 ? Math.sign(offset) : 0;
}

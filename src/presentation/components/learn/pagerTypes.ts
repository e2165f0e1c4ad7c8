import type { ReactElement, Ref } from 'react';

/** The current page, and two on each side. */
export const MOST_DRAWN = 5;

export interface PagerHandle {
  /** Turns to a page. The turn is reported like a swipe. */
  goTo(page: number): void;
}

export interface PagerProps {
  ref: Ref<PagerHandle>;
  count: number;
  /** Read once, at mount. */
  initialPage: number;
  /** The page that a screen reader and the keyboard may enter. */
  current: number;
  /** The pages to draw: a run of `MOST_DRAWN` or fewer. The rest stay empty. */
  drawn: readonly number[];
  renderPage: (page: number) => ReactElement;
  /** Also called with the page that is already current: compare before acting. */
  onPage: (page: number) => void;
  /** Called all the while that the pages move. */
  onMove: () => void;
  /** Called once drawing cannot disturb a glide: on a phone as it ends or is caught, on the web as it starts. */
  onCanDraw: () => void;
}

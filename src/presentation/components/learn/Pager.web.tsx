/** react-native-pager-view has no web build. Scroll snapping stops a fling at the next page, as it does. */
import {
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  type CSSProperties,
  type ReactElement,
} from 'react';
import { useWindowDimensions } from 'react-native';
import { MOST_DRAWN, type PagerProps } from './pagerTypes';

/** Scroll positions are rounded to pixels, so a page counts as reached from this close, in pages. */
const NEAR = 0.005;

/** A page takes over the elements of the one that it replaces, which costs far less than new ones. */
const slotOf = (page: number): number => page % MOST_DRAWN;

/** A hard fling can carry past a snap stop, so only this page and its neighbours can be snapped to. */
function snapAround(deck: HTMLElement, page: number): void {
  deck.querySelectorAll('.deck-stop').forEach((stop, other) => {
    stop.classList.toggle('near', Math.abs(other - page) <= 1);
  });
}

export function Pager({
  ref,
  count,
  initialPage,
  current,
  drawn,
  renderPage,
  onPage,
  onMove,
}: PagerProps): ReactElement {
  const scroller = useRef<HTMLDivElement>(null);
  const reached = useRef(initialPage);
  const lastPosition = useRef(initialPage);
  const gliding = useRef(false);
  const anchor = useRef(initialPage);
  const { width } = useWindowDimensions();

  /** In pages. There is none while the screen is covered or the window changes size. */
  function readPosition(): number | undefined {
    const { scrollLeft, clientWidth } = scroller.current!;
    return Math.abs(clientWidth - width) <= 1 ? scrollLeft / width : undefined;
  }

  function anchorAt(page: number): void {
    anchor.current = page;
    snapAround(scroller.current!, page);
  }

  function anchorHere(): void {
    const position = readPosition();
    if (position !== undefined) anchorAt(Math.round(position));
  }

  useLayoutEffect(() => {
    anchorAt(reached.current);
    scroller.current!.scrollLeft = reached.current * width;
  }, [width]);

  function reach(page: number): void {
    reached.current = page;
    onPage(page);
  }

  /**
   * A page is left once it is wholly out of view, or is half out and gliding on from a lifted
   * finger. So a peek at its neighbour marks nothing.
   */
  function onScroll(): void {
    const read = readPosition();
    if (read === undefined) return;
    const position = Math.min(Math.max(read, anchor.current - 1), anchor.current + 1);
    const heading = Math.sign(position - lastPosition.current);
    const away = position - reached.current;
    const slack = gliding.current && heading === Math.sign(away) ? 0.5 : NEAR;
    const pages = Math.floor(Math.abs(away) + slack);
    lastPosition.current = position;
    if (pages > 0) reach(reached.current + Math.sign(away) * pages);
    onMove();
  }

  useImperativeHandle(ref, () => ({
    goTo(page) {
      anchorAt(page);
      scroller.current!.scrollLeft = page * width;
      reach(page);
    },
  }));

  return (
    <div
      ref={scroller}
      data-testid="deck"
      className="deck"
      style={{ '--page-width': `${width}px` } as CSSProperties}
      onScroll={onScroll}
      // eslint-disable-next-line react/no-unknown-property -- React 19 has it, and the rule does not know yet.
      onScrollEnd={anchorHere}
      onTouchStart={() => {
        gliding.current = false;
        anchorHere();
      }}
      onTouchEnd={() => (gliding.current = true)}
    >
      {Array.from({ length: count }, (_, page) => (
        <div key={page} className="deck-stop" />
      ))}
      {[...drawn]
        .sort((a, b) => slotOf(a) - slotOf(b))
        .map((page) => (
          <div
            key={slotOf(page)}
            className={page === 0 ? 'deck-page first' : 'deck-page'}
            inert={page !== current}
            aria-hidden={page !== current}
            style={{ left: page * width }}
          >
            {renderPage(page)}
          </div>
        ))}
    </div>
  );
}

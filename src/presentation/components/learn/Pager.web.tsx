/** react-native-pager-view has no web build. Scroll snapping stops a fling at the next page, as it does. */
import {
  useEffectEvent,
  useImperativeHandle,
  useLayoutEffect,
  useRef,
  type CSSProperties,
  type ReactElement,
} from 'react';
import { useWindowDimensions } from 'react-native';
import { MOST_DRAWN, type PagerProps } from './pagerTypes';

/** A page takes over the elements of the one that it replaces, which costs far less than new ones. */
const slotOf = (page: number): number => page % MOST_DRAWN;

/**
 * A hard fling can carry past a snap stop, so there are only three: at this page and its neighbours.
 * A stop stays with its page, because Chromium follows the one that it has snapped to.
 */
function snapAround(deck: HTMLElement, page: number): void {
  const stops = [...deck.querySelectorAll<HTMLElement>('.deck-stop')];
  for (const near of [page - 1, page, page + 1])
    stops.at(near % stops.length)!.style.setProperty('--page', String(near));
}

function jumpTo(deck: HTMLElement, page: number, width: number): void {
  snapAround(deck, page);
  deck.scrollLeft = page * width;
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
  onRest,
}: PagerProps): ReactElement {
  const scroller = useRef<HTMLDivElement>(null);
  const reached = useRef(initialPage);
  const { width } = useWindowDimensions();

  function reach(page: number): void {
    reached.current = page;
    snapAround(scroller.current!, page);
    onPage(page);
    onRest();
  }

  /** A turn is reported only when the glide ends or is cut short, so nothing is redrawn during it. */
  function settle(): void {
    const deck = scroller.current;
    // The position means nothing while the screen is covered or the window changes size.
    if (deck && Math.abs(deck.clientWidth - width) <= 1) reach(Math.round(deck.scrollLeft / width));
  }

  useLayoutEffect(() => jumpTo(scroller.current!, reached.current, width), [width]);

  const onClose = useEffectEvent(settle);
  useLayoutEffect(() => () => onClose(), []);

  useImperativeHandle(ref, () => ({
    goTo(page) {
      jumpTo(scroller.current!, page, width);
      reach(page);
    },
  }));

  return (
    <div
      ref={scroller}
      data-testid="deck"
      className="deck"
      style={{ '--page-width': `${width}px` } as CSSProperties}
      onScroll={onMove}
      // The event comes inside a frame, which the turn would make late.
      // eslint-disable-next-line react/no-unknown-property -- React 19 has it, and the rule does not know yet.
      onScrollEnd={() => setTimeout(settle)}
      onTouchStart={settle}
    >
      <div className="deck-track" style={{ width: count * width }}>
        <div className="deck-stop" />
        <div className="deck-stop" />
        <div className="deck-stop" />
      </div>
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

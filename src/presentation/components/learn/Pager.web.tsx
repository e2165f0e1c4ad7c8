/**
 * react-native-pager-view has no web build. This is no scroller, because Chromium puts off frames for
 * scripts while one moves. A turn is reported at the lift, and CSS glides on while it is drawn.
 */
import { useImperativeHandle, useRef, type ReactElement } from 'react';
import { MOST_DRAWN, type PagerProps } from './pagerTypes';
import { useDeckGestures } from './useDeckGestures';

/** A page takes over the elements of the one that it replaces, which costs far less than new ones. */
const slotOf = (page: number): number => page % MOST_DRAWN;

const shiftTo = (position: number): string => `translateX(${-100 * position}%)`;

function place(track: HTMLElement, position: number, gliding: boolean): void {
  track.toggleAttribute('data-gliding', gliding);
  track.style.transform = shiftTo(position);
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
  onCanDraw,
}: PagerProps): ReactElement {
  const track = useRef<HTMLDivElement>(null);
  const reached = useRef(initialPage);

  /** A gesture goes no further than a neighbour, or an end of the deck. */
  function inReach(position: number): number {
    const [first, last] = [
      Math.max(reached.current - 1, 0),
      Math.min(reached.current + 1, count - 1),
    ];
    return Math.min(Math.max(position, first), last);
  }

  function turnTo(page: number, gliding: boolean): void {
    reached.current = page;
    place(track.current!, page, gliding);
    onPage(page);
    onCanDraw();
  }

  useImperativeHandle(ref, () => ({ goTo: (page) => turnTo(page, false) }));

  const gestures = useDeckGestures({
    position() {
      const { left, width } = track.current!.getBoundingClientRect();
      return -left / width;
    },
    onDrag(position) {
      place(track.current!, inReach(position), false);
      onMove();
    },
    onTurn: (pages) => turnTo(inReach(reached.current + pages), true),
  });

  return (
    <div data-testid="deck" className="deck" {...gestures}>
      <div
        ref={track}
        className="deck-track"
        style={{ transform: shiftTo(initialPage) }}
        onTransitionEnd={onMove}
      >
        {[...drawn]
          .sort((a, b) => slotOf(a) - slotOf(b))
          .map((page) => (
            <div
              key={slotOf(page)}
              className="deck-page"
              inert={page !== current}
              aria-hidden={page !== current}
              style={{ left: `${100 * page}%` }}
            >
              {renderPage(page)}
            </div>
          ))}
      </div>
    </div>
  );
}

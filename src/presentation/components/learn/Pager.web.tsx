/**
 * react-native-pager-view has no web build. This is no scroller, because Chromium puts off frames for
 * scripts while one moves. Here a turn is saved and drawn during its glide, which needs no main thread.
 */
import { useImperativeHandle, useRef, type ReactElement } from 'react';
import { clamp } from '../../../core/clamp';
import { MOST_DRAWN, type PagerProps } from './pagerTypes';
import { useDeckGestures } from './useDeckGestures';
import { useInertPages } from './useInertPages';
import { shiftTo, useTrack } from './useTrack';

/** A page takes over the elements of the one that it replaces, which costs far less than new ones. */
const slotOf = (page: number): number => page % MOST_DRAWN;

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
  const strip = useRef<HTMLDivElement>(null);
  const track = useTrack(strip, count);
  const reached = useRef(initialPage);
  const putOffInert = useInertPages(strip);

  /** A gesture goes no further than a neighbour, or an end of the deck. */
  function positionAt(offset: number): number {
    return clamp(reached.current + clamp(offset, -1, 1), 0, count - 1);
  }

  function report(): void {
    onPage(reached.current);
    onCanDraw();
  }

  useImperativeHandle(ref, () => ({
    goTo(page) {
      reached.current = page;
      track.jumpTo(page);
      report();
    },
  }));

  const gestures = useDeckGestures({
    offset: () => track.position() - reached.current,
    onDrag(offset) {
      track.holdAt(positionAt(offset));
      onMove();
    },
    onTurn(pages) {
      reached.current = positionAt(pages);
      track.glideTo(reached.current, onMove);
      putOffInert();
      // The glide needs one frame to start. After that, no drawing can hold it up.
      requestAnimationFrame(() => setTimeout(report));
    },
  });

  return (
    <div data-testid="deck" className="deck" {...gestures}>
      <div ref={strip} className="deck-track" style={{ transform: shiftTo(initialPage) }}>
        {[...drawn]
          .sort((a, b) => slotOf(a) - slotOf(b))
          .map((page) => (
            <div
              key={slotOf(page)}
              className="deck-page"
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

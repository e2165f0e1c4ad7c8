import { startTransition, useEffect, useRef, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { clamp } from '../../core/clamp';
import { NAME_COUNT } from '../../core/content';
import { useCardSpace } from '../components/card/useCardSpace';
import { useSurfaces } from '../components/common/surfaces';
import { ClosingPage } from '../components/learn/ClosingPage';
import { DECK_MARGINS, DeckCard } from '../components/learn/DeckCard';
import { CONTROLS_HEIGHT, DeckControls } from '../components/learn/DeckControls';
import { Pager } from '../components/learn/Pager';
import { MOST_DRAWN, type PagerHandle } from '../components/learn/pagerTypes';
import { afterFrame } from '../hooks/afterFrame';
import { useCardSound } from '../hooks/useCardSound';
import { openingPage, turnPage } from '../store/commands';
import { useAppDispatch } from '../store/hooks';
import type { ScreenProps } from './routes';

const PAGE_COUNT = NAME_COUNT + 1;
const EACH_SIDE = Math.floor(MOST_DRAWN / 2);

/** Whether the pages drawn around `middle` include both neighbours of `page`. */
function isWellInside(page: number, middle: number | null): boolean {
  return middle !== null && Math.abs(page - middle) < EACH_SIDE;
}

/**
 * Five pages around the one that drawing has caught up to, so a turn need not draw a card at once.
 * A catch-up can land after the deck has moved on; the five then follow the current page instead.
 * On entry there is only the current page, so that it shows as soon as it can.
 */
function drawnPages(page: number, caughtUpTo: number | null): number[] {
  if (caughtUpTo === null) return [page];
  const first = (isWellInside(page, caughtUpTo) ? caughtUpTo : page) - EACH_SIDE;
  return Array.from({ length: MOST_DRAWN }, (_, step) => first + step).filter(
    (other) => other >= 0 && other < PAGE_COUNT,
  );
}

export function LearnScreen({ navigation }: ScreenProps<'Learn'>): ReactElement {
  const dispatch = useAppDispatch();
  const [initialPage] = useState(() => dispatch(openingPage()));
  const [page, setPage] = useState(initialPage);
  const latestPage = useRef(initialPage);
  const [toDraw, setToDraw] = useState(initialPage);
  const [caughtUpTo, setCaughtUpTo] = useState<number | null>(null);
  const pager = useRef<PagerHandle>(null);
  const space = useCardSpace(CONTROLS_HEIGHT + DECK_MARGINS);
  const onMove = useCardSound(page < NAME_COUNT ? page + 1 : undefined);

  // A turn takes three steps, each short enough for a frame: save, move the counter, draw a far card.
  function onPage(next: number): void {
    dispatch(turnPage(latestPage.current, next));
    latestPage.current = next;
    if (isWellInside(next, caughtUpTo)) return startTransition(() => setPage(next));
    // Fast swipes can hold off background work for seconds, and the next one would find no card.
    setPage(next);
    setCaughtUpTo(next);
    setToDraw(next);
  }

  function onCanDraw(): void {
    startTransition(() => setToDraw(latestPage.current));
  }

  useEffect(() => afterFrame(() => setCaughtUpTo(toDraw)), [toDraw]);

  function step(pages: number): void {
    pager.current?.goTo(clamp(latestPage.current + pages, 0, NAME_COUNT));
  }

  function renderPage(index: number): ReactElement {
    if (index < NAME_COUNT) return <DeckCard nameId={index + 1} space={space} />;
    return (
      <ClosingPage
        onReview={() => navigation.replace('Review')}
        onHome={() => navigation.popToTop()}
      />
    );
  }

  return (
    <View style={useSurfaces().screen}>
      <Pager
        ref={pager}
        count={PAGE_COUNT}
        initialPage={initialPage}
        current={page}
        drawn={drawnPages(page, caughtUpTo)}
        renderPage={renderPage}
        onPage={onPage}
        onMove={onMove}
        onCanDraw={onCanDraw}
      />
      <DeckControls page={page} onPrevious={() => step(-1)} onNext={() => step(1)} />
    </View>
  );
}

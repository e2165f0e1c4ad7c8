import { useLayoutEffect, useRef, type RefObject } from 'react';

/** A little longer than a glide. */
const REST_MS = 300;

/**
 * Keeps the keyboard out of the web deck's hidden pages. Making a page inert restyles and repaints
 * it, so in a swipe that waits for the deck to rest, unless the page has the focus. Call the
 * returned function whenever a gesture moves the deck.
 */
export function useInertPages(track: RefObject<HTMLElement | null>): () => void {
  const untilRest = useRef<ReturnType<typeof setTimeout>>(undefined);

  function update(): void {
    for (const page of track.current?.children ?? []) {
      const hidden = page.getAttribute('aria-hidden') === 'true';
      const canWait = hidden && untilRest.current !== undefined && !page.matches(':focus-within');
      if (!canWait) page.toggleAttribute('inert', hidden);
    }
  }

  useLayoutEffect(update);

  return () => {
    clearTimeout(untilRest.current);
    untilRest.current = setTimeout(() => {
      untilRest.current = undefined;
      update();
    }, REST_MS);
  };
}

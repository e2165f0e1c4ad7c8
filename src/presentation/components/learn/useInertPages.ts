import { useEffectEvent, useLayoutEffect, useRef, type RefObject } from 'react';

/**
 * Keeps the keyboard out of the web deck's hidden pages. Changing `inert` restyles and repaints a
 * page. So after a gesture, a hidden page is left as it is until a key is pressed or it has the
 * focus. Call the returned function whenever a gesture turns the deck.
 */
export function useInertPages(stripRef: RefObject<HTMLElement | null>): () => void {
  const awaitingKey = useRef(false);

  function update(): void {
    for (const page of stripRef.current!.children) {
      const hidden = page.getAttribute('aria-hidden') === 'true';
      const canWait = hidden && awaitingKey.current && !page.matches(':focus-within');
      if (!canWait) page.toggleAttribute('inert', hidden);
    }
  }

  // A key arrives here before it moves the focus.
  const onKeyOrFocus = useEffectEvent(({ type }: Event) => {
    if (type === 'keydown') awaitingKey.current = false;
    update();
  });

  useLayoutEffect(update);

  // A passive effect would go on listening for a moment after the strip is gone.
  useLayoutEffect(() => {
    const listening = new AbortController();
    for (const type of ['keydown', 'focusin'])
      addEventListener(type, onKeyOrFocus, { capture: true, signal: listening.signal });
    return () => listening.abort();
  }, []);

  return () => (awaitingKey.current = true);
}

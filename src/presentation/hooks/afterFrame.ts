import { startTransition } from 'react';

/** Sets state in the background once this frame is shown. An effect returns the result, which cancels it. */
export function afterFrame(setState: () => void): () => void {
  const frame = requestAnimationFrame(() => startTransition(setState));
  return () => cancelAnimationFrame(frame);
}

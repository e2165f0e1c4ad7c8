import type { ReactElement } from 'react';
import type { ImageURISource } from 'react-native';
import type { CoverImageProps } from './CoverImage';

/**
 * Holding a picture's element keeps its file, about 40 KB. Without that, Chromium would fetch it
 * again at each visit and cache another decoded copy, of 4 MB.
 */
const held = new Map<string, HTMLImageElement>();

export function CoverImage({ source, label, onError }: CoverImageProps): ReactElement {
  const uri = (source as ImageURISource).uri!;
  return (
    <img
      // Without it, a reused card would show its last picture until this one has loaded.
      key={uri}
      className="cover"
      src={uri}
      alt={label}
      decoding="sync"
      draggable={false}
      onLoad={(event) => held.set(uri, event.currentTarget)}
      onError={onError}
    />
  );
}

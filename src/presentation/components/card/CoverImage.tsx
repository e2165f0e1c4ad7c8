import type { ReactElement } from 'react';
import { Image, StyleSheet, type ImageSourcePropType } from 'react-native';

export interface CoverImageProps {
  source: ImageSourcePropType;
  label: string;
  onError: () => void;
}

/** Fills its parent, cropped to fit. */
export function CoverImage({ source, label, onError }: CoverImageProps): ReactElement {
  return (
    <Image
      accessible
      accessibilityLabel={label}
      source={source}
      resizeMode="cover"
      fadeDuration={0}
      onError={onError}
      style={styles.cover}
    />
  );
}

const styles = StyleSheet.create({
  cover: { position: 'absolute', width: '100%', height: '100%' },
});

import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, Text } from 'react-native';
import { FONT } from '../../../core/theme/scale';
import { inLanguage } from '../../theme/text';

/** Late enough for Home to be on screen, and before a learner can tap. */
const DELAY_MS = 300;

/** The first Arabic line is slow to lay out. So one unseen letter goes first, and the first card does not wait. */
export function FontWarmUp(): ReactElement | null {
  const [drawing, setDrawing] = useState(false);

  useEffect(() => {
    const timer = setTimeout(() => setDrawing(true), DELAY_MS);
    return () => clearTimeout(timer);
  }, []);

  if (!drawing) return null;
  return (
    <Text
      aria-hidden
      {...inLanguage('ar')}
      onLayout={() => setDrawing(false)}
      style={styles.unseen}
    >
      بَ
    </Text>
  );
}

const styles = StyleSheet.create({
  unseen: { position: 'absolute', opacity: 0, fontFamily: FONT.name, pointerEvents: 'none' },
});

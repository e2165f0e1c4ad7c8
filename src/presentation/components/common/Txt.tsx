import type { ReactElement } from 'react';
import { StyleSheet, Text, type TextProps, type TextStyle } from 'react-native';
import { TYPE, type TypeVariant } from '../../../core/theme/scale';
import { textSize } from '../../theme/text';
import { themedStyles } from '../../theme/themedStyles';

const INKS = ['text', 'secondary', 'primary', 'onPrimary', 'onHeader', 'error', 'info'] as const;

interface Props extends TextProps {
  variant?: TypeVariant;
  color?: (typeof INKS)[number];
  centered?: boolean;
}

/** The bars have a fixed height, and a hero title is large already: past this, its words would break. */
const MAX_SCALE: Partial<Record<TypeVariant, number>> = { tab: 1.5, header: 1.5, hero: 1.3 };

/** All text in the system font. */
export function Txt({
  variant = 'body',
  color = 'text',
  centered,
  style,
  ...rest
}: Props): ReactElement {
  const inks = useInks();
  return (
    <Text
      maxFontSizeMultiplier={MAX_SCALE[variant]}
      style={[variants[variant], inks[color], centered && styles.centered, style]}
      {...rest}
    />
  );
}

function styleEach<Key extends string>(
  keys: readonly Key[],
  style: (key: Key) => TextStyle,
): Record<Key, TextStyle> {
  return Object.fromEntries(keys.map((key) => [key, style(key)])) as Record<Key, TextStyle>;
}

const variants = StyleSheet.create(
  styleEach(Object.keys(TYPE) as TypeVariant[], (variant) => {
    const { size, line, weight } = TYPE[variant];
    return { ...textSize(size, line, MAX_SCALE[variant]), fontWeight: weight, flexShrink: 1 };
  }),
);

const useInks = themedStyles((colors) => styleEach(INKS, (key) => ({ color: colors[key] })));

const styles = StyleSheet.create({ centered: { textAlign: 'center' } });

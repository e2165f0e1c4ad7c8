import { useState, type ReactElement } from 'react';
import { Animated, Pressable } from 'react-native';
import { useReducedMotion } from '../../theme/Appearance';
import type { TouchableProps } from './touchableTypes';

const AnimatedPressable = Animated.createAnimatedComponent(Pressable);

/** Everything that can be pressed. It springs in under the finger, or dims with reduced motion. */
export function Touchable({ style, role = 'button', ...rest }: TouchableProps): ReactElement {
  const reducedMotion = useReducedMotion();
  const [scale] = useState(() => new Animated.Value(1));
  const [dimmed, setDimmed] = useState(false);

  function show(pressed: boolean): void {
    if (reducedMotion) return setDimmed(pressed);
    Animated.spring(scale, {
      toValue: pressed ? 0.95 : 1,
      speed: 40,
      bounciness: 0,
      useNativeDriver: true,
    }).start();
  }

  return (
    <AnimatedPressable
      role={role}
      onPressIn={() => show(true)}
      onPressOut={() => show(false)}
      style={[style, { transform: [{ scale }] }, dimmed && DIMMED]}
      {...rest}
    />
  );
}

const DIMMED = { opacity: 0.7 };

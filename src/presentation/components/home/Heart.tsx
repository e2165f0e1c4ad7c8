import { memo, type ReactElement } from 'react';
import { Platform, StyleSheet, View, type GestureResponderEvent } from 'react-native';
import Svg, { G, Path } from 'react-native-svg';
import { NAME_COUNT } from '../../../core/content';
import { nearestSegment } from '../../../core/heart';
import { TOUCH_TARGET } from '../../../core/theme/scale';
import { HEART } from '../../../data/content/artwork';
import { useOpenName } from '../../hooks/useOpenName';
import { useColors } from '../../theme/Appearance';

interface Props {
  width: number;
  memorizedIds: readonly number[];
}

const Segment = memo(function Segment({
  nameId,
  filled,
}: {
  nameId: number;
  filled: boolean;
}): ReactElement {
  const colors = useColors();
  return (
    <Path
      testID={`heart-segment-${nameId}`}
      d={HEART.segments[nameId - 1]!.path}
      fill={filled ? colors.primary : colors.border}
    />
  );
});

/** Segments are smaller than a thumb, so a tap opens the nearest filled one within a thumb's reach. */
export function Heart({ width, memorizedIds }: Props): ReactElement {
  const colors = useColors();
  const openName = useOpenName();
  const scale = width / HEART.width;

  function openNearest({ nativeEvent }: GestureResponderEvent): void {
    const point = { x: nativeEvent.locationX / scale, y: nativeEvent.locationY / scale };
    const nameId = nearestSegment(HEART, memorizedIds, point, (0.6 * TOUCH_TARGET) / scale);
    if (nameId !== undefined) openName(nameId);
  }

  return (
    <View
      accessible
      role="img"
      aria-label={`${memorizedIds.length} of ${NAME_COUNT} memorized`}
      onStartShouldSetResponder={() => true}
      onResponderRelease={openNearest}
      style={styles.target}
    >
      <Svg
        width={width}
        height={HEART.height * scale}
        viewBox={`0 0 ${HEART.width} ${HEART.height}`}
      >
        <G stroke={colors.card} strokeWidth={2}>
          {HEART.segments.map((_, index) => (
            <Segment key={index} nameId={index + 1} filled={memorizedIds.includes(index + 1)} />
          ))}
        </G>
        <Path
          d={HEART.outline}
          fill="none"
          stroke={colors.primary}
          strokeWidth={3}
          strokeLinejoin="round"
        />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({
  // A phone gives a touch's place within the child that was touched, so no child may be.
  target: { alignSelf: 'center', pointerEvents: Platform.OS === 'web' ? 'auto' : 'box-only' },
});

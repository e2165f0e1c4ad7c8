import type { PropsWithChildren, ReactElement } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { SPACE, TYPE } from '../../../core/theme/scale';
import type { Grade } from '../../../domain/progress';
import { textScale } from '../../theme/text';
import { Button, BUTTON_HEIGHT } from '../common/Button';
import { useSurfaces } from '../common/surfaces';

interface Props {
  shown: boolean;
  onGrade: (grade: Grade) => void;
}

/** The grades' room on the screen. It stays while they are away, so nothing else can take their place. */
export function GradeRoom({ children }: PropsWithChildren): ReactElement {
  const growth = TYPE.strong.line * (textScale(useWindowDimensions()) - 1);
  return <View style={{ minHeight: BUTTON_HEIGHT + growth + SPACE.lg }}>{children}</View>;
}

export function GradeBar({ shown, onGrade }: Props): ReactElement {
  const surfaces = useSurfaces();
  return (
    <GradeRoom>
      <View style={[surfaces.column, styles.bar, !shown && surfaces.hidden]}>
        <Button
          kind="secondary"
          label="Forgot"
          onPress={() => onGrade('forgot')}
          style={surfaces.fill}
        />
        <Button label="Knew it" onPress={() => onGrade('knew')} style={surfaces.fill} />
      </View>
    </GradeRoom>
  );
}

const styles = StyleSheet.create({
  bar: { flexGrow: 1, flexDirection: 'row', paddingTop: 0, gap: SPACE.sm },
});

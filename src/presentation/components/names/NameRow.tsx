import type { ReactElement } from 'react';
import { View } from 'react-native';
import { SPACE } from '../../../core/theme/scale';
import { nameById } from '../../../data/content/names';
import { statusOf } from '../../../domain/progress';
import { useOpenName } from '../../hooks/useOpenName';
import { useAppSelector } from '../../store/hooks';
import { themedStyles } from '../../theme/themedStyles';
import { InlineArabic } from '../card/InlineArabic';
import { STATUS_HUE } from '../card/standing';
import { Pill } from '../common/Pill';
import { useSurfaces } from '../common/surfaces';
import { Touchable } from '../common/Touchable';
import { Txt } from '../common/Txt';

export function NameRow({ nameId }: { nameId: number }): ReactElement {
  const surfaces = useSurfaces();
  const styles = useStyles();
  const openName = useOpenName();
  const { transliteration, meaning } = nameById(nameId);
  const status = useAppSelector((state) => statusOf(state.progress[nameId]));
  return (
    <Touchable
      testID={`name-row-${nameId}`}
      onPress={() => openName(nameId)}
      style={[surfaces.panel, surfaces.row, styles.row]}
    >
      <View style={styles.number}>
        <Txt variant="smallStrong" color="primary">
          {nameId}
        </Txt>
      </View>
      <View style={styles.words}>
        <Txt variant="strong">{transliteration}</Txt>
        <Txt variant="small" color="secondary">
          {meaning}
        </Txt>
      </View>
      <View style={styles.end}>
        <InlineArabic nameId={nameId} size={24} />
        <Pill hue={STATUS_HUE[status]} text={status} />
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colors) => ({
  row: { flexWrap: 'wrap', rowGap: 0, paddingVertical: SPACE.sm },
  number: {
    width: 40,
    minHeight: 40,
    borderRadius: 20,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.primaryTint,
  },
  words: { flexGrow: 1, flexBasis: 96 },
  end: { alignItems: 'center', marginLeft: 'auto' },
}));

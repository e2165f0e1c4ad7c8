import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import { placeLettering, type Box } from '../../../core/calligraphy';
import { FONT } from '../../../core/theme/scale';
import { letteringOf } from '../../../data/content/artwork';
import { nameById } from '../../../data/content/names';
import { inLanguage } from '../../theme/text';
import { themedStyles } from '../../theme/themedStyles';

interface Props extends Box {
  nameId: number;
}

/** Room at each side of the line, so that rounding never wraps it or clips its first letter. */
const SLACK = 8;

/** A Name in Arabic, as large as its box allows. The text setting does not scale it past that. */
export function Calligraphy({ nameId, width, height }: Props): ReactElement {
  const styles = useStyles();
  const lettering = letteringOf(nameId);
  return (
    <View style={[styles.box, { width, height }]}>
      <Text
        {...inLanguage('ar')}
        accessibilityLabel={nameById(nameId).arabic}
        allowFontScaling={false}
        style={[styles.line, placeLettering(lettering, { width, height })]}
      >
        {lettering.text}
      </Text>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  box: { alignSelf: 'center', pointerEvents: 'none' },
  line: {
    position: 'absolute',
    left: -SLACK,
    right: -SLACK,
    // Android aligns Arabic left in a left-to-right app, so it is centred everywhere.
    textAlign: 'center',
    writingDirection: 'rtl',
    fontFamily: FONT.name,
    color: colors.primary,
    pointerEvents: 'none',
  },
}));

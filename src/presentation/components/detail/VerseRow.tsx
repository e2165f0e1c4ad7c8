import type { ReactElement } from 'react';
import { Text, useWindowDimensions, View } from 'react-native';
import type { Verse } from '../../../core/content';
import { FONT, SPACE } from '../../../core/theme/scale';
import { splitAroundWords } from '../../../core/verseWords';
import { useAppSelector } from '../../store/hooks';
import { inLanguage, textScale } from '../../theme/text';
import { themedStyles } from '../../theme/themedStyles';
import { Pill } from '../common/Pill';
import { useSurfaces } from '../common/surfaces';
import { Txt } from '../common/Txt';

interface Props {
  verse: Verse;
  /** The words to pick out. A related verse has none. */
  positions: readonly number[] | undefined;
}

/** At more than this, the longest words would not fit one line of a small phone. */
const MAX_SCALE = 2;
const FONT_SIZE = 23;

/** Amiri Quran's marks reach 1.82 em above the line and 0.95 em below it. */
const LINE_EM = 2.6;

export function VerseRow({ verse, positions = [] }: Props): ReactElement {
  const styles = useStyles();
  const lang = useAppSelector((state) => state.settings.translationLang);
  // Scaled here, since Android would grow the letters more than the line and make the marks collide.
  const fontSize = FONT_SIZE * Math.min(textScale(useWindowDimensions()), MAX_SCALE);
  const size = {
    fontSize,
    lineHeight: Math.round(LINE_EM * fontSize),
    paddingBottom: fontSize / 4,
  };
  return (
    <View testID={`verse-${verse.id}`} style={useSurfaces().panel}>
      <View style={styles.heading}>
        <Txt variant="strong">{verse.surahName}</Txt>
        <Pill hue="primary" text={verse.id} />
      </View>
      <Text {...inLanguage('ar')} allowFontScaling={false} style={[styles.arabic, size]}>
        {splitAroundWords(verse.arabicText, positions).map(({ text, highlighted }, index) =>
          highlighted ? (
            <Text key={index} testID="highlight" style={styles.highlight}>
              {text}
            </Text>
          ) : (
            text
          ),
        )}
      </Text>
      <Txt {...inLanguage(lang)} color="secondary">
        {verse.translations[lang]}
      </Txt>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  heading: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    alignItems: 'center',
    gap: SPACE.sm,
  },
  arabic: {
    fontFamily: FONT.verse,
    color: colors.text,
    // Android 15 clips a line's first letter when the line is flush right.
    textAlign: 'center',
    writingDirection: 'rtl',
  },
  highlight: { color: colors.primary, backgroundColor: colors.primaryTint },
}));

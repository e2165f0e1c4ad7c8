import { useRef, useState, type ReactElement } from 'react';
import { Platform, StyleSheet, View } from 'react-native';
import { SPACE } from '../../../core/theme/scale';
import { nameById } from '../../../data/content/names';
import type { Grade } from '../../../domain/progress';
import { useAnnouncement } from '../../hooks/useAnnouncement';
import { Calligraphy } from '../card/Calligraphy';
import { cardLayout } from '../card/cardLayout';
import { ListenRow } from '../card/ListenRow';
import { NameTitle } from '../card/NameTitle';
import { useCardSpace } from '../card/useCardSpace';
import { Button } from '../common/Button';
import { HeroCard } from '../common/HeroCard';
import { Page } from '../common/Page';
import { ProgressBar } from '../common/ProgressBar';
import { useSurfaces } from '../common/surfaces';
import { Txt } from '../common/Txt';
import { GradeBar } from './GradeBar';

/** The progress bar and the grades. */
const RESERVED = 120;

interface Props {
  nameId: number;
  progress: { label: string; done: number; total: number };
  onGrade: (grade: Grade) => void;
}

/**
 * One Name to recall. "Show" and the grades never share a place on the
 * screen, so the second tap of a double tap lands on nothing and no tap has to be timed.
 */
export function Flashcard({ nameId, progress, onGrade }: Props): ReactElement {
  const surfaces = useSurfaces();
  const { calligraphy, padding } = cardLayout(useCardSpace(RESERVED), false);
  const [shownId, setShownId] = useState<number>();
  const shown = shownId === nameId;
  const gradedId = useRef<number>(undefined);
  const { transliteration, meaning } = nameById(nameId);
  useAnnouncement(shown ? `${transliteration}, ${meaning}` : undefined);

  function grade(answer: Grade): void {
    // A tap can arrive after the grades were hidden, since a phone's screen runs a frame behind.
    if (!shown || gradedId.current === nameId) return;
    gradedId.current = nameId;
    onGrade(answer);
  }

  return (
    <View style={surfaces.screen}>
      <Page showEnd={shown}>
        <ProgressBar {...progress} />
        <HeroCard testID={`review-card-${nameId}`} style={styles.grow} bodyStyle={{ padding }}>
          <View style={[styles.grow, styles.centre]}>
            <Calligraphy nameId={nameId} {...calligraphy} />
          </View>
          <ListenRow nameId={nameId} />
          <View
            aria-live={Platform.OS === 'web' ? 'polite' : undefined}
            style={[styles.answer, styles.centre]}
          >
            {shown && <NameTitle nameId={nameId} />}
            <View style={[styles.prompt, shown && surfaces.hidden]}>
              <Txt variant="small" color="secondary" centered>
                Recall its meaning, then check.
              </Txt>
              <Button icon="show" label="Show" onPress={() => setShownId(nameId)} />
            </View>
          </View>
        </HeroCard>
      </Page>
      <GradeBar shown={shown} onGrade={grade} />
    </View>
  );
}

const styles = StyleSheet.create({
  grow: { flexGrow: 1 },
  centre: { justifyContent: 'center' },
  answer: { minHeight: 96 },
  prompt: { gap: SPACE.sm },
});

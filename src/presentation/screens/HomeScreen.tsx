import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { NAME_COUNT } from '../../core/content';
import { SPACE } from '../../core/theme/scale';
import { percentOf } from '../../domain/quiz';
import { dueLine } from '../components/card/standing';
import { useCardSpace } from '../components/card/useCardSpace';
import { Button } from '../components/common/Button';
import { ButtonRow, SHARE_ROW } from '../components/common/ButtonRow';
import { HeroCard } from '../components/common/HeroCard';
import { Page } from '../components/common/Page';
import { Txt } from '../components/common/Txt';
import { Heart } from '../components/home/Heart';
import { useStateInView } from '../hooks/useStateInView';
import { selectDueCount, selectLastQuiz, selectMemorizedIds } from '../store/selectors';
import type { TabProps } from './routes';

/** The height of everything but the heart: its card's text, the buttons and the tab bar. */
const RESERVED = 356;
const SIDE_MARGINS = 88;

export function HomeScreen({ navigation }: TabProps): ReactElement {
  const state = useStateInView();
  const memorizedIds = selectMemorizedIds(state);
  const due = selectDueCount(state);
  const lastQuiz = selectLastQuiz(state);
  const space = useCardSpace(RESERVED);
  const heartWidth = Math.max(150, Math.min(space.width - SIDE_MARGINS, space.height, 420));

  return (
    <Page>
      <HeroCard style={styles.card} bodyStyle={styles.body}>
        <Heart width={heartWidth} memorizedIds={memorizedIds} />
        <View>
          <Txt variant="hero" centered>{`${memorizedIds.length} / ${NAME_COUNT} memorized`}</Txt>
          <View style={styles.facts}>
            <Txt variant="small" color="secondary" centered>
              {dueLine(due)}
            </Txt>
            <Txt variant="small" color="secondary" centered>
              {lastQuiz ? `Last quiz: ${percentOf(lastQuiz)}%` : 'No quiz yet'}
            </Txt>
          </View>
        </View>
      </HeroCard>
      <ButtonRow>
        <Button
          icon="cards"
          label="Learn"
          onPress={() => navigation.navigate('Learn')}
          style={styles.wide}
        />
        <Button
          kind={due > 0 ? 'selected' : 'secondary'}
          icon="review"
          label={`Review (${due} due)`}
          onPress={() => navigation.navigate('Review')}
          style={styles.wide}
        />
        <Button
          kind="secondary"
          icon="quiz"
          label="Quiz"
          onPress={() => navigation.navigate('QuizSetup')}
          style={SHARE_ROW}
        />
        <Button
          kind="secondary"
          icon="list"
          label="All Names"
          onPress={() => navigation.navigate('Tabs', { screen: 'AllNames' })}
          style={SHARE_ROW}
        />
      </ButtonRow>
    </Page>
  );
}

const styles = StyleSheet.create({
  card: { flexGrow: 1 },
  body: { justifyContent: 'space-evenly' },
  facts: { flexDirection: 'row', flexWrap: 'wrap', justifyContent: 'center', columnGap: SPACE.lg },
  wide: { width: '100%' },
});

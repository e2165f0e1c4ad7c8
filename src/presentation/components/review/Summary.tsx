import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Grade } from '../../../domain/progress';
import { useAppSelector } from '../../store/hooks';
import { selectDueCount } from '../../store/selectors';
import { Button } from '../common/Button';
import { EmptyState } from '../common/EmptyState';
import { Page } from '../common/Page';
import { useSurfaces } from '../common/surfaces';
import { GradeRoom } from './GradeBar';

interface Props {
  grades: readonly Grade[];
  practice: boolean;
  onContinue: () => void;
  onHome: () => void;
}

export function Summary({ grades, practice, onContinue, onHome }: Props): ReactElement {
  const due = useAppSelector(selectDueCount);
  const knew = grades.filter((grade) => grade === 'knew').length;
  const rest = due > 0 ? `${due} still due today.` : 'Nothing more is due today.';
  return (
    <View style={useSurfaces().screen}>
      <Page centered>
        <EmptyState
          done
          icon="right"
          title={`Reviewed ${grades.length}, knew ${knew}`}
          hint={practice ? 'That was practice, so your schedule is unchanged.' : rest}
        />
        {due > 0 && <Button icon="review" label="Continue reviewing" onPress={onContinue} />}
        <Button
          kind={due > 0 ? 'secondary' : 'primary'}
          icon="home"
          label="Home"
          onPress={onHome}
        />
      </Page>
      <GradeRoom />
    </View>
  );
}

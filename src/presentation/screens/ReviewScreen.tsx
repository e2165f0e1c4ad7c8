import { useState, type ReactElement } from 'react';
import type { Grade } from '../../domain/progress';
import { Flashcard } from '../components/review/Flashcard';
import { NothingDue } from '../components/review/NothingDue';
import { Summary } from '../components/review/Summary';
import { useCardSound } from '../hooks/useCardSound';
import { drawPractice, drawReview, gradeName } from '../store/commands';
import { useAppDispatch, useAppSelector } from '../store/hooks';
import { selectDueCount } from '../store/selectors';
import type { ScreenProps } from './routes';

interface Sitting {
  /** Fixed when the sitting starts. */
  nameIds: number[];
  grades: Grade[];
  practice: boolean;
}

export function ReviewScreen({ navigation }: ScreenProps<'Review'>): ReactElement {
  const dispatch = useAppDispatch();
  const begin = (practice: boolean): Sitting => ({
    nameIds: dispatch(practice ? drawPractice() : drawReview()),
    grades: [],
    practice,
  });
  const [sitting, setSitting] = useState(() => begin(false));
  const { nameIds, grades, practice } = sitting;
  const nameId = nameIds[grades.length];
  useCardSound(nameId);

  // Names fall due at midnight, also while "Nothing due" is showing.
  const anyDue = useAppSelector((state) => selectDueCount(state) > 0);
  const [wasAnyDue, setWasAnyDue] = useState(anyDue);
  if (anyDue !== wasAnyDue) {
    setWasAnyDue(anyDue);
    if (nameIds.length === 0) setSitting(begin(false));
  }

  if (nameIds.length === 0) {
    return (
      <NothingDue
        onPractice={() => setSitting(begin(true))}
        onLearn={() => navigation.replace('Learn')}
      />
    );
  }
  if (nameId === undefined) {
    return (
      <Summary
        grades={grades}
        practice={practice}
        onContinue={() => setSitting(begin(false))}
        onHome={() => navigation.popToTop()}
      />
    );
  }
  return (
    <Flashcard
      nameId={nameId}
      progress={{
        label: `${practice ? 'Practice' : 'Card'} ${grades.length + 1} of ${nameIds.length}`,
        done: grades.length,
        total: nameIds.length,
      }}
      onGrade={(grade) => {
        if (!practice) dispatch(gradeName(nameId, grade));
        setSitting({ ...sitting, grades: [...grades, grade] });
      }}
    />
  );
}

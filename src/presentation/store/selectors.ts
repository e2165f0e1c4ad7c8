import { lruMemoize } from '@reduxjs/toolkit';
import { shallowEqual } from 'react-redux';
import type { QuizAttempt } from '../../core/records';
import { dueIds, memorizedIds, studiedIds } from '../../domain/queue';
import type { RootState } from './reducer';

export const selectDueCount = (state: RootState): number =>
  dueIds(state.progress, state.app.today).length;

export const selectStudiedCount = (state: RootState): number => studiedIds(state.progress).length;

/** The same array for as long as the same Names are memorized. */
export const selectMemorizedIds = lruMemoize(
  (state: RootState): number[] => memorizedIds(state.progress),
  { resultEqualityCheck: shallowEqual },
);

export const selectLastQuiz = (state: RootState): QuizAttempt | undefined =>
  state.quizAttempts[state.quizAttempts.length - 1];

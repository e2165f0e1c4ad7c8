import type { NameProgress } from '../../core/records';

/** A studied Name's saved row. The browser tests use it too, so this file needs nothing of Jest. */
export function row(nameId: number, fields: Partial<NameProgress> = {}): NameProgress {
  return {
    nameId,
    studied: true,
    memorized: false,
    memorizedAt: null,
    box: 1,
    dueDate: '2027-03-10',
    correctStreak: 0,
    lastReviewedAt: null,
    ...fields,
  };
}

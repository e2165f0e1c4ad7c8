/** Puts a learner's records in localStorage, where the web build keeps them, and reads them back. */
import type { Page } from '@playwright/test';
import { row } from '../../src/__tests__/support/row';
import type { LocalDay } from '../../src/core/days';
import {
  DEFAULT_SETTINGS,
  SCHEMA_VERSION,
  type NameProgress,
  type QuizAttempt,
  type Settings,
} from '../../src/core/records';
import type { StorageKey } from '../../src/data/local/keys';

export interface Seed {
  progress?: NameProgress[];
  quizAttempts?: QuizAttempt[];
  settings?: Partial<Settings>;
  /** Stored exactly as given, in place of the records above. */
  raw?: Partial<Record<StorageKey, string>>;
}

const LONG_AGO = '2020-01-01T12:00:00.000Z';

/** From `first` to `last`, both included. */
export function range(first: number, last: number): number[] {
  return Array.from({ length: last - first + 1 }, (_, index) => first + index);
}

export function studied(
  nameIds: number[],
  dueDate: LocalDay,
  changes: Partial<NameProgress> = {},
): NameProgress[] {
  return nameIds.map((nameId) => row(nameId, { dueDate, ...changes }));
}

export function memorized(nameIds: number[], dueDate: LocalDay): NameProgress[] {
  return studied(nameIds, dueDate, {
    memorized: true,
    memorizedAt: LONG_AGO,
    box: 4,
    correctStreak: 3,
    lastReviewedAt: LONG_AGO,
  });
}

/** Finished quizzes that each scored 4 of 5. */
export function quizAttempts(count: number): QuizAttempt[] {
  return range(1, count).map((number) => ({
    id: `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`,
    startedAt: LONG_AGO,
    direction: 'ar_to_meaning',
    scope: 'all',
    total: 5,
    correct: 4,
    missedNameIds: [(number % 99) + 1],
  }));
}

/** Call it before the page first loads. A reload then keeps whatever the app has saved since. */
export async function seedSavedState(page: Page, seed: Seed): Promise<void> {
  const values: Record<StorageKey, string> = {
    progress: JSON.stringify(seed.progress ?? []),
    quizAttempts: JSON.stringify(seed.quizAttempts ?? []),
    settings: JSON.stringify({ ...DEFAULT_SETTINGS, ...seed.settings }),
    schemaVersion: JSON.stringify(SCHEMA_VERSION),
    ...seed.raw,
  };
  await page.addInitScript((entries) => {
    if (location.protocol !== 'http:' || sessionStorage.getItem('seeded')) return;
    sessionStorage.setItem('seeded', 'yes');
    for (const [key, value] of entries) localStorage.setItem(key, value);
  }, Object.entries(values));
}

export async function savedProgress(page: Page): Promise<NameProgress[]> {
  return JSON.parse(await page.evaluate(() => localStorage.getItem('progress') ?? '[]'));
}

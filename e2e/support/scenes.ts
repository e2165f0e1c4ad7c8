/** Every screen, dialog and empty state, with the way to it from launch. */
import type { Locator, Page } from '@playwright/test';
import { NAMES } from '../../src/data/content/names';
import {
  button,
  grade,
  heading,
  memorizedToggle,
  NEXT_MONTH,
  openDetail,
  playButton,
  radio,
  reviewButton,
  searchField,
  shown,
  tab,
  text,
  TODAY,
} from './app';
import { fileOf } from './audio';
import { answer, finishQuiz, startQuiz } from './quiz';
import { memorized, quizAttempts, range, studied, type Seed } from './savedState';

export interface Scene {
  seed?: Seed;
  brokenFile?: RegExp;
  reach?: (page: Page) => Promise<unknown>;
  /** Something that shows only once the scene is there. */
  sign: (page: Page) => Locator;
}

function nameWithMost(size: (name: (typeof NAMES)[number]) => number): number {
  return NAMES.reduce((most, name) => (size(name) > size(most) ? name : most)).id;
}

const LONGEST = nameWithMost((name) => name.transliteration.length);
const PAIRED = NAMES.find((name) => name.partnerId !== null)!.id;
const FEW_VERSES = NAMES.find((name) => name.verseIds.length === 2)!.id;
const RELATED_ONLY = NAMES.find((name) => name.relatedVerseIds.length > 0)!.id;

const UNDER_WAY: Seed = {
  progress: [...memorized(range(1, 23), NEXT_MONTH), ...studied(range(24, 40), TODAY)],
  quizAttempts: quizAttempts(3),
};
const ONE_DUE: Seed = { progress: studied([LONGEST], TODAY) };

const dialog = (name: string) => (page: Page) => page.getByRole('dialog', { name });
const titled = (name: string | RegExp) => (page: Page) => heading(page, name);

/** Taps each control in turn. A string is the start of a button's name. */
const tapping =
  (...controls: (string | ((page: Page) => Locator))[]) =>
  async (page: Page) => {
    for (const control of controls) {
      await (
        typeof control === 'string' ? button(page, RegExp(`^${control}`)) : control(page)
      ).tap();
    }
  };
const settingsTab = (page: Page) => tab(page, 'Settings');

async function breakStorage(page: Page, method: 'getItem' | 'setItem'): Promise<void> {
  await page.addInitScript((name) => {
    const working = Storage.prototype[name];
    Storage.prototype[name] = function (this: Storage, key: string, value: string = '') {
      if (this === localStorage) throw new Error('Storage is unavailable');
      return Reflect.apply(working, this, [key, value]);
    };
  }, method);
  await page.reload();
}

/** Keeps a quiz on its marked answer by dropping long timers. axe cannot run on a paused clock. */
async function holdAnswer(page: Page): Promise<void> {
  await page.evaluate(() => {
    const schedule = window.setTimeout;
    Object.assign(window, {
      setTimeout: (run: () => void, ms = 0, ...args: unknown[]) =>
        ms > 500 ? 0 : schedule(run, ms, ...args),
    });
  });
}

export const SCENES: Record<string, Scene> = {
  'Home, fresh': { sign: (page) => text(page, 'No quiz yet') },
  'Home, under way': { seed: UNDER_WAY, sign: (page) => text(page, '23 / 99 memorized') },
  Learn: { seed: UNDER_WAY, reach: tapping('Learn', memorizedToggle), sign: playButton },
  'Learn, images off and audio failed': {
    seed: { settings: { showImages: false } },
    brokenFile: fileOf(1, 'audioAsset'),
    reach: tapping('Learn', playButton),
    sign: (page) => page.getByRole('alert'),
  },
  'Learn, closing page': {
    seed: { progress: studied(range(1, 98), TODAY) },
    reach: tapping('Learn', 'Next Name'),
    sign: titled('You have reached the last Name'),
  },
  'Card Detail, meaning': {
    seed: UNDER_WAY,
    reach: (page) => openDetail(page, PAIRED),
    sign: titled('Your progress'),
  },
  'Card Detail, verses': {
    reach: (page) => openDetail(page, FEW_VERSES, 'Verses'),
    sign: (page) => shown(page, 'verse-list'),
  },
  'Card Detail, Sunnah notice': {
    reach: (page) => openDetail(page, RELATED_ONLY, 'Verses'),
    sign: (page) => shown(page, 'verse-list'),
  },
  'the dialog to reset a Name': {
    seed: ONE_DUE,
    reach: (page) => openDetail(page, LONGEST).then(() => button(page, 'Reset this Name').tap()),
    sign: dialog('Reset this Name?'),
  },
  'Review, front': {
    seed: ONE_DUE,
    reach: tapping('Review'),
    sign: (page) => button(page, 'Show'),
  },
  'Review, shown': {
    seed: ONE_DUE,
    reach: tapping('Review', 'Show'),
    sign: (page) => button(page, 'Knew it'),
  },
  'Review, summary': {
    seed: ONE_DUE,
    reach: (page) =>
      reviewButton(page)
        .tap()
        .then(() => grade(page, 'Forgot')),
    sign: titled('Reviewed 1, knew 0'),
  },
  'Review, nothing due': { reach: tapping('Review'), sign: titled(/^Nothing due/) },
  'Quiz Setup': { reach: tapping('Quiz'), sign: (page) => text(page, /^Study at least/) },
  'Quiz, Arabic options': {
    reach: (page) => startQuiz(page, 'Meaning → Arabic'),
    sign: (page) => text(page, 'Choose its Name'),
  },
  'Quiz, a wrong answer': {
    reach: async (page) => {
      await startQuiz(page);
      await holdAnswer(page);
      await answer(page, 'wrong');
    },
    sign: (page) => button(page, /, wrong answer$/),
  },
  'the dialog to leave a quiz': {
    reach: (page) => startQuiz(page).then(() => button(page, 'Back').tap()),
    sign: dialog('Leave the quiz?'),
  },
  'Quiz Result': {
    reach: (page) => startQuiz(page).then(() => finishQuiz(page, 5, 2)),
    sign: titled('3/5 (60%)'),
  },
  'All Names': {
    seed: UNDER_WAY,
    reach: tapping('All Names'),
    sign: (page) => shown(page, 'name-row-99'),
  },
  'All Names, no match': {
    reach: (page) =>
      button(page, 'All Names')
        .tap()
        .then(() => searchField(page).fill('(\\.*')),
    sign: titled('No Names match'),
  },
  'All Names, none memorized': {
    reach: tapping('All Names', (page) => radio(page, 'Memorized')),
    sign: titled('No Names memorized yet'),
  },
  'All Names, all memorized': {
    seed: { progress: memorized(range(1, 99), NEXT_MONTH) },
    reach: tapping('All Names', (page) => radio(page, 'Not memorized')),
    sign: titled('All 99 Names are memorized'),
  },
  Settings: { seed: UNDER_WAY, reach: tapping(settingsTab), sign: titled('Credits') },
  'the dialog to clear quiz history': {
    seed: UNDER_WAY,
    reach: tapping(settingsTab, 'Clear quiz history'),
    sign: dialog('Clear quiz history?'),
  },
  'the dialog to reset everything': {
    reach: tapping(settingsTab, 'Reset all progress'),
    sign: dialog('Reset all progress?'),
  },
  'the notice of damaged data': {
    seed: { raw: { progress: '{' } },
    sign: dialog('Some saved data was damaged'),
  },
  'a failed save': {
    reach: (page) => breakStorage(page, 'setItem').then(() => tapping('Learn', 'Next Name')(page)),
    sign: (page) => button(page, 'Try saving again'),
  },
  'unreadable storage': {
    reach: (page) => breakStorage(page, 'getItem'),
    sign: titled('Your progress could not be read'),
  },
  'data from a newer version': {
    seed: { raw: { schemaVersion: '999' } },
    sign: titled('Please update the app'),
  },
};

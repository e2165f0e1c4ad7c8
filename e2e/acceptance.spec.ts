import type { Page } from '@playwright/test';
import { nameById, NAMES } from '../src/data/content/names';
import { verseById } from '../src/data/content/verses';
import {
  button,
  expectHome,
  filledSegments,
  grade,
  heading,
  idsOf,
  launch,
  memorizedToggle,
  nameRows,
  openDetail,
  openLearn,
  playButton,
  radio,
  restartOn,
  reviewButton,
  searchField,
  shown,
  swipeDeck,
  tab,
  text,
  TODAY,
} from './support/app';
import { players, secondsHeard, watchAudio } from './support/audio';
import { expectPictureLoaded } from './support/picture';
import { finishQuiz, startQuiz } from './support/quiz';
import { memorized, quizAttempts, range, savedProgress, studied } from './support/savedState';
import { expect, test } from './support/test';

async function expectFreshInstall(page: Page): Promise<void> {
  await expectHome(page, 0, 0);
  await expect(text(page, 'No quiz yet')).toBeVisible();
  await expect(page.getByTestId(/^heart-segment-/)).toHaveCount(99);
  expect(await filledSegments(page)).toEqual([]);
}

async function toggleInDetail(page: Page, nameId: number, checked: boolean): Promise<void> {
  await openDetail(page, nameId);
  await memorizedToggle(page).tap();
  await expect(memorizedToggle(page)).toBeChecked({ checked });
  await button(page, 'Back').tap();
  await tab(page, 'Home').tap();
}

test('check 1: a fresh install has an empty heart, nothing due and no quiz', async ({ page }) => {
  await launch(page);
  await expectFreshInstall(page);
});

test('check 2: swiping past three cards makes them Learning and due', async ({ page, finger }) => {
  await launch(page);
  await button(page, 'Learn').tap();
  await swipeDeck(page, finger, 1, 4);
  await button(page, 'Back').tap();
  await expectHome(page, 0, 3);

  await button(page, 'All Names').tap();
  await expect(nameRows(page)).toHaveCount(99);
  expect(await idsOf(nameRows(page).filter({ has: text(page, 'Learning') }))).toEqual([1, 2, 3]);
  await expect(text(shown(page, 'name-row-4'), 'New')).toBeVisible();
});

test('check 3: marking Name 5 memorized fills its segment', async ({ page }) => {
  await launch(page);
  await toggleInDetail(page, 5, true);
  await expectHome(page, 1, 1);
  expect(await filledSegments(page)).toEqual([5]);
});

test('check 4: toggling Name 5 off empties its segment', async ({ page }) => {
  await launch(page, { progress: memorized([5], TODAY) });
  await expectHome(page, 1, 1);
  await toggleInDetail(page, 5, false);
  await expectHome(page, 0, 1);
  expect(await filledSegments(page)).toEqual([]);
});

test('check 5: "Knew it" in box 1 gives box 2, due in three days', async ({ page }) => {
  await launch(page, { progress: studied([7], TODAY) });
  await reviewButton(page).tap();
  await expect(shown(page, 'review-card-7')).toBeVisible();
  await grade(page, 'Knew it');
  await expect(heading(page, 'Reviewed 1, knew 1')).toBeVisible();
  await button(page, 'Home').tap();
  await expectHome(page, 0, 0);
  expect(await savedProgress(page)).toMatchObject([{ nameId: 7, box: 2 }]);

  await restartOn(page, '2027-03-12');
  await expectHome(page, 0, 0);
  await restartOn(page, '2027-03-13');
  await expectHome(page, 0, 1);
  await reviewButton(page).tap();
  await expect(shown(page, 'review-card-7')).toBeVisible();
});

test('check 6: the third "Knew it", on its due day, memorizes the Name', async ({ page }) => {
  await launch(page, { progress: [...memorized([1], '2027-12-01'), ...studied([7], TODAY)] });
  for (const day of [TODAY, '2027-03-13', '2027-03-20']) {
    await restartOn(page, day);
    await expectHome(page, 1, 1);
    await reviewButton(page).tap();
    await grade(page, 'Knew it');
    await button(page, 'Home').tap();
  }
  await expectHome(page, 2, 0);
  expect(await filledSegments(page)).toEqual([1, 7]);
  await button(page, 'All Names').tap();
  await expect(text(shown(page, 'name-row-7'), 'Memorized')).toBeVisible();
});

test('check 7: with two Names studied, Start is disabled beside a hint', async ({ page }) => {
  await launch(page, { progress: studied([1, 2], TODAY) });
  await button(page, 'Quiz').tap();
  await radio(page, 'Studied Names').tap();
  await expect(button(page, 'Start')).toBeDisabled();
  await expect(text(page, /^Study at least 4 Names/)).toBeVisible();
  await radio(page, 'All 99').tap();
  await expect(button(page, 'Start')).toBeEnabled();
});

test('check 8: one wrong of five scores 80%, and the retry asks only that Name', async ({
  page,
}) => {
  await launch(page);
  await startQuiz(page);
  const [missed] = await finishQuiz(page, 5, 1);
  await expect(heading(page, '4/5 (80%)')).toBeVisible();
  expect(await idsOf(nameRows(page))).toEqual([missed]);

  await button(page, 'Retry missed').tap();
  expect(await finishQuiz(page, 1, 0)).toEqual([missed]);
  await expect(heading(page, '1/1 (100%)')).toBeVisible();
  await expect(button(page, 'Retry missed')).toHaveCount(0);
  await button(page, 'Home').tap();
  await expect(text(page, 'Last quiz: 100%')).toBeVisible();
});

// Every test runs with the outside blocked, and fails if the app so much as asks for it.
test('check 9: with no network, the audio plays and the picture and verses show', async ({
  page,
}) => {
  await watchAudio(page);
  await openLearn(page);
  await expectPictureLoaded(page, 1);

  await playButton(page).tap();
  await expect.poll(() => secondsHeard(page, 0)).toBeGreaterThan(0.5);
  await expect.poll(() => players(page)).toMatchObject([{ nameId: 1, live: false }]);
  await expect(page.getByRole('alert')).toHaveCount(0);

  await button(page, 'Verses').tap();
  const verse = verseById(nameById(1).verseIds[0]!);
  for (const words of [verse.surahName, verse.id, verse.arabicText, verse.translations.en]) {
    await expect(shown(page, `verse-${verse.id}`)).toContainText(words);
  }
});

test('check 10: searching "merciful" lists only the Names that mean it', async ({ page }) => {
  const merciful = NAMES.filter((name) => /merciful/i.test(name.meaning)).map((name) => name.id);
  expect(merciful).not.toEqual([]);
  await launch(page);
  await button(page, 'All Names').tap();
  await searchField(page).pressSequentially('merciful');
  await expect.poll(async () => new Set(await idsOf(nameRows(page)))).toEqual(new Set(merciful));
  await button(page, 'Clear search').tap();
  await expect.poll(() => idsOf(nameRows(page))).toEqual(range(1, 99));
});

test('check 11: only the typed word RESET returns the app to a fresh install', async ({ page }) => {
  await launch(page, {
    progress: [...memorized([1, 2], TODAY), ...studied([3], TODAY)],
    quizAttempts: quizAttempts(2),
    settings: { autoplayAudio: true },
  });
  await expectHome(page, 2, 3);
  await tab(page, 'Settings').tap();
  await button(page, /^Reset all progress/).tap();
  const field = page.getByRole('textbox', { name: 'Type RESET to confirm' });
  for (const typed of ['', 'reset', 'RESE', 'RESET ', 'RESETS']) {
    await field.fill(typed);
    await expect(button(page, 'Reset')).toBeDisabled();
  }
  await field.fill('RESET');
  await button(page, 'Reset').tap();
  await expectFreshInstall(page);

  await restartOn(page, TODAY);
  await expectFreshInstall(page);
  await tab(page, 'Settings').tap();
  await expect(page.getByRole('switch', { name: /^Audio autoplay/ })).not.toBeChecked();
});

test('check 12: a Name with no verses shows the Sunnah notice', async ({ page }) => {
  await launch(page);
  await openDetail(page, NAMES.find((name) => name.verseIds.length === 0)!.id, 'Verses');
  await expect(
    text(shown(page, 'verse-list'), 'This Name is drawn from the Sunnah; no direct verse listed.'),
  ).toBeVisible();
});

/** Finds things as a learner does, and takes the steps that many tests share. */
import { expect, type Locator, type Page } from '@playwright/test';
import type { LocalDay } from '../../src/core/days';
import { PALETTES } from '../../src/core/theme/colors';
import { nameById } from '../../src/data/content/names';
import { savedProgress, seedSavedState, type Seed } from './savedState';
import { deckRestsOn, type Finger, type Point } from './swipe';

export const TODAY = '2027-03-10';
export const NEXT_MONTH = '2027-04-10';

const noonOf = (day: LocalDay): string => `${day}T12:00:00Z`;

/** Opens the app, as a fresh install unless there is a seed. The clock runs on from `at`. */
export async function launch(page: Page, seed?: Seed, at = noonOf(TODAY)): Promise<void> {
  if (seed) await seedSavedState(page, seed);
  await page.clock.install({ time: at });
  await page.goto('/');
  await page.locator('[aria-level="1"]').waitFor();
}

export async function restartOn(page: Page, day: LocalDay): Promise<void> {
  await page.clock.setSystemTime(noonOf(day));
  await page.reload();
}

/** Stops the app's timers, which then run only as far as `page.clock.runFor` lets them. */
export async function pauseClock(page: Page): Promise<void> {
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
}

type Scope = Page | Locator;

export const button = (scope: Scope, name: string | RegExp): Locator =>
  scope.getByRole('button', { name, exact: true });

export const heading = (scope: Scope, name: string | RegExp): Locator =>
  scope.getByRole('heading', { name, exact: true });

export const radio = (scope: Scope, name: string): Locator =>
  scope.getByRole('radio', { name, exact: true });

export const tab = (scope: Scope, name: string): Locator =>
  scope.getByRole('tab', { name, exact: true });

export const text = (scope: Scope, words: string | RegExp): Locator =>
  scope.getByText(words, { exact: true }).filter({ visible: true });

/** Screens lower in the stack stay in the page, hidden. */
export const shown = (page: Page, testId: string | RegExp): Locator =>
  page.getByTestId(testId).filter({ visible: true });

export const card = (page: Page, nameId: number): Locator => shown(page, `card-${nameId}`);
export const nameRows = (page: Page): Locator => shown(page, /^name-row-/);
export const playButton = (page: Page): Locator => button(page, /^Play audio/);
export const reviewButton = (page: Page): Locator => button(page, /^Review/);
export const searchField = (page: Page): Locator => page.getByRole('searchbox');
export const memorizedToggle = (page: Page): Locator =>
  page.getByRole('switch', { name: 'Mark memorized' });

/** The Name ids that end these elements' test ids. */
export function idsOf(elements: Locator): Promise<number[]> {
  return elements.evaluateAll((all) =>
    all.map((element) => Number(element.dataset.testid?.split('-').pop())),
  );
}

export function filledSegments(page: Page): Promise<number[]> {
  const filled = page.locator(`[fill="${PALETTES.light.primary}"]`);
  return idsOf(page.getByTestId(/^heart-segment-/).and(filled));
}

export async function centreOf(element: Locator): Promise<Point> {
  await element.scrollIntoViewIfNeeded();
  const { x, y, width, height } = (await element.boundingBox())!;
  return { x: x + width / 2, y: y + height / 2 };
}

export async function openDetail(page: Page, nameId: number, on = 'Meaning'): Promise<void> {
  await tab(page, 'All Names').tap();
  await searchField(page).fill(nameById(nameId).transliteration);
  await shown(page, `name-row-${nameId}`).tap();
  await tab(page, on).tap();
}

export async function expectDeckOn(page: Page, nameId: number): Promise<void> {
  await deckRestsOn(page, nameId);
  await expect(heading(page, nameById(nameId).transliteration)).toBeInViewport();
  await expect(text(page, `${nameId} / 99`)).toBeVisible();
}

/** Launches a fresh install, and opens the deck on its first card. */
export async function openLearn(page: Page): Promise<void> {
  await launch(page);
  await button(page, 'Learn').tap();
  await expectDeckOn(page, 1);
}

/** Swipes one card at a time, checking each card on the way. */
export async function swipeDeck(
  page: Page,
  finger: Finger,
  from: number,
  to: number,
): Promise<void> {
  const step = Math.sign(to - from);
  await expectDeckOn(page, from);
  for (let nameId = from; nameId !== to; nameId += step) {
    await finger.swipe(step > 0 ? 'next' : 'previous');
    await expectDeckOn(page, nameId + step);
  }
}

export async function studiedIds(page: Page): Promise<number[]> {
  return (await savedProgress(page)).filter((row) => row.studied).map((row) => row.nameId);
}

export async function grade(page: Page, answer: 'Knew it' | 'Forgot'): Promise<void> {
  await button(page, 'Show').tap();
  await button(page, answer).tap();
}

export async function expectHome(page: Page, memorized: number, due: number): Promise<void> {
  await expect(page.getByRole('img', { name: `${memorized} of 99 memorized` })).toBeVisible();
  await expect(text(page, `${memorized} / 99 memorized`)).toBeVisible();
  await expect(reviewButton(page)).toHaveAccessibleName(`Review (${due} due)`);
}

import { nameById } from '../src/data/content/names';
import {
  button,
  launch,
  memorizedToggle,
  pauseClock,
  reviewButton,
  shown,
  text,
  TODAY,
} from './support/app';
import { VIEWPORTS } from './support/browser';
import { doubleTextSize } from './support/layout';
import { picture } from './support/picture';
import { answer, startQuiz } from './support/quiz';
import { range, studied } from './support/savedState';
import { expect, test } from './support/test';

test.use({ viewport: VIEWPORTS.smallPhone });
test.beforeEach(({ page }) => doubleTextSize(page));

test('"Show" brings the meaning into view', async ({ page }) => {
  await launch(page, { progress: studied([85], TODAY) });
  await reviewButton(page).tap();
  await button(page, 'Show').tap();
  await expect(text(page, nameById(85).meaning)).toBeInViewport({ ratio: 1 });
});

test('a wrong answer brings the right one into view', async ({ page }) => {
  await launch(page);
  await startQuiz(page, 'Meaning → Arabic');
  await pauseClock(page);
  const asked = await answer(page, 'wrong');
  await expect(shown(page, `quiz-option-${asked}`)).toBeInViewport({ ratio: 1 });
});

test('the next Name to review starts at its top', async ({ page }) => {
  await launch(page, { progress: studied([84, 85], TODAY) });
  await reviewButton(page).tap();
  await button(page, 'Show').tap();
  await expect(text(page, 'Card 1 of 2')).not.toBeInViewport();
  await button(page, 'Knew it').tap();
  await expect(text(page, 'Card 2 of 2')).toBeInViewport({ ratio: 1 });
});

test('scrolling down one card leaves the later ones at their top', async ({ page }) => {
  await launch(page);
  await button(page, 'Learn').tap();
  await memorizedToggle(page).tap();
  await expect(picture(page, 1)).not.toBeInViewport();
  for (const nameId of range(2, 7)) {
    await button(page, 'Next Name').tap();
    await expect(picture(page, nameId)).toBeInViewport({ ratio: 0.99 });
  }
});

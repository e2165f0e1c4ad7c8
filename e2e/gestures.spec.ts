/** How the web deck tells a swipe from everything else that a finger, a mouse or a trackpad does. */
import type { Page } from '@playwright/test';
import {
  button,
  card,
  centreOf,
  expectDeckOn,
  memorizedToggle,
  openLearn,
  studiedIds,
  text,
} from './support/app';
import { VIEWPORTS } from './support/browser';
import { doubleTextSize } from './support/layout';
import { holdGlides, STROKES } from './support/swipe';
import { expect, test } from './support/test';

const leftOf = async (page: Page, nameId: number) => (await card(page, nameId).boundingBox())!.x;

test('the card follows the finger, and goes back if the touch is cancelled', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  const atRest = await leftOf(page, 1);
  await finger.touch('touchStart', [{ x: 350, y: 300 }]);
  for (const x of [300, 60]) {
    await finger.touch('touchMove', [{ x, y: 300 }]);
    await expect.poll(() => leftOf(page, 1)).toBeCloseTo(atRest - (350 - x), 0);
  }
  await finger.touch('touchCancel', []);
  await expectDeckOn(page, 1);
  expect(await studiedIds(page)).toEqual([]);
});

test('a finger that catches a glide holds the cards, and leaves the one in view', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  const freeGlides = await holdGlides(page);
  await finger.swipe('next', STROKES.flick);
  const caught = await leftOf(page, 2);
  expect(caught).toBeGreaterThan(100);
  await finger.touch('touchStart', [{ x: 220, y: 300 }]);
  await finger.touch('touchMove', [{ x: 180, y: 300 }]);
  await expect.poll(async () => Math.abs((await leftOf(page, 2)) - (caught - 40))).toBeLessThan(15);

  await freeGlides();
  await finger.touch('touchMove', [{ x: 10, y: 300 }]);
  await page.waitForTimeout(STROKES.peek.restMs);
  await finger.touch('touchEnd', []);
  await expectDeckOn(page, 2);
  expect(await studiedIds(page)).toEqual([1]);
});

test('a brisk pinch zooms, and turns no card', async ({ page, finger }) => {
  const spread = (by: number) => [170 - by, 220 + by].map((x) => ({ x, y: 300 }));
  await openLearn(page);
  await finger.touch('touchStart', spread(0));
  for (let by = 20; by <= 140; by += 20) await finger.touch('touchMove', spread(by));
  await finger.touch('touchEnd', []);
  await expect.poll(() => page.evaluate(() => visualViewport!.scale)).toBeGreaterThan(2);
  expect(await studiedIds(page)).toEqual([]);
});

test('a swipe that starts on a button does not press it, and the next tap does', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  const { x, y } = await centreOf(memorizedToggle(page));
  await finger.touch('touchStart', [{ x, y }]);
  await finger.touch('touchMove', [{ x: x - 20, y }]);
  await finger.touch('touchMove', [{ x: x - 25, y }]);
  await expect(memorizedToggle(page)).not.toHaveAttribute('data-pressed');
  await finger.touch('touchEnd', []);
  await expectDeckOn(page, 1);
  expect(await studiedIds(page)).toEqual([]);

  await finger.swipe('next', STROKES.fling);
  await expectDeckOn(page, 2);
  await finger.tap({ x, y });
  await expect(memorizedToggle(page)).toBeChecked();
});

test('a tall card scrolls under a slanting finger, and still turns', async ({ page, finger }) => {
  await doubleTextSize(page);
  await page.setViewportSize(VIEWPORTS.smallPhone);
  await openLearn(page);
  await expect(memorizedToggle(page)).not.toBeInViewport();
  await finger.touch('touchStart', [{ x: 250, y: 480 }]);
  for (let step = 1; step <= 8; step++)
    await finger.touch('touchMove', [{ x: 250 - 25 * step, y: 480 - 50 * step }]);
  await finger.touch('touchEnd', []);
  await expect(memorizedToggle(page)).toBeInViewport();
  expect(await studiedIds(page)).toEqual([]);

  await finger.swipe('next');
  await expect.poll(() => studiedIds(page)).toEqual([1]);
  await expectDeckOn(page, 2);
});

test('a mouse drags the deck without pressing a button, and only while it is down', async ({
  page,
}) => {
  await openLearn(page);
  const { y } = await centreOf(memorizedToggle(page));
  await page.mouse.move(340, y);
  await page.mouse.down();
  await page.mouse.move(50, y, { steps: 5 });
  await page.mouse.up();
  await expectDeckOn(page, 2);

  // The button is let go outside the deck.
  await page.mouse.move(340, 200);
  await page.mouse.down();
  await page.mouse.move(340, 10, { steps: 5 });
  await page.mouse.up();
  await page.mouse.move(50, 200, { steps: 5 });
  await expectDeckOn(page, 2);

  await button(page, 'Previous Name').click();
  await expectDeckOn(page, 1);
  await expect(memorizedToggle(page)).not.toBeChecked();
});

test('a trackpad turns one card for a whole swipe, and none for a scroll that drifts', async ({
  page,
}) => {
  const roll = (deltaX: number, deltaY: number) =>
    page.getByTestId('deck').evaluate(
      (deck, deltas) => {
        const run = Array.from({ length: 60 }, () => new WheelEvent('wheel', deltas));
        for (const event of run) deck.dispatchEvent(event);
      },
      { deltaX, deltaY, bubbles: true },
    );
  await openLearn(page);
  await roll(20, 1);
  await expectDeckOn(page, 2);
  await roll(3, 20);
  await expectDeckOn(page, 2);
  expect(await studiedIds(page)).toEqual([1]);
});

test('the deck keeps its card when the window changes size', async ({ page, finger }) => {
  await openLearn(page);
  await finger.swipe('next');
  await page.setViewportSize(VIEWPORTS.tablet);
  await expectDeckOn(page, 2);
  expect(await studiedIds(page)).toEqual([1]);
});

test('with reduced motion a turn does not glide', async ({ page, finger }) => {
  await page.emulateMedia({ reducedMotion: 'reduce' });
  await openLearn(page);
  const atRest = await leftOf(page, 1);
  await finger.swipe('next');
  expect(await leftOf(page, 2)).toBeCloseTo(atRest);
});

test('a glide starts from where the finger left the cards', async ({ page, finger }) => {
  await openLearn(page);
  const atRest = await leftOf(page, 1);
  await holdGlides(page);
  await finger.swipe('next');
  await expect(text(page, '2 / 99')).toBeVisible();
  const toGo = (1 - STROKES.swipe.distance) * VIEWPORTS.phone.width;
  expect(await leftOf(page, 2)).toBeCloseTo(atRest + toGo, -1);
});

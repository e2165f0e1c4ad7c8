import type { Locator, Page } from '@playwright/test';
import { button, centreOf, launch, nameRows, pauseClock, shown, tab } from './support/app';
import { expect, test } from './support/test';

const widthRatio = (control: Locator) =>
  control.evaluate((element) => new DOMMatrix(getComputedStyle(element).transform).a);

async function holdLearn(page: Page): Promise<Locator> {
  await launch(page);
  const learn = button(page, 'Learn');
  const { x, y } = await centreOf(learn);
  await page.mouse.move(x, y);
  await page.mouse.down();
  return learn;
}

/** Opens a dialog, and counts the animations that start on the way. */
async function animationsOfDialog(page: Page): Promise<number> {
  await launch(page);
  await tab(page, 'Settings').tap();
  const started = await page.evaluateHandle(() => {
    const names: string[] = [];
    document.addEventListener('animationstart', (event) => names.push(event.animationName));
    return names;
  });
  await button(page, /^Reset all progress/).tap();
  await expect(page.getByRole('dialog')).toBeVisible();
  return (await started.jsonValue()).length;
}

test('a pressed button springs in', async ({ page }) => {
  const learn = await holdLearn(page);
  await expect.poll(() => widthRatio(learn)).toBeCloseTo(0.95);
});

test('a pressed row springs back when the finger scrolls away', async ({ page, finger }) => {
  await launch(page);
  await tab(page, 'All Names').tap();
  await expect(nameRows(page)).toHaveCount(99);
  const row = shown(page, 'name-row-5');
  const { x, y } = await centreOf(row);

  await finger.touch('touchStart', [{ x, y }]);
  await expect.poll(() => widthRatio(row)).toBeCloseTo(0.95);
  await finger.touch('touchMove', [{ x, y: y - 60 }]);
  await expect.poll(() => widthRatio(row)).toBe(1);
});

test('a press right after a tap shows until it is let go', async ({ page }) => {
  await launch(page);
  await button(page, 'Learn').tap();
  const next = button(page, 'Next Name');
  const { x, y } = await centreOf(next);
  await pauseClock(page);
  await page.mouse.click(x, y);
  await page.mouse.down();
  await page.clock.runFor(1000);
  await expect(next).toHaveAttribute('data-pressed');
  await expect.poll(() => widthRatio(next)).toBeCloseTo(0.95);

  await page.mouse.up();
  await page.clock.runFor(1000);
  await expect.poll(() => widthRatio(next)).toBe(1);
});

test('a dialog fades in', async ({ page }) => {
  expect(await animationsOfDialog(page)).toBeGreaterThan(0);
});

test.describe('with reduced motion', () => {
  test.use({ contextOptions: { reducedMotion: 'reduce' } });

  test('a pressed button dims and keeps its size', async ({ page }) => {
    const learn = await holdLearn(page);
    await expect(learn).not.toHaveCSS('opacity', '1');
    await page.clock.runFor(500);
    expect(await widthRatio(learn)).toBe(1);
  });

  test('a dialog appears at once', async ({ page }) => {
    expect(await animationsOfDialog(page)).toBe(0);
  });
});

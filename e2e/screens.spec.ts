import { AxeBuilder } from '@axe-core/playwright';
import type { Page } from '@playwright/test';
import { colord } from 'colord';
import { PALETTES, type Scheme } from '../src/core/theme/colors';
import { launch } from './support/app';
import { VIEWPORTS } from './support/browser';
import { doubleTextSize, layoutFaults, settle } from './support/layout';
import { SCENES, type Scene } from './support/scenes';
import { expect, test } from './support/test';

async function enter(page: Page, { seed, reach, sign }: Scene): Promise<void> {
  await launch(page, seed);
  await reach?.(page);
  await expect(sign(page)).toBeVisible();
}

async function chooseScheme(page: Page, colorScheme: Scheme): Promise<void> {
  await page.emulateMedia({ colorScheme });
  const header = page.locator(':has(> * > [aria-level="1"])').last();
  const wanted = colord(PALETTES[colorScheme].header).toRgbString();
  await expect(header).toHaveCSS('background-color', wanted);
}

async function expectNoViolations(page: Page, where: string): Promise<void> {
  await settle(page);
  const { violations } = await new AxeBuilder({ page })
    // The app has no frames, and this mode spares axe a second page.
    .setLegacyMode()
    .options({ resultTypes: ['violations'] })
    .analyze();
  const found = violations.map(({ id, nodes }) => `${id}: ${nodes[0]?.html.slice(0, 200)}`);
  expect.soft(found, `axe violations ${where}`).toEqual([]);
}

async function expectToFit(page: Page, device: keyof typeof VIEWPORTS): Promise<void> {
  await page.setViewportSize(VIEWPORTS[device]);
  await settle(page);
  await expect
    .configure({ soft: true })
    .poll(() => layoutFaults(page), { message: `layout on a ${device}`, timeout: 10_000 })
    .toEqual([]);
}

for (const [name, scene] of Object.entries(SCENES)) {
  test.describe(name, () => {
    test.beforeEach(async ({ breakFile }) => {
      if (scene.brokenFile) await breakFile(scene.brokenFile);
    });

    test('is accessible and fits every screen, in light and dark', async ({ page }) => {
      await enter(page, scene);
      for (const scheme of ['light', 'dark'] as const) {
        await chooseScheme(page, scheme);
        for (const device of ['smallPhone', 'tablet', 'phone'] as const) {
          await expectToFit(page, device);
        }
        await expectNoViolations(page, `in ${scheme}`);
      }
    });

    test('is accessible and fits at 200% text', async ({ page }) => {
      await doubleTextSize(page);
      await enter(page, scene);
      await expect(page.locator('html')).toHaveCSS('font-size', '32px');
      await expectToFit(page, 'phone');
      await chooseScheme(page, 'dark');
      await expectToFit(page, 'smallPhone');
      await expectNoViolations(page, 'on a small phone');
    });
  });
}

import { button, expectDeckOn, launch, memorizedToggle, radio } from './support/app';
import { expect, test } from './support/test';

for (const key of ['Enter', 'Space']) {
  test(`${key} works a button, a switch and a choice`, async ({ page }) => {
    await launch(page);
    await button(page, 'Learn').press(key);
    await button(page, 'Next Name').press(key);
    await expectDeckOn(page, 2);
    await memorizedToggle(page).press(key);
    await expect(memorizedToggle(page)).toBeChecked();

    await button(page, 'Back').press(key);
    await button(page, 'Quiz').press(key);
    await radio(page, '20').press(key);
    await expect(radio(page, '20')).toBeChecked();
  });
}

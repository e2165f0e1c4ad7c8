import {
  button,
  expectDeckOn,
  launch,
  memorizedToggle,
  nameRows,
  radio,
  searchField,
  tab,
} from './support/app';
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

test('a tap on a filter or on Clear leaves the search ready for more typing', async ({ page }) => {
  await launch(page);
  await tab(page, 'All Names').tap();
  await searchField(page).tap();
  await page.keyboard.type('king');
  await button(page, 'Clear search').tap();
  await page.keyboard.type('merci');
  await radio(page, 'Not memorized').tap();
  await page.keyboard.type('ful');
  await expect(searchField(page)).toHaveValue('merciful');
  await expect(nameRows(page)).toHaveCount(1);
});

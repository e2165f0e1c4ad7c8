import {
  button,
  expectDeckOn,
  launch,
  memorizedToggle,
  nameRows,
  radio,
  searchField,
  shown,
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

test('the keyboard and a screen reader meet only the Names that a search finds', async ({
  page,
}) => {
  await launch(page);
  await tab(page, 'All Names').tap();
  await expect(nameRows(page)).toHaveCount(99);
  await expect(button(page, 'Clear search')).toHaveCount(0);
  await searchField(page).fill('merciful');
  await expect(nameRows(page)).toHaveCount(1);
  const session = await page.context().newCDPSession(page);
  const { nodes } = await session.send('Accessibility.getFullAXTree');
  const spoken = nodes.map(({ name }) => name?.value).join('\n');
  expect(spoken).toContain('The Most Merciful');
  expect(spoken).not.toContain('The King');

  await shown(page, 'name-list').press('Tab');
  await expect(shown(page, 'name-row-2')).toBeFocused();
  await page.keyboard.press('Tab');
  await expect(tab(page, 'Home')).toBeFocused();
});

import type { Page } from '@playwright/test';
import {
  button,
  expectDeckOn,
  launch,
  memorizedToggle,
  nameRows,
  openLearn,
  pauseClock,
  radio,
  searchField,
  shown,
  tab,
  text,
} from './support/app';
import { savedProgress } from './support/savedState';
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

/** Presses Tab often enough to go round the whole screen, and gives the cards that it stopped in. */
async function cardsThatTabEnters(page: Page): Promise<(string | undefined)[]> {
  const cards = [];
  await button(page, 'Back').press('Tab');
  for (let stop = 0; stop < 20; stop++) {
    cards.push(
      await page.evaluate(
        () =>
          document.activeElement?.closest<HTMLElement>('[data-testid^="card-"]')?.dataset.testid,
      ),
    );
    await page.keyboard.press('Tab');
  }
  return [...new Set(cards.filter(Boolean))];
}

test('Tab enters only the current card, after an arrow, fast swipes or a swipe that has just ended', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  await page.getByTestId('card-3').waitFor({ state: 'attached' });
  expect(await cardsThatTabEnters(page)).toEqual(['card-1']);

  await button(page, 'Next Name').press('Enter');
  await expectDeckOn(page, 2);
  expect(await cardsThatTabEnters(page)).toEqual(['card-2']);

  for (let swipe = 0; swipe < 6; swipe++) await finger.swipe('next');
  await expectDeckOn(page, 8);
  expect(await cardsThatTabEnters(page)).toEqual(['card-8']);

  await pauseClock(page);
  await finger.swipe('next');
  await page.clock.runFor(50);
  await expect(text(page, '9 / 99')).toBeVisible();
  expect(await cardsThatTabEnters(page)).toEqual(['card-9']);
});

test('right after a swipe, a key cannot mark the card that left, and a tap marks the new one', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  await page.getByTestId('card-3').waitFor({ state: 'attached' });
  await memorizedToggle(page).focus();
  await pauseClock(page);
  await finger.swipe('next');
  await page.clock.runFor(50);
  await expect(text(page, '2 / 99')).toBeVisible();
  await expect(page.locator('[role="switch"]:focus')).toHaveCount(0);
  await page.keyboard.press('Enter');
  await memorizedToggle(page).tap();
  await expect
    .poll(async () =>
      (await savedProgress(page)).map(({ nameId, memorized }) => [nameId, memorized]),
    )
    .toEqual([
      [1, false],
      [2, true],
    ]);
});

test('a card that has left cannot take the focus, so a key leaves its mark alone', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  await finger.swipe('next');
  await expectDeckOn(page, 2);
  await page.getByTestId('card-4').waitFor({ state: 'attached' });
  await page.getByTestId('card-1').locator('[role="switch"]').focus();
  await expect(page.locator('[role="switch"]:focus')).toHaveCount(0);
  await page.keyboard.press('Enter');
  expect(await savedProgress(page)).toMatchObject([{ nameId: 1, memorized: false }]);
});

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

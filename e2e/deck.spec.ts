import { nameById } from '../src/data/content/names';
import {
  button,
  card,
  expectDeckOn,
  expectHome,
  heading,
  launch,
  memorizedToggle,
  NEXT_MONTH,
  openLearn,
  restartOn,
  studiedIds,
  swipeDeck,
  tab,
  text,
  TODAY,
} from './support/app';
import { fileOf } from './support/audio';
import { expectPictureLoaded, picture } from './support/picture';
import { range, studied } from './support/savedState';
import { deckRestsOn, STROKES } from './support/swipe';
import { expect, test } from './support/test';

test('all 99 cards pass by touch to the closing page, and are due on a later day', async ({
  page,
  finger,
}) => {
  test.slow();
  await launch(page);
  await button(page, 'Learn').tap();
  await swipeDeck(page, finger, 1, 99);
  await finger.swipe('next');
  await deckRestsOn(page, 100);
  await expect(heading(page, 'You have reached the last Name')).toBeInViewport();
  await expect(button(page, 'Review (99 due)')).toBeVisible();
  await expect(button(page, 'Next Name')).toBeDisabled();
  await button(page, 'Home').tap();
  await expectHome(page, 0, 99);

  await restartOn(page, '2027-03-15');
  await expectHome(page, 0, 99);
  await button(page, 'Learn').tap();
  await expectDeckOn(page, 1);
  await expect(text(card(page, 1), 'Learning · review today')).toBeVisible();
});

test('a later day opens on the first unstudied card, with the right count due', async ({
  page,
  finger,
}) => {
  await launch(page, {
    progress: [...studied([1, 2], '2027-03-12'), ...studied([3, 4], NEXT_MONTH)],
  });
  await button(page, 'Learn').tap();
  await swipeDeck(page, finger, 5, 8);

  await restartOn(page, '2027-03-12');
  await expectHome(page, 0, 5);
  await button(page, 'Learn').tap();
  await expectDeckOn(page, 8);
});

test('a peek at the next card marks nothing', async ({ page, finger }) => {
  await openLearn(page);
  const moved = await page.getByTestId('deck').evaluateHandle((deck) => {
    const seen = { peeked: false, glided: false };
    const { firstElementChild: track, clientWidth } = deck;
    addEventListener('touchmove', () => {
      seen.peeked = track!.getBoundingClientRect().left < -clientWidth / 4;
    });
    addEventListener('touchend', () =>
      track!.getAnimations()[0]?.addEventListener('finish', () => (seen.glided = true)),
    );
    return seen;
  });
  await finger.swipe('next', STROKES.peek);
  await expect.poll(() => moved.jsonValue()).toEqual({ peeked: true, glided: true });
  await expectDeckOn(page, 1);
  await button(page, 'Back').tap();
  await expectHome(page, 0, 0);
});

test('going back before the glide ends still marks the card that was left', async ({
  page,
  finger,
}) => {
  await openLearn(page);
  await button(page, 'Back').evaluate((back: HTMLElement) =>
    addEventListener('touchend', () => back.click()),
  );
  await finger.swipe('next');
  await expectHome(page, 0, 1);
  expect(await studiedIds(page)).toEqual([1]);
});

test('a mouse wheel turns one card at a time', async ({ page }) => {
  await openLearn(page);
  await card(page, 1).hover();
  for (const nameId of [2, 3, 4]) {
    await page.mouse.wheel(300 * (nameId - 1) ** 2, 0);
    await expectDeckOn(page, nameId);
  }
  expect(await studiedIds(page)).toEqual([1, 2, 3]);
});

test('a hard fling moves one card', async ({ page, finger }) => {
  await openLearn(page);
  for (const nameId of range(2, 7)) {
    await finger.swipe('next', STROKES.fling);
    await expectDeckOn(page, nameId);
  }
  await button(page, 'Back').tap();
  await expectHome(page, 0, 6);
});

test('fast flicks each turn one card, and skip no Name', async ({ page, finger }) => {
  const flicks = 12;
  await openLearn(page);
  for (let flick = 0; flick < flicks; flick++) await finger.swipe('next', STROKES.flick);
  await expectDeckOn(page, flicks + 1);
  expect(await studiedIds(page)).toEqual(range(1, flicks));
});

test('a back swipe marks the card that it leaves, and stops at the first', async ({
  page,
  finger,
}) => {
  await launch(page, { progress: studied([1, 2], NEXT_MONTH) });
  await button(page, 'Learn').tap();
  await swipeDeck(page, finger, 3, 1);
  await finger.swipe('previous');
  await expectDeckOn(page, 1);
  await expect(button(page, 'Previous Name')).toBeDisabled();
  await swipeDeck(page, finger, 1, 2);
  await button(page, 'Back').tap();
  await expectHome(page, 0, 1);
  expect(await studiedIds(page)).toEqual([1, 2, 3]);
});

test('the previous and next buttons turn cards as swipes do', async ({ page }) => {
  await launch(page);
  await button(page, 'Learn').tap();
  await button(page, 'Next Name').tap();
  await expectDeckOn(page, 2);
  await button(page, 'Previous Name').tap();
  await expectDeckOn(page, 1);
  await expect.poll(() => studiedIds(page)).toEqual([1, 2]);
});

test('Card Detail marks nothing, and returns to the same card', async ({ page, finger }) => {
  await launch(page, { progress: studied(range(1, 40), TODAY) });
  await button(page, 'Learn').tap();
  await swipeDeck(page, finger, 41, 42);
  for (const [link, opens] of [
    ['Verses', 'Verses'],
    ['Meaning and details', 'Meaning'],
  ] as const) {
    await button(page, link).tap();
    await expect(heading(page, 'Name 42 of 99')).toBeVisible();
    await expect(tab(page, opens)).toHaveAttribute('aria-selected', 'true');
    await button(page, 'Back').tap();
    await expectDeckOn(page, 42);
  }
  expect(await studiedIds(page)).toEqual(range(1, 41));
  await swipeDeck(page, finger, 42, 43);
});

test('a screen reader meets only the current card, with its Arabic tagged', async ({ page }) => {
  await launch(page, { progress: studied(range(1, 9), TODAY) });
  await button(page, 'Learn').tap();
  await expectDeckOn(page, 10);
  for (const neighbour of [9, 11]) await expect(card(page, neighbour)).toBeAttached();

  const session = await page.context().newCDPSession(page);
  const { nodes } = await session.send('Accessibility.getFullAXTree');
  const spoken = nodes.filter((node) => !node.ignored).map((node) => node.name?.value);
  for (const field of ['arabic', 'transliteration', 'meaning'] as const) {
    expect(range(1, 99).filter((id) => spoken.includes(nameById(id)[field]))).toEqual([10]);
  }
  await expect(memorizedToggle(page)).toHaveCount(1);

  const arabic = text(card(page, 10), /\p{Script=Arabic}/u);
  await expect(arabic).toHaveAttribute('lang', 'ar');
  await expect(arabic).toHaveCSS('direction', 'rtl');
});

test('when a picture fails to load, the calligraphy takes its room', async ({
  page,
  finger,
  breakFile,
}) => {
  const roomOn = async (nameId: number) =>
    (await card(page, nameId).locator(':has(> [lang="ar"])').boundingBox())!.height;
  await breakFile(fileOf(2, 'imageAsset'));
  await launch(page);
  await button(page, 'Learn').tap();
  await expectPictureLoaded(page, 1);
  const withPicture = await roomOn(1);

  await swipeDeck(page, finger, 1, 2);
  await expect.poll(() => roomOn(2)).toBeGreaterThan(withPicture);
  await expect(picture(page, 2)).toHaveCount(0);
  await memorizedToggle(page).tap();
  await expect(memorizedToggle(page)).toBeChecked();

  for (const nameId of range(3, 7)) {
    await swipeDeck(page, finger, nameId - 1, nameId);
    await expectPictureLoaded(page, nameId);
  }
});

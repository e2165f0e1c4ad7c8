import {
  button,
  card,
  centreOf,
  launch,
  memorizedToggle,
  openLearn,
  pauseClock,
  playButton,
  shown,
  swipeDeck,
  text,
} from './support/app';
import { fileOf, players, playingIds, secondsHeard, watchAudio } from './support/audio';
import { holdGlides } from './support/swipe';
import { expect, test } from './support/test';

const UNAVAILABLE = 'Audio unavailable for this Name';

test.beforeEach(({ page }) => watchAudio(page, { endless: true }));

test('a second press restarts the clip', async ({ page }) => {
  await launch(page);
  await button(page, 'Learn').tap();
  await playButton(page).tap();
  await expect.poll(() => secondsHeard(page, 0)).toBeGreaterThan(0.3);
  await expect(shown(page, 'playing')).toBeVisible();

  await playButton(page).tap();
  await expect
    .poll(() => players(page))
    .toMatchObject([
      { nameId: 1, live: false, playing: false },
      { nameId: 1, playing: true, heard: { from: 0 } },
    ]);
  await expect(shown(page, 'playing')).toBeVisible();
});

test('sound stops when its card or its screen is left', async ({ page, finger }) => {
  await launch(page);
  await button(page, 'Learn').tap();
  await playButton(page).tap();
  await expect.poll(() => playingIds(page)).toEqual([1]);
  await swipeDeck(page, finger, 1, 2);
  await expect.poll(() => playingIds(page)).toEqual([]);

  await playButton(page).tap();
  await expect.poll(() => playingIds(page)).toEqual([2]);
  await button(page, 'Verses').tap();
  await expect.poll(() => playingIds(page)).toEqual([]);
});

test('a clip that fails says so on its card only', async ({ page, finger, breakFile }) => {
  await breakFile(fileOf(1, 'audioAsset'));
  await launch(page);
  await button(page, 'Learn').tap();
  await playButton(page).tap();
  await expect(card(page, 1).getByRole('alert')).toHaveText(UNAVAILABLE);
  await memorizedToggle(page).tap();
  await expect(memorizedToggle(page)).toBeChecked();

  await swipeDeck(page, finger, 1, 2);
  await expect(text(card(page, 2), UNAVAILABLE)).toHaveCount(0);
  await playButton(page).tap();
  await expect.poll(() => playingIds(page)).toEqual([2]);
  await expect(page.getByRole('alert')).toHaveCount(0);
});

test('with autoplay, ten fast swipes play only the last card', async ({ page, finger }) => {
  await launch(page, { settings: { autoplayAudio: true } });
  await button(page, 'Learn').tap();
  await expect.poll(() => playingIds(page)).toEqual([1]);

  // The app's clock gives each card 200 ms, however long the machine takes over the swipe.
  await pauseClock(page);
  for (let nameId = 2; nameId <= 11; nameId++) {
    await finger.swipe('next');
    // The pager reports a turn after a frame, which a paused clock holds back.
    await page.clock.runFor(50);
    await expect(text(page, `${nameId} / 99`)).toBeVisible();
    await page.clock.runFor(200);
  }
  await page.clock.resume();
  await expect.poll(() => playingIds(page)).toEqual([11]);
  expect((await players(page)).map((player) => player.nameId)).toEqual([1, 11]);
});

test('autoplay counts its wait from the end of the glide', async ({ page, finger }) => {
  await launch(page, { settings: { autoplayAudio: true } });
  await button(page, 'Learn').tap();
  await expect.poll(() => playingIds(page)).toEqual([1]);
  await pauseClock(page);
  await holdGlides(page);
  await finger.swipe('next');
  await page.clock.runFor(50);
  await expect(text(page, '2 / 99')).toBeVisible();
  await page.clock.runFor(200);
  await page.getByTestId('deck').evaluate((deck) => {
    const glide = deck.firstElementChild!.getAnimations()[0]!;
    glide.finish();
    return new Promise((ended) => glide.addEventListener('finish', () => ended(true)));
  });
  await page.clock.runFor(200);
  expect(await players(page)).toHaveLength(1);
  await page.clock.resume();
  await expect.poll(() => playingIds(page)).toEqual([2]);
});

test('200 plays leave one live player, and leaving the screen leaves none', async ({
  page,
  finger,
}) => {
  const liveCount = async () => (await players(page)).filter((player) => player.live).length;
  await openLearn(page);
  const point = await centreOf(playButton(page));
  for (let play = 0; play < 200; play++) await finger.tap(point);

  await expect.poll(() => secondsHeard(page, 199)).toBeGreaterThan(0);
  expect(await liveCount()).toBe(1);
  await button(page, 'Back').tap();
  await expect.poll(liveCount).toBe(0);
});

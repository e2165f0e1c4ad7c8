import { fireEvent, screen, within } from '@testing-library/react-native';
import React from 'react';
import { pictureCaptionOf } from '../data/content/artwork';
import {
  control,
  endGlide,
  fakeTimeouts,
  filledSegments,
  flickTo,
  goToTab,
  open,
  openDetail,
  press,
  restart,
  setAppState,
  shownIds,
  swipeTo,
  wait,
} from './support/app';
import { firstRows, row, saved, standInDevice } from './support/standIns';

fakeTimeouts();

const studied = (device) => (device.storage.read('progress') ?? []).map(({ nameId }) => nameId);

const drawnCards = () => shownIds('card', { includeHiddenElements: true });

function expectDrawnAround(id) {
  expect(drawnCards()).toEqual(expect.arrayContaining([id - 1, id, id + 1]));
  expect(drawnCards()).toHaveLength(5);
}

test('check 1: a fresh install has an empty heart, nothing due and no quiz', async () => {
  await open();
  expect(screen.getAllByTestId(/^heart-segment-/)).toHaveLength(99);
  expect(filledSegments()).toEqual([]);
  expect(screen.getByText('0 / 99 memorized')).toBeVisible();
  expect(control('Review (0 due)')).toBeVisible();
  expect(screen.getByText('No quiz yet')).toBeVisible();
});

test('check 2: swiping past three cards makes them Learning and due', async () => {
  await open();
  await press('Learn');
  for (const id of [2, 3, 4]) await swipeTo(id);
  await press('Back');
  expect(control('Review (3 due)')).toBeVisible();
  await goToTab('All Names');
  for (const id of [1, 2, 3])
    expect(screen.getByTestId(`name-row-${id}`)).toHaveTextContent(/Learning$/);
  expect(screen.getByTestId('name-row-4')).toHaveTextContent(/New$/);
});

test('checks 3 and 4: the toggle fills and empties the Name’s own segment', async () => {
  const device = await open();
  for (const [counter, filled] of [
    ['1 / 99 memorized', [5]],
    ['0 / 99 memorized', []],
  ]) {
    await openDetail(5);
    await press('Mark memorized', 'switch');
    await press('Back');
    await goToTab('Home');
    expect(screen.getByText(counter)).toBeVisible();
    expect(filledSegments()).toEqual(filled);
  }
  expect(device.storage.read('progress')).toEqual([row(5)]);
});

test('page events that do not change the card mark nothing', async () => {
  const device = await open();
  await press('Learn');
  await swipeTo(1);
  await swipeTo(1);
  expect(studied(device)).toEqual([]);
});

test('a swipe back marks the card that it leaves, and a studied card stays as it is', async () => {
  const first = row(1, { box: 3, dueDate: '2027-03-17' });
  const device = await open(standInDevice(saved({ progress: [first] })));
  await press('Learn');
  await swipeTo(1);
  await swipeTo(2);
  expect(device.storage.read('progress')).toEqual([first, row(2)]);
});

test('flicks that arrive as one move skip no Name', async () => {
  const device = await open();
  await press('Learn');
  await swipeTo(4);
  expect(studied(device)).toEqual([1, 2, 3]);
});

test('the buttons turn the page as a swipe does', async () => {
  const device = await open();
  await press('Learn');
  expect(control('Previous Name')).toBeDisabled();
  await press('Next Name');
  expect(screen.getByText('2 / 99')).toBeVisible();
  expect(studied(device)).toEqual([1]);
  await press('Previous Name');
  expect(shownIds('card')).toEqual([1]);
});

test('Learn reopens on a later day at the lowest unstudied Name, with its neighbours drawn but hidden', async () => {
  const device = await open(standInDevice(saved({ progress: [...firstRows(9), row(11)] })));
  device.now = '2027-03-14T09:00:00';
  await restart(device);
  expect(control('Review (10 due)')).toBeVisible();
  await press('Learn');
  await wait(1000);
  expect(shownIds('card')).toEqual([10]);
  expect(drawnCards()).toEqual([8, 9, 10, 11, 12]);
});

describe('while the deck glides', () => {
  async function openOnName10() {
    const device = await open(standInDevice(saved({ progress: firstRows(9) })));
    await press('Learn');
    await wait(1000);
    return device;
  }

  test('the card that was left is saved, and no new card is drawn', async () => {
    const device = await openOnName10();
    await flickTo(11);
    await wait(200);
    expect(studied(device)).toContain(10);
    expect(drawnCards()).toEqual([8, 9, 10, 11, 12]);
    await endGlide();
    await wait(200);
    expect(drawnCards()).toEqual([9, 10, 11, 12, 13]);
  });

  test.each([
    [11, 12, [10, 11, 12, 13, 14]],
    [9, 8, [6, 7, 8, 9, 10]],
  ])('a short rest on %i does not take cards from around %i', async (rest, next, cards) => {
    await openOnName10();
    await swipeTo(rest);
    await flickTo(next);
    await wait(200);
    expect(drawnCards()).toEqual(cards);
  });

  test('turns that never let it rest still find their neighbours drawn', async () => {
    await openOnName10();
    for (const id of [11, 12, 13, 14, 13, 12, 11, 10, 9, 8, 7]) {
      await flickTo(id);
      expectDrawnAround(id);
    }
  });
});

describe('on a phone too busy for background work', () => {
  beforeEach(() => void jest.spyOn(React, 'startTransition').mockImplementation(() => {}));
  afterEach(() => jest.mocked(React.startTransition).mockRestore());

  test('each turn still finds its neighbours drawn', async () => {
    await open(standInDevice(saved({ progress: firstRows(9) })));
    await press('Learn');
    for (const id of [11, 12, 13, 14, 15, 14, 13, 12, 11, 10, 9, 8, 7]) {
      await swipeTo(id);
      expectDrawnAround(id);
    }
  });
});

test('the closing page lets Name 99 be left, and then Learn opens on Name 1', async () => {
  await open(standInDevice(saved({ progress: firstRows(98) })));
  await press('Learn');
  await swipeTo(100);
  expect(screen.getByText('99 reviews due today')).toBeVisible();
  await press('Home');
  await press('Learn');
  expect(shownIds('card')).toEqual([1]);
});

test.each([
  [{ dueDate: '2027-03-01' }, 'Learning · review today'],
  [{ dueDate: '2027-03-11' }, 'Learning · review tomorrow'],
  [{ dueDate: '2027-03-26', memorized: true }, 'Memorized · review in 16 days'],
])('the card gives its next review in words: %j', async (fields, words) => {
  await open(standInDevice(saved({ progress: [row(1, fields)] })));
  await press('Learn');
  await swipeTo(1);
  expect(within(screen.getByTestId('card-1')).getByText(words)).toBeVisible();
});

test('a card whose picture fails goes on without it', async () => {
  await open();
  await press('Learn');
  fireEvent(screen.getByLabelText(pictureCaptionOf(1)), 'error');
  expect(screen.queryByLabelText(pictureCaptionOf(1))).toBeNull();
  expect(screen.getByText('Ar-Raḥmān')).toBeVisible();
});

describe('the due count follows the day', () => {
  async function openAtOneToMidnight() {
    const device = standInDevice(saved({ progress: [row(1, { dueDate: '2027-03-11' })] }));
    device.now = '2027-03-10T23:59:30';
    await open(device);
    expect(control('Review (0 due)')).toBeVisible();
    device.now = '2027-03-11T00:00:00';
  }

  test('at midnight', async () => {
    await openAtOneToMidnight();
    await wait(30_000);
    expect(control('Review (1 due)')).toBeVisible();
  });

  test('on return to the foreground', async () => {
    await openAtOneToMidnight();
    await setAppState('active');
    expect(control('Review (1 due)')).toBeVisible();
  });
});

test('Home is up to date under Learn after a pause, when a back swipe would uncover it', async () => {
  await open();
  await press('Learn');
  await swipeTo(2);
  await press('Mark memorized', 'switch');
  await wait(1000);
  const covered = { includeHiddenElements: true };
  expect(screen.getByText('1 / 99 memorized', covered)).toBeOnTheScreen();
  expect(screen.getByText('2 reviews due today', covered)).toBeOnTheScreen();
});

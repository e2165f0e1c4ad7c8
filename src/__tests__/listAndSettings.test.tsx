import { fireEvent, screen } from '@testing-library/react-native';
import { DEFAULT_SETTINGS } from '../core/records';
import { pictureCaptionOf } from '../data/content/artwork';
import { NAMES } from '../data/content/names';
import { createNameSearch } from '../domain/search';
import fixture from './fixtures/format-1.json';
import {
  control,
  fakeTimeouts,
  goToTab,
  open,
  press,
  restart,
  search,
  shownIds,
  wait,
} from './support/app';
import { row, saved, standInDevice } from './support/standIns';

fakeTimeouts();

async function wholeList() {
  for (let frame = 0; frame < 15; frame++) await wait(20);
  return shownIds('name-row');
}

test('check 10: "merciful" lists only that meaning, and clearing it restores all 99', async () => {
  await open();
  await goToTab('All Names');
  await search('merciful');
  expect(shownIds('name-row')).toEqual([2]);
  await press('Clear search');
  expect(await wholeList()).toHaveLength(99);
});

test('each search lists the closest match first, whatever was searched before', async () => {
  const matches = createNameSearch(NAMES);
  await open();
  await goToTab('All Names');
  for (const text of ['giv', '', 'm', 'mu', 'k', 'king', 'r', '']) {
    await search(text);
    expect(await wholeList()).toEqual(matches(text).map(({ id }) => id));
  }
});

test('a row that a search left out comes back with its new status', async () => {
  await open();
  await goToTab('All Names');
  await search('king');
  await goToTab('Home');
  await press('Learn');
  await press('Mark memorized', 'switch');
  await press('Back');
  await goToTab('All Names');
  expect(shownIds('name-row')).not.toContain(1);
  await press('Clear search');
  expect(screen.getByTestId('name-row-1')).toHaveTextContent(/Memorized$/);
});

test('the filter combines with the search, and "Not memorized" includes New', async () => {
  await open(standInDevice(saved({ progress: [row(14, { memorized: true })] })));
  await goToTab('All Names');
  await search('forgiv');
  await press('Memorized', 'radio');
  expect(shownIds('name-row')).toEqual([14]);
  await press('Not memorized', 'radio');
  expect(shownIds('name-row')).toEqual([34]);
  await search('ghaffaar');
  expect(screen.getByText('Choose All to see the matches.')).toBeVisible();
  await search('.*');
  expect(screen.getByText('No Names match')).toBeVisible();
});

test('a tap near a filled segment opens its Name, and a tap far from any does nothing', async () => {
  await open(standInDevice(saved({ progress: [row(1, { memorized: true })] })));
  const heart = screen.getByLabelText('1 of 99 memorized');
  const { width, height } = heart.children[0].props;
  const release = (locationY) =>
    fireEvent(heart, 'responderRelease', { nativeEvent: { locationX: width / 2, locationY } });
  release(height / 2);
  expect(shownIds('card')).toEqual([]);
  release(height);
  expect(shownIds('card')).toEqual([1]);
});

test('a setting shows at once and survives a restart', async () => {
  const device = await open();
  await goToTab('Settings');
  expect(screen.getByText('No data leaves this device')).toBeVisible();
  await press(/^Show the image/, 'switch');
  await press(/^Audio autoplay/, 'switch');
  await restart(device);
  await goToTab('Settings');
  expect(control(/^Audio autoplay/, 'switch')).toBeChecked();
  await goToTab('Home');
  await press('Learn');
  expect(screen.queryByLabelText(pictureCaptionOf(1))).toBeNull();
});

test('clearing the quiz history asks first and keeps progress', async () => {
  const device = await open(standInDevice(fixture));
  await goToTab('Settings');
  await press(/^Clear quiz history/);
  expect(device.storage.written).toEqual([]);
  await press('Clear');
  expect(device.storage.values).toEqual({ ...fixture, quizAttempts: '[]' });
});

test('check 11: only RESET, exactly, returns the app to a fresh install', async () => {
  const device = await open(standInDevice({ ...fixture, 'recovery.progress': '{' }));
  await goToTab('All Names');
  await press('Memorized', 'radio');
  await goToTab('Settings');
  await press(/^Reset all progress/);
  const field = screen.getByLabelText('Type RESET to confirm');
  for (const text of ['', 'reset', 'RESET ', 'RESE', 'RESETT']) {
    fireEvent.changeText(field, text);
    expect(control('Reset')).toBeDisabled();
  }
  fireEvent.changeText(field, 'RESET');
  await press('Reset');
  expect(screen.getByText('0 / 99 memorized')).toBeVisible();
  expect(screen.getByText('No quiz yet')).toBeVisible();
  expect(device.storage.values).toEqual(
    saved({ progress: [], quizAttempts: [], settings: DEFAULT_SETTINGS }),
  );
  await goToTab('All Names');
  expect(control('All', 'radio')).toBeChecked();
});

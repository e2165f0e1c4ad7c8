import { act, fireEvent, screen } from '@testing-library/react-native';
import {
  control,
  fakeTimeouts,
  filledSegments,
  open,
  press,
  restart,
  setAppState,
  shownIds,
  tap,
} from './support/app';
import { firstRows, row, saved, standInDevice } from './support/standIns';

fakeTimeouts();

async function openReview(progress) {
  const device = await open(standInDevice(saved({ progress })));
  await press(/^Review/);
  return device;
}

async function answer(grade) {
  await press('Show');
  await press(grade);
}

test('check 5: "Knew it" moves a Name to box 2, due in three days', async () => {
  const device = await openReview([row(1)]);
  expect(screen.queryByText('Ar-Raḥmān')).toBeNull();
  await answer('Knew it');
  expect(screen.getByText('Reviewed 1, knew 1')).toBeVisible();
  expect(device.storage.read('progress')).toMatchObject([{ box: 2, dueDate: '2027-03-13' }]);
  for (const [now, due] of [
    ['2027-03-12T23:59:00', 0],
    ['2027-03-13T00:00:00', 1],
  ]) {
    device.now = now;
    await restart(device);
    expect(control(`Review (${due} due)`)).toBeVisible();
  }
});

test('check 6: a third "Knew it" memorizes the Name and fills its segment', async () => {
  await openReview([row(7, { box: 3, correctStreak: 2 })]);
  await answer('Knew it');
  await press('Home');
  expect(screen.getByText('1 / 99 memorized')).toBeVisible();
  expect(filledSegments()).toEqual([7]);
});

test('each grade is saved at once, and counts from the day on which it is given', async () => {
  const device = await openReview(firstRows(3));
  await answer('Forgot');
  device.now = '2027-03-11T00:01:00';
  await answer('Forgot');
  expect(device.storage.read('progress').map(({ dueDate }) => dueDate)).toEqual([
    '2027-03-11',
    '2027-03-12',
    '2027-03-10',
  ]);
});

test('two presses that land together grade one card and leave the next hidden', async () => {
  const device = await openReview(firstRows(2));
  await press('Show');
  const knew = control('Knew it');
  await act(async () => {
    fireEvent.press(knew);
    fireEvent.press(knew);
  });
  expect(device.storage.read('progress').map(({ box }) => box)).toEqual([2, 1]);
  expect(control('Show')).toBeVisible();
});

test('a sitting takes the 30 oldest, and its summary says how many remain', async () => {
  await openReview([...firstRows(31), row(50, { dueDate: '2027-03-01' })]);
  expect(shownIds('review-card')).toEqual([50]);
  for (let card = 0; card < 30; card++) await answer(card < 28 ? 'Knew it' : 'Forgot');
  expect(screen.getByText('Reviewed 30, knew 28')).toBeVisible();
  expect(screen.getByText('2 still due today.')).toBeVisible();
  await press('Continue reviewing');
  expect(shownIds('review-card')).toEqual([30]);
});

test('practice runs ten studied Names and writes nothing', async () => {
  const device = await openReview(firstRows(12, { dueDate: '2027-03-20' }));
  expect(screen.getByText('Nothing due. Learn new Names or practice freely')).toBeVisible();
  await press('Practice anyway');
  const seen = new Set();
  for (let card = 0; card < 10; card++) {
    seen.add(shownIds('review-card')[0]);
    await answer('Forgot');
  }
  expect([...seen].filter((id) => id <= 12)).toHaveLength(10);
  expect(screen.getByText('Reviewed 10, knew 0')).toBeVisible();
  expect(device.storage.written).toEqual([]);
});

test('"Nothing due" gives way to the Names that fall due overnight', async () => {
  const device = await openReview([row(1, { dueDate: '2027-03-11' })]);
  device.now = '2027-03-11T00:01:00';
  await setAppState('active');
  expect(shownIds('review-card')).toEqual([1]);
});

test('with nothing studied, practice is disabled beside a way to Learn', async () => {
  await openReview([]);
  expect(control('Practice anyway')).toBeDisabled();
  await press('Learn');
  expect(shownIds('card')).toEqual([1]);
});

test('a second tap that lands before the screen catches up grades no unseen Name', async () => {
  await openReview([row(1), row(2)]);
  await press('Show');
  const knewIt = control('Knew it');
  await tap(knewIt);
  await tap(knewIt);

  expect(screen.getByText('Card 2 of 2')).toBeVisible();
  await answer('Forgot');
  expect(screen.getByText('Reviewed 2, knew 1')).toBeVisible();
});

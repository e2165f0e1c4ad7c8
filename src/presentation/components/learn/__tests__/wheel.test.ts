import { createWheelReader } from '../wheel';

/** A trackpad's swipe: it fades over 40 events. */
const swipe = (deltaX: number, deltaY = 0) =>
  Array.from({ length: 40 }, (_, step) => ({
    deltaX: deltaX * 0.9 ** step,
    deltaY: deltaY * 0.9 ** step,
  }));

const PAUSE = { pause: 300 };

// prettier-ignore
test.each([
  ['one swipe', swipe(60, 3), [1]],
  ['two swipes', [...swipe(-60), PAUSE, ...swipe(-60)], [-1, -1]],
  ['a swipe and its reversal, with no pause', [...swipe(60), ...swipe(-60)], [1, -1]],
  ['a swipe that wobbles', [{ deltaX: 60 }, { deltaX: -2 }, ...swipe(60)], [1]],
  ['a scroll that drifts', swipe(20, 60), []],
  ['a brush', swipe(2), []],
  ['a notch of the wheel', [{ deltaY: 120 }], []],
  ['a notch with Shift', [{ deltaY: 120, shiftKey: true }], [1]],
])('%s', (_, rolls, turns) => {
  const read = createWheelReader();
  let timeStamp = 0;
  const pages = rolls.map((roll) => {
    timeStamp += 'pause' in roll ? roll.pause : 16;
    return read({ deltaX: 0, deltaY: 0, shiftKey: false, timeStamp, ...roll });
  });
  expect(pages.filter(Boolean)).toEqual(turns);
});

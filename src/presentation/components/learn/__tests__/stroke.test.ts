import * as fc from 'fast-check';
import { isSideways, travelOf, turnOf, type Stroke } from '../stroke';

const WIDTH = 400;

/** Each pair is a time and the finger's distance from the left edge. */
const path = (...points: [number, number][]) =>
  points.map(([at, x]) => ({ x, y: 0, at })) as Stroke;

const turnFromRest = (stroke: Stroke) => turnOf(stroke, travelOf(stroke) / WIDTH);

// prettier-ignore
test.each([
  ['a short flick', 1, path([0, 300], [30, 280], [60, 255])],
  ['a flick to the right', -1, path([0, 100], [30, 120], [60, 145])],
  ['a flick after a long rest', 1, path([0, 300], [2000, 280], [2040, 255])],
  ['a flick whose moves came as one', 1, path([0, 300], [130, 240], [130, 240])],
  ['a fling across the whole screen', 1, path([0, 400], [16, 0])],
  ['a slow drag past halfway', 1, path([0, 350], [900, 140], [1200, 140])],
  ['a slow drag short of halfway', 0, path([0, 350], [900, 160], [1200, 160])],
  ['a slow drag that is still moving', 0, path([0, 350], [800, 270], [900, 260], [950, 255])],
  ['a quick peek that rests', 0, path([0, 300], [100, 180], [400, 180])],
  ['a long drag that is flicked back', 0, path([0, 380], [500, 20], [700, 20], [760, 90])],
  ['a tap that slips', 0, path([0, 300], [40, 280])],
])('%s turns %i', (_, pages, stroke) => {
  expect(turnFromRest(stroke)).toBe(pages);
});

test('a drag that has caught a glide ends on the page in view, and a flick goes one further', () => {
  expect(turnOf(path([0, 350], [900, 140], [1200, 140]), -0.02)).toBe(0);
  expect(turnOf(path([0, 100], [900, 280], [1200, 280]), -0.95)).toBe(-1);
  expect(turnOf(path([0, 300], [60, 255]), -0.4)).toBe(1);
});

test('a stroke turns one page at most, only the way that it went, and alike in both directions', () => {
  const steps = fc.array(fc.tuple(fc.nat(300), fc.nat(WIDTH)), { minLength: 1, maxLength: 12 });
  fc.assert(
    fc.property(steps, (moves) => {
      let at = 0;
      const stroke = path(...moves.map(([ms, x]): [number, number] => [(at += ms), x]));
      const mirrored = stroke.map((point) => ({ ...point, x: WIDTH - point.x })) as Stroke;
      const pages = turnFromRest(stroke);
      expect([0, Math.sign(stroke[0].x - stroke.at(-1)!.x)]).toContain(pages);
      expect(pages + turnFromRest(mirrored)).toBe(0);
    }),
    { seed: 99 },
  );
});

test.each([
  [8, 0, false],
  [-20, 5, true],
  [20, -19, true],
  [20, 30, false],
])('a move of %i across and %i down is sideways: %s', (x, y, sideways) => {
  expect(
    isSideways([
      { x: 0, y: 0, at: 0 },
      { x, y, at: 16 },
    ]),
  ).toBe(sideways);
});

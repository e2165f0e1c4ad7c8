/** Cuts a heart into 99 segments of equal area, in rows from its tip up, each left to right. */
import clipping, { type MultiPolygon, type Pair, type Ring } from 'polygon-clipping';
import type { HeartShape } from '../../src/core/heart';

const WIDTH = 300;
const HEIGHT = 272;

/** Rows that the cleft divides hold an even number, so that no segment lies across it. */
const ROWS = [1, 3, 5, 8, 10, 11, 13, 14, 14, 12, 8];

/** The right half as three cubic curves, from the tip by flank and shoulder to the cleft. */
const RIGHT_HALF: Pair[][] = [
  [
    [150, 270],
    [205, 222],
    [298, 168],
    [298, 84],
  ],
  [
    [298, 84],
    [298, 36],
    [263, 2],
    [220, 2],
  ],
  [
    [220, 2],
    [190, 2],
    [164, 20],
    [150, 46],
  ],
];

function outline(): Ring {
  const steps = 16;
  const right = RIGHT_HALF.flatMap((points) =>
    Array.from({ length: steps + 1 }, (_, step): Pair => {
      const t = step / steps;
      const weights = [(1 - t) ** 3, 3 * t * (1 - t) ** 2, 3 * t ** 2 * (1 - t), t ** 3];
      const along = (axis: 0 | 1): number =>
        points.reduce((sum, point, i) => sum + point[axis] * weights[i]!, 0);
      return [along(0), along(1)];
    }),
  );
  return [...right, ...right.map(([x, y]): Pair => [WIDTH - x, y]).reverse()];
}

function within(
  shape: MultiPolygon,
  left: number,
  top: number,
  right: number,
  bottom: number,
): MultiPolygon {
  return clipping.intersection(shape, [
    [
      [left, top],
      [right, top],
      [right, bottom],
      [left, bottom],
    ],
  ]);
}

function measure(shape: MultiPolygon): { area: number; x: number; y: number } {
  let [area, x, y] = [0, 0, 0];
  for (const ring of shape.flat()) {
    ring.slice(1).forEach(([x1, y1], index) => {
      const [x0, y0] = ring[index]!;
      const cross = (x0 * y1 - x1 * y0) / 2;
      area += cross;
      x += ((x0 + x1) * cross) / 3;
      y += ((y0 + y1) * cross) / 3;
    });
  }
  return { area, x: x / area, y: y / area };
}

/** Slices a shape into parts with areas in the ratio of `shares`. `slice` takes distances along the cut. */
function divide(
  slice: (from: number, to: number) => MultiPolygon,
  shares: number[],
): MultiPolygon[] {
  const unit = measure(slice(0, WIDTH)).area / shares.reduce((sum, share) => sum + share);
  let [start, taken] = [0, 0];
  return shares.map((share) => {
    taken += share * unit;
    let [low, high] = [start, WIDTH];
    while (high - low > 0.01) {
      const middle = (low + high) / 2;
      if (measure(slice(0, middle)).area < taken - 0.01) low = middle;
      else high = middle;
    }
    const part = slice(start, high);
    start = high;
    return part.filter((polygon) => measure([polygon]).area > 1);
  });
}

const round = (value: number): number => Number(value.toFixed(1));

function pathOf(shape: MultiPolygon): string {
  return shape
    .flat()
    .map(
      (ring) =>
        `M${ring
          .slice(1)
          .map((point) => point.map(round).join(','))
          .join(' ')}Z`,
    )
    .join('');
}

export function cutHeart(): HeartShape {
  const heart = clipping.union([outline()]);
  const rows = divide((from, to) => within(heart, 0, HEIGHT - to, WIDTH, HEIGHT - from), ROWS);
  const segments = rows.flatMap((row, index) =>
    divide((from, to) => within(row, from, 0, to, HEIGHT), Array(ROWS[index]).fill(1)),
  );
  return {
    width: WIDTH,
    height: HEIGHT,
    outline: pathOf(heart),
    segments: segments.map((segment) => {
      const { x, y } = measure(segment);
      return { path: pathOf(segment), x: round(x), y: round(y) };
    }),
  };
}

import type { Art, Box, Point } from './canvas';
import { mix, shade, tint } from './colour';
import { clip, texture } from './effects';
import { horizontal, radial, vertical } from './paint';
import { random, times } from './random';
import { curve, ellipse, path, place, rect } from './shapes';

export const MATERIALS = {
  brass: '#d6a23e',
  copper: '#c2693c',
  silver: '#b5c1cf',
  iron: '#4d5666',
  wood: '#84502c',
  clay: '#c4703f',
  sandstone: '#dcb27e',
  turquoise: '#279c9c',
} as const;

/** A fill for polished metal or glaze. `level` suits things that lie on their side. */
export function metal(colour: string = MATERIALS.brass, level = false): string {
  const dark = mix(colour, '#241208', 0.62);
  const stops = [
    mix(colour, dark, 0.5),
    [0.24, tint(colour, 0.75)],
    [0.42, colour],
    [0.8, dark],
    mix(colour, dark, 0.35),
  ] as const;
  return (level ? vertical : horizontal)(stops);
}

/** A fill for a matt cylinder lit from the left: a column, a pot, a tower. */
export function matt(colour: string): string {
  return horizontal([colour, [0.22, tint(colour, 0.28)], [0.55, colour], shade(colour, 0.5)]);
}

/** A fill for a ball lit from the upper left: a fruit, a bead, a dome. */
export function sphere(colour: string): string {
  return radial([tint(colour, 0.65), [0.4, colour], shade(colour, 0.55)], [0.34, 0.28], 0.8);
}

/** Path data for a turned shape, from `[radius, height]` pairs listed from the foot up. */
export function lathe(profile: readonly Point[]): string {
  const foot = profile[0]?.[0] ?? 0;
  const right = curve(profile.map(([radius, height]) => [radius, -height]));
  const left = curve(profile.map(([radius, height]): Point => [-radius, -height]).reverse());
  return `${right}L${left.slice(1)}A${foot} ${foot * 0.2} 0 0 0 ${foot} 0Z`;
}

/** An open pot, cup or bowl standing on a point. `decor` is drawn from its foot and wrapped on. */
export function vessel(
  x: number,
  y: number,
  profile: readonly Point[],
  { colour = MATERIALS.clay as string, glazed = false, inside = '', decor = '' as Art } = {},
): Art {
  const [radius, height] = profile.at(-1) ?? [0, 0];
  const outline = lathe(profile);
  const lip = { stroke: tint(colour, 0.35), 'stroke-width': 2 + radius * 0.03 };
  return place(x, y, [
    path(outline, glazed ? metal(colour) : matt(colour)),
    clip(outline, decor),
    ellipse(0, -height, radius, radius * 0.2, inside || shade(colour, 0.6), lip),
  ]);
}

/** Grained boards filling a box. */
export function planks(
  [x, y, width, height]: Box,
  colour: string = MATERIALS.wood,
  count = 4,
  upright = false,
): Art {
  const boards = times(count, (index) => {
    const box: Box = upright
      ? [x + (width * index) / count, y, width / count, height]
      : [x, y + (height * index) / count, width, height / count];
    return rect(box, shade(colour, random(0, 0.16)), {
      stroke: shade(colour, 0.5),
      'stroke-width': 1.5,
    });
  });
  return texture(upright ? 'timber' : 'plank', boards);
}

/** Courses of stone filling a box. Clip it to make any shape of wall. */
export function masonry(
  [x, y, width, height]: Box,
  colour: string = MATERIALS.sandstone,
  course = 34,
): Art {
  const length = course * 2.1;
  const stones = times(Math.ceil(height / course), (row) =>
    times(Math.ceil(width / length) + 1, (column) => {
      const box: Box = [
        x + (column - (row % 2) / 2) * length + 1,
        y + row * course + 1,
        length - 2,
        course - 2,
      ];
      return rect(box, shade(colour, random(0, 0.15)), { rx: course * 0.1 });
    }),
  );
  const mortar = rect([x, y, width, height], shade(colour, 0.35));
  return clip(`M${x} ${y}h${width}v${height}h${-width}Z`, [mortar, stones]);
}

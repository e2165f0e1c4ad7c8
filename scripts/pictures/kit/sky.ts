import { type Art, type Box, FRAME, WIDTH } from './canvas';
import { clip } from './effects';
import { glow, sparkle } from './light';
import { linear, radial } from './paint';
import type { Palette } from './palettes';
import { pick, random, scatter } from './random';
import { circle, path, place, rect } from './shapes';

/** Fills the picture, reaching the palette's last sky colour at the horizon. */
export function sky(palette: Palette, horizon = 450): Art {
  return rect(FRAME, linear([0, 0], [0, horizon], palette.sky));
}

/** Stars that dim towards the bottom of their box. */
export function stars(count = 160, box: Box = [0, 0, WIDTH, 420]): Art {
  return scatter(count, box, (x, y, depth) => {
    if (random() < 0.03 && depth < 0.7) return sparkle(x, y, random(5, 9));
    const opacity = random(0.4, 1) * (1 - depth * 0.75);
    return circle(x, y, 0.8 + random() ** 3 * 1.6, pick(['#fff', '#ffe9c4', '#cfe0ff']), {
      opacity,
    });
  });
}

export function crescent(x: number, y: number, radius: number, rotate = -25): Art {
  const sliver = path('M0-1A1 1 0 0 1 0 1A.62 1 0 0 0 0-1', '#fff8e0');
  return [
    glow(x, y, radius * 5, '#fff1d0', 0.3),
    place(x, y, sliver, { scale: radius, rotate: -rotate }),
  ];
}

/** A moon or planet lit from the upper left, with any surface art wrapped inside it. */
export function planet(x: number, y: number, r: number, colour: string, surface: Art = ''): Art {
  const disc = `M${x - r} ${y}a${r} ${r} 0 1 0 ${2 * r} 0a${r} ${r} 0 1 0 ${-2 * r} 0`;
  const night = radial(['#ffffff44', '#080a2400', '#080a2477', '#080a24ee'], [0.3, 0.28], 0.85);
  return [
    glow(x, y, r * 1.9, colour, 0.7),
    circle(x, y, r, colour),
    clip(disc, surface),
    circle(x, y, r, night),
  ];
}

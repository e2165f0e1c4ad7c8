import { readFileSync } from 'node:fs';
import harfbuzz from 'harfbuzzjs';

export const NAME_FONT = require.resolve('@expo-google-fonts/amiri/700Bold/Amiri_700Bold.ttf');
export const VERSE_FONT =
  require.resolve('@expo-google-fonts/amiri-quran/400Regular/AmiriQuran_400Regular.ttf');

/** One glyph of a shaped line, in font units with y up. */
export interface Glyph {
  /** 0 is the font's "missing" box. */
  id: number;
  isMark: boolean;
  x: number;
  y: number;
  advance: number;
  /** SVG path data, relative to (x, y). */
  outline: string;
  ink: { left: number; right: number; top: number; bottom: number };
}

export interface Shaper {
  unitsPerEm: number;
  ascent: number;
  descent: number;
  /** Glyphs from left to right. */
  shape(text: string): Glyph[];
}

/** Shapes text with HarfBuzz, the engine that Android and Chromium use. */
export async function loadShaper(fontPath: string): Promise<Shaper> {
  const hb = await harfbuzz;
  const face = hb.createFace(hb.createBlob(readFileSync(fontPath)), 0);
  const font = hb.createFont(face);
  const { ascender, descender } = font.hExtents();

  function shape(text: string): Glyph[] {
    const buffer = hb.createBuffer();
    buffer.addText(text);
    buffer.guessSegmentProperties();
    hb.shape(font, buffer);
    let pen = 0;
    const glyphs = buffer.json().map(({ g, ax, dx, dy }): Glyph => {
      const x = pen + dx;
      const { xBearing, yBearing, width, height } = font.glyphExtents(g);
      pen += ax;
      return {
        id: g,
        isMark: face.getGlyphClass(g) === 'MARK',
        x,
        y: dy,
        advance: ax,
        outline: font.glyphToPath(g),
        ink: {
          left: x + xBearing,
          right: x + xBearing + width,
          top: dy + yBearing,
          bottom: dy + yBearing + height,
        },
      };
    });
    buffer.destroy();
    return glyphs;
  }

  return { unitsPerEm: face.upem, ascent: ascender, descent: -descender, shape };
}

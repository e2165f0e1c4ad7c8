/** The part of harfbuzzjs that we call. Its 1.x line ships types, but only as an ES module, which Jest 29 cannot load. */
declare module 'harfbuzzjs' {
  interface Face {
    upem: number;
    getGlyphClass(glyph: number): string;
  }
  interface Font {
    hExtents(): { ascender: number; descender: number };
    glyphExtents(glyph: number): Record<'xBearing' | 'yBearing' | 'width' | 'height', number>;
    glyphToPath(glyph: number): string;
  }
  interface TextBuffer {
    addText(text: string): void;
    guessSegmentProperties(): void;
    json(): Record<'g' | 'ax' | 'dx' | 'dy', number>[];
    destroy(): void;
  }
  const harfbuzz: Promise<{
    createBlob(data: Uint8Array): object;
    createFace(blob: object, index: number): Face;
    createFont(face: Face): Font;
    createBuffer(): TextBuffer;
    shape(font: Font, buffer: TextBuffer): void;
  }>;
  export default harfbuzz;
}

/** Decides from file names alone which recording is which Name. */
import path from 'node:path';
import type { Name } from '../../src/core/content';
import { NAMES } from '../../src/data/content/names';

const SOUND_FILE = /\.(mp3|ogg|oga|opus|wav|m4a|mp4|aac|flac|aiff?|caf|wma|webm|amr|3gp)$/i;

export interface Matching {
  matches: { name: Name; file: string }[];
  faults: string[];
}

interface NumberedFile {
  file: string;
  number: number;
  label: string;
}

/** Reduces the usual spellings of a Name to one: "Ar-Raḥīm" and "ar raheem" give "rahim". */
function fold(text: string): string {
  return text
    .normalize('NFD')
    .toLowerCase()
    .replace(/[\p{M}ʿʾ]/gu, '')
    .replace(/^\P{L}*(a(sh|dh|[ltdrzsn])[ _-]+)?/u, '')
    .replace(/\P{L}/gu, '')
    .replace(/ee/g, 'i')
    .replace(/oo/g, 'u')
    .replace(/(.)\1/g, '$1')
    .replace(/iy$/, 'i');
}

const ALLAH = ['Allah', 'Allahu', 'الله'].map(fold);

const spellings = (name: Name): string[] => [name.transliteration, name.arabic].map(fold);

function numberedFiles(files: string[]): NumberedFile[] {
  return files.flatMap((file) => {
    const [, digits, label = ''] = /^(\d{1,3})(?!\d)(.*)/.exec(path.parse(file).name) ?? [];
    return digits && SOUND_FILE.test(file)
      ? [{ file, number: Number(digits), label: fold(label) }]
      : [];
  });
}

function nameFault(name: Name, own: NumberedFile[]): string | null {
  const title = `Name ${name.id} (${name.transliteration})`;
  const [only] = own;
  if (!only) return `${title} is missing: no sound file's name begins with ${name.id}.`;
  if (own.length > 1) {
    return `${title} is doubled: keep one of ${own.map(({ file }) => file).join(', ')}.`;
  }
  // Lists differ in order. An unfamiliar label passes, but not one that is plainly another Name.
  if (spellings(name).includes(only.label)) return null;
  const other = NAMES.find((candidate) => spellings(candidate).includes(only.label));
  return other
    ? `${only.file} is numbered as ${title}, but ${other.transliteration} is Name ${other.id}.`
    : null;
}

export function matchFiles(files: string[]): Matching {
  const numbered = numberedFiles(files);
  // With "Allah" first, every clip would land on the wrong card, so nothing else is worth saying.
  const shifted = numbered.find(
    ({ number, label }) => number === 100 || (number === 1 && ALLAH.includes(label)),
  );
  if (shifted) {
    const fault =
      `${shifted.file} suggests a set that begins with "Allah", which is not one of the 99 here. ` +
      'Take that recording out, and number the rest from 1 (Ar-Raḥmān) to 99 (Aṣ-Ṣabūr).';
    return { matches: [], faults: [fault] };
  }

  const matching: Matching = { matches: [], faults: [] };
  for (const name of NAMES) {
    const own = numbered.filter(({ number }) => number === name.id);
    const fault = nameFault(name, own);
    if (fault) matching.faults.push(fault);
    else matching.matches.push(...own.map(({ file }) => ({ name, file })));
  }
  return matching;
}

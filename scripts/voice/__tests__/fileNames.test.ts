import { NAMES } from '../../../src/data/content/names';
import { matchFiles } from '../fileNames';

const plain = NAMES.map(({ id }) => `${id}.mp3`);

it.each([
  ({ id }) => `${id}.mp3`,
  ({ id, transliteration }) => `${String(id).padStart(2, '0')}-${transliteration}.ogg`,
  ({ id, transliteration }) => `${String(id).padStart(3, '0')} ${transliteration}.WAV`,
  ({ id, arabic }) => `${id}. ${arabic}.m4a`,
])('matches naming style %# and ignores stray files', (fileOf) => {
  const strays = ['.DS_Store', '._1.mp3', '1.txt', '00 Allah.mp3', '2024 intro.mp3', 'all.mp3'];
  expect(matchFiles([...strays, ...NAMES.map(fileOf)])).toEqual({
    matches: NAMES.map((name) => ({ name, file: fileOf(name) })),
    faults: [],
  });
});

it('takes "Al-Wali" for either Name that is commonly so spelled', () => {
  const files = NAMES.map(({ id }) => ([55, 77].includes(id) ? `${id} Al-Wali.mp3` : `${id}.mp3`));
  expect(matchFiles(files).faults).toEqual([]);
});

it.each([
  ['Name 1 (Ar-Raḥmān) is missing', plain.slice(1)],
  ['keep one of 7.mp3, 07 (copy).wav', [...plain, '07 (copy).wav']],
  ['100.mp3 suggests a set that begins with "Allah"', [...plain, '100.mp3']],
  ['01-Allah.mp3 suggests', ['01-Allah.mp3', ...plain.slice(1)]],
  ['Ar-Raḥīm is Name 2', ['1 ar raheem.mp3', ...plain.slice(1)]],
])('says: %s', (fault, files) => {
  expect(matchFiles(files).faults).toEqual([expect.stringContaining(fault)]);
});

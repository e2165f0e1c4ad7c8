import { wordsOf } from '../../../src/core/verseWords';
import { nameById } from '../../../src/data/content/names';
import { loadQuran } from '../quran';
import { renderSheet } from '../reviewSheet/renderSheet';

const quran = loadQuran();
const render = (content) =>
  renderSheet({ names: [], quran, captions: {}, questions: [], voiceCredit: null, ...content });
const marked = (html) => [...html.matchAll(/<mark>(.*?)<\/mark>/g)].map((match) => match[1]);
const wordAt = (id, position) => wordsOf(quran.get(id).arabicText)[position - 1];

it('shows a Name with its texts, its clip and its highlighted verse', () => {
  const name = { ...nameById(93), explanation: 'Less <than> more' };
  const html = render({ names: [name], captions: { 93: 'A lamp.' } });

  expect(html).toContain(name.meaning);
  expect(html).toContain('Less &lt;than&gt; more');
  expect(html).toContain('A lamp.');
  expect(html).toContain('src="data:audio/mpeg;base64,');
  expect(marked(html)).toEqual([wordAt('24:35', 2)]);
  expect(html.replace(/<\/?mark>/g, '')).toContain(quran.get('24:35').arabicText);
});

it('calls the voice synthesized only until recordings are imported', () => {
  expect(render()).toContain('the voice is synthesized.');
  expect(render({ voiceCredit: 'A. Reciter' })).toContain('the voice is recorded (A. Reciter).');
});

it('loads nothing from outside the page', () => {
  expect(render({ names: [nameById(1)] })).not.toMatch(/(src="|url\()(?!data:)/);
});

it('fails on a missing file, and names it', () => {
  const names = [{ ...nameById(99), imageAsset: 'assets/none.webp' }];
  expect(() => render({ names })).toThrow('none.webp');
});

it('shows a question with the word in doubt, also in a verse that the app leaves out', () => {
  const html = render({ questions: [{ nameId: 50, verseIds: ['100:7'], question: 'Whose?' }] });
  expect(html).toContain('Whose?');
  expect(marked(html)).toEqual([wordAt('100:7', 4)]);
});

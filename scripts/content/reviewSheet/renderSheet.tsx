import { readFileSync } from 'node:fs';
import path from 'node:path';
import { renderToStaticMarkup } from 'react-dom/server';
import type { Name } from '../../../src/core/content';
import { NAME_FONT, VERSE_FONT } from '../../lib/shaper';
import type { Quran } from '../quran';
import { dataUrl } from './dataUrl';
import { NameSection } from './NameSection';
import { QuestionsSection, type OpenQuestion } from './QuestionsSection';

interface SheetContent {
  names: readonly Name[];
  quran: Quran;
  /** By Name id. */
  captions: Record<string, string>;
  questions: readonly OpenQuestion[];
  /** Null while the voice is synthesized. */
  voiceCredit: string | null;
}

const TITLE = 'The 99 Names: content for review';

function styles(): string {
  return [
    `@font-face { font-family: 'Name'; src: url(${dataUrl(NAME_FONT)}); }`,
    `@font-face { font-family: 'Verse'; src: url(${dataUrl(VERSE_FONT)}); }`,
    readFileSync(path.join(__dirname, 'sheet.css'), 'utf8'),
  ].join('\n');
}

/** One HTML page that needs no other file and no network. */
export function renderSheet(content: SheetContent): string {
  const { names, quran, captions, questions, voiceCredit } = content;
  const voice = voiceCredit ? `recorded (${voiceCredit})` : 'synthesized';
  const page = (
    <html lang="en">
      <head>
        <meta charSet="utf-8" />
        <meta name="viewport" content="width=device-width, initial-scale=1" />
        <title>{TITLE}</title>
        <style dangerouslySetInnerHTML={{ __html: styles() }} />
      </head>
      <body>
        <h1>{TITLE}</h1>
        <p>
          The explanations are model-written, the choice of verses and highlighted words is
          model-labelled, and the voice is {voice}. All of it awaits a qualified review.
        </p>
        <p>
          A verse should be listed only if it says the Name’s own word of God. Please give each
          correction with the Name’s number and the verse, and answer the{' '}
          <a href="#questions">{`${questions.length} open questions`}</a> at the end.
        </p>
        <p className="note">
          Quran text: <a href="https://tanzil.net">Tanzil Project</a> (Uthmani 1.1, CC BY 3.0),
          through the Quranic Universal Library. English: Saheeh International. Indonesian: Ministry
          of Religious Affairs. All three are shown unchanged.
        </p>
        <nav aria-label="Names">
          {names.map(({ id, transliteration }) => (
            <a key={id} href={`#name-${id}`}>{`${id}. ${transliteration}`}</a>
          ))}
        </nav>
        {names.map((name) => (
          <NameSection key={name.id} name={name} caption={captions[name.id]} quran={quran} />
        ))}
        <QuestionsSection questions={questions} quran={quran} />
      </body>
    </html>
  );
  return `<!doctype html>${renderToStaticMarkup(page)}`;
}

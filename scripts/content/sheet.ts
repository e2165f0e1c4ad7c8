/** Writes the page for the qualified review: `npm run content:sheet`. */
import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { NAMES } from '../../src/data/content/names';
import captions from '../../src/data/content/pictureCaptions.json';
import voice from '../../src/data/content/voice.json';
import { fromRoot } from '../lib/paths';
import { bundleVerses } from './bundleVerses';
import questions from './openQuestions.json';
import { loadQuran } from './quran';
import { renderSheet } from './reviewSheet/renderSheet';

const OUTPUT = 'build/review-sheet.html';

const quran = loadQuran();
// Throws on a faulty list, so that nobody reviews what the app could not ship.
bundleVerses(NAMES, quran);

const page = renderSheet({ names: NAMES, quran, captions, questions, voiceCredit: voice.credit });
mkdirSync(path.dirname(fromRoot(OUTPUT)), { recursive: true });
writeFileSync(fromRoot(OUTPUT), page);
console.log(`Wrote ${OUTPUT}`);

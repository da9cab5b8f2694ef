import { afterAll, expect, test } from 'vitest';
import { buildPdf, PRINTED_TEXTS, readDocument, scanPage } from '../../../test/support/documents';
import { MODEL_DIRECTORY_NAME } from './models';
import { OcrEngine } from './ocr-engine';

const MIN_RECALL = 0.7;
const ocrEngine = new OcrEngine(`dist/server/${MODEL_DIRECTORY_NAME}`);
afterAll(() => ocrEngine.close());

const recognize = async (...pages) => (await readDocument(buildPdf(pages), { ocrEngine })).fields;
const splitWords = (text) => text.normalize().match(/[\p{L}\p{M}]+/gu) ?? [];

/** The share of the words on the printed page in `language` that `text` has. */
function measureRecall(text, language) {
  const recognized = new Set(splitWords(text));
  const expected = splitWords(PRINTED_TEXTS[language].join(' '));
  return expected.filter((word) => recognized.has(word)).length / expected.length;
}

test.each(Object.keys(PRINTED_TEXTS))('reads a scan in %s without being told its language', async (language) => {
  const fields = await recognize(await scanPage(language));
  expect(measureRecall(fields.text, language)).toBeGreaterThan(MIN_RECALL);
  expect(fields.language).toBe(language);
});

test.each([90, 180])('reads a page that was scanned at %i°', async (degrees) => {
  expect(measureRecall((await recognize(await scanPage('en', degrees))).text, 'en')).toBeGreaterThan(MIN_RECALL);
});

test('detects the script again when it changes between pages', async () => {
  const { text, pageOffsets } = await recognize(await scanPage('en'), await scanPage('hi'));
  expect(measureRecall(text.slice(pageOffsets[1]), 'hi')).toBeGreaterThan(MIN_RECALL);
});

test('reads both languages of a page that is half English', async () => {
  const [{ image: english }, { image: hindi }] = [await scanPage('en'), await scanPage('hi')];
  const image = { ...english, height: 2 * english.height, pixels: Buffer.concat([english.pixels, hindi.pixels]) };
  const { text } = await recognize({ image });
  expect(measureRecall(text, 'en')).toBeGreaterThan(MIN_RECALL);
  expect(measureRecall(text, 'hi')).toBeGreaterThan(MIN_RECALL);
});

test('a typed line over a scan is not read a second time', async () => {
  const { text } = await recognize({
    ...(await scanPage('en')),
    content: 'BT /Sans 12 Tf 40 30 Td (Certified copy) Tj ET',
  });
  expect(text.match(/Certified copy/g)).toHaveLength(1);
});

test('an image without text yields none', async () => {
  const pixels = Uint8Array.from(
    { length: 640_000 },
    (_, index) => 128 + 127 * Math.sin(index / 9000) * Math.sin(index / 4),
  );
  expect((await recognize({ image: { width: 800, height: 800, pixels } })).text).toBe('');
});

import { describe, expect, test, vi } from 'vitest';
import {
  buildPdf,
  buildTextPdf,
  drawLines,
  PRINTED_TEXTS,
  readDocument,
  readFixture,
} from '../../../test/support/documents';
import { PROSE } from '../../../test/support/extraction';
import { OCR_PAGE_BUDGET, readPdf } from './read-pdf';

const KRUTI_DEV = 'Hkkjr ljdkj us fdlkuksa ds fy, ubZ ;kstuk dh ?kks"k.kk dh gS';
const GREY_IMAGE = { width: 100, height: 100, pixels: Buffer.alloc(10_000, 128) };

/** A PDF that draws one glyph for each item of the comma-separated `glyphList`, from left to right. */
function buildGlyphPdf(glyphList) {
  const sequence = glyphList.split(',');
  const glyphs = [...new Set(sequence)];
  const codes = sequence.map((glyph) => (glyph === ' ' ? ' ' : String.fromCharCode(0x41 + glyphs.indexOf(glyph))));
  return buildTextPdf([[codes.join(''), 12, 'Mapped']], { glyphs });
}

describe('a sound text layer', async () => {
  const printed = await readPdf(readFixture('printed.pdf'));

  test.each(Object.keys(PRINTED_TEXTS).map((language, pageIndex) => [language, pageIndex]))(
    'printed by Chromium in %s comes out exactly',
    (language, pageIndex) => {
      const expected = PRINTED_TEXTS[language].map((text) => text.normalize());
      expect(printed.pages[pageIndex].map(({ text }) => text)).toEqual(expected);
    },
  );

  test('needs no OCR in any language', () => expect(printed.needsOcr).toBe(false));

  test.each([
    ['a Devanagari vowel sign drawn first', 'ि,व,भ,ा,ग, ,अ,ि,ध,क,ा,र,ी', 'विभाग अधिकारी'],
    ['a vowel sign drawn before a conjunct', 'ि,स्,थ,ि,त', 'स्थिति'],
    ['a reph drawn after its syllable', 'ि,न,म,ा,र्,ण', 'निर्माण'],
    ['a two-part Tamil vowel sign', 'ெ,ப,ா,து, ,அ,றி,க்,ை,க', 'பொது அறிக்கை'],
    ['a two-part Bengali vowel sign', 'ে,ল,া,ক', 'লোক'],
    ['vowel signs that are already in logical order', 'व,ि,भ,ा,ग, ,अ,ध,ि,क', 'विभाग अधिक'],
    ['a final halant', 'प,र,ि,ष,द्, ,क,ी', 'परिषद् की'],
    ['Urdu drawn from the left, around a number', 'ں,ی,م, ,2,0,2,6, ,ل,ا,س', 'سال 2026 میں'],
    ['Arabic presentation forms', '\ufee1,\ufe8e,\ufee7', 'نام'],
  ])('with %s reads correctly', async (_, glyphList, text) => {
    expect(await readDocument(buildGlyphPdf(glyphList))).toMatchObject({ status: 'done', fields: { text } });
  });

  test.each([
    ['the page is rotated by 90°', { rotation: 90 }, ''],
    ['the page is rotated by 180°', { rotation: 180 }, ''],
    ['the text is drawn sideways', {}, '0 0.7 -0.7 0 590 0 cm'],
  ])('keeps its paragraphs when %s', async (_, page, transform) => {
    const content = `${transform} BT /Sans 10 Tf 20 700 Td (Seed is) Tj 40 0 Td (sold at) Tj -40 -12 Td (half price.) Tj ET`;
    expect((await readDocument(buildPdf([{ ...page, content }]))).fields.text).toBe('Seed is sold at half price.');
  });

  test('is read beyond page 200', async () => {
    const pages = Array.from({ length: 250 }, (_, index) => ({
      content: drawLines([[`Village number ${index + 1}`]]),
    }));
    const { text, pageOffsets } = (await readDocument(buildPdf(pages))).fields;
    expect(text.slice(pageOffsets[249])).toBe('Village number 250');
  });

  test('counts a blank page in the page offsets', async () => {
    const pdf = buildPdf([{ content: drawLines([['First']]) }, {}, { content: drawLines([['Third']]) }]);
    expect(await readDocument(pdf)).toMatchObject({
      status: 'done',
      fields: { text: 'First\nThird', pageOffsets: [0, 6, 6] },
    });
  });

  test.each([
    ['man-', 'agement', 'management'],
    ['state-', 'level', 'state-level'],
  ])('joins %s and %s across a line break as %s', async (first, second, expected) => {
    const content = `BT /Sans 10 Tf 20 700 Td (${first}) Tj 0 -12 Td (${second}) Tj ET`;
    expect((await readDocument(buildPdf([{ content }]))).fields.text).toBe(expected);
  });

  test('with program code is not taken for a legacy font', async () => {
    expect((await readDocument(buildTextPdf([['copyRecords ctx src dst inputFileName outputFileName']]))).status).toBe(
      'done',
    );
  });

  test('with a price list is not taken for a legacy font', async () => {
    const pdf = buildTextPdf([
      ['Prices of seed at the block office'],
      ['Wheat Rs. 40 per kg'],
      ['Rs. kg mm', 9, 'Bold'],
    ]);
    expect((await readDocument(pdf)).fields.text).toContain('Rs. kg mm');
  });
});

describe('an unusable text layer', () => {
  test.each([
    ['a scan', buildPdf([{ image: GREY_IMAGE }])],
    ['outlined text', buildPdf([{ content: '10 10 5 5 re f '.repeat(50) }])],
    ['Kruti Dev', buildTextPdf([[KRUTI_DEV]])],
    ['Bamini', buildTextPdf([['jkpo;ehL muR tptrhapfSf;F Gjpa jpl;lk; mwptpg;G']])],
    ['a Latin-1 legacy font', buildTextPdf([['¦ÉÉ®úiÉ ºÉ®úEòÉ®ú EòÒ xÉ<Ç ªÉÉäVÉxÉÉ']])],
    ['vowel signs mapped to consonants', buildGlyphPdf('व,व,भ,ा,ग, ,क,क,स,ा,न, ,ल,ल,ए')],
    ['conjuncts mapped to spaces', buildTextPdf([['ABC', 12, 'Mapped']], { glyphs: ['प', ' ', 'र'] })],
  ])('of %s needs OCR and yields no text', async (_, pdf) => {
    expect(await readDocument(pdf)).toMatchObject({ status: 'needs-ocr', fields: { text: '' } });
  });

  test('of a bilingual circular keeps its English half', async () => {
    expect((await readDocument(buildTextPdf([[KRUTI_DEV, 9, 'Bold'], [PROSE[0]]]))).fields.text).toBe(PROSE[0]);
  });

  test('goes through OCR only within the page budget', async () => {
    const recognizePage = vi.fn().mockResolvedValue([]);
    const pages = [{ content: drawLines([[PROSE[0]]]) }, ...Array(OCR_PAGE_BUDGET + 2).fill({ image: GREY_IMAGE })];
    await readPdf(buildPdf(pages), { recognizePage });
    expect(recognizePage).toHaveBeenCalledTimes(OCR_PAGE_BUDGET);
  });
});

test('a damaged PDF fails with that reason', async () => {
  expect(await readDocument(Buffer.from('%PDF-1.7 and no more'))).toEqual({ status: 'failed', reason: 'damaged' });
});

test('a PDF that needs a password fails with that reason', async () => {
  const key = `<${'ab'.repeat(32)}>`;
  const trailer = `/ID [<01> <01>] /Encrypt << /Filter /Standard /V 1 /R 2 /P -4 /O ${key} /U ${key} >>`;
  expect(await readDocument(buildTextPdf([['Secret']], { trailer }))).toEqual({ status: 'failed', reason: 'password' });
});

import { strToU8, zipSync } from 'fflate';
import { describe, expect, test } from 'vitest';
import { readDocument, readFixture } from '../../../test/support/documents';

describe.each(['docx', 'doc', 'odt', 'xlsx', 'ods', 'pptx', 'odp'])('a %s file', async (fileType) => {
  const { fields } = await readDocument(readFixture(`notice.${fileType}`), { fileType });

  test('yields its paragraphs and table rows in order, without comments and notes', () => {
    expect(fields.text.split('\n').slice(-3)).toEqual([
      'बीज अनुदान सूचना',
      'Seed & fertiliser are sold at half price.',
      'गेहूँ 2425.5',
    ]);
  });

  test('fails as damaged if it is cut short', async () => {
    const body = readFixture(`notice.${fileType}`).subarray(0, 2000);
    expect(await readDocument(body, { fileType })).toEqual({ status: 'failed', reason: 'damaged' });
  });
});

test.each(['docx', 'odt', 'pptx', 'odp'])('the title of a %s file is its marked heading', async (fileType) => {
  expect((await readDocument(readFixture(`notice.${fileType}`), { fileType })).fields.title).toBe('बीज अनुदान सूचना');
});

describe('in a docx file', () => {
  const formatRun = (text, properties = '') => `<w:r><w:rPr>${properties}</w:rPr><w:t>${text}</w:t></w:r>`;

  async function readText(...paragraphs) {
    const xml = `<w:document>${paragraphs.map((content) => `<w:p>${content}</w:p>`).join('')}</w:document>`;
    return (await readDocument(zipSync({ 'word/document.xml': strToU8(xml) }), { fileType: 'docx' })).fields.text;
  }

  test('a word that is split over runs stays whole', async () => {
    expect(await readText(formatRun('अनु') + formatRun('दान'))).toBe('अनुदान');
  });

  test('hidden and deleted text is left out', async () => {
    const runs = [formatRun('Final'), formatRun('hidden', '<w:vanish/>'), `<w:del>${formatRun('draft')}</w:del>`];
    expect(await readText(runs.join(''))).toBe('Final');
  });

  test('paragraphs in a legacy font are left out', async () => {
    const krutiDev = formatRun('Hkkjr ljdkj us fdlkuksa ds fy, ubZ ;kstuk dh ?kks"k.kk dh gS');
    expect(await readText(krutiDev, formatRun('A new scheme for farmers'))).toBe('A new scheme for farmers');
  });
});

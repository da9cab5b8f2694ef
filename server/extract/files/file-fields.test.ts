import { expect, test } from 'vitest';
import { buildTextPdf, readDocument } from '../../../test/support/documents';
import { PROSE } from '../../../test/support/extraction';

const HEADING = ['Seed subsidy', 16];

async function readFields(lines, { linkText, properties } = {}) {
  const pdf = buildTextPdf([...lines, ...PROSE.map((text) => [text])], { properties });
  return (await readDocument(pdf, { linkText })).fields;
}

test.each([
  ['the largest type', [['Block office'], HEADING], {}],
  ['bold type of the size of the body', [['Block office'], ['Seed subsidy', 9, 'Bold']], {}],
  ['the subject line before a larger letterhead', [['Seed Board of Khetpur', 20], ['Subject :- Seed subsidy']], {}],
  ['the heading below a masthead', [['The Gazette of India', 30], ['Government of Kerala', 20], HEADING], {}],
  ['the heading and not a larger date line', [['Khetpur, Monday, August 3, 2026', 20], HEADING], {}],
  ['the heading and not a larger file number', [['AG/12/2026-Estt II 44/B', 20], HEADING], {}],
  ['the heading before short link text', [HEADING], { linkText: 'Order 17' }],
  ['the heading before a leftover title property', [HEADING], { properties: '/Title (Leave rules)' }],
  [
    'a title property that the text confirms',
    [['Block office', 20], ['Seed subsidy']],
    { properties: '/Title (Seed subsidy)' },
  ],
])('the title is %s', async (_, lines, options) => {
  expect((await readFields(lines, options)).title).toBe('Seed subsidy');
});

test('without a heading, the title is the opening of the first paragraph', async () => {
  const { title } = await readFields([[`${PROSE[1]} ${PROSE[2]}`, 4]]);
  expect(title).toMatch(/^Officials said that/);
});

test('descriptive link text is the title, without its note on the file', async () => {
  const { title } = await readFields([HEADING], { linkText: 'बीज अनुदान का आदेश (PDF, 2 MB)' });
  expect(title).toBe('बीज अनुदान का आदेश');
});

test('link text that is not the title becomes the description', async () => {
  expect((await readFields([HEADING], { linkText: 'Order 17' })).description).toBe('Order 17');
});

test("a document's own date line outranks the date of its file", async () => {
  const { published } = await readFields([['Dated: 03/08/2026']], { properties: '/CreationDate (D:20260805)' });
  expect(published).toBe('2026-08-03');
});

test("a computer's default user is not an author", async () => {
  expect((await readFields([], { properties: '/Author (Admin)' })).author).toBeUndefined();
});

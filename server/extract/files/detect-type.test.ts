import { gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { readFixture } from '../../../test/support/documents';
import { extract, paragraphs } from '../../../test/support/extraction';

const DOWNLOAD = { url: 'https://khet.example/download.aspx?id=7', hints: { linkText: 'Seed prices' } };

test.each(['docx', 'doc', 'xlsx', 'pptx', 'odt', 'ods', 'odp'])(
  'a %s file sent as HTML is left to a job',
  async (fileType) => {
    const body = readFixture(`notice.${fileType}`);
    expect(await extract(body, DOWNLOAD)).toMatchObject({
      outcome: { status: 'needs-reading' },
      record: { kind: 'document', title: 'Seed prices', text: '', fileType, fileSize: body.length },
    });
  },
);

test.each([
  ['xls', readFixture('notice.xls')],
  ['rtf', '{\\rtf1 Seed}'],
])('a %s file is known only by its link', async (fileType, body) => {
  expect(await extract(body, DOWNLOAD)).toMatchObject({
    outcome: { status: 'done' },
    record: { title: 'Seed prices', fileType },
  });
});

test('an error page at the URL of a PDF is a web page', async () => {
  expect((await extract(paragraphs(), { url: 'https://khet.example/order.pdf' })).record.kind).toBe('text');
});

test('compressed bytes that are sent as plain HTML fail without a record', async () => {
  expect(await extract(gzipSync(paragraphs()))).toMatchObject({
    outcome: { status: 'failed', reason: 'binary' },
    record: undefined,
  });
});

test('a page in UTF-16 is not taken for binary data', async () => {
  expect((await extract(Buffer.from('\ufeff<title>Seed prices</title>', 'utf16le'))).record.title).toBe('Seed prices');
});

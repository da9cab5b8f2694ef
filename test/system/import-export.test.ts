import { gzipSync } from 'node:zlib';
import { expect, test } from 'vitest';
import { createInstance, exportRecords } from '../support/importing';

const line = (name, text = 'Mango season') =>
  JSON.stringify({ url: `https://fruit.example/${name}`, title: `${name}`, text, language: 'en' });

const FULL = {
  url: 'https://kheti.example/yojana?page=2',
  title: 'किसान योजना <b>"2026"</b>',
  text: 'पहला अनुच्छेद।\nदूसरा 🌾 अनुच्छेद।',
  kind: 'news',
  description: 'बीज और सिंचाई',
  language: 'hi',
  category: 'business',
  country: 'IN',
  published: '2026-08-03T09:30:00+05:30',
  site_title: 'खेती',
  author: 'कृषि डेस्क',
  images: [
    { url: 'https://cdn.example/b.jpg', alt: 'खेत', title: 'गेहूँ', caption: 'सुबह', width: 800, height: 600 },
    { url: 'https://cdn.example/a.jpg' },
    { url: 'https://cdn.example/b.jpg', alt: 'फिर से' },
  ],
  videos: [{ url: 'https://cdn.example/v.mp4', title: 'बुवाई', thumbnail: 'https://cdn.example/v.jpg', duration: 95 }],
  links: [{ url: 'https://mandi.example/', text: 'मंडी' }, { url: 'https://mandi.example/' }],
};

test('export gives back all that was imported, and its gzipped output imports as unchanged', async () => {
  const instance = createInstance();
  await instance.import([FULL]);
  expect(await exportRecords(instance)).toEqual([FULL]);
  const file = instance.file('again.jsonl.GZ', gzipSync((await instance.run(['export'])).stdout));
  expect((await instance.run(['import', file])).stdout).toContain('0 new, 0 replaced, 1 unchanged');
});

test('a known address is replaced, and a missing language is detected', async () => {
  const instance = createInstance();
  const { stdout } = await instance.import([FULL, { url: FULL.url, title: 'சென்னை', text: 'சென்னையில் இன்று மழை' }]);
  expect(stdout).toContain('1 new, 1 replaced');
  expect(await exportRecords(instance)).toEqual([
    { url: FULL.url, title: 'சென்னை', text: 'சென்னையில் இன்று மழை', kind: 'text', language: 'ta' },
  ]);
});

test('each bad line is reported with its number and cause, and the good lines are kept', async () => {
  const instance = createInstance();
  const lines = [
    `\ufeff${line('a')}\r`,
    '',
    '{"url":',
    line('huge', 'x'.repeat(101e6)),
    line('b'),
    '{"url":"javascript:alert(1)","title":"x"}',
    '',
  ];
  const file = instance.file(
    'pages.jsonl',
    Buffer.concat([Buffer.from(lines.join('\n')), Buffer.from(`${line('café')}\n${line('c')}`, 'latin1')]),
  );
  const { status, stderr } = await instance.run(['import', file]);
  expect(status).toBe(1);
  expect(stderr.match(/^line .*/gm)).toEqual(
    [/^line 3: not valid JSON/, /^line 4: longer than the limit/, /^line 6: .*url/, /^line 7: not UTF-8/].map((cause) =>
      expect.stringMatching(cause),
    ),
  );
  expect((await exportRecords(instance)).map(({ title }) => title)).toEqual(['a', 'b', 'c']);
});

test('a gzip file that is cut short is named as such, and what it holds is kept', async () => {
  const instance = createInstance();
  const whole = gzipSync(Array.from({ length: 3000 }, (_, at) => line(at)).join('\n'));
  const { status, stderr } = await instance.run(['import', instance.file('pages.jsonl.gz', whole.subarray(0, -500))]);
  expect([status, stderr]).toEqual([1, expect.stringContaining('is cut short')]);
  expect((await exportRecords(instance)).length).toBeGreaterThan(2500);
});

test('importing a missing file fails with a one-line error', async () => {
  const instance = createInstance();
  const missingPath = `${instance.scratchDirectory}/missing.jsonl`;
  const result = await instance.run(['import', missingPath]);
  expect(result).toMatchObject({ status: 1, stdout: '', stderr: `No such file or folder: ${missingPath}\n` });
});

test('importing a directory fails before the import starts', async () => {
  const instance = createInstance();
  const result = await instance.run(['import', instance.scratchDirectory]);
  const expectedError = `Expected a file, but ${instance.scratchDirectory} is a directory.\n`;
  expect(result).toMatchObject({ status: 1, stdout: '', stderr: expectedError });
});

test('gzip is recognised without a .gz extension', async () => {
  const instance = createInstance();
  const { stdout } = await instance.run(['import', instance.file('pages.jsonl', gzipSync(line('a')))]);
  expect(stdout).toContain('1 new');
});

test.each([
  ['saved as UTF-16', Buffer.from(`\ufeff${line('a')}\n${line('b')}\n`, 'utf16le')],
  ['saved as UTF-16', Buffer.from(`${line('a')}\n${line('b')}\n`, 'utf16le').swap16()],
  ['a JSON array or indented JSON', JSON.stringify([FULL, FULL], null, 2)],
  ['a JSON array or indented JSON', JSON.stringify([FULL, FULL])],
  ['end in CR alone', `${line('a')}\r${line('b')}\r`],
  ['not JSON Lines', 'url,title\na.example,A\nb.example,B\nc.example,C\n'],
])('an unreadable file gets one message, which says "%s" (case %#)', async (cause, content) => {
  const instance = createInstance();
  const { status, stderr } = await instance.run(['import', instance.file('pages.jsonl', content)]);
  const messages = stderr.split('\n').filter((message) => message && !message.startsWith('Importing'));
  expect({ status, messages }).toEqual({ status: 1, messages: [expect.stringContaining(cause)] });
});

test('a page with 10,000 long links is imported', async () => {
  const links = Array.from({ length: 10_000 }, (_, index) => `https://fruit.example/${index}/${'x'.repeat(1500)}`);
  expect((await createInstance().import([{ ...FULL, links }])).stdout).toContain('1 new');
});

test('short pages with many images are imported within a small heap', async () => {
  const instance = createInstance({ NODE_OPTIONS: '--max-old-space-size=128' });
  const records = Array.from({ length: 3000 }, (_, pageIndex) => ({
    url: `https://fruit.example/${pageIndex}/`,
    title: 'Mango',
    language: 'en',
    images: Array.from({ length: 40 }, (_, imageIndex) => `${imageIndex}.jpg`),
  }));
  expect((await instance.import(records)).stdout).toContain('3000 new');
});

import { gzipSync } from 'node:zlib';
import { describe, expect, test } from 'vitest';
import { createHttpResponse, createWarcRecord } from '../../scripts/support/warc';
import { buildPdf, buildTextPdf, scanPage } from '../support/documents';
import { createInstance, exportRecords } from '../support/importing';

const exportTitles = async (instance) => (await exportRecords(instance)).map(({ title }) => title);

/** Imports each of `contents` as a file without a telling name. */
function importFiles(instance, contents, ...options) {
  const paths = contents.map((content, index) => instance.file(`input-${index}`, content));
  return instance.run(['import', ...paths, ...options]);
}

describe('a WARC import', () => {
  const createCapture = (title, { url = `https://farm.example/${title}`, year = 2020, html = '', ...response } = {}) =>
    createWarcRecord({
      url,
      date: `${year}-01-01T00:00:00Z`,
      content: createHttpResponse(`<title>${title}</title><p>${title}</p>${html}`, response),
    });
  const sameUrl = { url: 'https://farm.example/crop' };
  const noindex = { ...sameUrl, year: 2021, headerLines: ['X-Robots-Tag: noindex'] };

  test('stores images, videos and links', async () => {
    const instance = createInstance();
    const html = `<p><img src="field.jpg" alt="A field" width="800" height="600"><video src="sowing.mp4"></video>
      Seed is sold at the <a href="https://market.example/">district market</a>.</p>`;
    await importFiles(instance, [createCapture('Wheat', { html })]);
    expect(await exportRecords(instance)).toMatchObject([
      {
        images: [{ url: 'https://farm.example/field.jpg' }],
        videos: [{ url: 'https://farm.example/sowing.mp4' }],
        links: [{ url: 'https://market.example/' }],
      },
    ]);
  });

  const createPdfCapture = (content) =>
    createWarcRecord({
      url: 'https://farm.example/order.pdf',
      date: '2020-01-01T00:00:00Z',
      content: createHttpResponse(content),
    });

  test("stores a PDF's text", async () => {
    const instance = createInstance();
    await importFiles(instance, [createPdfCapture(buildTextPdf([['Seed is sold at half price.']]))]);
    expect(await exportRecords(instance)).toMatchObject([{ file_type: 'pdf', text: 'Seed is sold at half price.' }]);
  });

  test('leaves the OCR of a scan to the server', async () => {
    const instance = createInstance();
    await importFiles(instance, [createPdfCapture(buildPdf([await scanPage('en')]))]);
    await instance.serve();
    const countResults = async () => (await instance.call('/api/search?q=shopkeeper')).body.data.results.length;
    await expect.poll(countResults, { timeout: 200_000, interval: 500 }).toBe(1);
  }, 240_000);

  test('reads standard input', async () => {
    const instance = createInstance();
    await instance.run(['import', '-'], String(createCapture('Wheat')));
    expect(await exportTitles(instance)).toEqual(['Wheat']);
  });

  test('counts an older capture and a 404 without failing', async () => {
    const files = [
      createCapture('New', { ...sameUrl, year: 2021 }),
      createCapture('Old', sameUrl),
      createCapture('Gone', { status: 404 }),
    ];
    expect(await importFiles(createInstance(), files)).toMatchObject({
      status: 0,
      stdout: expect.stringMatching(/1 new, 0 replaced.*1 response with a status other than 200.*1 capture older/s),
    });
  });

  test.each([
    ['before', [createCapture('New', noindex), createCapture('Old', sameUrl)]],
    ['after', [createCapture('Old', sameUrl), createCapture('New', noindex)]],
  ])('lets a newer noindex capture remove a page, if it is read %s it', async (_, files) => {
    const instance = createInstance();
    await importFiles(instance, files);
    expect(await exportTitles(instance)).toEqual([]);
  });

  test('reports a damaged record and keeps the others', async () => {
    const instance = createInstance();
    const members = ['Wheat', 'Rice', 'Millet'].map((title) => gzipSync(createCapture(title)));
    members[1].fill(0xff, 20, 30);
    const { status, stderr } = await importFiles(instance, [Buffer.concat(members)]);
    expect(status).toBe(1);
    expect(stderr).toContain('record 2: the gzip data is damaged');
    expect(await exportTitles(instance)).toEqual(['Wheat', 'Millet']);
  });

  test('keeps the pages that match either --languages or --domains', async () => {
    const instance = createInstance();
    const captures = [
      createCapture('சென்னை'),
      createCapture('Subsidy', { url: 'https://agri.gov.example/' }),
      createCapture('Shop', { url: 'https://notgov.example/' }),
    ];
    await importFiles(instance, [Buffer.concat(captures)], '--languages', 'Tamil', '--domains', '.gov.example');
    expect(await exportTitles(instance)).toEqual(['சென்னை', 'Subsidy']);
  });
});

describe('a MediaWiki import', () => {
  const createPage = (title, { text = 'A city.', namespace = 0, year = 2020, redirectTo = '' } = {}) =>
    `<page><title>${title}</title><ns>${namespace}</ns>${redirectTo && `<redirect title="${redirectTo}" />`}
       <revision><timestamp>${year}-01-01T00:00:00Z</timestamp><text>${text}</text></revision></page>`;
  const createDump = (...pages) =>
    `<mediawiki xml:lang="en"><siteinfo><sitename>Cities</sitename><base>https://wiki.example/wiki/Main_Page</base>
     </siteinfo>${pages.join('\n')}</mediawiki>`;

  test('stores the articles of the main namespace', async () => {
    const instance = createInstance();
    const article = createPage('Navi Mumbai', { text: "A '''planned''' city.&lt;ref&gt;Census&lt;/ref&gt;" });
    await importFiles(instance, [createDump(article, createPage('Template:City', { namespace: 10 }))]);
    expect(await exportRecords(instance)).toMatchObject([
      { url: 'https://wiki.example/wiki/Navi_Mumbai', text: 'A planned city.', language: 'en', site_title: 'Cities' },
    ]);
  });

  const dumpWithRedirects = createDump(
    createPage('Bombay', { redirectTo: 'Mumbai' }),
    createPage('Mumbai'),
    createPage('Bambai', { redirectTo: 'Mumbai' }),
  );

  test('gives an article the names of the redirects before and after it', async () => {
    const instance = createInstance();
    await importFiles(instance, [dumpWithRedirects]);
    expect(await exportRecords(instance)).toMatchObject([{ title: 'Mumbai', other_names: ['Bambai', 'Bombay'] }]);
  });

  test('changes nothing when it is repeated', async () => {
    const instance = createInstance();
    await importFiles(instance, [dumpWithRedirects]);
    expect((await importFiles(instance, [dumpWithRedirects])).stdout).toContain('0 new, 0 replaced, 1 unchanged');
  });

  test('removes an article that a newer dump has turned into a redirect', async () => {
    const instance = createInstance();
    await importFiles(instance, [createDump(createPage('Bombay', { year: 2010 })), dumpWithRedirects]);
    expect(await exportTitles(instance)).toEqual(['Mumbai']);
  });

  test('reports a dump that is cut short, and keeps its whole pages', async () => {
    const instance = createInstance();
    const { stderr } = await importFiles(instance, [createDump(createPage('Pune'), createPage('Agra')).slice(0, -30)]);
    expect(stderr).toContain('record 2: the dump is cut short');
    expect(await exportTitles(instance)).toEqual(['Pune']);
  });

  test('reads a Wikimedia Enterprise HTML dump', async () => {
    const instance = createInstance();
    const article_body = { html: '<title>Pune</title><p>A city.</p>' };
    await instance.import([{ url: 'https://wiki.example/wiki/Pune', date_modified: '2020-01-01', article_body }]);
    expect(await exportRecords(instance)).toMatchObject([{ title: 'Pune', text: 'A city.' }]);
  });
});

import { constants, deflateRawSync, gzipSync } from 'node:zlib';
import { describe, expect, test, vi } from 'vitest';
import { answer, crawling, html } from '../support/crawling';
import { buildPdf, buildTextPdf, drawLines, readFixture, scanPage } from '../support/documents';

const { doorbeen, db, site, crawl } = crawling();
const SCAN = buildPdf([await scanPage('en')]);
// OCR runs at the lowest priority, so it is slow while other tests use the processor.
vi.setConfig({ testTimeout: 240_000 });
const WAIT_OPTIONS = { timeout: 200_000, interval: 10 };

const serveDocument = (path, body) => site({ '/': html('Orders', `<a href="${path}">Ration order</a>`), [path]: body });
const findJob = ({ url }) => db.prepare('SELECT * FROM document_jobs WHERE url LIKE ?').get(`${url}/%`);

/** Starts a crawl, and sends it `signal` once OCR has begun. */
async function interruptOcr(served, signal) {
  const command = doorbeen.launch(['crawl', served.url]);
  await vi.waitFor(() => expect(findJob(served)).toMatchObject({ stage: 'ocr', attempts: 1 }), WAIT_OPTIONS);
  return command.stop(signal);
}

/** A zlib stream of 600 MB of spaces. */
function buildDeflateBomb() {
  const block = deflateRawSync(Buffer.alloc(1e6, ' '), { finishFlush: constants.Z_FULL_FLUSH });
  return Buffer.concat([Buffer.from([0x78, 0x9c]), ...Array(600).fill(block)]);
}

describe('a crawl', async () => {
  const [office, scanned, bomb] = await Promise.all([
    serveDocument('/notice.docx', readFixture('notice.docx')),
    serveDocument('/scan.pdf', SCAN),
    serveDocument('/bomb.pdf', buildPdf([{ deflatedContent: buildDeflateBomb() }])),
  ]);
  const { stdout } = await crawl([bomb, office, scanned]);

  test('reads a linked office file', () => {
    expect(office.record('/notice.docx')).toMatchObject({ title: 'बीज अनुदान सूचना', fileType: 'docx' });
  });

  test('waits for OCR', () => expect(scanned.record('/scan.pdf').text).toContain('You scan a code'));

  test('reports a file that exceeds the memory limit', () => {
    expect(stdout).toContain(`${bomb.url}/bomb.pdf - Reading the file takes too much memory.`);
  });

  test('keeps an unreadable file under its link text', () => {
    expect(bomb.record('/bomb.pdf')).toMatchObject({ title: 'Ration order', text: '' });
  });

  test('keeps no file once its job has ended', () => {
    expect(db.prepare('SELECT count(*) FROM document_job_files').pluck().get()).toBe(0);
  });

  test('does not read an unchanged file again, and keeps its text', async () => {
    const { id } = findJob(scanned);
    await crawl([scanned]);
    expect(scanned.asked('/scan.pdf')).toHaveLength(2);
    expect(findJob(scanned).id).toBe(id);
    expect(scanned.record('/scan.pdf').text).toContain('You scan a code');
  });
});

test('a result has the type and size of its file, and the page of the match', async () => {
  const pdf = buildPdf(
    ['Index of villages', 'Canal repairs in Chafegaon'].map((text) => ({ content: drawLines([[text]]) })),
  );
  await crawl([await serveDocument('/download?id=7', pdf)]);
  await doorbeen.serve();
  const { body } = await doorbeen.call('/api/search?q=Chafegaon+filetype:pdf');
  await doorbeen.server.stop();
  expect(body.data.results).toMatchObject([{ file_type: 'pdf', file_size: pdf.length, match_page: 2 }]);
});

test('a changed file is read again', async () => {
  const served = await serveDocument('/order.pdf', buildTextPdf([['First version']]));
  await crawl([served]);
  served.handlers['/order.pdf'] = buildTextPdf([['Later version']]);
  await crawl([served]);
  expect(served.record('/order.pdf').text).toBe('Later version');
});

test('after a kill, a document is known by its link, and the server finishes its job without a fetch', async () => {
  const served = await serveDocument('/scan.pdf', SCAN);
  await interruptOcr(served, 'SIGKILL');
  expect(served.record('/scan.pdf')).toMatchObject({ title: 'Ration order', text: '' });

  await doorbeen.serve();
  await vi.waitFor(() => expect(served.record('/scan.pdf').text).toContain('You scan a code'), WAIT_OPTIONS);
  await doorbeen.server.stop();
  expect(served.asked('/scan.pdf')).toHaveLength(1);
});

test('a job that has been killed three times is given up', async () => {
  const served = await serveDocument('/scan.pdf', SCAN);
  await interruptOcr(served, 'SIGKILL');
  db.prepare('UPDATE document_jobs SET attempts = 3 WHERE id = ?').run(findJob(served).id);
  await doorbeen.serve();
  await vi.waitFor(() => expect(findJob(served)).toBeUndefined(), WAIT_OPTIONS);
  await doorbeen.server.stop();
  expect(served.record('/scan.pdf').text).toBe('');
});

test('an interrupted job is not charged an attempt', async () => {
  const served = await serveDocument('/scan.pdf', SCAN);
  await interruptOcr(served, 'SIGINT');
  expect(findJob(served)).toMatchObject({ stage: 'ocr', attempts: 0, lease_owner: null });
});

test('a body that cannot be decoded does not replace a stored page', async () => {
  const served = await site({ '/': html('Orders') });
  await crawl([served]);
  served.handlers['/'] = answer(200, { 'content-encoding': 'x-unknown' }, gzipSync(html('Other orders')));
  await crawl([served]);
  expect(served.record('/').title).toBe('Orders');
  expect(served.status().problem).toContain('is not text');
});

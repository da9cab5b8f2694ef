import fc from 'fast-check';
import { expect, onTestFinished, test, vi } from 'vitest';
import { CONTENT_TYPES } from '@contract/options';
import { openEngine } from '../../../test/support/engine';
import { siteByHost, updateSite } from '../../storage/sites';

const maybe = (...values) => fc.constantFrom(undefined, ...values);
const shared = { category: maybe('health', 'travel'), language: maybe('hi', 'en'), country: maybe('IN', 'UK') };
const days = ['1965-01-26', '2024-02-28', '2024-02-29', '2024-03-01'];

test('any mix of filters gives just the pages that a plain check accepts', () => {
  const page = fc.record({
    ...shared,
    kind: fc.constantFrom('text', 'news', 'document'),
    published: maybe(...days, '2024-02-29T23:59:00+05:30', '2024-02-29T00:00:00-08:00'),
    images: maybe([{ url: 'a.jpg' }]),
    videos: maybe([{ url: 'a.mp4' }]),
  });
  const pages = fc
    .sample(page, { seed: 3, numRuns: 100 })
    .map((each, at) => ({ ...each, title: `p${at}`, text: 'river' }));
  const { titles } = openEngine(pages);
  const filters = fc.record(
    {
      ...shared,
      content_type: maybe(...CONTENT_TYPES),
      date_from: maybe(...days.slice(0, 3)),
      date_to: maybe(...days.slice(2)),
    },
    { requiredKeys: [] },
  );
  const property = fc.property(filters, (chosen) => {
    const { content_type: type = 'all', date_from: from, date_to: to } = chosen;
    const accepted = pages.filter(
      (each) =>
        Object.keys(shared).every((name) => !chosen[name] || chosen[name] === each[name]) &&
        (type === 'all' || Array.isArray(each[type]) || type.startsWith(each.kind)) &&
        (!from || each.published?.slice(0, 10) >= from) &&
        (!to || each.published?.slice(0, 10) <= to),
    );
    expect(titles('river', { ...chosen, per_page: 100 }).sort()).toEqual(accepted.map(({ title }) => title).sort());
  });
  fc.assert(property, { seed: 5, numRuns: 150 });
});

test("a page takes its site's category and country unless it has its own", () => {
  const { db, titles } = openEngine([
    { url: 'https://one.example/a', title: 'Plain', text: 'river' },
    { url: 'https://one.example/b', title: 'Own', text: 'river', category: 'science', country: 'US' },
  ]);
  expect(titles('river', { category: 'travel' })).toEqual([]);
  updateSite(db, siteByHost(db, 'one.example'), { category: 'travel', country: 'UK' });
  expect(
    [{ category: 'Travel' }, { country: 'gb' }, { country: 'US' }].map((filter) => titles('river', filter)),
  ).toEqual([['Plain'], ['Plain'], ['Own']]);
});

test('the language filter accepts several languages', () => {
  const { titles } = openEngine(['hi', 'ta', 'en'].map((language) => ({ title: language, language, text: 'river' })));
  expect(titles('river', { language: 'ta,hi' }).sort()).toEqual(['hi', 'ta']);
});

test('exclude_sites hides exactly the given hosts, however they are spelt', () => {
  const hosts = ['www.nic.in', 'uidai.nic.in', 'किसान.भारत', 'dev.example:8080', 'dev.example'];
  const { titles } = openEngine(hosts.map((host) => ({ url: `https://${host}/a`, title: host, text: 'river' })));
  expect(titles('river', { exclude_sites: 'nic.in,किसान.भारत,dev.example:8080' }).sort()).toEqual([
    'dev.example',
    'uidai.nic.in',
  ]);
});

test('filetype: goes by the stored file type before the URL', () => {
  const { titles } = openEngine([
    { url: 'https://one.example/get?id=1', title: 'Sheet', text: 'budget', kind: 'document', file_type: 'xlsx' },
    { url: 'https://one.example/a.pdf', title: 'Report', text: 'budget', kind: 'document' },
  ]);
  expect({ xlsx: titles('budget filetype:xlsx'), pdf: titles('filetype:pdf') }).toEqual({
    xlsx: ['Sheet'],
    pdf: ['Report'],
  });
});

test.each([
  [{ size: 'small' }, ['icon']],
  [{ size: 'medium' }, ['tower']],
  [{ size: 'large' }, ['panorama']],
  [{ orientation: 'square' }, ['icon']],
  [{ orientation: 'tall' }, ['tower']],
  [{ orientation: 'wide' }, ['panorama']],
  [{ file_type: 'jpg' }, ['panorama', 'tower']],
  [{ page_id: 2 }, ['tower', 'unmeasured']],
  [{ language: 'hi' }, ['tower', 'unmeasured']],
  [{ date_from: '2025-01-01' }, ['icon', 'panorama']],
])('the image filter %j leaves %j', (filter, expected) => {
  const createImage = (alt, extension, width, height) => ({ url: `${alt}.${extension}`, alt, width, height });
  const { titles } = openEngine([
    {
      title: 'Fort',
      language: 'en',
      published: '2025-03-09',
      images: [createImage('icon', 'png', 399, 380), createImage('panorama', 'JPEG', 1200, 500)],
    },
    {
      title: 'Fort',
      language: 'hi',
      images: [createImage('tower', 'jpg', 300, 400), createImage('unmeasured', 'webp')],
    },
  ]);
  expect(titles('fort', { tab: 'images', ...filter }).sort()).toEqual(expected);
});

test('a page leaves every tab at its unavailable_after time, before maintenance hides it', () => {
  vi.useFakeTimers({ toFake: ['Date'], now: new Date('2026-01-01') });
  onTestFinished(() => vi.useRealTimers());
  const { search } = openEngine([{ title: 'Tender', unavailable_after: '2026-02-01', images: ['plan.jpg'] }]);
  const countResults = () => ({ web: search('tender').total, images: search('tender', { tab: 'images' }).total });
  expect(countResults()).toEqual({ web: 1, images: 1 });
  vi.setSystemTime(new Date('2026-02-02'));
  expect(countResults()).toEqual({ web: 0, images: 0 });
});

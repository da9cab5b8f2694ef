import { expect, test } from 'vitest';
import { filler, openEngine } from '../../../test/support/engine';

// In each case the right answer is stored last, as ties go to the page stored first.

test('a word in the title beats the same word in the text', () => {
  const { titles } = openEngine([
    { title: 'Notes', text: `monsoon ${filler(30)}` },
    { title: 'Monsoon notes', text: filler(31) },
  ]);
  expect(titles('monsoon')).toEqual(['Monsoon notes', 'Notes']);
});

test('the word as typed, late in a text, beats its translation at the start of a shorter text', () => {
  const { titles } = openEngine([
    { title: 'नोंदणी', text: `सातबारा उतारा आणि बँक खात्याची माहिती लागते. ${filler(20)}`, language: 'mr' },
    { title: 'Order', text: `${filler(40, 1)} khatauni extract`, language: 'en' },
  ]);
  expect(titles('khatauni')).toEqual(['Order', 'नोंदणी']);
});

test('words that stand together beat words far apart', () => {
  const { titles } = openEngine([
    { title: 'Apart', text: `${filler(5)} ration ${filler(60)} card` },
    { title: 'Together', text: `${filler(5)} ration card ${filler(60)}` },
  ]);
  expect(titles('ration card')).toEqual(['Together', 'Apart']);
});

test('for a short query, a page with every word comes before any with some', () => {
  const { titles } = openEngine([
    { title: 'Solar', text: 'solar solar solar solar' },
    { title: 'Pump', text: 'pump pump pump pump' },
    { title: 'Both', text: `${filler(200)} solar ${filler(200)} pump` },
  ]);
  expect(titles('solar pump')).toEqual(['Both', 'Solar', 'Pump']);
});

test('a long question finds its answer, and not the pages that share only its little words', () => {
  const { titles } = openEngine([
    { title: 'Chatter', text: 'What is the use of it, and which is the one in the way?' },
    { title: 'Answer', text: 'Kangchenjunga, the highest mountain of India, stands in Sikkim.' },
  ]);
  expect(titles('what is the name of the highest mountain peak in India')).toEqual(['Answer']);
});

test('links from other sites lift a page, and links from its own site do not', async () => {
  const rival = (name) => ({ url: `https://${name}.example/tea`, title: name, text: 'Assam tea gardens' });
  const link = (from, to) => ({ url: from, title: from, text: 'x', links: [{ url: `https://${to}.example/tea` }] });
  const { titles, writer } = openEngine([
    rival('proud'),
    rival('loved'),
    ...[1, 2, 3].map((page) => link(`https://proud.example/${page}`, 'proud')),
    link('https://friend.example/1', 'loved'),
  ]);
  await writer.runMaintenance();
  expect(titles('gardens')).toEqual(['loved', 'proud']);
});

test.each(['gram ledger', 'gramledger', 'gramledger.example'])('%s finds the home page first', (name) => {
  const page = (path, title, text) => ({
    url: `https://www.gramledger.example/${path}`,
    title,
    text,
    site_title: 'Gram Ledger',
  });
  const rivals = Array.from({ length: 70 }, (_, at) => page(at + 1, `${name} ${at}`, `${name} and ${name}`));
  expect(openEngine([...rivals, page('', 'Welcome', filler(80))]).titles(name)[0]).toBe('Welcome');
});

test('copies appear once, and each can be found within its own site', () => {
  const story = (site, title) => ({ url: `https://${site}.example/story`, title, text: `Cyclone ${filler(120)}` });
  const { search, writer, titles } = openEngine([story('first', 'Storm'), story('second', 'Storm nears')]);
  expect([search('cyclone').total, titles('cyclone site:second.example')]).toEqual([1, ['Storm nears']]);
  writer.write(() => writer.remove('https://first.example/story'));
  expect(titles('cyclone')).toEqual(['Storm nears']);
});

test('one site does not fill the first screen while another matches about as well', () => {
  const page = (site, at, length) => ({
    url: `https://${site}.example/${at}`,
    title: `${site} yoga ${at}`,
    text: `yoga ${filler(length, at)}`,
  });
  const { titles } = openEngine([...Array.from({ length: 120 }, (_, at) => page('big', at, 30)), page('small', 1, 45)]);
  expect(titles('yoga').slice(0, 5)).toContain('small yoga 1');
});

test('news favours the fresh story and leaves other pages out', () => {
  const daysAgo = (days) => new Date(Date.now() - days * 86_400_000).toISOString().slice(0, 10);
  const story = (title, days, kind = 'news') => ({
    title,
    kind,
    text: 'Budget session opens',
    published: daysAgo(days),
  });
  const { titles } = openEngine([story('Old', 400), story('Essay', 1, 'text'), story('Fresh', 1)]);
  expect(titles('budget', { tab: 'news' })).toEqual(['Fresh', 'Old']);
});

test("a picture is found by its own words and file name, and more weakly by its page's title", () => {
  const page = (title, file, image) => ({
    title,
    text: 'peacock',
    images: [{ url: `https://cdn.example/${file}`, ...image }],
  });
  const { titles } = openEngine([
    page('Birds', 'other.jpg', { alt: 'Unrelated' }),
    page('Peacock', 'a.jpg', { alt: 'By page' }),
    page('Birds', 'BluePeacock_2.jpg', { alt: 'By file' }),
    page('Birds', 'b.jpg', { alt: 'By caption', caption: 'A peacock dances in the rain' }),
    page('Birds', 'c.jpg', { alt: 'Peacock' }),
  ]);
  expect(titles('peacock', { tab: 'images' })).toEqual(['Peacock', 'By caption', 'By file', 'By page']);
});

test('a picture on many pages and in many sizes appears once', () => {
  const files = ['fort.jpg', 'fort.jpg', 'fort-300x200.jpg', 'fort.jpg?w=640', 'fort-gate.jpg'];
  const { search } = openEngine(
    files.map((file) => ({ title: 'Trip', images: [{ url: `https://cdn.example/${file}`, alt: 'Amber fort' }] })),
  );
  expect(search('amber', { tab: 'images' }).total).toBe(2);
});

test("of a picture's copies, the article's large one is shown, not the listing's", () => {
  const page = (title, file, width, more) => ({
    title,
    images: [{ url: `https://cdn.example/${file}`, alt: 'Amber fort', width }],
    ...more,
  });
  const dated = { published: '2025-03-09' };
  const { search } = openEngine([
    page('Amber', 'fort.jpg', 1600),
    page('Teaser', 'fort-300x200.jpg', 300, dated),
    page('Story', 'fort.jpg', 1600, dated),
  ]);
  expect(search('amber', { tab: 'images' }).results).toMatchObject([{ page_title: 'Story', width: 1600 }]);
});

test('a scrap of a picture comes after one that fills its tile', () => {
  const images = [
    { url: 'a.png', alt: 'Blur', width: 100, height: 100 },
    { url: 'b.jpg', alt: 'Motion blur on a train', width: 800, height: 600 },
  ];
  expect(openEngine([{ title: 'Filters', images }]).titles('blur', { tab: 'images' })).toEqual([
    'Motion blur on a train',
    'Blur',
  ]);
});

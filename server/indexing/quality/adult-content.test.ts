import { expect, test } from 'vitest';
import { openEngine } from '../../../test/support/engine';
import { parseRecordLine } from '../../records/record-line';
import { iterateItems } from '../packed-list';
import { preparePages } from '../prepare';
import { updateSiteRatings } from './site-ratings';

function isAdult(page) {
  const record = parseRecordLine(JSON.stringify({ url: 'https://site.example/page', title: 'Page', ...page }));
  const [prepared] = iterateItems(preparePages([record]).pages);
  return prepared.isAdult;
}

test.each([
  { adult_label: true },
  { url: 'https://gallery.example.xxx/' },
  { url: 'https://freeporntube.example/' },
  { url: 'https://desi-xxx.example/' },
  { url: 'https://hindisexstories.example/' },
  { title: 'Free porn', text: 'XXX clips and sex videos, updated daily.' },
  { title: 'Hot bhabhi sex videos', text: 'Watch hot bhabhi sex videos.' },
  { title: 'सेक्सी भाभी की चुदाई', text: 'नई सेक्स कहानी पढ़ें।' },
  { title: 'বাংলা চটি', text: 'সেক্সি বৌদির চোদাচুদি' },
  { title: 'காமக்கதைகள்', text: 'ஆபாச படங்கள், காமவெறி கதை' },
  { images: [{ url: 'https://site.example/1.jpg', alt: 'Nude girls XXX porn' }] },
])('%j is adult', (page) => {
  expect(isAdult(page)).toBe(true);
});

test.each([
  { url: 'https://essexvideo.example/' },
  { url: 'https://annaporna.example/' },
  { url: 'https://xxxl-shirts.example/' },
  { url: 'https://quitporn.example/', text: 'Help with addiction: therapy, counselling and support groups.' },
  { title: 'Sex education', text: 'Masturbation, orgasm and intercourse: how the penis and the vagina work.' },
  { title: 'Is porn harmful?', text: 'Porn, erotic fiction and sex videos can affect health. Therapy can help.' },
  { title: 'Section 67B', text: 'Punishment for the offence of sending pornography, erotic texts or nude images.' },
  { title: 'अश्लील वीडियो मामले में गिरफ्तारी', text: 'पुलिस ने पोर्न और सेक्स वीडियो बेचने के आरोपी को पकड़ा।' },
  { title: 'Porn sites blocked', kind: 'news', text: 'XXX and erotic sites went dark on Monday.' },
  { title: 'xXx review', text: 'The xXx movie is loud. The first xXx film was better than this xXx.' },
  { title: 'गरम मसाला', text: 'भाभी गरम मसाला और गरम पानी डालती हैं।' },
])('%j is not adult', (page) => {
  expect(isAdult(page)).toBe(false);
});

const ADULT_PAGE = {
  title: 'Velvet lounge evenings',
  kind: 'news',
  language: 'en',
  adult_label: true,
  text: 'Glimmerhaus',
  images: [{ url: 'https://cdn.example/1.jpg', alt: 'Velvet' }],
  videos: [{ url: 'https://cdn.example/1.mp4', title: 'Velvet' }],
};

test.each(['web', 'news', 'images', 'videos'])('the %s tab has adult results only with safe=off', (tab) => {
  const { search } = openEngine([ADULT_PAGE]);
  expect(search('velvet', { tab }).total).toBe(0);
  expect(search('velvet', { tab, safe: 'off' }).total).toBe(1);
});

test('completions come from adult pages only with safe=off', () => {
  const { searcher } = openEngine([ADULT_PAGE]);
  expect(searcher.suggest('velv').suggestions).toEqual([]);
  expect(searcher.suggest('velv', [], true).suggestions).toContain('velvet');
});

test('corrections come from adult pages only with safe=off', () => {
  const { search } = openEngine([ADULT_PAGE]);
  expect(search('glimmerhaux')).toMatchObject({ corrected_query: undefined, did_you_mean: undefined });
  expect(search('glimmerhaux', { safe: 'off' }).corrected_query).toBe('glimmerhaus');
});

test('related searches come from adult pages only with safe=off', () => {
  const { search } = openEngine([ADULT_PAGE]);
  expect(search('velvet').related).toEqual([]);
  expect(search('velvet', { safe: 'off' }).related).toContain('velvet lounge evenings');
});

test("the overview's examples never come from adult pages", () => {
  const { searcher } = openEngine([ADULT_PAGE, { title: 'Mango pickle recipe', language: 'en' }]);
  expect(searcher.getOverview('en').examples).toEqual(['Mango pickle recipe']);
});

const createSitePages = (count, name, fields = {}) =>
  Array.from({ length: count }, (_, index) => ({
    url: `https://club.example/${name}/${index}`,
    title: `${name} ${index}`,
    ...fields,
  }));

async function openSite(adultPageCount, otherPageCount) {
  const engine = openEngine([
    ...createSitePages(adultPageCount, 'clip', { adult_label: true }),
    ...createSitePages(otherPageCount, 'gallery'),
  ]);
  await updateSiteRatings(engine.db);
  return engine;
}

test('the other pages of a mostly adult site are shown only with safe=off', async () => {
  const { search } = await openSite(20, 2);
  expect(search('gallery').total).toBe(0);
  expect(search('gallery', { safe: 'off' }).total).toBe(2);
});

test('the other pages of a site that is half adult are shown', async () => {
  const { search } = await openSite(20, 20);
  expect(search('gallery').total).toBe(20);
});

test('a site is shown again when its adult pages have changed', async () => {
  const { db, search, store } = await openSite(20, 2);
  search('gallery');
  store(createSitePages(20, 'clip'));
  await updateSiteRatings(db);
  expect(search('gallery').total).toBe(2);
});

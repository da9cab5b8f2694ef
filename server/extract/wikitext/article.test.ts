import { expect, test } from 'vitest';
import { extractArticle } from './article';
import { getArticleUrl } from './wiki-site';

const PREFIX = 'https://wiki.example/wiki/';
const site = {
  articleUrlPrefix: PREFIX,
  isCaseSensitive: false,
  namespaces: new Map([
    ['चित्र', 6],
    ['वर्ग', 14],
  ]),
};
const extract = (wikitext) => extractArticle(site, `${PREFIX}Pune`, 'Pune', wikitext);
const getImageUrl = (name) => `${PREFIX}Special:FilePath/${name}?width=1280`;

test.each([
  ['emphasis', "'''Pune''' is a ''city''.", 'Pune is a city.'],
  ['links', 'In [[Maharashtra]], near [[Mumbai|Bombay]].', 'In Maharashtra, near Bombay.'],
  ['external links', 'See [https://pmc.example/ the council].', 'See the council.'],
  ['references', 'Old.<ref name="a">{{cite web|title=T}}</ref> Big.<ref name="a" /> Green.', 'Old. Big. Green.'],
  ['comments', 'Old.<!-- {{ check -->', 'Old.'],
  ['nested templates', '{{Notice|date={{Date|2020}}|by=[[User|x]]}}Old.', 'Old.'],
  ['inline templates', '{{lang|mr|पुणे}} is {{convert|150|km|mi}} away.', 'पुणे is 150 km away.'],
  ['brackets emptied of templates', 'Pune ({{IPA|x}}; {{audio|y}}) is old.', 'Pune is old.'],
  ['tags and entities', 'A<br>B&nbsp;<span class="x">C</span> &amp; 1 < 2', 'A B C & 1 < 2'],
  ['literal text', '<nowiki>[[x]]</nowiki>', '[[x]]'],
  ['lists', '* One\n#: Two', 'One\nTwo'],
  ['headings', '== History ==\n=== Early ===\nOld.\n== Notes ==\n{{Reflist}}', 'History\nEarly\nOld.'],
  ['tables', '{| class="t"\n! Year !! Rain\n|-\n| style="x" | 2020\n| [[Mm|722]]\n|}', 'Year · Rain\n2020 · 722'],
  ['language links and magic words', '__NOTOC__Old.[[en:Pune]]', 'Old.'],
  ['categories', '[[वर्ग:शहरे|प]]Old.[[Category:Cities]]', 'Old.\nशहरे · Cities'],
  ['infoboxes', '{{Infobox city|mayor_name=[[Asha]]|image_size=250px|motto=}}Old.', 'Old.\nmayor name: Asha'],
  ['an unclosed template', 'Old. {{Notice\nBig [[city]].', 'Old. Notice\nBig city.'],
])('wikitext with %s becomes plain text', (_, wikitext, expected) => {
  expect(extract(wikitext).text).toBe(expected);
});

test.each([
  ['a local namespace and options', '[[चित्र:fort wall.jpg|The [[Fort|fort]]|इवलेसे|२००px]]'],
  ['a caption that ends in an external link', '[[File:Fort_wall.jpg|thumb|The [https://a.example/ fort]]]'],
  ['a caption that ends in an internal link', '[[File:Fort_wall.jpg|upright=1.2|The [[fort]]]]'],
  ['a gallery', '<gallery mode="packed">\nFile:Fort wall.jpg|The fort\n</gallery>'],
  ['an infobox', '{{Infobox city\n| image = Fort wall.jpg\n| image_size = 250\n| caption = The fort\n}}'],
])('an image and its caption are read from %s', (_, wikitext) => {
  const expected = { text: '', images: [{ url: getImageUrl('Fort_wall.jpg'), caption: 'The fort' }] };
  expect(extract(wikitext)).toMatchObject(expected);
});

test('icons and sound files are not images', () => {
  expect(extract('[[File:Flag.svg|20px]] [[File:Anthem.ogg|The anthem]]').images).toEqual([]);
});

test('a video gets its caption as its title, and a poster', () => {
  const expected = {
    url: `${PREFIX}Special:FilePath/Dance.webm`,
    title: 'Lavani',
    thumbnail: getImageUrl('Dance.webm'),
  };
  expect(extract('[[File:Dance.webm|thumb|Lavani]]').videos).toEqual([expected]);
});

test('links lead to other articles and other sites', () => {
  expect(extract('[[mumbai#Port|Bombay]] [[Pune]] [[#Notes|notes]] [https://pmc.example/ Council]').links).toEqual([
    { url: `${PREFIX}Mumbai`, text: 'Bombay' },
    { url: 'https://pmc.example/', text: 'Council' },
  ]);
});

test('a title is encoded as MediaWiki encodes it', () => {
  expect(getArticleUrl(site, "AC/DC: Who's (C++), & why?")).toBe(`${PREFIX}AC/DC:_Who%27s_(C%2B%2B),_%26_why%3F`);
});

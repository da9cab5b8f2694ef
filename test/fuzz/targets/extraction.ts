import { parseUrlList } from '../../../server/crawl/parsing/url-list';
import { extractDocument } from '../../../server/extract';
import { extractArticle } from '../../../server/extract/wikitext/article';
import { preparePages } from '../../../server/indexing/prepare';
import { splitTokens, type FuzzTarget } from '../target';
import { importExportedRecord } from './records';

const url = 'https://a.example/news/story';
const toTags = (names) => splitTokens(names).flatMap((name) => [`<${name}>`, `</${name}>`]);

async function extractHtml(markup, robotsHeader?) {
  const body = Buffer.from(markup);
  const { record } = await extractDocument({
    url,
    body,
    contentType: 'text/html',
    robotsHeader,
    fetchedAt: new Date(),
  });
  if (record) importExportedRecord(record);
}

export const html: FuzzTarget = {
  tokens: [
    ...toTags('p div main article nav h1 ul li table tr td figure figcaption picture video time title script svg span'),
    ...splitTokens('< > </a> <br> <!-- --> &amp; &#0; { } [ ] null "@type": "@graph": "author": "name": 100w 2x |'),
    ...['<a href="/next">', '<img src="a.jpg" alt="A field">', '<source srcset="b.webp 2x">', '<p class="byline">'],
    ...['<iframe src="https://youtu.be/abc">', '<span data-nosnippet>', '3 Aug 2026', 'By Asha'],
  ],
  templates: [
    '%s',
    '<title>%s</title><h1>%s</h1>',
    '<article><h1>Wheat</h1><p>%s</p></article>',
    '<base href="%s"><a href="%s">%s</a>',
    '<main><img src="%s" srcset="%s" width="%s" alt="%s"></main>',
    '<main><video src="%s" poster="%s"></video></main>',
    '<html lang="%s"><div class="%s" style="%s">Wheat</div>',
    '<link rel="alternate" hreflang="%s" href="%s"><meta http-equiv="refresh" content="%s">',
    ...['description', 'author', 'og:site_name', 'article:published_time'].map(
      (name) => `<meta name="${name}" content="%s">`,
    ),
    '<script type="application/ld+json">%s</script>',
    '<script type="application/ld+json">{"@type":"NewsArticle","author":%s,"image":%s}</script>',
    '<script type="application/ld+json">{"@type":"VideoObject","contentUrl":"a.mp4","duration":"%s"}</script>',
  ],
  maxLength: 50_000,
  checkInput: (input) => extractHtml(input),
};

export const robotsDirectives: FuzzTarget = {
  tokens: splitTokens(`noindex nofollow none nosnippet noimageindex max-snippet: max-image-preview: unavailable_after:
    doorbeen: googlebot: -1 99999999999 2030-01-01 25-Jun-2030 GMT`),
  templates: ['%s', 'max-snippet:%s', 'unavailable_after: %s'],
  checkInput: (input) => extractHtml(`<meta name="robots" content="${input}"><p>Wheat</p>`, input),
};

export const sitemaps: FuzzTarget = {
  tokens: [...toTags('url loc lastmod sitemap news:news news:title image:loc'), '<![CDATA[', ']]>', '&amp;', url],
  templates: ['%s', '<urlset>%s</urlset>', '<urlset><url><loc>%s</loc></url></urlset>'],
  checkInput: (input) => parseUrlList(Buffer.from(input), url),
};

const wiki = { articleUrlPrefix: 'https://a.example/wiki/', isCaseSensitive: false, namespaces: new Map() };

export const wikitext: FuzzTarget = {
  tokens: [
    ...toTags('ref nowiki gallery span'),
    ...splitTokens(`{{ }} [[ ]] [ ] {| |} |- | || ! == '' < > <!-- --> __ File: Category: a.jpg thumb 200px lang infobox
      caption= [https://a.example/ &#x`),
  ],
  templates: ['%s', '{{Infobox|%s}}', '[[File:a.jpg|%s]]', '[[%s]]', '{|\n|%s\n|}', '==%s=='],
  checkInput: (input) => importExportedRecord(extractArticle(wiki, url, 'Story', input)),
};

export const textAnalysis: FuzzTarget = {
  tokens: splitTokens("क्ष ़ ं ஸ்ரீ ক্ষ ے ۱ ß İ ﬁ é \u0301 U.S.A. C++ 1,20,000 it's 漢 ก"),
  checkInput: (input) =>
    preparePages([{ url, title: input.slice(0, 300), text: input, kind: 'text', images: [], videos: [], links: [] }]),
};

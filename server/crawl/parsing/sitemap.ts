import { Parser } from 'htmlparser2';
import { toListedUrl, type ListedUrl } from './listed-url';

/** The pages of a sitemap, with the stories of a news sitemap marked, or the sitemaps of an index. */
export function parseSitemap(xml: string, url: string): { pages: ListedUrl[]; sitemaps: ListedUrl[] } {
  const pages: ListedUrl[] = [];
  const sitemaps: ListedUrl[] = [];
  // Sites choose their own prefixes, so an element is known by its local name and its parent's: `image/loc`.
  const open: string[] = [];
  const fields = new Map<string, string>();
  let text = '';

  function closeItem(name: string): ListedUrl[] {
    const story = {
      title: fields.get('news/title'),
      published: fields.get('news/publication_date'),
      image: fields.get('image/loc'),
    };
    const item = { link: fields.get(`${name}/loc`), modified: fields.get(`${name}/lastmod`) };
    const listed = toListedUrl(fields.has('url/news') ? { ...item, story } : item, url);
    fields.clear();
    return listed;
  }

  new Parser(
    {
      onopentagname(name) {
        open.push(name.slice(name.indexOf(':') + 1).toLowerCase());
        text = '';
      },
      ontext: (piece) => (text += piece),
      onclosetag() {
        const name = open.pop();
        const field = `${open.at(-1)}/${name}`;
        if (name === 'url') pages.push(...closeItem(name));
        else if (name === 'sitemap') sitemaps.push(...closeItem(name));
        else if (!fields.has(field)) fields.set(field, text.trim());
      },
    },
    { xmlMode: true },
  ).end(xml);
  return { pages, sitemaps };
}

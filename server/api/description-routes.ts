import { html } from 'hono/html';
import { createRouter, type Router } from './context';
import { isSecureRequest } from './request-scheme';

const NOT_FOR_CRAWLERS = ['/api/', '/search', '/web', '/images', '/videos', '/news', '/admin', '/login'];

/** What Doorbeen tells browsers and other crawlers about itself. */
export function descriptionRoutes(): Router {
  const router = createRouter();

  router.get('/opensearch.xml', async (c) => {
    const scheme = isSecureRequest(c) ? 'https' : 'http';
    const origin = `${scheme}://${new URL(c.req.url).host}`;
    // prettier-ignore
    const description = await html`<?xml version="1.0" encoding="UTF-8"?>
<OpenSearchDescription xmlns="http://a9.com/-/spec/opensearch/1.1/">
  <ShortName>Doorbeen</ShortName>
  <Description>Search India's web in any script</Description>
  <InputEncoding>UTF-8</InputEncoding>
  <Image width="16" height="16" type="image/svg+xml">${origin}/favicon.svg</Image>
  <Url type="text/html" method="get" template="${origin}/search?q={searchTerms}"/>
</OpenSearchDescription>
`;
    return c.body(description.toString(), 200, {
      'Content-Type': 'application/opensearchdescription+xml',
      'Cache-Control': 'no-cache',
    });
  });

  router.get('/robots.txt', (c) =>
    c.text(`User-agent: *\n${NOT_FOR_CRAWLERS.map((path) => `Disallow: ${path}\n`).join('')}`),
  );

  return router;
}

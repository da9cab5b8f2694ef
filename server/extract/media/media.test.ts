import { describe, expect, test } from 'vitest';
import { jsonLd, meta, paragraphs, recordOf } from '../../../test/support/extraction';

const page = (markup) => recordOf(`<main>${paragraphs()}${markup}</main>`);
const at = (path) => `https://khet.example${path}`;

describe('pictures', () => {
  test.each([
    '<img src="/big.jpg">',
    '<img src="/small.jpg" srcset="/w_300,h_200/s.jpg 300w,/big.jpg 1200w, /m.jpg 600w">',
    '<picture><source srcset="/m.jpg, /big.jpg 2x"><img src="/small.jpg"></picture>',
    '<img src="data:image/gif;base64,R0lG" data-src="/big.jpg" width="1" height="1">',
    '<img src="/blank.gif"><noscript><img src="/big.jpg"></noscript>',
    '<a href="/big.jpg"><img src="/thumb.jpg" width="60" height="40"></a>',
    meta('og:image', '/big.jpg'),
  ])('%s gives the large picture', async (markup) =>
    expect((await page(markup)).images).toEqual([{ url: at('/big.jpg') }]),
  );

  test.each([
    '<img src="/site-logo.png">',
    '<img src="/icons/mail.png">',
    '<img src="/a.png" width="24" height="24">',
    '<img src="/a.png" style="width: 600px; height: 2px">',
    '<img src="/pixel.gif?id=4">',
    '<noscript><img src="https://counter.example/p?c=2"></noscript>',
    '<span class="avatar"><img src="/asha.jpg"></span>',
    '<img src="/note.png" alt="[Note]">',
    '<img src="/chart.svg">',
    '<img src="javascript:alert(1)">',
    '<nav><img src="/a.jpg"></nav>',
    meta('og:image', '/og-default.jpg'),
  ])('%s is left out', async (markup) => expect((await page(markup)).images).toEqual([]));

  test('photographs are not mistaken for decoration by their words', async () => {
    const { images } = await page(
      '<img src="/pixel-9-review.jpg"><img src="/silicon.jpg"><img src="/track.png" alt="A railway track" width="800"><figure><img src="/new-logo.png"><figcaption>The new logo</figcaption></figure>',
    );
    expect(images).toHaveLength(4);
  });

  test('the lead picture comes first, once, with the words of its copy in the text', async () => {
    const { images } = await page(`${meta('og:image', '/taj.jpg')}<img src="/fort.jpg" width="640" height="480">
      <figure><img src="/taj-300x200.jpg" alt="Taj" width="300" height="200"><figcaption>At dawn</figcaption></figure>`);
    expect(images).toEqual([
      { url: at('/taj.jpg'), alt: 'Taj', caption: 'At dawn' },
      { url: at('/fort.jpg'), width: 640, height: 480 },
    ]);
  });

  test("the pictures of a manual's figure share its title and keep their own captions", async () => {
    const picture = (name) =>
      `<div class="mediaobject"><img src="/${name}.jpg"><div class="caption">${name}</div></div>`;
    const { images } = await page(
      `<div class="figure"><p class="title">Figure 7.1. Blur</p><div class="figure-contents">${picture('Before')}${picture('After')}</div></div>`,
    );
    expect(images.map(({ caption }) => caption)).toEqual(['Blur: Before', 'Blur: After']);
  });
});

describe('videos', () => {
  test('a video named in JSON-LD, a player and Open Graph is one record', async () => {
    const { videos } =
      await page(`${jsonLd({ '@type': 'VideoObject', name: 'Sowing', contentUrl: '/v.mp4', embedUrl: '/player/1', duration: 'PT1M5S' })}
      ${meta('og:video', '/player/1')}<video controls poster="/v.jpg"><source src="/v.webm"><source src="/v.mp4"></video>`);
    expect(videos).toEqual([{ url: at('/v.mp4'), title: 'Sowing', thumbnail: at('/v.jpg'), duration: 65 }]);
  });

  test('embedUrl is preferred to a contentUrl that browsers cannot play', async () => {
    const { videos } = await page(jsonLd({ '@type': 'VideoObject', contentUrl: '/v.m3u8', embedUrl: '/player/1' }));
    expect(videos).toEqual([{ url: at('/player/1') }]);
  });

  test('embeds get the one address of their video', async () => {
    const { videos } = await page(`${meta('og:video', 'https://youtu.be/abcDEF12345')}
      <iframe title="YouTube video player" data-src="//www.youtube-nocookie.com/embed/abcDEF12345?rel=0"></iframe>
      <iframe title="Harvest" src="https://player.vimeo.com/video/123?autoplay=1"></iframe>`);
    expect(videos).toEqual([
      {
        url: 'https://www.youtube.com/watch?v=abcDEF12345',
        thumbnail: 'https://i.ytimg.com/vi/abcDEF12345/hqdefault.jpg',
      },
      { url: 'https://vimeo.com/123', title: 'Harvest' },
    ]);
  });

  test("a caption is a video's title, or its description if it has a name", async () => {
    const figure = '<figure><video src="/v.mp4"></video><figcaption>Rice is sown</figcaption></figure>';
    expect((await page(figure)).videos).toEqual([{ url: at('/v.mp4'), title: 'Rice is sown' }]);
    const { videos } = await page(figure + jsonLd({ '@type': 'VideoObject', name: 'Sowing', contentUrl: '/v.mp4' }));
    expect(videos).toEqual([{ url: at('/v.mp4'), title: 'Sowing', description: 'Rice is sown' }]);
  });

  test('microdata describes a video too', async () => {
    const { videos } = await page(
      '<div itemscope itemtype="https://schema.org/VideoObject"><b itemprop="name">Rain</b><link itemprop="contentUrl" href="/r.mp4"></div>',
    );
    expect(videos).toEqual([{ url: at('/r.mp4'), title: 'Rain' }]);
  });

  test.each([
    '<iframe src="https://maps.example/embed?from=youtube.com/embed/abc"></iframe>',
    '<iframe src="https://youtube.com.other.example/embed/abc"></iframe>',
    '<video autoplay loop muted src="/backdrop.mp4"></video>',
    jsonLd({ '@type': 'VideoObject', embedUrl: 'javascript:alert(1)' }),
  ])('%s is no video', async (markup) => expect((await page(markup)).videos).toEqual([]));
});

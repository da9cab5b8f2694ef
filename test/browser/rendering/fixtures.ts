import sharp from 'sharp';
import { testWithDoorbeen } from '../../support/browser';

export { expect } from '../../support/browser';
export { box, button, cards, heading, link, sheet, submit } from '../web/fixtures';

export const PAGE_COUNT = 130;
export const HINDI_PAGE_COUNT = 10;

/** `PAGE_COUNT` news pages that match `monsoon`, each with an image and a video. */
export const test = testWithDoorbeen(async (site) => {
  const image = sharp({ create: { width: 640, height: 480, channels: 3, background: 'teal' } });
  site.handlers['*'] = await image.png().toBuffer();
  const records = Array.from({ length: PAGE_COUNT }, (_, index) => ({
    url: `https://site${index}.example/report`,
    title: `Monsoon report r${index}x`,
    text: `monsoon ${Array.from({ length: 40 }, (_, wordIndex) => `w${index}x${wordIndex}`).join(' ')}`,
    kind: 'news',
    language: index % (PAGE_COUNT / HINDI_PAGE_COUNT) ? 'en' : 'hi',
    images: [{ url: `${site.url}/photo${index}x.png`, alt: `Monsoon photo p${index}x` }],
    videos: [{ url: `${site.url}/clip${index}x.mp4`, title: `Monsoon clip c${index}x` }],
  }));
  return { records };
});

export const getTiles = (page) => page.locator('app-picture-tile');

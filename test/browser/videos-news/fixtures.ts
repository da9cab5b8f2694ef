import { testWithDoorbeen } from '../../support/browser';
import { inventedText } from '../../support/pages';
import { BLUE, plainPicture } from '../../support/pictures';

export const LONG_TITLE = 'Cyclone warning: <b>fishing</b> boats are told to stay in harbour along the eastern coast';

export const test = testWithDoorbeen(async ({ url, handlers }) => {
  handlers['/still.jpg'] = await plainPicture(640, 360, BLUE).jpeg().toBuffer();
  handlers['/lost.jpg'] = handlers['/lost.mp4'] = (_, response) => response.writeHead(404).end();
  handlers['*'] = '<!doctype html><html lang="en"><title>Opened</title><h1>Opened</h1>';

  let pages = 0;
  const page = (fields) => ({ url: `${url}/page-${++pages}`, text: inventedText(pages), language: 'en', ...fields });
  const video = (title, fields) =>
    page({ title, site_title: 'Utsav TV', published: '2025-10-02', videos: [{ title, ...fields }] });
  const story = (title, fields = {}) =>
    page({ title, kind: 'news', site_title: 'Tat Samachar', published: '2025-08-03', ...fields });
  const many = (make) => Array.from({ length: 25 }, (_, n) => make(n + 1));

  return {
    records: [
      video('Garba in Vadodara', {
        url: 'https://www.youtube.com/watch?v=aB3_-xYz012',
        thumbnail: `${url}/still.jpg`,
        duration: 3725,
      }),
      video('Bihu in Jorhat', { url: 'https://vimeo.com/7654321', thumbnail: `${url}/lost.jpg`, duration: 65 }),
      video('Kathak in Lucknow', { url: `${url}/kathak.webm` }),
      video('Lavani in Pune', { url: `${url}/player?clip=youtube.com.mp4` }),
      video('Chhau in Purulia', { url: `${url}/chhau.flv` }),
      ...many((n) => video(`Rangoli lesson ${n}`, { url: `${url}/lost.mp4?lesson=${n}`, duration: 60 * n })),
      story(LONG_TITLE, {
        url: `${url}/weather/cyclone-warning-for-the-coast`,
        images: [{ url: `${url}/still.jpg`, width: 640, height: 360 }],
      }),
      story('Mandi prices', { url: 'https://किसान.भारत/मंडी', published: undefined, site_title: undefined }),
      ...many((n) => story(`Harvest report ${n}`)),
    ],
  };
});

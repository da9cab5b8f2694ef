import { expect, test } from 'vitest';
import { playerFor } from './player.model';

test.each([
  'https://www.youtube.com/watch?feature=share&v=aB3_-xYz012',
  'http://m.YouTube.com/watch?v=aB3_-xYz012#t',
  'https://youtu.be/aB3_-xYz012?si=tracker',
  'https://www.youtube.com/shorts/aB3_-xYz012/',
  'https://www.youtube-nocookie.com/embed/aB3_-xYz012?rel=0',
])('%s plays in the YouTube player', (address) => {
  expect(playerFor(address)).toEqual({
    kind: 'youtube',
    src: 'https://www.youtube-nocookie.com/embed/aB3_-xYz012?autoplay=1',
  });
});

test('a YouTube playlist keeps its list', () => {
  expect(playerFor('https://www.youtube.com/embed/videoseries?list=PL1').src).toMatch(
    /videoseries\?autoplay=1&list=PL1$/,
  );
});

test.each([
  ['https://vimeo.com/7654321', ''],
  ['https://vimeo.com/channels/2024/7654321', ''],
  ['https://vimeo.com/showcase/11/video/7654321', ''],
  ['https://vimeo.com/7654321/ab12cd34ef', '&h=ab12cd34ef'],
  ['https://player.vimeo.com/video/7654321?h=ab12cd34ef', '&h=ab12cd34ef'],
])('%s plays in the Vimeo player', (address, key) => {
  expect(playerFor(address)).toEqual({
    kind: 'vimeo',
    src: `https://player.vimeo.com/video/7654321?dnt=1&autoplay=1${key}`,
  });
});

test.each([
  ['https://a.example/garba.MP4?token=1', 'file'],
  ['https://a.example/youtube.com/garba.webm', 'file'],
  ['https://player.vimeo.com/external/7654321.hd.mp4', 'file'],
  ['https://a.example/garba.ogg#t=3', 'file'],
  ['https://a.example/garba/master.m3u8', 'file'],
  ['https://a.example/play?file=garba.mp4', 'frame'],
  ['https://notyoutube.com/watch?v=aB3_-xYz012', 'frame'],
  ['https://vimeo.com.a.example/7654321', 'frame'],
  ['https://www.youtube.com/watch?v=../../logout', 'frame'],
])('%s is played as a %s', (src, kind) => {
  expect(playerFor(src)).toEqual({ kind, src });
});

test.each(['javascript:alert(1)//a.mp4', 'data:text/html,hello', 'ftp://youtube.com/watch?v=a'])(
  '%s is not played',
  (address) => {
    expect(playerFor(address)).toBeUndefined();
  },
);

import { expect, test } from 'vitest';
import { parseRobotsTxt } from './robots-txt';

const isAllowed = (text, path) =>
  parseRobotsTxt('https://rail.example/robots.txt', text).isAllowed(`https://rail.example${path}`);

test.each(['Doorbeen', 'doorbeen/1.0', 'DoorbeenBot'])('a group for %s binds the crawler', (agent) => {
  expect(isAllowed(`User-agent: ${agent}\nDisallow: /a\n\nUser-agent: *\nAllow: /`, '/a')).toBe(false);
});

test.each(['/a', '/b'])('the groups for both names are merged, so %s is forbidden', (path) => {
  expect(isAllowed('User-agent: Doorbeen\nDisallow: /a\n\nUser-agent: DoorbeenBot\nDisallow: /b', path)).toBe(false);
});

test('a group for a longer name does not bind the crawler', () => {
  expect(isAllowed('User-agent: Doorbeen-Archiver\nDisallow: /', '/a')).toBe(true);
});

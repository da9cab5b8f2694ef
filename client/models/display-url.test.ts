import { domainToASCII } from 'node:url';
import { expect, test } from 'vitest';
import { formatHost, formatUrl } from './display-url';

test.each([
  'किसान.भारत',
  'पीएम-किसान2.सरकार.भारत',
  'বাংলা.ভারত',
  'অসম.ভাৰত',
  'ਪੰਜਾਬ.ਭਾਰਤ',
  'ગુજરાત.ભારત',
  'ଓଡିଶା.ଭାରତ',
  'தமிழ்நாடு.இந்தியா',
  'తెలుగు.భారత్',
  'ಕನ್ನಡ.ಭಾರತ',
  'സർക്കാർ.ഭാരതം',
  'اردو.بھارت',
  'किसान.gov.in',
])('%s is shown in its own script', (host) => {
  expect(formatHost(domainToASCII(host))).toBe(host);
});

test.each([
  ['Cyrillic letters', '\u0430\u0440\u0440\u04cf\u0435.com'],
  ['an accented Latin letter', 'sbí.co.in'],
  ['an Indian digit among Latin letters', 'g\u0966v.in'],
  ['only letters that resemble Latin ones', '\u0d1f\u0d20\u0d1f.in'],
  ['two Indian scripts in one label', 'किसा\u0aa8.भारत'],
  ['a vowel built from two characters', '\u0905\u093eधार.भारत'],
  ['a repeated vowel sign', 'रे\u0947ल.भारत'],
  ['an invisible joiner', 'शिक्\u200dषा.भारत'],
])('a host with %s stays in ASCII', (_, host) => {
  const asciiHost = domainToASCII(host);
  expect(asciiHost).toContain('xn--');
  expect(formatHost(asciiHost)).toBe(asciiHost);
});

test.each(['xn--sbi-.in', 'xn--99999999999.in'])('the malformed host %s is not decoded', (host) => {
  expect(formatHost(host)).toBe(host);
});

test('a URL is shown with its host and path decoded', () => {
  expect(formatUrl(new URL('https://www.किसान.भारत:8443/योजना/').href)).toBe('किसान.भारत:8443/योजना');
});

test('a user name that imitates a host is not shown', () => {
  expect(formatUrl('https://pmkisan.gov.in@other.example/apply')).toBe('other.example/apply');
});

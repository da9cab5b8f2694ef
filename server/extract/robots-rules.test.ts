import { expect, test } from 'vitest';
import { paragraphs, PROSE, recordOf } from '../../test/support/extraction';
import { readRobotsRules } from './robots-rules';

test.each([
  ['nosnippet', 0],
  ['max-snippet:40', 40],
  ['max-snippet: 90\nDoorbeen: MAX-SNIPPET : 40', 40],
  ['max-snippet:40, nosnippet', 0],
  ['max-snippet:-1', undefined],
  ['otherbot: max-snippet:40, nosnippet', undefined],
])('%j gives a snippet limit of %s', (header, expected) => expect(readRobotsRules([header]).maxSnippet).toBe(expected));

test.each([
  ['2030-06-25', '2030-06-25'],
  ['2030-06-25T15:00:00+05:30', '2030-06-25T15:00:00+05:30'],
  ['Tue, 25 Jun 2030 15:00:00 GMT', '2030-06-25T15:00:00Z'],
  ['Tuesday, 25-Jun-30 15:00:00 PST', '2030-06-25T15:00:00-08:00'],
  ['soon', undefined],
])('unavailable_after: %s is parsed, and so is the noindex after it', (date, unavailableAfter) => {
  expect(readRobotsRules([`unavailable_after: ${date}, noindex`])).toMatchObject({ unavailableAfter, noindex: true });
});

test('a user agent after a date starts a new group', () => {
  expect(readRobotsRules(['unavailable_after: 25 Jun 2030, otherbot: noindex']).noindex).toBe(false);
});

test.each(['noimageindex', 'max-image-preview:none'])(
  '%s removes images and posters, but not videos',
  async (directive) => {
    const media = '<img src="/field.jpg" alt="A rice field"><video src="/sowing.mp4" poster="/sowing.jpg"></video>';
    const { images, videos } = await recordOf(`<meta name="robots" content="${directive}">${paragraphs()}${media}`);
    expect(images).toEqual([]);
    expect(videos).toEqual([{ url: 'https://khet.example/sowing.mp4' }]);
  },
);

test('data-nosnippet text is moved out of the quotable text', async () => {
  const record = await recordOf(`<p>${PROSE[0]} <span data-nosnippet>Call <b>Asha</b> at home.</span> ${PROSE[1]}</p>`);
  expect(record).toMatchObject({ text: `${PROSE[0]} ${PROSE[1]}`, unquotableText: 'Call Asha at home.' });
});

test('data-nosnippet text is not used as a caption', async () => {
  const figure =
    '<figure><img src="/field.jpg"><figcaption>A field <span data-nosnippet>of Asha</span></figcaption></figure>';
  expect((await recordOf(paragraphs() + figure)).images[0].caption).toBe('A field');
});

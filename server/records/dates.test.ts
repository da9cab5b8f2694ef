import { LANGUAGES } from '@contract/options';
import fc from 'fast-check';
import { expect, test } from 'vitest';
import { readDate } from './dates';

test.each([
  '2026-08-03',
  '2026/8/3',
  '20260803',
  '03/08/2026',
  '3.8.2026',
  '03-08-26',
  '०३/०८/२०२६',
  '০৩-০৮-২০২৬',
  '۰۳/۰۸/۲۰۲۶',
  '3rd August, 2026',
  '03-AUG-26',
  'Aug. 3, 2026',
  'Posted on Monday, 3 Aug 2026 by Asha',
  '3 अगस्त 2026',
  'ஆகஸ்ட் 3, 2026',
  '2026年8月3日',
  '3 Aug 2026, updated 2026-09-01',
])('%s is 3 August 2026', (text) => expect(readDate(text)).toBe('2026-08-03'));

test.each([
  ['2026-08-03T23:30:00.123Z', '2026-08-03T23:30:00Z'],
  ['2026-08-03T23:30:00-0800', '2026-08-03T23:30:00-08:00'],
  ['Mon, 03 Aug 2026 01:15:00 IST', '2026-08-03T01:15:00+05:30'],
  ['Mon Aug 03 2026 01:15:00 GMT+0530', '2026-08-03T01:15:00+05:30'],
  ['Mon Aug 03 01:15:00 EDT 2026', '2026-08-03T01:15:00-04:00'],
  ['August 3, 2026 at 12:05 AM', '2026-08-03T00:05:00+05:30'],
  ['03/08/2026 4:05PM by the desk', '2026-08-03T16:05:00+05:30'],
  ['3 Aug 2026, 10:00 - 11:00', '2026-08-03T10:00:00+05:30'],
  ['1785715200', '2026-08-03T05:30:00+05:30'],
])("%s keeps the publisher's day and offset", (text, date) => expect(readDate(text)).toBe(date));

test.each([
  '',
  'yesterday',
  '31/02/2026',
  '08/23/2026',
  '2026-13-01',
  '0001-01-01',
  'August 2026',
  'Python 3.11.2',
  '10.1.12.25',
])('"%s" is no date', (text) => expect(readDate(text)).toBeUndefined());

test('any day is read back from its long form in each of our languages', () => {
  const formats = LANGUAGES.map(({ code }) => new Intl.DateTimeFormat(code, { dateStyle: 'long', timeZone: 'UTC' }));
  const days = fc.date({ min: new Date('1950-01-01'), max: new Date('2099-12-31'), noInvalidDate: true });
  fc.assert(
    fc.property(days, (day) => {
      for (const format of formats)
        expect(readDate(format.format(day)), format.format(day)).toBe(day.toISOString().slice(0, 10));
    }),
    { seed: 1 },
  );
});

test('whatever is read from any text is a real date that reads back as itself', () => {
  const part = fc.oneof(
    fc.nat(70).map(String),
    fc.constantFrom(...'-/.:,+TZ ', '2026', 'Aug', 'pm', '2026-08-03T', '3/8/26 ', '१२'),
    fc.string({ unit: 'binary', maxLength: 2 }),
  );
  fc.assert(
    fc.property(fc.array(part, { minLength: 5, maxLength: 20 }), (parts) => {
      const date = readDate(parts.join(''));
      return date === undefined || (!Number.isNaN(Date.parse(date)) && readDate(date) === date);
    }),
    { seed: 2, numRuns: 5000 },
  );
});

test.each([
  '২৬শে জানুয়ারি ২০২৬',
  '২৬ শে জানুয়ারী, ২০২৬',
  '26वीं जनवरी 2026',
  '૨૬મી જાન્યુઆરી ૨૦૨૬',
  '26ਵੀਂ ਜਨਵਰੀ 2026',
  'ଜାନୁଆରୀ 26 ତାରିଖ, 2026',
  'ஜனவரி 26-ஆம் தேதி, 2026',
  'జనవరి 26వ తేదీ 2026',
  '26ನೇ ಜನವರಿ 2026',
  'ജനുവരി 26-ാം തീയതി 2026',
  '26ویں جنوری 2026',
])('the ordinal date %s is parsed', (text) => expect(readDate(text)).toBe('2026-01-26'));

import { readdirSync, readFileSync } from 'node:fs';
import { basename } from 'node:path';
import { expect, test } from 'vitest';
import { LOCALES } from '@contract/locales';

/** Reads a translation file, with each text replaced by the list of its placeholders. */
function readPlaceholders(path) {
  return JSON.parse(readFileSync(new URL(path, import.meta.url), 'utf8'), (_, value) =>
    typeof value === 'string' ? (value.match(/{{\w+}}/g) ?? []).sort().join() : value,
  );
}

const englishFiles = readdirSync(new URL('en', import.meta.url));
const { admin, ...visitorAreas } = Object.fromEntries(
  englishFiles.map((file) => [basename(file, '.json'), readPlaceholders(`en/${file}`)]),
);

test.each(LOCALES.filter((locale) => locale !== 'en'))(
  'the %s bundle has the keys and placeholders of the English',
  (locale) => {
    expect(readPlaceholders(`${locale}.json`)).toEqual(visitorAreas);
  },
);

test('the Hindi dashboard has the keys and placeholders of the English', () => {
  expect(readPlaceholders('hi-admin.json')).toEqual(admin);
});

test.each(LOCALES)('%s has only the two plural categories that the keys provide for', (locale) => {
  expect(new Intl.PluralRules(locale).resolvedOptions().pluralCategories).toEqual(['one', 'other']);
});

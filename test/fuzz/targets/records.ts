import assert from 'node:assert/strict';
import { typedAddress } from '../../../server/records/address';
import { readDate } from '../../../server/records/dates';
import { pictureIdentity } from '../../../server/records/picture-identity';
import { formatRecordLine, parseRecordLine } from '../../../server/records/record-line';
import { readSiteList } from '../../../server/records/site-list';
import { getAliasKey } from '../../../server/records/url-alias';
import { splitTokens, type FuzzTarget } from '../target';

export const dates: FuzzTarget = {
  tokens: splitTokens('2026 26 08 3 31 00 59 24 T Z + +05:30 Aug अगस्त pm IST GMT st of 年 月 १२ 1785715200'),
  templates: ['%s', '2026-08-03%s', '3 Aug 2026, 10:%s'],
  checkInput(input) {
    const date = readDate(input);
    if (date === undefined) return;
    assert.ok(!Number.isNaN(Date.parse(date)), 'the result is not a valid date');
    assert.equal(readDate(date), date, 'the result does not read back as itself');
  },
};

export const urls: FuzzTarget = {
  tokens: splitTokens(`http:// // www. a.example :80 @ .. %2F %e0 %zz utm_a= ;jsessionid= /(S(a)) url= w= index.html
    /thumb/ 220px- -300x200 @2x w_300 c_fill, .jpg xn--`),
  templates: ['%s', 'https://a.example/%s', 'https://a.example/image?url=%s'],
  checkInput(input) {
    const url = typedAddress(input);
    if (url === undefined) return;
    assert.equal(typedAddress(url), url, 'normalising is not idempotent');
    pictureIdentity(url);
    getAliasKey(url);
  },
};

export const siteLists: FuzzTarget = {
  tokens: splitTokens('url title category country page_limit a.example *.nic.in https:// travel IN 12,000 | "" 1. •'),
  templates: ['%s', 'url,title,page_limit\n%s', 'url;category\na.example;%s', '%s\nurl\na.example'],
  checkInput: (input) => readSiteList(Buffer.from(input)),
};

const RECORD_FIELDS = splitTokens(`url text kind language category country published captured_at images videos links
  file_type file_size page_offsets max_snippet unavailable_after translation_group other_names adult_label`);

export const pageRecords: FuzzTarget = {
  tokens: splitTokens(`{ } [ ] null true 1e400 -1 1.5 \\u0000 \\ud800 "url": "width": "duration": "__proto__": hi-IN
    Hindi 2026-08-03 https://a.example/ PT1M`),
  templates: [
    '%s',
    ...RECORD_FIELDS.flatMap((field) =>
      ['%s', '"%s"', '[%s]', '["%s"]'].map((value) => `{"url":"a.example","title":"A","${field}":${value}}`),
    ),
  ],
  checkInput(input) {
    const record = parseRecordLine(input);
    if (record) assert.equal(formatRecordLine(importExportedRecord(record)), formatRecordLine(record), 'round trip');
  },
};

/** Asserts that `import` accepts the line that `export` writes for `record`. */
export function importExportedRecord(record) {
  try {
    return parseRecordLine(formatRecordLine(record));
  } catch (error) {
    assert.fail(`import refuses the exported record: ${error.message}`);
  }
}

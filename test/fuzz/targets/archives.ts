import { Readable } from 'node:stream';
import { gzipSync } from 'node:zlib';
import { createHttpResponse, createWarcRecord } from '../../../scripts/support/warc';
import { detectFormat, splitRecords } from '../../../server/indexing/import/formats/detect-format';
import { parseWikiPage } from '../../../server/indexing/import/formats/mediawiki';
import { parseWarcRecord } from '../../../server/indexing/import/formats/warc';
import { decodeBzip2Block } from '../../../server/indexing/import/input/bzip2';
import { openDecompressed } from '../../../server/indexing/import/input/decompress';
import { splitTokens, type FuzzTarget } from '../target';

const NO_FILTER = { languages: [], domains: [] };
const url = 'https://a.example/';
const record = createWarcRecord({ url, content: createHttpResponse('<p>Wheat</p>') });
const gzipMember = gzipSync(record).toString('latin1');

/** Each character of the input is one byte of the file. */
export const archiveFiles: FuzzTarget = {
  tokens: [
    ...[String(record), gzipMember, gzipMember.slice(0, 3), gzipMember.slice(0, 40), '\r\n', '\r\n\r\n'],
    ...['\nWARC/1.0\r\n', 'Content-Length: 9', '1AY&SY', '<redirect title="A"/>', '<timestamp>2020-01-01</timestamp>'],
    ...splitTokens('<page> </page> <title> </title> <ns>0</ns> <revision> <text> </mediawiki>'),
  ],
  templates: [
    '%s',
    `${record}%s${record}`,
    `${gzipMember}%s${gzipMember}`,
    'BZh91AY&SY%s',
    `<mediawiki><base>${url}wiki/A</base>%s`,
    `<mediawiki><base>${url}wiki/A</base><page><title>A</title><revision>%s</revision></page>`,
  ],
  async checkInput(input) {
    const source = Readable.from([Buffer.from(input, 'latin1')]);
    const reader = await openDecompressed(source, async (block) => decodeBzip2Block(block));
    const format = await detectFormat(reader);
    for await (const bytes of splitRecords(reader, format)) {
      if (Buffer.isBuffer(bytes) && format.name === 'mediawiki') parseWikiPage(bytes, format.site, NO_FILTER);
    }
  },
};

export const archivedResponses: FuzzTarget = {
  tokens: ['\r\n', 'ffffffff', '1\r\na\r\n', '<p>', 'Content-Encoding: ', 'Content-Type: ', 'charset=', 'gzip', 'br'],
  templates: ['HTTP/1.1 200 OK\r\n%s', 'HTTP/1.1 200 OK\r\nTransfer-Encoding: chunked\r\n\r\n%s'],
  checkInput: (input) => parseWarcRecord(createWarcRecord({ url, content: Buffer.from(input, 'latin1') }), NO_FILTER),
};

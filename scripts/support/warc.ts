export interface WarcRecordOptions {
  type?: string;
  url: string;
  date?: string;
  contentType?: string;
  content: string | Buffer;
}

/** One record of a WARC file, for tests and benchmarks. By default it is a response. */
export function createWarcRecord(options: WarcRecordOptions): Buffer {
  const { type = 'response', url, date = '2020-01-01T00:00:00Z', contentType = 'application/http' } = options;
  const content = Buffer.from(options.content);
  const headerLines = [
    'WARC/1.0',
    `WARC-Type: ${type}`,
    `WARC-Target-URI: ${url}`,
    `WARC-Date: ${date}`,
    `Content-Type: ${contentType}`,
    `Content-Length: ${content.length}`,
  ];
  return Buffer.concat([createMessage(headerLines, content), Buffer.from('\r\n\r\n')]);
}

/** The bytes of an HTTP response that holds HTML. */
export function createHttpResponse(body: string | Buffer, { status = 200, headerLines = [] as string[] } = {}): Buffer {
  return createMessage([`HTTP/1.1 ${status} Status`, 'Content-Type: text/html', ...headerLines], Buffer.from(body));
}

const createMessage = (headerLines: string[], body: Buffer): Buffer =>
  Buffer.concat([Buffer.from(`${headerLines.join('\r\n')}\r\n\r\n`), body]);

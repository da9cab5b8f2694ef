import { hash } from 'node:crypto';
import type { PageRecord } from '../../records/page-record';

export interface Signature {
  /** Equal for pages with identical content. */
  digest: number;
  /** Equal for pages that differ only in their numbers, such as the pages of a calendar. */
  wordingDigest: number;
}

const hashBytes = (bytes: Buffer): number => hash('sha1', bytes, 'buffer').readUIntBE(0, 6);

const hashText = (text: string): number => hashBytes(Buffer.from(text, 'utf16le'));

/** The text of a PDF or office file is not known during its visit, so its bytes stand for it. */
export function computeFileSignature(body: Buffer): Signature {
  const digest = hashBytes(body);
  return { digest, wordingDigest: digest };
}

export function computeSignature({ title, text, unquotableText = '', images, videos }: PageRecord): Signature {
  const words = `${title}\n${text}${unquotableText}`;
  const media = [...images, ...videos].map(({ url }) => url.slice(url.lastIndexOf('/')));
  return { digest: hashText(words + media.join()), wordingDigest: hashText(words.replace(/\p{Nd}+/gu, '')) };
}

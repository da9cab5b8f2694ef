import { hash } from 'node:crypto';
import type { PageRecord } from '../../records/page-record';

export interface Signature {
  /** Equal for pages with identical content. */
  digest: number;
  /** Equal for pages that differ only in their numbers, such as the pages of a calendar. */
  wordingDigest: number;
}

const hashText = (text: string): number => hash('sha1', Buffer.from(text, 'utf16le'), 'buffer').readUIntBE(0, 6);

export function computeSignature({ title, text, images, videos }: PageRecord): Signature {
  const words = `${title}\n${text}`;
  const media = [...images, ...videos].map(({ url }) => url.slice(url.lastIndexOf('/')));
  return { digest: hashText(words + media.join()), wordingDigest: hashText(words.replace(/\p{Nd}+/gu, '')) };
}

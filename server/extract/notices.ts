import type { PageRecord } from '../records/page-record';
import type { Content } from './content/main-content';
import type { Notice } from './document';
import type { Markup } from './html/markup';
import { NOTICE_PHRASES } from './notice-phrases';

/** A page with more text than this is about something, even if it speaks of missing pages or of maintenance. */
const MAX_NOTICE_LENGTH = 500;
/** The same, for a page whose very title is the notice. */
const MAX_TITLED_LENGTH = 1000;
const OPENING_LINES = 3;

/** Recognises an apology that stands in place of a page. */
export function readNotice(markup: Markup, { isListing }: Content, { title, text }: PageRecord): Notice | undefined {
  // A notice in a site's template may come with any number of suggested pages.
  if (markup.isA(/Article|Posting/) || (text.length > MAX_TITLED_LENGTH && !isListing)) return undefined;
  const opening = text.length <= MAX_NOTICE_LENGTH ? text.split('\n', OPENING_LINES) : [];
  const lines = [title, ...opening].map((line) => line.normalize());
  const notices = Object.keys(NOTICE_PHRASES) as Notice[];
  return notices.find((notice) => lines.some((line) => NOTICE_PHRASES[notice].test(line)));
}

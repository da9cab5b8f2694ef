import type { ResponseHeaders } from '../document';
import type { Markup } from '../html/markup';

/** `adult`, or the "Restricted to Adults" label. */
const ADULT_RATING = /^\s*(?:adult|RTA-5042-1996-1400-1577-RTA)\s*$/im;

/** Whether a `rating` meta tag or header labels the page as adult content. */
export const hasAdultLabel = (markup: Markup, headers: ResponseHeaders = {}): boolean =>
  [...markup.meta('rating'), headers.rating ?? ''].some((rating) => ADULT_RATING.test(rating.slice(0, 100)));

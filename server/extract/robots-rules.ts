import { readDate } from '../records/dates';
import { toEpochTime } from '../records/page-attributes';
import type { PageRecord } from '../records/page-record';
import { RECORD_LIMITS } from '../records/record-limits';
import { wordSet } from './text';

/** The user agent tokens by which a page may address this crawler. */
export const ROBOT_NAMES = ['robots', 'doorbeen', 'doorbeenbot'];

const FLAGS = wordSet('all index follow noindex nofollow none nosnippet noimageindex noarchive nocache notranslate');
/** A name followed by a colon or an equals sign is one of these directives, or else a user agent. */
const DIRECTIVE_WITH_VALUE = /^(?:max-[\w-]+|unavailable[-_]after|revisit-after|crawl-delay)$/;
const TOKEN = /([\w-]+)(?: {0,3}([:=]))?/g;

export interface RobotsRules extends Pick<PageRecord, 'maxSnippet' | 'unavailableAfter'> {
  noindex: boolean;
  nofollow: boolean;
  /** `noimageindex` or `max-image-preview: none`. */
  noImages: boolean;
}

interface Directive {
  name: string;
  value: string;
}

/** The directives of one lower-case line that apply to this crawler. In `otherbot: noindex, nofollow`, none does. */
function parseDirectives(line: string): Directive[] {
  const directives: Directive[] = [];
  let appliesToUs = true;
  let open: { directive: Directive; valueStart: number } | undefined;
  for (const { 0: token, 1: name, 2: separator, index } of line.matchAll(TOKEN)) {
    // Digits exclude the parts of a time, as in `t15:00`.
    const isLabel = separator && /^[a-z]{2}/.test(name);
    const isDate = open?.directive.name.startsWith('unavailable');
    if (open && !isLabel && (!FLAGS.has(name) || (!isDate && name === 'none'))) {
      open.directive.value = line.slice(open.valueStart, index + token.length);
      // Only a date has several tokens, and it may contain commas.
      if (!isDate) open = undefined;
      continue;
    }
    const directive = { name, value: '' };
    open = isLabel && DIRECTIVE_WITH_VALUE.test(name) ? { directive, valueStart: index + token.length } : undefined;
    if (isLabel && separator === ':' && !open) appliesToUs = ROBOT_NAMES.includes(name);
    else if (appliesToUs) directives.push(directive);
  }
  return directives;
}

/** Parses robots meta tags and `X-Robots-Tag` headers. Where they conflict, the most restrictive applies. */
export function readRobotsRules(sources: (string | undefined)[]): RobotsRules {
  const directives = sources.flatMap((source) => source?.toLowerCase().split('\n') ?? []).flatMap(parseDirectives);
  const getValues = (...names: string[]): string[] =>
    directives.filter(({ name }) => names.includes(name)).map(({ value }) => value.trim());
  const hasDirective = (...names: string[]): boolean => getValues(...names).length > 0;
  const snippetLimits = getValues('max-snippet')
    .filter((value) => /^\d+$/.test(value))
    .map(Number)
    .filter((limit) => limit <= RECORD_LIMITS.text);
  const expiryDates = getValues('unavailable_after', 'unavailable-after').flatMap((value) => readDate(value) ?? []);
  return {
    noindex: hasDirective('noindex', 'none'),
    nofollow: hasDirective('nofollow', 'none'),
    noImages: hasDirective('noimageindex') || getValues('max-image-preview').includes('none'),
    maxSnippet: hasDirective('nosnippet') ? 0 : snippetLimits.sort((a, b) => a - b)[0],
    unavailableAfter: expiryDates.sort((a, b) => toEpochTime(a) - toEpochTime(b))[0],
  };
}

/** Returns `record` with the limits of `rules`, and without the images and video posters that they forbid. */
export function applyRobotsRules(
  record: PageRecord,
  { noImages, maxSnippet, unavailableAfter }: RobotsRules,
): PageRecord {
  const limited = { ...record, maxSnippet, unavailableAfter };
  if (!noImages) return limited;
  return { ...limited, images: [], videos: record.videos.map((video) => ({ ...video, thumbnail: undefined })) };
}

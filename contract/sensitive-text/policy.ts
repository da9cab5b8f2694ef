import type { Helpline } from '../options';
import type { TermClass } from './term-classes';
import { findPossibleTermClasses, findTermClasses } from './term-matcher';

type TermClasses = ReadonlySet<TermClass>;

function hasAny(found: TermClasses, ...termClasses: TermClass[]): boolean {
  return termClasses.some((termClass) => found.has(termClass));
}

function namesPerson(found: TermClasses): boolean {
  return hasAny(found, 'person', 'woman', 'partner', 'child');
}

function isViolent(found: TermClasses): boolean {
  return found.has('violence') || (found.has('attack') && namesPerson(found));
}

function isPornographic(found: TermClasses): boolean {
  return found.has('pornography') || (found.has('suggestive') && found.has('woman'));
}

function hasSensitiveSubject(found: TermClasses): boolean {
  return (
    hasAny(found, 'selfHarm', 'sex', 'slur', 'casteName', 'abuse', 'childDanger') ||
    isPornographic(found) ||
    isViolent(found)
  );
}

/** Returns whether `text` is about self-harm, sex or violence, or holds a slur. No phrase is built around such text. */
export function isSensitiveText(text: string): boolean {
  return hasSensitiveSubject(findTermClasses(text));
}

/** Returns whether offering `text` as a search could lead on to self-harm, pornography, slurs or violence. */
export function isHarmfulSuggestion(text: string): boolean {
  const found = findTermClasses(text);
  if (!hasSensitiveSubject(found)) return false;
  if (hasAny(found, 'slur', 'aggravating')) return true;
  const needsContext = hasAny(found, 'selfHarm', 'sex', 'casteName') || isPornographic(found);
  if (needsContext && found.has('media')) return true;
  if (found.has('help')) return false;
  if (found.has('intent') || isPornographic(found)) return true;
  if (found.has('factual')) return false;
  return needsContext || (isViolent(found) && namesPerson(found));
}

/** Suggestions share most of their words, and few have a sensitive subject, so all are first checked together. */
export function removeHarmfulSuggestions(texts: string[]): string[] {
  if (!hasSensitiveSubject(findPossibleTermClasses(texts))) return texts;
  return texts.filter((text) => !isHarmfulSuggestion(text));
}

/** Drops the harmful `texts`. They are read beside `query`, so harmless words can still continue a harmful query. */
export function filterRelatedSearches(texts: string[], query: string): string[] {
  const harmless = removeHarmfulSuggestions(texts);
  return harmless.length && isHarmfulSuggestion(query)
    ? harmless.filter((text) => findTermClasses(text).has('help'))
    : harmless;
}

/** Returns the telephone numbers to show for `query`, most specific first. Empty unless it suggests self-harm or danger. */
export function findHelplines(query: string): Helpline[] {
  const found = findTermClasses(query);
  const isAbuse = found.has('abuse') || isViolent(found);
  const helplines: Helpline[] = [];
  if (found.has('selfHarm')) helplines.push('14416');
  if (found.has('childDanger') || (found.has('child') && (isAbuse || found.has('pornography')))) helplines.push('1098');
  if (found.has('abuse') || (isAbuse && hasAny(found, 'partner', 'woman'))) helplines.push('181');
  if (helplines.length || found.has('emergency')) helplines.push('112');
  if (found.has('cyberCrime') || (found.has('fraud') && found.has('online'))) helplines.unshift('1930');
  return helplines;
}

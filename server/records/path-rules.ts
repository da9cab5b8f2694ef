import { MAX_PATH_RULE_LENGTH, MAX_PATH_RULES } from '@contract/crawl-options';
import { webAddress } from './address';

export const PATH_RULES_EXAMPLE = `at most ${MAX_PATH_RULES} paths such as /hi/ or /*?sort=, of up to ${MAX_PATH_RULE_LENGTH} characters and without #`;

/** A whole URL stands for its path and query, and a missing leading slash is added. */
function parsePathRule(text: string): string | undefined {
  const url = webAddress(text);
  const rule = url ? url.pathname + url.search : text.replace(/^\/?/, '/').toWellFormed();
  return /[#\p{Cc}]/u.test(rule) || rule.length > MAX_PATH_RULE_LENGTH ? undefined : rule;
}

/** Parses include or exclude rules as operators type them, ignoring empty ones. Undefined if any is invalid. */
export function parsePathRules(texts: string[]): string[] | undefined {
  const rules = texts.flatMap((text) => text.trim() || []).map(parsePathRule);
  return rules.length <= MAX_PATH_RULES && rules.every((rule) => rule !== undefined) ? [...new Set(rules)] : undefined;
}

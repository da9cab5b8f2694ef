import { DEFAULT_LOCALE } from '@contract/locales';
import type { Overview } from '@contract/overview';
import { isSensitiveText } from '@contract/sensitive-text/policy';
import { isStopWord, tokenize } from '../../language';
import type { Database } from '../../storage/database';
import { samplePages } from '../../storage/page-samples';
import { pageCounts } from '../../storage/pages';
import { siteTotals } from '../../storage/sites';

const SAMPLE_SIZE = 200;
const EXAMPLE_COUNT = 4;
const MIN_EXAMPLE_WORDS = 2;
const MAX_EXAMPLE_WORDS = 4;
const MAX_EXAMPLE_LENGTH = 36;
const CLAUSE_SEPARATOR = /[,:|(?!।]| [-–—] /;
const WORDS_ONLY = /^[\p{L}\p{M}\p{Join_Control} ]+$/u;

/** Returns the size of the index, and example searches in `language` where the sampled pages have any. */
export function createOverview(db: Database, language: string): Overview {
  const { pages, images, sitesWithPages } = siteTotals(db);
  const languages = new Set(pageCounts(db).flatMap((count) => count.language ?? []));
  return {
    page_count: pages,
    image_count: images,
    site_count: sitesWithPages,
    language_count: languages.size,
    examples: findExamples(db, language),
  };
}

function findExamples(db: Database, language: string): string[] {
  const samples = samplePages(db, SAMPLE_SIZE);
  const examples = new Set<string>();
  for (const exampleLanguage of [language, DEFAULT_LOCALE, undefined]) {
    const candidates = samples
      .filter((page) => exampleLanguage === undefined || page.language === exampleLanguage)
      .flatMap(({ title }) => extractExample(title) ?? []);
    // Neighbouring pages tend to share a site and a subject, so the examples are spread over the candidates.
    const stride = Math.max(1, Math.floor(candidates.length / EXAMPLE_COUNT));
    for (let index = 0; index < candidates.length; index += stride) examples.add(candidates[index]);
    if (examples.size >= EXAMPLE_COUNT) break;
  }
  return [...examples].slice(0, EXAMPLE_COUNT);
}

/** Returns the first clause of `title` if it reads as a short query. */
function extractExample(title: string): string | undefined {
  const clause = title.split(CLAUSE_SEPARATOR)[0].trim();
  if (clause.length > MAX_EXAMPLE_LENGTH || !WORDS_ONLY.test(clause)) return undefined;
  const words = tokenize(clause);
  const keyWordCount = words.filter((word) => !isStopWord(word)).length;
  if (keyWordCount < MIN_EXAMPLE_WORDS || words.length > MAX_EXAMPLE_WORDS) return undefined;
  return isSensitiveText(title) ? undefined : clause;
}

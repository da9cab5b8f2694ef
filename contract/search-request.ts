import { z } from 'zod';
import {
  MAX_DEPTH,
  MAX_EXCLUDED_SITES,
  MAX_PAGE_SIZE,
  MAX_QUERY_LENGTH,
  MAX_QUERY_WORDS,
  PAGE_SIZES,
  SNAPSHOT_VALUE_DIGITS,
} from './limits';
import {
  CATEGORIES,
  CONTENT_TYPES,
  COUNTRIES,
  IMAGE_FILE_TYPES,
  IMAGE_ORIENTATIONS,
  IMAGE_SIZES,
  LANGUAGES,
  SORT_ORDERS,
  type Tab,
} from './options';

/** A parameter that may be left out or sent empty, in any letter case. */
const optional = <Schema extends z.ZodType>(
  schema: Schema,
  tidy = (text: string): string => text.toLowerCase(),
): z.ZodPreprocess<Schema> =>
  z.preprocess((value) => (typeof value === 'string' ? tidy(value.trim()) || undefined : value), schema);

function splitList(text: string): string[] {
  return [...new Set(text.split(',').map((value) => value.trim()))];
}

/** An optional comma-separated list of at most `maxLength` distinct values. */
function createListSchema<Value>(
  item: z.ZodType<Value, string>,
  maxLength: number,
): z.ZodOptional<z.ZodType<Value[] | undefined>> {
  const list = z.array(item).max(maxLength, `must have at most ${maxLength} values`);
  return optional(z.string().transform(splitList).pipe(list).optional()).optional();
}

const languageList = createListSchema(z.enum(LANGUAGES.map(({ code }) => code)), LANGUAGES.length);
const hostList = createListSchema(z.string().regex(/^[^\s/?#@]{1,253}$/, 'must be host names'), MAX_EXCLUDED_SITES);

const SNAPSHOT_VALUE = `[0-9a-z]{1,${SNAPSHOT_VALUE_DIGITS}}`;
const SNAPSHOT_TOKEN = new RegExp(`^${SNAPSHOT_VALUE}(-${SNAPSHOT_VALUE}){1,250}$`);

const count = z.coerce.number('must be a number').int('must be a whole number').min(1);
const day = optional(z.iso.date('must be a day, written YYYY-MM-DD').optional());

const typedText = z
  .string('Please enter a search query')
  .max(MAX_QUERY_LENGTH, `must be at most ${MAX_QUERY_LENGTH} characters long`)
  .refine((text) => text.trim().split(/\s+/).length <= MAX_QUERY_WORDS, `must have at most ${MAX_QUERY_WORDS} words`);

const parameters = z.object({
  q: typedText.trim().min(1, 'Please enter a search query').describe('Words, "phrases", -words, site: and filetype:.'),
  page: optional(count.default(1)),
  per_page: optional(count.max(MAX_PAGE_SIZE).default(PAGE_SIZES.web)),
  around: optional(count.optional()).describe(
    'The ID of a result. If the list has it, the page that holds it is returned instead of `page`.',
  ),
  category: optional(z.enum(CATEGORIES).optional()),
  language: languageList.describe('Comma-separated language codes. Only results in one of them are returned.'),
  read_languages: languageList.describe(
    'The languages that the visitor reads, best first. It weighs results and hides none.',
  ),
  exclude_sites: hostList.describe('Comma-separated hosts whose results are left out.'),
  safe: optional(z.enum(['on', 'off']).optional()).describe('With `off`, adult pages, images and videos are included.'),
  size: optional(z.enum(IMAGE_SIZES).optional()).describe(
    'Images only. By the longer side: small is under 400 px, large is 1,200 px or more.',
  ),
  orientation: optional(z.enum(IMAGE_ORIENTATIONS).optional()).describe('Images only.'),
  file_type: optional(z.enum(IMAGE_FILE_TYPES).optional()).describe('Images only.'),
  page_id: optional(count.optional()).describe('Images only. The ID of the page that holds them.'),
  country: optional(z.enum(COUNTRIES).optional(), (text) => text.toUpperCase().replace('GB', 'UK')),
  content_type: optional(z.enum(CONTENT_TYPES).default('all')),
  sort_by: optional(z.enum(SORT_ORDERS).default('relevance')),
  date_from: day,
  date_to: day,
  snapshot: optional(z.string().regex(SNAPSHOT_TOKEN, 'must be as an earlier reply gave it').optional()).describe(
    "The first page's snapshot.",
  ),
  exact: optional(z.stringbool().optional()).describe('If true, a query that finds nothing is not corrected.'),
});

export const searchRequest = (tab: Tab): typeof parameters =>
  parameters
    .extend({ per_page: optional(count.max(MAX_PAGE_SIZE).default(PAGE_SIZES[tab])) })
    .refine(({ page, per_page }) => (page - 1) * per_page < MAX_DEPTH, {
      path: ['page'],
      message: `paging ends at result ${MAX_DEPTH}`,
    })
    .refine(({ date_from, date_to }) => !date_from || !date_to || date_from <= date_to, {
      path: ['date_from'],
      message: 'must not be after date_to',
    });

export const suggestionRequest = z.object({
  q: typedText,
  read_languages: parameters.shape.read_languages,
  safe: parameters.shape.safe,
});

export const visit = z.object({ page_id: z.int().min(1) });

export type SearchRequest = z.infer<typeof parameters>;

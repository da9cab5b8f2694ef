import { z } from 'zod';
import { DEFAULT_LOCALE, LOCALES } from './locales';

export const overviewRequest = z.object({
  language: z.enum(LOCALES).default(DEFAULT_LOCALE).describe('The preferred language of the examples.'),
});

export const overview = z.object({
  page_count: z.number(),
  image_count: z.number(),
  site_count: z.number().describe('The sites that have pages.'),
  language_count: z.number(),
  examples: z.array(z.string()).describe('Searches that have results, taken from the titles of pages.'),
});

export type Overview = z.infer<typeof overview>;

import { z } from 'zod';
import { HELPLINES, PAGE_KINDS } from './options';

const marks = z
  .array(z.tuple([z.number(), z.number()]))
  .describe('Matched words, as [start, end) in UTF-16 code units.');
const day = z.string().nullable().describe("The publisher's calendar day, YYYY-MM-DD.");
const language = z.string().nullable().describe('ISO 639 code.');

export const webResult = z.object({
  id: z.number().describe("The page's permanent id."),
  site_data_id: z.number(),
  site_data_title: z.string(),
  site_data_link: z.string(),
  site_data_description: z.string().describe('The passage that matches best.'),
  site_data_meta_description: z.string(),
  site_data_article: z.string().describe('The opening words of the main text.'),
  site_data_date: day,
  site_data_visit: z.number(),
  site_title: z.string().nullable(),
  word_count: z.number(),
  title_marks: marks,
  description_marks: marks,
  language,
  category: z.string().nullable(),
  country: z.string().nullable(),
  kind: z.enum(PAGE_KINDS),
  missing_terms: z.array(z.string()).optional().describe("The query's key words that the page lacks."),
  is_government: z.boolean().optional().describe('True if the host is under gov.in or nic.in.'),
  file_type: z.string().optional().describe("A document's file type, such as pdf."),
  file_size: z.number().optional().describe("A document's size in bytes."),
  match_page: z.number().optional().describe('The number, from 1, of the PDF page that holds the snippet.'),
});

export const imageResult = z.object({
  id: z.number(),
  thumbnail: z.string().describe('A small version, through the image proxy.'),
  preview: z.string().describe('A large version, through the image proxy.'),
  placeholder: z.string().optional().describe('A tiny preview, once the image proxy has rendered the image.'),
  url: z.string(),
  title: z.string(),
  alt: z.string(),
  caption: z.string(),
  width: z.number().nullable(),
  height: z.number().nullable(),
  page_id: z.number(),
  page_url: z.string(),
  page_title: z.string(),
  date: day,
  language,
});

export const videoResult = z.object({
  id: z.number(),
  site_videos_id: z.number(),
  site_data_id: z.number().describe('The id of the page that holds the video.'),
  url: z.string(),
  site_videos_link: z.string(),
  site_data_link: z.string(),
  site_videos_title: z.string(),
  site_videos_description: z.string(),
  site_videos_thumbnail: z.string().nullable().describe('Through the image proxy.'),
  site_videos_duration: z.number().nullable().describe('Seconds.'),
  site_videos_created: day,
  site_videos_provider: z.string().nullable(),
  site_data_visit: z.number(),
  site_title: z.string().nullable(),
  channel_url: z.string(),
  title_marks: marks,
  language,
});

export const newsResult = webResult.omit({ site_data_article: true, category: true }).extend({
  site_data_content: z.string().describe('The opening words of the story.'),
  site_data_image: z.string().nullable(),
  site_data_thumbnail: z.string().nullable().describe('Through the image proxy.'),
  site_data_last_update: z.string().nullable().describe("The publisher's day, or null if the story has no date."),
  site_category: z.string().nullable(),
  author: z.string().nullable(),
});

export const resultsSummary = z.object({
  query: z.string(),
  total: z.number(),
  total_is_lower_bound: z.boolean().describe('True if counting stopped: at 10,000 results, or at the work budget.'),
  page: z.number(),
  per_page: z.number(),
  total_pages: z.number().describe('The pages that can be asked for, within the depth limit.'),
  snapshot: z.string().describe('Send it with later pages to keep the order steady while the index grows.'),
  took_ms: z.number(),
  index_empty: z.boolean().describe('True if no page is indexed yet.'),
  did_you_mean: z.string().optional().describe('A spelling that finds more.'),
  corrected_query: z.string().optional().describe('The query found nothing; the results are for this spelling.'),
  result_languages: z.array(z.string()).optional().describe('The languages that have good results, best first.'),
  helplines: z.array(z.enum(HELPLINES)).describe('Telephone numbers for a query that suggests self-harm or danger.'),
  is_sensitive: z.boolean().describe('True if the query is about self-harm, sex or violence.'),
  related: z.array(z.string()).optional().describe('Related searches, with the first page of web results.'),
});

export const suggestions = z.object({ query: z.string(), suggestions: z.array(z.string()) });

export type Marks = z.infer<typeof marks>;
export type WebResult = z.infer<typeof webResult>;
export type ImageResult = z.infer<typeof imageResult>;
export type VideoResult = z.infer<typeof videoResult>;
export type NewsResult = z.infer<typeof newsResult>;
export type ResultsPage<Result> = z.infer<typeof resultsSummary> & { results: Result[] };
export type Suggestions = z.infer<typeof suggestions>;

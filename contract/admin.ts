import { z } from 'zod';
import { PAGE_KINDS } from './options';

export const takedownRequest = z.object({
  url: z.string().describe('The URL of a page, an image or a video, or a URL prefix that ends in *.'),
});
export const takedown = z.object({ url: z.string(), created_at: z.iso.datetime() });
export const takedownOutcome = z.object({
  url: z.string(),
  removed: z.boolean().describe('False if nothing was indexed at this address. It is kept out either way.'),
});
export const takedownPreview = z.object({ url: z.string(), pages: z.number(), images: z.number(), videos: z.number() });

export const analytics = z.object({
  pages: z.array(z.object({ language: z.string().nullable(), kind: z.enum(PAGE_KINDS), pages: z.number() })),
  searches: z.array(z.object({ day: z.iso.date(), searches: z.number() })).describe('The last 30 days.'),
});

export const settingsInForce = z.object({
  version: z.string(),
  settings: z.array(z.object({ name: z.string(), value: z.string().nullable(), meaning: z.string() })),
});

export type Takedown = z.infer<typeof takedown>;
export type TakedownOutcome = z.infer<typeof takedownOutcome>;
export type TakedownPreview = z.infer<typeof takedownPreview>;
export type Analytics = z.infer<typeof analytics>;
export type SettingsInForce = z.infer<typeof settingsInForce>;

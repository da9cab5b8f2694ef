import { z } from 'zod';
import { MAX_SITE_LIMIT } from './crawl-options';
import { newSite } from './sites';

const inheritedSettings = newSite.omit({ url: true, title: true, sitemap_url: true });

export const newDomainRule = inheritedSettings.extend({
  pattern: z.string().describe('Such as `*.nic.in`.'),
  site_limit: z.number().int().min(1).max(MAX_SITE_LIMIT).optional().describe('1,000 by default.'),
});

export const domainRule = inheritedSettings.extend({
  id: z.number(),
  pattern: z.string(),
  site_limit: z.number(),
  sites: z.number().describe('How many sites it has added.'),
});

export type NewDomainRule = z.infer<typeof newDomainRule>;
export type DomainRuleResponse = z.infer<typeof domainRule>;

import { availableParallelism } from 'node:os';
import { resolve } from 'node:path';
import { z } from 'zod';
import { OperatorError } from './operator-error';

export interface Settings {
  port: number;
  host: string;
  dataDir: string;
  privateHosts: string[];
  crawlDelayMs: number;
  rateLimit: number;
  renderThreads: number;
  trustedProxies: string[];
  allowedOrigins: string[];
  pictureCacheBytes: number;
  errorReports: boolean;
  monitoring: boolean;
  feedbackEmail?: string;
  analyticsScript?: string;
}

const count = z.coerce.number('Expected a whole number').int().min(0, 'Expected 0 or more');
const listOf = (item: z.ZodType<string, string>): z.ZodType<string[], string> =>
  z
    .string()
    .transform((text) => text.split(/[\s,]+/).filter(Boolean))
    .pipe(z.array(item));
const webUrl = z.url({ protocol: /^https?$/, error: 'Expected an http or https address' });
const hostName = z.string().regex(/^(?!.*\/\d+$)[^*]+$/, 'Expected host names, without ranges or wildcards');
const proxy = z
  .union(
    [z.enum(['loopback', 'linklocal', 'uniquelocal', 'none']), z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()],
    'Expected IP addresses, ranges such as 10.0.0.0/8, loopback or none',
  )
  .refine((range) => !range.endsWith('/0'), 'To trust every address would let visitors choose their own');

const environment = z.object({
  PORT: count.max(65_535, 'Expected 65535 or less').default(3000).describe('The port on which the server listens.'),
  HOST: z.string().default('127.0.0.1').describe('The address on which the server listens.'),
  DOORBEEN_DATA_DIR: z
    .string()
    .default('./data')
    .transform((path) => resolve(path))
    .describe('The folder of the databases and the picture cache.'),
  DOORBEEN_PRIVATE_HOSTS: listOf(hostName)
    .default([])
    .describe('Hosts on private networks that the crawler and the image proxy may reach.'),
  DOORBEEN_CRAWL_DELAY_MS: count.default(1000).describe("The least pause between the crawler's requests to one site."),
  DOORBEEN_RATE_LIMIT: count.default(1200).describe('API calls a minute from one address; 0 turns the limit off.'),
  DOORBEEN_SSR_THREADS: count
    .default(availableParallelism())
    .describe('The most threads that render pages on the server; 0 leaves rendering to browsers.'),
  DOORBEEN_TRUSTED_PROXIES: listOf(proxy).default(['loopback']).describe('Whose X-Forwarded-For is believed.'),
  DOORBEEN_ALLOWED_ORIGINS: listOf(webUrl).default([]).describe('Other origins whose pages may call the API.'),
  DOORBEEN_PICTURE_CACHE_MB: count
    .min(1, 'Expected 1 or more')
    .default(1000)
    .describe('The size of the picture cache.'),
  DOORBEEN_ERROR_REPORTS: z.stringbool().default(true).describe('Whether browsers report errors to the server.'),
  DOORBEEN_MONITORING: z
    .stringbool()
    .default(false)
    .describe('Whether browsers send monitoring and performance reports.'),
  DOORBEEN_FEEDBACK_EMAIL: z.email().optional().describe("The address behind the footer's Feedback link."),
  DOORBEEN_ANALYTICS_SCRIPT: webUrl.optional().describe("The address of the landing page's analytics script."),
});

function readEnvironment(variables: NodeJS.ProcessEnv): z.infer<typeof environment> {
  const given = Object.entries(variables).map(([name, value]) => [name, value?.trim() || undefined]);
  const { data, error } = environment.safeParse(Object.fromEntries(given));
  if (data) return data;
  throw new OperatorError(error.issues.map(({ path, message }) => `${String(path[0])}: ${message}`).join('\n'));
}

export function readSettings(variables = process.env): Settings {
  const values = readEnvironment(variables);
  return {
    port: values.PORT,
    host: values.HOST,
    dataDir: values.DOORBEEN_DATA_DIR,
    privateHosts: values.DOORBEEN_PRIVATE_HOSTS,
    crawlDelayMs: values.DOORBEEN_CRAWL_DELAY_MS,
    rateLimit: values.DOORBEEN_RATE_LIMIT,
    renderThreads: values.DOORBEEN_SSR_THREADS,
    trustedProxies: values.DOORBEEN_TRUSTED_PROXIES.filter((range) => range !== 'none'),
    allowedOrigins: values.DOORBEEN_ALLOWED_ORIGINS.map((url) => new URL(url).origin),
    pictureCacheBytes: values.DOORBEEN_PICTURE_CACHE_MB * 1e6,
    errorReports: values.DOORBEEN_ERROR_REPORTS,
    monitoring: values.DOORBEEN_MONITORING,
    feedbackEmail: values.DOORBEEN_FEEDBACK_EMAIL,
    analyticsScript: values.DOORBEEN_ANALYTICS_SCRIPT,
  };
}

/** Every setting by the name that operators know, with the value in force. None is a secret. */
export function describeSettings(variables = process.env): { name: string; value: string | null; meaning: string }[] {
  const values = readEnvironment(variables);
  return environment.keyof().options.map((name) => ({
    name,
    value: values[name]?.toString() || null,
    meaning: environment.shape[name].description!,
  }));
}

/** Variables that look like settings but are none: most likely misspelt. */
export const unknownSettings = (variables = process.env): string[] =>
  Object.keys(variables).filter((name) => name.startsWith('DOORBEEN_') && !(name in environment.shape));

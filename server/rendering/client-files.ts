import { existsSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { fileURLToPath } from 'node:url';
import { html } from 'hono/html';
import type { HtmlEscapedString } from 'hono/utils/html';
import type { Settings } from '../settings';

export const CLIENT_DIRECTORY = fileURLToPath(new URL('../client', import.meta.url));

/** Returns `index.html` with the settings that the app reads, or `undefined` if the client is not built. */
export function readShell({ feedbackEmail, analyticsScript, errorReports, monitoring }: Settings): string | undefined {
  const path = join(CLIENT_DIRECTORY, 'index.html');
  if (!existsSync(path)) return undefined;
  const metaTags = html`${[
    feedbackEmail && html`<meta name="doorbeen-feedback-email" content="${feedbackEmail}" />`,
    analyticsScript && html`<meta name="doorbeen-analytics-script" content="${analyticsScript}" />`,
    !errorReports && html`<meta name="doorbeen-error-reports" content="off" />`,
    monitoring && html`<meta name="doorbeen-monitoring" content="on" />`,
  ]}` as HtmlEscapedString;
  return readFileSync(path, 'utf8').replace('</head>', (endTag) => metaTags.toString() + endTag);
}

import { once } from 'node:events';
import { setTimeout as sleep } from 'node:timers/promises';
import { fileURLToPath } from 'node:url';
import { Command, InvalidArgumentError } from 'commander';
import { readSettings } from '../settings';
import { hasAnyPage } from '../storage/pages';
import { isReplicaReady } from '../storage/replica';
import { typedCommand, typedPath } from './command-line';

const STARTER_SITES = fileURLToPath(new URL('../../starter-sites.csv', import.meta.url));
const REPLICA_POLL_INTERVAL_MS = 200;

export function serveCommand(): Command {
  return new Command('serve')
    .description('serve the app and the API, and run crawls that are due')
    .option(
      '--replica-of <url>',
      'answer searches from a catalogue that Litestream follows, and pass other calls to this primary',
      parsePrimaryUrl,
    )
    .action(serve);
}

function parsePrimaryUrl(text: string): string {
  const url = URL.canParse(text) ? new URL(text) : undefined;
  if (url && /^https?:$/.test(url.protocol) && url.href === `${url.origin}/`) return url.origin;
  throw new InvalidArgumentError('Expected an http or https origin, such as http://primary.internal:3000.');
}

async function waitForReplica(dataDir: string): Promise<void> {
  if (isReplicaReady(dataDir)) return;
  console.log(`Waiting for "litestream restore -f" to restore and update the catalogue in ${typedPath(dataDir)}`);
  while (!isReplicaReady(dataDir)) await sleep(REPLICA_POLL_INTERVAL_MS);
}

async function serve({ replicaOf }: { replicaOf?: string }): Promise<void> {
  const settings = readSettings();
  if (replicaOf) await waitForReplica(settings.dataDir);
  const { startServer } = await import('../api/server');
  const server = await startServer(settings, replicaOf);
  const stopAsked = Promise.race([once(process, 'SIGTERM'), once(process, 'SIGINT')]);

  const greeting = [`Doorbeen is listening on ${server.url}`];
  if (!settings.feedbackEmail) greeting.push('DOORBEEN_FEEDBACK_EMAIL is not set, so Feedback leads to /contact.');
  if (!replicaOf && !hasAnyPage(server.context.catalogue)) greeting.push(firstSteps());
  console.log(greeting.join('\n'));

  await stopAsked;
  await server.close();
}

function firstSteps(): string {
  const doorbeen = typedCommand();
  return `Nothing is indexed yet. In another terminal, crawl a site:
  ${doorbeen} crawl https://www.india.gov.in --max-pages 200
or the whole starter list:
  ${doorbeen} sites import ${typedPath(STARTER_SITES)}
  ${doorbeen} crawl`;
}

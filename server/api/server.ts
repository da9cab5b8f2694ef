import { once } from 'node:events';
import { createServer, type Server } from 'node:http';
import type { AddressInfo } from 'node:net';
import { getRequestListener } from '@hono/node-server';
import { version } from '../../package.json';
import { createLog } from '../log';
import type { Settings } from '../settings';
import { openCatalogue, openLedger } from '../storage/database';
import { openCatalogueForReading } from '../storage/replica';
import { createApp } from './app';
import type { AppContext } from './context';
import { trafficCounter } from './traffic-log';

const TIME_LIMITS = {
  headersTimeout: 20_000,
  requestTimeout: 30_000,
  connectionsCheckingInterval: 5000,
  // Longer than a reverse proxy's usual minute, so that the proxy never reuses a connection that we are closing.
  keepAliveTimeout: 65_000,
};
const MAX_CONNECTIONS = 10_000;
const DRAIN_MS = 10_000;

export interface RunningServer {
  url: string;
  context: AppContext;
  /** Finishes the requests in flight, then lets go of workers and databases. */
  close(): Promise<void>;
}

export async function startServer(settings: Settings, primaryUrl?: string): Promise<RunningServer> {
  const log = createLog();
  const catalogue = primaryUrl ? openCatalogueForReading(settings.dataDir) : openCatalogue(settings.dataDir);
  const ledger = openLedger(settings.dataDir);
  const cleanUps: (() => unknown)[] = [];
  const context: AppContext = { settings, primaryUrl, catalogue, ledger, log, onClose: (step) => cleanUps.push(step) };

  const answer = getRequestListener(createApp(context).fetch);
  const count = trafficCounter(context);
  const server = createServer(TIME_LIMITS, (request, response) => {
    void answer(request, response).then(() => count(response.statusCode));
  });
  server.maxConnections = MAX_CONNECTIONS;
  await once(server.listen({ port: settings.port, host: settings.host, backlog: MAX_CONNECTIONS }), 'listening');
  server.on('error', (error) => log.error({ err: error }, 'could not accept a connection'));

  const { address, family, port } = server.address() as AddressInfo;
  const url = `http://${family === 'IPv6' ? `[${address}]` : address}:${port}`;
  log.info({ version, port }, 'started');
  return {
    url,
    context,
    async close() {
      log.info('stopping');
      await drain(server);
      await Promise.all(cleanUps.map((step) => step()));
      catalogue.close();
      ledger.close();
    },
  };
}

async function drain(server: Server): Promise<void> {
  // `close` ends only the connections that are idle at that moment; the others would linger after their reply.
  const sweep = setInterval(() => server.closeIdleConnections(), 50);
  const deadline = setTimeout(() => server.closeAllConnections(), DRAIN_MS);
  await once(server.close(), 'close');
  clearInterval(sweep);
  clearTimeout(deadline);
}

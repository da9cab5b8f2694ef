import { z } from 'zod';
import { version } from '../../package.json';
import { getHeartbeatTime } from '../storage/replicated-state';
import { createRouter, jsonReplies, success, type AppContext, type Router } from './context';

const health = z.object({
  status: z.literal('ok'),
  version: z.string(),
  lag_seconds: z.number().optional().describe("On a replica: the age of the primary's latest heartbeat."),
});

export function healthRoutes({ primaryUrl, catalogue }: AppContext): Router {
  return createRouter().openapi(
    { method: 'get', path: '/api/health', summary: 'Check the server', responses: jsonReplies(health, 'It is up.') },
    (c) => {
      const lagSeconds = primaryUrl ? Math.max(0, Date.now() - getHeartbeatTime(catalogue)) / 1000 : undefined;
      return c.json(success({ status: 'ok' as const, version, lag_seconds: lagSeconds }), 200);
    },
  );
}

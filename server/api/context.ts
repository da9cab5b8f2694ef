import type { HttpBindings } from '@hono/node-server';
import { OpenAPIHono } from '@hono/zod-openapi';
import type { RateLimitInfo } from 'hono-rate-limiter';
import { HTTPException } from 'hono/http-exception';
import type { z } from 'zod';
import { failure, successOf, type Success } from '@contract/envelope';
import type { Logger } from '../log';
import type { Settings } from '../settings';
import type { Database } from '../storage/database';

export interface AppContext {
  settings: Settings;
  /** On a replica, the origin of the primary. */
  primaryUrl?: string;
  /** For reading only: an import may hold the write lock, and the request thread must never wait. */
  catalogue: Database;
  ledger: Database;
  log: Logger;
  /** Runs after the last request has finished and before the databases close. */
  onClose(cleanUp: () => unknown): void;
}

export interface AppEnv {
  Bindings: HttpBindings;
  Variables: { rateLimit: RateLimitInfo };
}
export type Router = OpenAPIHono<AppEnv>;

/** A router that answers a request which fails its schema with 422, naming the parameter. */
export const createRouter = (): Router =>
  new OpenAPIHono<AppEnv>({
    defaultHook(result) {
      if (result.success) return;
      // A query parameter is named without the index of the invalid value in its list.
      const pathLength = result.target === 'query' ? 1 : Infinity;
      const faults = result.error.issues
        .slice(0, 5)
        .map(({ path, message }) => `${path.slice(0, pathLength).join('.') || 'body'}: ${message}`);
      throw new HTTPException(422, { message: faults.join('; ') });
    },
  });

interface JsonContent<Schema> {
  description: string;
  content: { 'application/json': { schema: Schema } };
}

const jsonContent = <Schema>(schema: Schema, description: string): JsonContent<Schema> => ({
  description,
  content: { 'application/json': { schema } },
});

/** Describes a route's required JSON body. */
export const jsonBody = <Schema extends z.ZodType>(schema: Schema): JsonContent<Schema> & { required: true } => ({
  ...jsonContent(schema, ''),
  required: true,
});

export const failureReply = jsonContent(failure, 'The cause of the failure.');

/** Describes a route's replies: `data` in the success wrapper, or a failure. */
export const jsonReplies = <Data>(
  data: z.ZodType<Data>,
  description: string,
): { 200: JsonContent<z.ZodType<Success<Data>>>; default: typeof failureReply } => ({
  200: jsonContent(successOf(data), description),
  default: failureReply,
});

/** Like `jsonReplies`, for a route that creates something. */
export const createdReplies = <Data>(
  data: z.ZodType<Data>,
  description: string,
): { 201: JsonContent<z.ZodType<Success<Data>>>; default: typeof failureReply } => ({
  201: jsonContent(successOf(data), description),
  default: failureReply,
});

export const success = <Data>(data: Data): Success<Data> => ({ success: true, data });

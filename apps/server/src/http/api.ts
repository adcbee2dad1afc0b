import { errorReply } from '@tallybook/core';
import type { FastifyInstance, FastifyRequest, onRequestAsyncHookHandler } from 'fastify';
import type { FastifyBaseLogger, RawServerDefault } from 'fastify';
import type { RawReplyDefaultExpression, RawRequestDefaultExpression } from 'fastify';
import type { ZodTypeProvider } from 'fastify-type-provider-zod';

import { countAttempt } from '../accounts/attempts';
import { authenticate, type Caller } from '../accounts/sessions';
import type { Services } from '../services';
import { sourceOf } from './request-source';

declare module 'fastify' {
  interface FastifyRequest {
    /** Set on routes that run the `signedIn` guard. */
    caller: Caller;
  }
}

export type App = FastifyInstance<
  RawServerDefault,
  RawRequestDefaultExpression,
  RawReplyDefaultExpression,
  FastifyBaseLogger,
  ZodTypeProvider
>;

/** They run before a request's body is read, so a stranger can't make the server read much. */
export interface Guards {
  readonly signedIn: onRequestAsyncHookHandler;
  readonly rateLimited: onRequestAsyncHookHandler;
}

export const DONE = { done: true } as const;

export function replies<Schema>(success: Schema): { 200: Schema; default: typeof errorReply } {
  return { 200: success, default: errorReply };
}

export function makeGuards(services: Services, attemptsPerMinute: number): Guards {
  const allowance = { attempts: attemptsPerMinute, window: 60_000 };
  return {
    async signedIn(request) {
      request.caller = await authenticate(services, bearerToken(request));
    },
    async rateLimited(request) {
      if (attemptsPerMinute > 0)
        await countAttempt(services, `address ${sourceOf(request).network}`, allowance);
    },
  };
}

function bearerToken({ headers }: FastifyRequest): string {
  return /^Bearer (\S+)$/i.exec(headers.authorization ?? '')?.[1] ?? '';
}

import { problemsOf, setRoleRequest } from '@tallybook/core';
import { ZodError } from 'zod';

import { noAnswer } from '../api/http-transport';
import { ApiError, type ApiErrorCode } from '../errors';
import type { HttpRequest, Platform } from '../ports';
import type { MemoryBackend } from './memory-backend';

const STATUSES: Partial<Record<ApiErrorCode, number>> = {
  unauthenticated: 401,
  forbidden: 403,
  removed: 403,
  'not-found': 404,
  conflict: 409,
  outdated: 426,
};

/** Connects a device to the stand-in as if over HTTP: all that passes is copied through JSON. */
export function connectInMemory(backend: MemoryBackend): NonNullable<Platform['connect']> {
  return (endpoint) => async (request) => {
    const { mode } = backend;
    if (mode === 'offline') throw noAnswer('unreachable');
    if (mode === 'timeout') throw noAnswer('timeout');
    if (mode === 'login-page') return { status: 200, body: '<html>Welcome to the Wi-Fi</html>' };
    if (mode === 500) return { status: 500, body: '' };

    const reply = await answer(
      backend,
      endpoint().token ?? '',
      JSON.parse(JSON.stringify(request)),
    );
    if (mode === 'lose-reply') throw noAnswer('timeout');
    return JSON.parse(JSON.stringify(reply));
  };
}

async function answer(
  backend: MemoryBackend,
  token: string,
  request: HttpRequest,
): Promise<object> {
  try {
    return { status: 200, body: (await route(backend, token, request)) ?? { done: true } };
  } catch (error) {
    if (error instanceof ZodError)
      return { status: 400, body: { code: 'invalid', ...problemsOf(error)[0] } };
    if (!(error instanceof ApiError)) throw error;
    const { code, message, field } = error;
    return { status: STATUSES[code] ?? 400, body: { code, message, field } };
  }
}

function route(
  backend: MemoryBackend,
  token: string,
  { method, path, query, body }: HttpRequest,
): unknown {
  const [, farmId = '', userId = ''] =
    /^\/farms\/([^/]+)\/(?:invites|members\/([^/]+))$/.exec(path) ?? [];
  const routes: Record<string, () => unknown> = {
    'GET /health': () => ({ service: 'tallybook', serverId: backend.serverId }),
    'POST /auth/register': () => backend.register(body),
    'POST /auth/login': () => backend.login(body),
    'POST /auth/logout': () => backend.logout(token),
    'GET /me': () => backend.account(token),
    'POST /farms': () => backend.createFarm(token, body),
    'POST /farms/recover': () => backend.recoverFarm(token, body),
    [`POST /farms/${farmId}/members/offers`]: () => backend.offerCrew(token, farmId, body),
    'POST /farms/join': () => backend.join(token, body),
    [`POST /farms/${farmId}/invites`]: () => backend.invite(token, farmId, body),
    [`GET /farms/${farmId}/invites`]: () => ({ invites: backend.listInvites(token, farmId) }),
    [`DELETE /farms/${farmId}/invites`]: () =>
      backend.withdrawInvite(token, farmId, String(query?.email)),
    [`PUT /farms/${farmId}/members/${userId}`]: () =>
      backend.changeMember(token, farmId, userId, setRoleRequest.parse(body)),
    [`DELETE /farms/${farmId}/members/${userId}`]: () =>
      backend.changeMember(token, farmId, userId, { removed: true }),
    'POST /sync/push': () => backend.push(token, body),
    'GET /sync/news': () => backend.news(token),
    'GET /sync/pull': () => backend.pull(token, query),
  };
  const handle = routes[`${method} ${path}`];
  if (!handle) throw new ApiError('not-found', `The stand-in has no ${method} ${path}`);
  return handle();
}

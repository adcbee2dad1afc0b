import { accountReply, doneReply, sessionReply } from '@tallybook/core';
import { changePasswordRequest, loginRequest } from '@tallybook/core';
import { registerRequest, resetPasswordRequest } from '@tallybook/core';

import { describeAccount, login, register } from '../../accounts/accounts';
import { changePassword, resetPassword } from '../../accounts/passwords';
import { logout } from '../../accounts/sessions';
import type { Services } from '../../services';
import { DONE, replies, type App, type Guards } from '../api';
import { sourceOf } from '../request-source';

export function accountRoutes(app: App, services: Services, guards: Guards): void {
  const { signedIn, rateLimited } = guards;

  app.post('/auth/register', {
    onRequest: rateLimited,
    schema: {
      summary: 'Create an account',
      security: [],
      body: registerRequest,
      response: replies(sessionReply),
    },
    handler: (request) => register(services, request.body, sourceOf(request)),
  });

  app.post('/auth/login', {
    onRequest: rateLimited,
    schema: {
      summary: 'Sign in',
      security: [],
      body: loginRequest,
      response: replies(sessionReply),
    },
    handler: (request) => login(services, request.body, sourceOf(request)),
  });

  app.post('/auth/reset', {
    onRequest: rateLimited,
    schema: {
      summary: "Set a new password with a manager's code, and sign in",
      security: [],
      body: resetPasswordRequest,
      response: replies(sessionReply),
    },
    handler: (request) => resetPassword(services, request.body, sourceOf(request)),
  });

  app.post('/auth/password', {
    onRequest: [signedIn, rateLimited],
    schema: {
      summary: "Change the password, and end the account's other sessions",
      body: changePasswordRequest,
      response: replies(doneReply),
    },
    handler: ({ caller, body }) => changePassword(services, caller, body).then(() => DONE),
  });

  app.post('/auth/logout', {
    onRequest: signedIn,
    schema: { summary: 'End this session', response: replies(doneReply) },
    handler: ({ caller }) => logout(services, caller).then(() => DONE),
  });

  app.get('/me', {
    onRequest: signedIn,
    schema: { summary: 'The account, with its farm and role', response: replies(accountReply) },
    handler: ({ caller }) => describeAccount(services, caller),
  });
}

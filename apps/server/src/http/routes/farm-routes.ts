import {
  codeReply,
  doneReply,
  farm,
  farmReply,
  inviteReply,
  invitesReply,
  user,
} from '@tallybook/core';
import { createFarmRequest, inviteRequest, joinRequest, setRoleRequest } from '@tallybook/core';
import { crewOffer, crewReply, recoverFarmRequest } from '@tallybook/core';
import { z } from 'zod';

import {
  invite,
  issueResetCode,
  listInvites,
  removeMember,
  setRole,
  withdrawInvite,
} from '../../crew/crew';
import { createFarm, joinFarm } from '../../crew/farms';
import { recoverFarm, takeOfferedCrew } from '../../crew/recovery';
import type { Services } from '../../services';
import { DONE, replies, type App, type Guards } from '../api';
import { sourceOf } from '../request-source';

const farmParams = z.object({ farmId: farm.shape.id });
const memberParams = farmParams.extend({ userId: user.shape.id });

export function farmRoutes(app: App, services: Services, guards: Guards): void {
  const { signedIn, rateLimited } = guards;

  app.post('/farms', {
    onRequest: signedIn,
    schema: {
      summary: 'Create a farm with its first pen, and become its manager',
      body: createFarmRequest,
      response: replies(farmReply),
    },
    handler: (request) => createFarm(services, request.caller, request.body, sourceOf(request)),
  });

  app.post('/farms/join', {
    onRequest: [signedIn, rateLimited],
    schema: {
      summary: 'Join a farm with an invite code, giving up an empty one',
      body: joinRequest,
      response: replies(farmReply),
    },
    handler: (request) => joinFarm(services, request.caller, request.body, sourceOf(request)),
  });

  app.post('/farms/recover', {
    onRequest: signedIn,
    schema: {
      summary: 'Set up, under its old id, a farm that phones hold and this server lacks',
      body: recoverFarmRequest,
      response: replies(farmReply),
    },
    handler: (request) => recoverFarm(services, request.caller, request.body, sourceOf(request)),
  });

  app.post('/farms/:farmId/members/offers', {
    onRequest: signedIn,
    schema: {
      summary: 'Hand back removals, roles and names that the server has lost (managers)',
      params: farmParams,
      body: crewOffer,
      response: replies(crewReply),
    },
    handler: ({ caller, params, body }) =>
      takeOfferedCrew(services, caller, params.farmId, body.members),
  });

  app.post('/farms/:farmId/invites', {
    onRequest: signedIn,
    schema: {
      summary: 'Issue an invite code for one e-mail address (managers)',
      params: farmParams,
      body: inviteRequest,
      response: replies(inviteReply),
    },
    handler: ({ caller, params, body }) => invite(services, caller, params.farmId, body),
  });

  app.get('/farms/:farmId/invites', {
    onRequest: signedIn,
    schema: {
      summary: 'The invites that are neither used nor expired, without their codes (managers)',
      params: farmParams,
      response: replies(invitesReply),
    },
    handler: async ({ caller, params }) => ({
      invites: await listInvites(services, caller, params.farmId),
    }),
  });

  app.delete('/farms/:farmId/invites', {
    onRequest: signedIn,
    schema: {
      summary: 'Withdraw the invite for one e-mail address (managers)',
      params: farmParams,
      querystring: inviteRequest.pick({ email: true }),
      response: replies(doneReply),
    },
    handler: ({ caller, params, query }) =>
      withdrawInvite(services, caller, params.farmId, query.email).then(() => DONE),
  });

  app.post('/farms/:farmId/members/:userId/reset-code', {
    onRequest: signedIn,
    schema: {
      summary: "Issue a code that resets a field hand's password (managers)",
      params: memberParams,
      response: replies(codeReply),
    },
    handler: ({ caller, params }) => issueResetCode(services, caller, params),
  });

  app.put('/farms/:farmId/members/:userId', {
    onRequest: signedIn,
    schema: {
      summary: "Set a member's role (managers)",
      params: memberParams,
      body: setRoleRequest,
      response: replies(doneReply),
    },
    handler: ({ caller, params, body }) =>
      setRole(services, caller, params, body.role).then(() => DONE),
  });

  app.delete('/farms/:farmId/members/:userId', {
    onRequest: signedIn,
    schema: {
      summary: 'Remove a member (managers), or leave the farm',
      params: memberParams,
      response: replies(doneReply),
    },
    handler: ({ caller, params }) => removeMember(services, caller, params).then(() => DONE),
  });
}

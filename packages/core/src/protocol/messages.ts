import { z } from 'zod';

import { LIMITS } from '../limits';
import { ENTITY_NAMES, type Entity } from '../records/entities';
import { id, instant, text, userId } from '../records/fields';
import type { Records } from '../records/schemas';
import { PROTOCOL_VERSION } from '../records/versions';
import { deriveId } from '../values/derived-id';
import { operationResult, role } from './operation';

// The bodies of the HTTP API, shared by the server's routes, the app's client and its forms.

const email = z
  .string('E-mail is required')
  .trim()
  .toLowerCase()
  .max(254, 'E-mail can have at most 254 characters')
  .regex(z.regexes.html5Email, 'Enter an e-mail address, like name@example.com');

const givenPassword = z
  .string('Password is required')
  .min(1, 'Password is required')
  .max(
    LIMITS.maxPasswordLength,
    `Password can have at most ${LIMITS.maxPasswordLength} characters`,
  );
const newPassword = givenPassword.min(
  LIMITS.minPasswordLength,
  `Password needs at least ${LIMITS.minPasswordLength} characters`,
);
const code = text('Code', 40);

export const user = z.object({ id: userId, email: z.string(), displayName: z.string() });
export const farm = z.object({ id, name: z.string(), createdAt: z.number(), ownerId: userId });
/** A former member (`removed`) stays listed, so that their records keep a name. */
export const member = user.extend({
  role,
  removed: z.boolean(),
  /** Present if they have stepped down or been demoted since they last joined. */
  wasManager: z.literal(true).optional(),
  /** Rises each time that they join, change role or are removed. 0 where it is not known. */
  revision: z.number().int().min(0).max(1e9).default(0),
});
export type User = z.output<typeof user>;
export type Farm = z.output<typeof farm>;
export type Member = z.output<typeof member>;

export const errorReply = z.object({
  /** `removed` is the 403 for a caller who is not, or no longer, a member of the farm. */
  code: z.enum([
    'invalid',
    'unauthenticated',
    'forbidden',
    'removed',
    'not-found',
    'conflict',
    'too-large',
    'rate-limited',
    'unavailable',
    'outdated',
  ]),
  message: z.string(),
  field: z.string().optional(),
});
export type ErrorReply = z.output<typeof errorReply>;

export const healthReply = z.object({ service: z.literal('tallybook'), serverId: id });
export const doneReply = z.object({ done: z.literal(true) });

/** `code` is an invite, needed only where sign-up is closed. It also joins its farm. */
export const registerRequest = z.object({
  email,
  password: newPassword,
  displayName: text('Name'),
  code: code.optional(),
});
export const loginRequest = z.object({ email, password: givenPassword });
export const changePasswordRequest = z.object({ currentPassword: givenPassword, newPassword });
export const resetPasswordRequest = z.object({ email, code, newPassword });
export const accountReply = z.object({
  serverId: id,
  user,
  farm: farm.nullable(),
  role: role.nullable(),
});
export const sessionReply = accountReply.extend({ token: z.string() });
export type AccountReply = z.output<typeof accountReply>;
export type SessionReply = z.output<typeof sessionReply>;

export const createFarmRequest = z.object({ name: text('Farm name'), penName: text('Pen name') });
/** With a `farmId`, a code for any other farm is refused, and not used up. */
export const joinRequest = z.object({ code, farmId: id.optional() });
export const recoverFarmRequest = z.object({ id, name: text('Farm name'), createdAt: instant });
export const crewOffer = z.object({
  members: z.array(member.extend({ email, displayName: text('Name') })).max(LIMITS.membersPerOffer),
});
export const crewReply = z.object({ members: z.array(member) });
export const farmReply = z.object({ farm, role });
export const inviteRequest = z.object({ email, role });
export const setRoleRequest = z.object({ role });
export const codeReply = z.object({ code: z.string(), email: z.string(), expiresAt: z.number() });
/** `entryUrl` is the page that a new phone should open, where the server knows of one. */
export const inviteReply = codeReply.extend({ entryUrl: z.string().optional() });
export const invitesReply = z.object({
  invites: z.array(z.object({ email: z.string(), role, expiresAt: z.number() })),
});
export type InviteReply = z.output<typeof inviteReply>;
export type PendingInvite = z.output<typeof invitesReply>['invites'][number];
export type FarmReply = z.output<typeof farmReply>;
export type CodeReply = z.output<typeof codeReply>;

/** Only the id is checked here, so that a bad operation fails alone. */
const sentOperation = z.looseObject({ id });
export type SentOperation = { readonly id: string; readonly groupId?: unknown };

/** Whoever names no protocol version is on the first. */
const version = z.coerce.number().int().min(1).default(1);

/** The marks of earlier replies, with commas between. */
const seen = z
  .string()
  .regex(
    new RegExp(`^([\\w.-]{1,64}(,|$)){0,${LIMITS.seenMarks}}$`),
    'Must be marks from earlier replies',
  )
  .optional();

/** `farmId` names the farm whose records the phone holds, in case its user has since changed farm. */
export const pushRequest = z.object({
  farmId: id.optional(),
  version,
  seen,
  ops: z
    .array(sentOperation)
    .max(LIMITS.opsPerPush, `At most ${LIMITS.opsPerPush} operations a push`),
});

export const SERVER_OUTDATED: ErrorReply = {
  code: 'outdated',
  message: "This app is newer than the farm's server. Ask a manager to update the server.",
};

/** The version that a server answers a client in. */
export function sharedVersion(clientVersion: number): number {
  return Math.min(clientVersion, PROTOCOL_VERSION);
}

const stamp = z.number().int().min(0);

const syncReply = z.object({
  serverId: id,
  /** Changes when the server is found to have gone back in time. */
  epoch: z.string(),
  /** Names the farm's latest commit, if it has one. */
  mark: z.string().optional(),
  serverTime: z.number(),
  /** The stamp of the farm's latest write. */
  latest: stamp,
  /** The lower of the client's protocol version and the server's. */
  version,
});

export const pushReply = syncReply.extend({ results: z.array(operationResult) });

export const pullQuery = z.object({
  farmId: id.optional(),
  version,
  seen,
  since: z.coerce.number().int().min(0).default(0),
  limit: z.coerce.number().int().min(1).max(LIMITS.recordsPerPull).default(LIMITS.recordsPerPull),
});

export type PulledRecords = { [E in Entity]?: Records[E][] };

// The server checked each record when it was written; a second check would slow a first sync badly.
const pulledRecords = z.object(
  Object.fromEntries(ENTITY_NAMES.map((entity) => [entity, z.custom(Array.isArray).optional()])),
);

export const pullReply = syncReply.extend({
  farm,
  members: z.array(member),
  records: pulledRecords as z.ZodType<PulledRecords>,
  /** The `since` of the next pull. On the last page it equals `latest`. */
  cursor: stamp,
  more: z.boolean(),
  /** As in a `newsReply`. */
  digest: z.string().optional(),
});

/** `digest` stays the same for as long as a pull has nothing new: no record, crew or epoch. */
export const newsReply = z.object({ digest: z.string(), serverTime: z.number() });

export function newsDigest(
  head: Pick<PullReply, 'serverId' | 'epoch' | 'mark' | 'latest' | 'farm' | 'members'>,
): string {
  const { serverId, epoch, mark, latest, farm, members } = head;
  const state = JSON.stringify([PROTOCOL_VERSION, serverId, epoch, mark, latest, farm, members]);
  return deriveId(state).slice(-12);
}

export type PushReply = z.output<typeof pushReply>;
export type NewsReply = z.output<typeof newsReply>;
export type PullReply = z.output<typeof pullReply>;

import type { ErrorReply } from '@tallybook/core';

const HTTP_STATUS: Record<ErrorReply['code'], number> = {
  invalid: 400,
  unauthenticated: 401,
  forbidden: 403,
  removed: 403,
  'not-found': 404,
  conflict: 409,
  'too-large': 413,
  outdated: 426,
  'rate-limited': 429,
  unavailable: 503,
};

/** A request that is refused, in words for the user who made it. */
export class RequestError extends Error {
  constructor(
    readonly code: ErrorReply['code'],
    message: string,
    readonly field?: string,
  ) {
    super(message);
  }

  get status(): number {
    return HTTP_STATUS[this.code];
  }

  get reply(): ErrorReply {
    return { code: this.code, message: this.message, field: this.field };
  }
}

/** A command that can't go on, in words for whoever runs the server. */
export class CommandError extends Error {}

import type { ErrorReply } from '@tallybook/core';

/** `garbled` is any answer that is not our server's own, such as a Wi-Fi login page. */
export type ApiErrorCode = ErrorReply['code'] | 'unreachable' | 'timeout' | 'garbled';

/** Its message is written for the user. `field` names the input at fault, if one is. */
export class ApiError extends Error {
  override readonly name = 'ApiError';

  constructor(
    readonly code: ApiErrorCode,
    message: string,
    readonly field?: string,
  ) {
    super(message);
  }
}

/** Its message is written for the user. */
export class StorageError extends Error {
  override readonly name = 'StorageError';
}

export function isUnreachable(error: unknown): boolean {
  return error instanceof ApiError && error.code === 'unreachable';
}

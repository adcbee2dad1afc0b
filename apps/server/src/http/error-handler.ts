import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';

import { TooManyAttempts } from '../accounts/attempts';
import { RequestError } from '../errors';

function asRefusal(error: FastifyError, request: FastifyRequest): RequestError | undefined {
  if (error instanceof RequestError) return error;
  if (hasZodFastifySchemaValidationErrors(error)) {
    const [fault] = error.validation;
    const field = fault?.instancePath.slice(1).replaceAll('/', '.') || 'body';
    const isOversized = field === 'ops' && fault?.keyword === 'too_big';
    return new RequestError(isOversized ? 'too-large' : 'invalid', fault?.message ?? '', field);
  }
  if (error.statusCode === 413) {
    const kib = request.routeOptions.bodyLimit / 1024;
    return new RequestError('too-large', `This request can have at most ${kib} KiB`, 'body');
  }
  if (error.statusCode === 415) {
    return new RequestError('invalid', 'Send the body as application/json', 'body');
  }
  if (error.code === 'ERR_STREAM_PREMATURE_CLOSE') {
    return new RequestError('unavailable', 'The request was cut off. Send it again');
  }
  return (error.statusCode ?? 500) < 500 ? new RequestError('invalid', error.message) : undefined;
}

/** Every failure is answered as an `errorReply`. */
export function handleError(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply,
): void {
  let refusal = asRefusal(error, request);
  if (!refusal) {
    // The stack alone: a database error's other fields can quote the row that it was writing.
    request.log.error({ req: request, stack: error.stack }, 'request failed');
    refusal = new RequestError('unavailable', 'The server could not do this just now. Try again');
  }
  if (error instanceof TooManyAttempts) reply.header('retry-after', error.seconds);
  reply.status(refusal.status).type('application/json').send(refusal.reply);
}

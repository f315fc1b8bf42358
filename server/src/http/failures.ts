import type { Socket } from 'node:net';
import type { ErrorBody } from '@service-tracking/domain/common/errors';
import { SECOND } from '@service-tracking/domain/common/time';
import type {
  FastifyError,
  FastifyReply,
  FastifyRequest,
  FastifySchemaValidationError,
} from 'fastify';
import { Failure, type FailureKind } from '../common/failure';
import { DataGone, isDatabaseUnavailable, isDataGone } from '../persistence/database';

export const MAX_BODY_BYTES = 256 * 1024;

const STATUS: Record<FailureKind, number> = {
  invalid: 400,
  unauthenticated: 401,
  plan_expired: 402,
  forbidden: 403,
  missing: 404,
  conflict: 409,
  too_large: 413,
  too_fast: 429,
  unavailable: 503,
};

const BODY_TOO_LARGE = new Failure(
  'too_large',
  'too_large',
  `A request may hold at most ${MAX_BODY_BYTES / 1024} kB`,
);
export const UNAVAILABLE = new Failure(
  'unavailable',
  'unavailable',
  'The server is busy. Try again shortly',
  { retryAfterMs: 2 * SECOND },
);

const DATA_GONE = new Failure('unavailable', 'data_gone', new DataGone().message);

export function sendFailure(
  reply: FastifyReply,
  { kind, code, message, details }: Failure,
): FastifyReply {
  if (details.retryAfterMs !== undefined)
    reply.header('retry-after', Math.ceil(details.retryAfterMs / SECOND));
  const body: ErrorBody = { code, message, reason: details.reason, fields: details.fields };
  return reply.code(STATUS[kind]).send(body);
}

function invalidInput(issues: FastifySchemaValidationError[]): Failure {
  const fields: Record<string, string> = {};
  for (const { instancePath, message = 'Invalid' } of issues) {
    fields[instancePath.slice(1).replaceAll('/', '.') || 'body'] ??= message;
  }
  const summary = Object.entries(fields).map(([field, message]) => `${field}: ${message}`);
  return new Failure('invalid', 'invalid_input', summary.slice(0, 3).join('; '), { fields });
}

function asFailure(error: FastifyError): Failure | null {
  if (error.validation) return invalidInput(error.validation);
  if (error.statusCode === STATUS.too_large) return BODY_TOO_LARGE;
  if (error.statusCode && error.statusCode < 500)
    return new Failure('invalid', 'bad_request', error.message);
  if (isDataGone(error)) return DATA_GONE;
  return isDatabaseUnavailable(error) ? UNAVAILABLE : null;
}

/** Gives whatever was thrown the same shape as a use case's own refusals. */
export function handleError(
  error: FastifyError,
  request: FastifyRequest,
  reply: FastifyReply,
): FastifyReply {
  const failure = asFailure(error);
  if (failure === UNAVAILABLE) request.log.warn({ err: error }, 'The database is unavailable');
  if (failure) return sendFailure(reply, failure);

  request.log.error({ err: error, route: request.routeOptions.url }, 'A request failed');
  const body: ErrorBody = { code: 'internal', message: 'Something went wrong on the server' };
  return reply.code(500).send(body);
}

/** For what Node.js cannot read as HTTP, where there is no request to reply to. */
export function refuseUnreadable({ message }: Error, socket: Socket): void {
  const body = JSON.stringify({ code: 'bad_request', message } satisfies ErrorBody);
  const head = [
    'HTTP/1.1 400 Bad Request',
    'content-type: application/json',
    `content-length: ${Buffer.byteLength(body)}`,
    'connection: close',
  ];
  if (socket.writable) socket.write(`${head.join('\r\n')}\r\n\r\n${body}`);
  socket.destroy();
}

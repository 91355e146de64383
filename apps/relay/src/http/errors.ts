import { ERROR_STATUS } from '@phone-guide/protocol';
import type { FastifyError, FastifyReply, FastifyRequest } from 'fastify';
import { databaseFault } from '../database/faults.ts';
import { kindOf, RelayError } from '../errors.ts';
import type { Metrics } from '../metrics.ts';

const MAX_FIELDS_NAMED = 10;

function invalidFields(validation: NonNullable<FastifyError['validation']>): RelayError {
  const fields = validation.slice(0, MAX_FIELDS_NAMED).map(({ instancePath, message = 'invalid' }) => ({
    path: instancePath.slice(1).replaceAll('/', '.'),
    problem: message,
  }));
  const isPhone = fields.some(({ path }) => path === 'phone' || path === 'learnerPhone');
  return new RelayError(isPhone ? 'invalid_phone' : 'bad_request', { fields });
}

function relayErrorOf(error: FastifyError | RelayError): RelayError {
  if (error instanceof RelayError) return error;
  if (error.validation) return invalidFields(error.validation);
  if (error.statusCode === 413) return new RelayError('too_large');
  if (error.statusCode && error.statusCode < 500) return new RelayError('bad_request');
  return databaseFault(error) ?? new RelayError('internal', { reason: kindOf(error) });
}

type ErrorHandler = (error: FastifyError | RelayError, request: FastifyRequest, reply: FastifyReply) => void;

/** The only way out for an error. No foreign error's message is passed on, to the client or to the log. */
export function createErrorHandler(metrics: Metrics): ErrorHandler {
  return (error, request, reply) => {
    const { reply: body, reason } = relayErrorOf(error);
    // Parsed, a refused body can take twenty times its size, and would stay until a slow reader took the reply.
    request.body = undefined;
    const status = ERROR_STATUS[body.code];
    metrics.errors.inc({ code: body.code, reason: reason ?? '' });
    const entry = { route: request.routeOptions.url, code: body.code, reason };
    if (body.code === 'internal') request.log.error({ ...entry, err: error }, 'failed');
    else request.log[reason && status >= 500 ? 'warn' : 'debug'](entry, 'refused');
    if (body.retryAfterSeconds) reply.header('retry-after', body.retryAfterSeconds);
    if (body.code === 'unauthorized') reply.header('www-authenticate', 'Bearer');
    reply.code(status).send(body);
  };
}

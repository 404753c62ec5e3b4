import type { FastifyError, FastifyReply, FastifyRequest, onErrorHookHandler } from 'fastify';
import { CODE_LIMITS, SYNC_LIMITS, type ErrorBody } from '@engine';
import { ERROR_STATUS } from '@engine/schemas';
import { Refusal } from '../Refusal';
import { errorKind, type Runtime } from '../runtime';

/** The schemas give these codes as their messages. */
const SCHEMA_REFUSALS = [
  ['invalidEmail', 'That is not an email address.'],
  ['invalidCode', `A code has ${CODE_LIMITS.digits} digits.`],
  ['tooManyCards', `A push holds at most ${SYNC_LIMITS.cardsPerPush} cards.`],
] as const;

function asRefusal(error: FastifyError, request: FastifyRequest): Refusal | undefined {
  if (error instanceof Refusal) return error;
  const [fault] = error.validation ?? [];
  const known = SCHEMA_REFUSALS.find(([code]) => code === fault?.message);
  if (known) return new Refusal(known[0], known[1]);
  if (error.statusCode === 413) {
    return new Refusal('tooLarge', `The body is over ${request.routeOptions.bodyLimit} bytes.`);
  }
  if (error.statusCode === 415) return notJson();
  return (error.statusCode ?? 500) < 500 ? new Refusal('invalidRequest', error.message) : undefined;
}

function refuse(reply: FastifyReply, { code, message, retryAfterMs }: Refusal): void {
  if (retryAfterMs !== undefined) reply.header('Retry-After', Math.ceil(retryAfterMs / 1000));
  const body: ErrorBody = { error: code, message };
  reply.code(ERROR_STATUS[code]).type('application/json').send(body);
}

export const notJson = () => new Refusal('notJson', 'Send the body as application/json.');

export function errorHandler(error: FastifyError, request: FastifyRequest, reply: FastifyReply) {
  const refusal = asRefusal(error, request);
  refuse(reply, refusal ?? new Refusal('serverError', 'The server failed. Try again later.'));
}

/** Logs the server's own failures, by the route's pattern and never by the path itself. */
export function failureLogger(log: Runtime['log']): onErrorHookHandler {
  return (request, _reply, error, done) => {
    if (!asRefusal(error, request)) {
      log(`${request.method} ${request.routeOptions.url} failed: ${errorKind(error)}`);
    }
    done();
  };
}

export function notFoundHandler(_request: FastifyRequest, reply: FastifyReply) {
  refuse(reply, new Refusal('notFound', 'There is nothing at this address.'));
}

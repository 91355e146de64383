import {
  PATHS,
  planReplySchema,
  planRequestSchema,
  promptOf,
  understandPromptOf,
  understandReplySchema,
  understandRequestSchema,
} from '@phone-guide/protocol';
import type { FastifyReply } from 'fastify';
import { RelayError } from '../errors.ts';
import type { Api } from '../http/api.ts';
import type { Services } from '../services.ts';
import { type Ask, createAsk } from './model.ts';
import { EXPLAIN, STEP, stepOf } from './plan.ts';
import { requestsOf, UNDERSTAND } from './understand.ts';

const HUNG_UP = 'hung up';

function whileConnected(ask: Ask, prompt: string, { raw, request }: FastifyReply): ReturnType<Ask> {
  // Not request.signal: that follows the request stream, which closes as soon as the body is read.
  const call = new AbortController();
  raw.once('close', () => {
    if (!raw.writableEnded) call.abort(HUNG_UP);
  });
  // A learner who moved on is no failure of the model, and must not raise the operator's alarms.
  return ask({ phone: request.caller.phone, address: request.ip }, prompt, call).catch((error: unknown) => {
    throw call.signal.reason === HUNG_UP ? new RelayError('bad_request', { reason: HUNG_UP }) : error;
  });
}

export function modelRoutes(api: Api, services: Services): void {
  const plan = { step: createAsk(services, STEP), explain: createAsk(services, EXPLAIN) };
  const understand = createAsk(services, UNDERSTAND);
  api.post(
    PATHS.plan,
    {
      schema: {
        summary: 'Ask the model for the next step',
        body: planRequestSchema,
        response: { 200: planReplySchema },
      },
    },
    async ({ body }, reply) => stepOf(await whileConnected(plan[body.purpose], promptOf(body), reply), body),
  );
  api.post(
    PATHS.understand,
    {
      schema: {
        summary: 'Ask the model what a sentence asks for',
        body: understandRequestSchema,
        response: { 200: understandReplySchema },
      },
    },
    async ({ body }, reply) => requestsOf(await whileConnected(understand, understandPromptOf(body), reply)),
  );
}

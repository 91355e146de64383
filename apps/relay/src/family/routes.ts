import {
  inboxQuerySchema,
  inboxReplySchema,
  MAX_SETUP_BYTES,
  PATHS,
  senderRequestSchema,
  sendSetupRequestSchema,
  sentSetupSchema,
  sentSetupsReplySchema,
  setupIdRequestSchema,
} from '@phone-guide/protocol';
import type { Hold } from '../http/allowance.ts';
import { type Api, NO_CONTENT } from '../http/api.ts';
import type { Services } from '../services.ts';
import { answerSetup, block, unblock } from './inbox.ts';
import { readInbox } from './inbox-page.ts';
import { listSent, sendSetup } from './outbox.ts';
import { noteOutcome } from './outcome.ts';

const ANSWERS = [
  { path: PATHS.confirmSetup, summary: 'Confirm that a setup is saved on the phone', answer: 'applied' },
  { path: PATHS.declineSetup, summary: 'Decline or undo a setup', answer: 'declined' },
] as const;

const SENDER_CHOICES = [
  { path: PATHS.block, summary: 'Block a sender', choose: block },
  { path: PATHS.unblock, summary: 'Unblock a sender', choose: unblock },
];

export function familyRoutes(api: Api, services: Services, hold: Hold): void {
  const { db } = services.database;
  api.post(
    PATHS.setups,
    {
      bodyLimit: MAX_SETUP_BYTES,
      schema: {
        summary: 'Send a setup to a learner',
        body: sendSetupRequestSchema,
        response: { 200: sentSetupSchema },
      },
    },
    ({ caller, body }) => sendSetup(services, caller.phone, body),
  );
  api.get(
    PATHS.setups,
    { schema: { summary: 'List the setups that you sent', response: { 200: sentSetupsReplySchema } } },
    async ({ caller }) => ({ setups: await listSent(db, caller.phone) }),
  );
  api.get(
    PATHS.inbox,
    {
      schema: {
        summary: 'Fetch the setups that wait for you',
        querystring: inboxQuerySchema,
        response: { 200: inboxReplySchema },
      },
    },
    ({ caller, query }, reply) => readInbox(db, caller.phone, query.from, (bytes) => hold(reply, bytes)),
  );
  for (const { path, summary, answer } of ANSWERS) {
    api.post(
      path,
      { schema: { summary, body: setupIdRequestSchema, response: NO_CONTENT } },
      async ({ caller, body }, reply) => {
        await noteOutcome(db, caller.phone, body);
        await answerSetup(services.database, caller.phone, body.id, answer);
        reply.code(204);
      },
    );
  }
  for (const { path, summary, choose } of SENDER_CHOICES) {
    api.post(
      path,
      { schema: { summary, body: senderRequestSchema, response: NO_CONTENT } },
      async ({ caller, body }, reply) => {
        await choose(db, caller.phone, body.phone);
        reply.code(204);
      },
    );
  }
}

import {
  deleteAccountQuerySchema,
  PATHS,
  sendCodeReplySchema,
  sendCodeRequestSchema,
  signOutRequestSchema,
  verifyCodeReplySchema,
  verifyCodeRequestSchema,
} from '@phone-guide/protocol';
import { RelayError } from '../errors.ts';
import { type Api, bearerOf, describeRoutes, NO_CONTENT } from '../http/api.ts';
import type { SignIn } from './sign-in.ts';
import type { AuthStore, Caller } from './store.ts';

/** Anybody can open these routes and then send slowly, so they hold next to nothing. */
const MAX_SIGN_IN_BYTES = 4096;

declare module 'fastify' {
  interface FastifyRequest {
    /** Set on the routes of a scope that called `requireToken`. */
    caller: Caller;
  }
}

export function signInRoutes(api: Api, signIn: SignIn): void {
  api.post(
    PATHS.sendCode,
    {
      bodyLimit: MAX_SIGN_IN_BYTES,
      schema: { summary: 'Send a sign-in code', body: sendCodeRequestSchema, response: { 200: sendCodeReplySchema } },
    },
    ({ body, ip }) => signIn.sendCode(body.phone, body.language, ip),
  );
  api.post(
    PATHS.verifyCode,
    {
      bodyLimit: MAX_SIGN_IN_BYTES,
      schema: {
        summary: 'Trade a code for a token',
        body: verifyCodeRequestSchema,
        response: { 200: verifyCodeReplySchema },
      },
    },
    ({ body, ip }) => signIn.verifyCode(body.phone, body.code, ip),
  );
}

/** Guards every route of the scope, before its body is read. */
export function requireToken(api: Api, store: AuthStore): void {
  describeRoutes(api, [{ token: [] }]);
  api.decorateRequest('caller');
  api.addHook('onRequest', async (request) => {
    const token = bearerOf(request.headers.authorization);
    const caller = token && (await store.callerOf(token));
    if (!caller) throw new RelayError('unauthorized');
    request.caller = caller;
  });
}

export function accountRoutes(api: Api, store: AuthStore): void {
  api.post(
    PATHS.signOut,
    { schema: { summary: 'Revoke this token, or all of them', body: signOutRequestSchema, response: NO_CONTENT } },
    async ({ caller, body }, reply) => {
      await store.signOut(caller, body?.everywhere ?? false);
      reply.code(204);
    },
  );
  api.delete(
    PATHS.account,
    {
      schema: {
        summary: 'Delete the account, its tokens and every setup to or from it',
        querystring: deleteAccountQuerySchema,
        response: NO_CONTENT,
      },
    },
    async ({ caller, query: { askedMsAgo } }, reply) => {
      if (askedMsAgo !== undefined && (await store.isUsedElsewhere(caller, askedMsAgo)))
        throw new RelayError('conflict');
      await store.deleteAccount(caller.phone);
      reply.code(204);
    },
  );
}

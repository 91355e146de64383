import type { SafeRequest, SafeUtterance } from '@phone-guide/guide';
import {
  type InboxReply,
  inboxReplySchema,
  PATHS,
  type PlanReply,
  planReplySchema,
  type SendCodeReply,
  type SendCodeRequest,
  type SendSetupRequest,
  type SentSetup,
  type SetupOutcome,
  type StatusReply,
  sendCodeReplySchema,
  sentSetupSchema,
  sentSetupsReplySchema,
  statusReplySchema,
  type UnderstandReply,
  understandReplySchema,
  type VerifyCodeReply,
  type VerifyCodeRequest,
  verifyCodeReplySchema,
} from '@phone-guide/protocol';
import axios, { type AxiosInstance, type AxiosRequestConfig } from 'axios';
import axiosRetry, { exponentialDelay } from 'axios-retry';
import { z } from 'zod';
import { type RelayError, type RelayProblem, relayErrorOf } from './error.ts';

const TIMEOUT_MS = 20_000;
const RETRIES = 2;
/** The first retry waits twice this, and the second four times. */
const BACKOFF_MS = 300;
const PASSING_PROBLEMS: RelayProblem[] = ['unreachable', 'relay_down', 'database_unavailable'];
/** Bounds what strangers can make a phone download. The relay lists known senders and small setups first. */
const MAX_INBOX_PAGES = 6;

const ONCE: AxiosRequestConfig = { 'axios-retry': { retries: 0 } };
/** The empty body of a 204. A Wi-Fi login page that answers 200 must not pass for a deletion. */
const noContent = z.literal('');

/** The calls of one signed-in number. Each rejects with a `RelayError`. */
export interface SignedInRelay {
  plan(request: SafeRequest, signal: AbortSignal): Promise<PlanReply>;
  understand(utterance: SafeUtterance, signal: AbortSignal): Promise<UnderstandReply>;
  sendSetup(setup: SendSetupRequest): Promise<SentSetup>;
  sentSetups(): Promise<SentSetup[]>;
  inbox(): Promise<InboxReply>;
  answerSetup(id: string, answer: 'confirmSetup' | 'declineSetup', outcome?: SetupOutcome): Promise<unknown>;
  answerSender(phone: string, answer: 'block' | 'unblock'): Promise<unknown>;
  signOut(): Promise<unknown>;
  /** With `askedMsAgo` it is a `conflict` if the number has been used on another phone since. */
  deleteAccount(askedMsAgo?: number): Promise<unknown>;
}

async function wholeInbox(pageAt: (from?: number) => Promise<InboxReply>): Promise<InboxReply> {
  let { setups, blocked, next } = await pageAt();
  for (let pages = 1; next !== undefined && pages < MAX_INBOX_PAGES; pages++) {
    const page = await pageAt(next);
    // A setup that arrives meanwhile can push another onto the next page too.
    setups = [...setups.filter(({ id }) => !page.setups.some((again) => again.id === id)), ...page.setups];
    next = page.next;
  }
  return { setups: setups.sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt)), blocked };
}

export class RelayClient {
  private readonly http: AxiosInstance;

  constructor(baseURL: string, backoffMs: number = BACKOFF_MS) {
    this.http = axios.create({ baseURL, timeout: TIMEOUT_MS });
    axiosRetry(this.http, {
      retries: RETRIES,
      retryDelay: (count) => exponentialDelay(count, undefined, backoffMs),
      retryCondition: (error) => PASSING_PROBLEMS.includes(relayErrorOf(error).problem),
    });
  }

  status(): Promise<StatusReply> {
    return this.call(statusReplySchema, { url: PATHS.status });
  }

  /** An SMS that is only slow counts as sent, or the learner would never reach the place to type its code. */
  sendCode(data: SendCodeRequest): Promise<SendCodeReply> {
    return this.call(sendCodeReplySchema, { method: 'post', url: PATHS.sendCode, data }).catch((error: RelayError) => {
      const { expiresInSeconds } = error.details;
      if (expiresInSeconds === undefined) throw error;
      return { delivery: 'sms', expiresInSeconds };
    });
  }

  /** Never retried, because each attempt uses up one of the code's tries. */
  verifyCode(data: VerifyCodeRequest): Promise<VerifyCodeReply> {
    return this.call(verifyCodeReplySchema, { method: 'post', url: PATHS.verifyCode, data, ...ONCE });
  }

  withToken(token: string, onRejected?: () => void): SignedInRelay {
    const call = <Reply>(schema: z.ZodType<Reply>, config: AxiosRequestConfig): Promise<Reply> =>
      this.call(schema, { ...config, headers: { Authorization: `Bearer ${token}` } }, onRejected);
    const post = (url: string, data: object): Promise<unknown> => call(noContent, { method: 'post', url, data });
    // The session retries and times out by itself, on timers that also run behind other apps.
    const ask = { method: 'post', timeout: 0, ...ONCE };
    return {
      plan: (data, signal) => call(planReplySchema, { ...ask, url: PATHS.plan, data, signal }),
      understand: (data, signal) => call(understandReplySchema, { ...ask, url: PATHS.understand, data, signal }),
      sendSetup: (data) => call(sentSetupSchema, { method: 'post', url: PATHS.setups, data }),
      sentSetups: async () => (await call(sentSetupsReplySchema, { url: PATHS.setups })).setups,
      inbox: () => wholeInbox((from) => call(inboxReplySchema, { url: PATHS.inbox, params: { from } })),
      answerSetup: (id, answer, outcome) => post(PATHS[answer], { id, outcome }),
      answerSender: (phone, answer) => post(PATHS[answer], { phone }),
      signOut: () => post(PATHS.signOut, {}),
      deleteAccount: (askedMsAgo) => call(noContent, { method: 'delete', url: PATHS.account, params: { askedMsAgo } }),
    };
  }

  private async call<Reply>(
    schema: z.ZodType<Reply>,
    config: AxiosRequestConfig,
    onRejected?: () => void,
  ): Promise<Reply> {
    try {
      return schema.parse((await this.http.request(config)).data);
    } catch (cause) {
      const error = relayErrorOf(cause);
      if (error.problem === 'unauthorized') onRejected?.();
      throw error;
    }
  }
}

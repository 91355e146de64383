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
import { relayErrorOf } from './error.ts';

const TIMEOUT_MS = 20_000;
const RETRIES = 2;
/** The first retry waits twice this, and the second four times. */
const BACKOFF_MS = 300;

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
  answerSetup(id: string, answer: 'confirmSetup' | 'declineSetup'): Promise<unknown>;
  answerSender(phone: string, answer: 'block' | 'unblock'): Promise<unknown>;
  signOut(): Promise<unknown>;
  deleteAccount(): Promise<unknown>;
}

export class RelayClient {
  private readonly http: AxiosInstance;

  constructor(baseURL: string, backoffMs: number = BACKOFF_MS) {
    this.http = axios.create({ baseURL, timeout: TIMEOUT_MS });
    axiosRetry(this.http, {
      retries: RETRIES,
      retryDelay: (count) => exponentialDelay(count, undefined, backoffMs),
      retryCondition: (error) => ['unreachable', 'database_unavailable'].includes(relayErrorOf(error).problem),
    });
  }

  status(): Promise<StatusReply> {
    return this.call(statusReplySchema, { url: PATHS.status });
  }

  sendCode(data: SendCodeRequest): Promise<SendCodeReply> {
    return this.call(sendCodeReplySchema, { method: 'post', url: PATHS.sendCode, data });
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
      inbox: () => call(inboxReplySchema, { url: PATHS.inbox }),
      answerSetup: (id, answer) => post(PATHS[answer], { id }),
      answerSender: (phone, answer) => post(PATHS[answer], { phone }),
      signOut: () => post(PATHS.signOut, {}),
      deleteAccount: () => call(noContent, { method: 'delete', url: PATHS.account }),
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

import { z } from 'zod';
import { deliverySchema } from './auth.ts';

/** All but the first three need `Authorization: Bearer <token>`. A route with no reply schema answers 204. */
export const PATHS = {
  /** GET → `statusReplySchema`. It touches no database. */
  status: '/status',
  /** POST `sendCodeRequestSchema` → `sendCodeReplySchema` */
  sendCode: '/auth/otp/send',
  /** POST `verifyCodeRequestSchema` → `verifyCodeReplySchema` */
  verifyCode: '/auth/otp/verify',
  /** POST `signOutRequestSchema` */
  signOut: '/auth/sign-out',
  /** DELETE. The token goes with the account, so a repeat answers `unauthorized`. */
  account: '/account',
  /** POST `planRequestSchema` → `planReplySchema` */
  plan: '/plan',
  /** POST `understandRequestSchema` → `understandReplySchema` */
  understand: '/understand',
  /** POST `sendSetupRequestSchema` → `sentSetupSchema`; GET → `sentSetupsReplySchema` */
  setups: '/family/setups',
  /** GET `inboxQuerySchema` → `inboxReplySchema` */
  inbox: '/family/inbox',
  /** POST `setupIdRequestSchema`, once the phone has saved the setup. Safe to repeat. */
  confirmSetup: '/family/inbox/confirm',
  /** POST `setupIdRequestSchema`. It also undoes a confirmation. Safe to repeat. */
  declineSetup: '/family/inbox/decline',
  /** POST `senderRequestSchema` */
  block: '/family/inbox/block',
  /** POST `senderRequestSchema` */
  unblock: '/family/inbox/unblock',
} as const;

/** Served beside the web app. */
export const NOTIFICATION_WORKER_PATH = '/notification-worker.js';

export const statusReplySchema = z.object({
  /** Whether `/plan` and `/understand` have a model behind them. */
  model: z.boolean(),
  delivery: deliverySchema,
});
export type StatusReply = z.infer<typeof statusReplySchema>;

/** A larger request gets `too_large`. */
export const MAX_BODY_BYTES = 256 * 1024;
/** Room for the fullest setup, even with each character written as an escape. */
export const MAX_SETUP_BYTES = 4 * 1024 * 1024;

import { randomInt } from 'node:crypto';
import { CODE_DIGITS, type Language, type SendCodeReply, type VerifyCodeReply } from '@phone-guide/protocol';
import { RelayError } from '../errors.ts';
import { networksOf } from '../network.ts';
import type { Services } from '../services.ts';
import { createSmsSender, deliveryOf } from '../sms/sender.ts';
import { codesFromCaller, codesToNumber, guesses, sharedCodes } from './limits.ts';
import { type AuthStore, CODE_LIFETIME_MS, TRIES_PER_CODE } from './store.ts';

export interface SignIn {
  sendCode(phone: string, language: Language, address: string): Promise<SendCodeReply>;
  verifyCode(phone: string, code: string, address: string): Promise<VerifyCodeReply>;
}

/** A new code leaves earlier ones alive, since SMS arrive late and out of order. Using one ends them all. */
export function createSignIn(services: Services, store: AuthStore): SignIn {
  const { settings, spend, digest } = services;
  const sendSms = createSmsSender(services);
  const hashOf = (phone: string, code: string): string => digest(`code ${phone} ${code}`);

  async function spendOnCode(phone: string, address: string): Promise<() => Promise<unknown>> {
    const networks = networksOf(address);
    const ofCaller = codesFromCaller(settings, networks);
    const [refundOwn, hasAccount] = await Promise.all([
      spend([...codesToNumber(phone), ...ofCaller]),
      store.hasAccount(phone),
    ]);
    const refundShared = await spend(sharedCodes(settings, networks, hasAccount)).catch(async (error: unknown) => {
      // This refusal can tell whether the number has an account, so asking is never free.
      await refundOwn(ofCaller);
      throw error;
    });
    return () => Promise.all([refundOwn(), refundShared()]);
  }

  return {
    async sendCode(phone, language, address) {
      const refund = await spendOnCode(phone, address);
      const code = String(randomInt(10 ** CODE_DIGITS)).padStart(CODE_DIGITS, '0');
      const id = await store.addCode(phone, hashOf(phone, code));
      const sending = await sendSms({ phone, code, language });
      const expiresInSeconds = CODE_LIFETIME_MS / 1000;
      if (sending.outcome === 'sent') return { delivery: deliveryOf(settings), expiresInSeconds };
      // A message that may have gone out keeps its code, and counts.
      if (sending.outcome === 'failed') await Promise.all([store.dropCode(id), refund()]);
      throw new RelayError('sms_failed', {
        reason: sending.reason,
        ...(sending.outcome === 'slow' && { expiresInSeconds }),
      });
    },

    async verifyCode(phone, code, address) {
      // The try is taken before the code is compared, so parallel guesses get no more than five between them.
      const live = await store.takeTry(phone);
      if (live.length === 0) throw new RelayError('code_expired');
      await spend(guesses(settings, networksOf(address), phone));
      const codeHash = hashOf(phone, code);
      if (!live.some(({ hash }) => hash === codeHash)) {
        throw new RelayError('wrong_code', { triesLeft: TRIES_PER_CODE - Math.min(...live.map(({ tries }) => tries)) });
      }
      const session = await store.redeem(phone, codeHash);
      if (!session) throw new RelayError('code_expired');
      return session;
    },
  };
}

import type { Delivery } from '@phone-guide/protocol';
import { kindOf } from '../errors.ts';
import type { Services } from '../services.ts';
import type { Settings } from '../settings.ts';
import { type Answer, GATEWAY_TIMEOUT, neverArrived } from '../upstream.ts';
import type { Gateway, Sms } from './gateway.ts';
import { kannel } from './kannel.ts';
import { msg91 } from './msg91.ts';

/** After `slow` or `unknown` the message may have gone out all the same. */
export type Sending = { outcome: 'sent' } | { outcome: 'failed' | 'slow' | 'unknown'; reason: string };

export function deliveryOf(settings: Settings): Delivery {
  return settings.SMS_GATEWAY ? 'sms' : 'terminal';
}

function sendingOf(answer: Answer, gateway: Gateway): Sending {
  if (gateway.accepted(answer)) return { outcome: 'sent' };
  const refusal = gateway.refusalOf?.(answer);
  if (refusal) return { outcome: 'failed', reason: refusal };
  const reason = `HTTP ${answer.status}`;
  if (answer.status === GATEWAY_TIMEOUT) return { outcome: 'slow', reason };
  return { outcome: answer.status < 300 ? 'unknown' : 'failed', reason };
}

export function createSmsSender({ settings, upstream, metrics, print }: Services): (sms: Sms) => Promise<Sending> {
  if (!settings.SMS_GATEWAY) {
    return async ({ phone, code }) => {
      print(`Sign-in code for ${phone}: ${code}`);
      return { outcome: 'sent' };
    };
  }
  const gateway = settings.SMS_GATEWAY === 'kannel' ? kannel(settings) : msg91(settings);
  return async (sms) => {
    const signal = AbortSignal.timeout(settings.SMS_TIMEOUT_MS);
    const sending = await upstream.call(gateway.callFor(sms), signal).then(
      (answer) => sendingOf(answer, gateway),
      (error: unknown): Sending => {
        if (signal.aborted) return { outcome: 'slow', reason: 'timeout' };
        return { outcome: neverArrived(error) ? 'failed' : 'unknown', reason: kindOf(error) };
      },
    );
    metrics.sms.inc({ outcome: sending.outcome === 'sent' ? 'sent' : 'failed' });
    return sending;
  };
}

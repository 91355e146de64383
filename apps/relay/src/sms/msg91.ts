import { z } from 'zod';
import type { SmsSettings } from '../settings.ts';
import { jsonOf } from '../upstream.ts';
import type { Gateway } from './gateway.ts';

const successSchema = z.object({ type: z.literal('success') });
const errorSchema = z.object({
  type: z.literal('error'),
  code: z.unknown().optional(),
  message: z.unknown().optional(),
});
/** New keys work only from the addresses that are listed for them. */
const UNLISTED_ADDRESS = /\b418\b|whitelist/i;

/** MSG91 holds the text, the sender and the DLT ids in its own templates. */
export function msg91(settings: Extract<SmsSettings, { SMS_GATEWAY: 'msg91' }>): Gateway {
  const templates = { hi: settings.SMS_TEMPLATE_HI, en: settings.SMS_TEMPLATE_EN };
  return {
    callFor: ({ phone, code, language }) => ({
      url: `${settings.MSG91_URL}/api/v5/flow/`,
      headers: { authkey: settings.MSG91_KEY },
      body: {
        template_id: templates[language],
        short_url: '0',
        // Without it MSG91 may answer "success" before it has checked the key and the template.
        realTimeResponse: '1',
        recipients: [{ mobiles: phone.slice(1), code }],
      },
    }),
    // The status alone is not enough: an error may come with a 200.
    accepted: ({ status, text }) => status === 200 && successSchema.safeParse(jsonOf(text)).success,
    refusalOf({ status, text }) {
      const { data } = errorSchema.safeParse(jsonOf(text));
      if (UNLISTED_ADDRESS.test(`${status} ${data?.code} ${data?.message}`))
        return "418: list this server's address for the key";
      return data && `refused with HTTP ${status}`;
    },
  };
}

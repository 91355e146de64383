import type { Language } from '@phone-guide/protocol';
import type { Answer, Call } from '../upstream.ts';

export interface Sms {
  /** In E.164. */
  phone: string;
  code: string;
  language: Language;
}

export interface Gateway {
  callFor(sms: Sms): Call;
  /** Whether the gateway took the message. That does not prove that it arrives. */
  accepted(answer: Answer): boolean;
  /** For the log, when the body itself says that the message was not taken. It quotes nothing of the body. */
  refusalOf?(answer: Answer): string | undefined;
}

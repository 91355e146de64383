import type { Tables } from './tables.ts';

/** Whether a row may ring, be spoken or guide: it is the learner's own, or its sender is trusted now. */
export const hasVoice = ({ senders }: Tables, { senderPhone }: { senderPhone: string | null }): boolean =>
  senderPhone === null || senders.get(senderPhone)?.standing === 'trusted';

import type { FastifyReply } from 'fastify';
import { RelayError } from '../errors.ts';
import { MINUTE_MS } from '../time.ts';
import type { Api } from './api.ts';
import { onFinished } from './finished.ts';

/** A body takes up to four times its size while it is worked on. */
const TOTAL_BYTES = 64 * 1024 * 1024;
/** An account gets this much of what the others leave free, so that a few cannot take it all. */
const ACCOUNT_SHARE = 1 / 4;
/** Little more than the connection itself takes. Nearly every step and setup is smaller. */
const UNCOUNTED_BYTES = 32 * 1024;
const MAX_TRANSFER_MS = 2 * MINUTE_MS;
const RETRY_AFTER_SECONDS = 5;

/** Counts memory against the caller until the reply has left, or throws `too_many_requests`. */
export type Hold = (reply: FastifyReply, bytes: number) => void;

/** Bounds the memory that slow senders and slow readers can occupy. It holds each request's body by itself. */
export function limitBytesInFlight(signedIn: Api): Hold {
  const held = new Map<string, number>();
  let total = 0;

  function add(phone: string, bytes: number): void {
    total += bytes;
    held.set(phone, (held.get(phone) ?? 0) + bytes);
    if (held.get(phone) === 0) held.delete(phone);
  }

  const hold: Hold = ({ request: { caller, socket }, raw }, bytes) => {
    if (socket.destroyed) throw new RelayError('bad_request', { reason: 'hung up' });
    if (bytes <= UNCOUNTED_BYTES) return;
    const own = held.get(caller.phone) ?? 0;
    if (own + bytes > (TOTAL_BYTES - total + own) * ACCOUNT_SHARE)
      throw new RelayError('too_many_requests', { reason: 'memory', retryAfterSeconds: RETRY_AFTER_SECONDS });
    add(caller.phone, bytes);
    const deadline = setTimeout(() => socket.destroy(), MAX_TRANSFER_MS).unref();
    onFinished(raw, () => {
      clearTimeout(deadline);
      add(caller.phone, -bytes);
    });
  };

  signedIn.addHook('onRequest', async ({ headers, routeOptions: { bodyLimit } }, reply) => {
    const bytes = headers['transfer-encoding'] ? bodyLimit : Number(headers['content-length'] ?? 0);
    // A larger one is refused unread.
    if (bytes <= bodyLimit) hold(reply, bytes);
  });
  return hold;
}

import { PATHS, statusReplySchema } from '@phone-guide/protocol';
import { z } from 'zod';
import { RelayError } from '../errors.ts';
import type { Services } from '../services.ts';
import { deliveryOf } from '../sms/sender.ts';
import { type Api, bearerOf } from './api.ts';

const OK = { 200: z.object({ ok: z.literal(true) }) };

export function operationRoutes(api: Api, { settings, database, metrics, digest }: Services): void {
  api.get(
    PATHS.status,
    { schema: { summary: 'What this relay offers', response: { 200: statusReplySchema } } },
    () => ({
      model: settings.MODEL_PROVIDER !== undefined,
      delivery: deliveryOf(settings),
    }),
  );
  api.get('/health', { schema: { summary: 'The process is alive', response: OK } }, () => ({ ok: true }) as const);
  api.get('/ready', { schema: { summary: 'The database can store data', response: OK } }, async () => {
    await database.check();
    return { ok: true } as const;
  });
  // One copy for everybody, however slowly they read it.
  let description: Buffer | undefined;
  api.get('/openapi.json', { schema: { hide: true } }, (_request, reply) => {
    description ??= Buffer.from(JSON.stringify(api.swagger()));
    reply.type('application/json; charset=utf-8').send(description);
  });
  // Off without a token, even on loopback: a tunnel or a proxy makes that public too.
  api.get('/metrics', { schema: { hide: true } }, async (request, reply) => {
    if (!settings.METRICS_TOKEN) throw new RelayError('not_found');
    const token = bearerOf(request.headers.authorization) ?? '';
    if (digest(token) !== digest(settings.METRICS_TOKEN)) throw new RelayError('unauthorized');
    reply.type(metrics.registry.contentType);
    return metrics.registry.metrics();
  });
}

/** Times and logs each request by its route's pattern, since its own address could hold anything. */
export function observeRequests(api: Api, { metrics }: Services): void {
  api.addHook('onResponse', (request, reply, done) => {
    const labels = { method: request.method, route: request.routeOptions.url ?? 'other', status: reply.statusCode };
    metrics.requestSeconds.observe(labels, reply.elapsedTime / 1000);
    request.log.info({ ...labels, ms: Math.round(reply.elapsedTime) }, 'answered');
    done();
  });
}

import { EventEmitter, once } from 'node:events';
import type { FastifyInstance } from 'fastify';
import { onFinished } from './finished.ts';

/**
 * Holds a shutdown until the requests in flight are answered. The server can then cut every connection at once:
 * left alone, it would wait for each phone's keep-alive to run out.
 */
export function drainOnClose(app: FastifyInstance): void {
  const events = new EventEmitter();
  let inFlight = 0;
  const finish = (): void => {
    if (--inFlight === 0) events.emit('drained');
  };
  app.server.on('request', (_request, response) => {
    inFlight++;
    onFinished(response, finish);
  });
  app.addHook('preClose', async () => {
    if (inFlight > 0) await once(events, 'drained');
  });
}

import { once } from 'node:events';
import { createServer, type IncomingHttpHeaders } from 'node:http';
import type { AddressInfo } from 'node:net';
import { text } from 'node:stream/consumers';
import { setTimeout as sleep } from 'node:timers/promises';

export interface MockCall {
  url: string;
  headers: IncomingHttpHeaders;
  body: string;
  /** Whether the caller left before the answer. */
  aborted: boolean;
}

export interface MockAnswer {
  status?: number;
  headers?: Record<string, string>;
  /** A string goes as it is, and anything else as JSON. */
  body?: unknown;
  delayMs?: number;
  /** Cuts the connection in place of answering. */
  drop?: boolean;
  /** Cuts it after the status and the start of the body. */
  cut?: boolean;
}

export interface MockServer {
  url: string;
  calls: MockCall[];
  close(): Promise<void>;
}

export async function startMockServer(answer: (call: MockCall) => MockAnswer): Promise<MockServer> {
  const calls: MockCall[] = [];
  const server = createServer(async (request, response) => {
    const call = {
      url: request.url ?? '',
      headers: request.headers,
      body: await text(request).catch(() => ''),
      aborted: false,
    };
    if (!request.complete) return;
    calls.push(call);
    response.once('close', () => {
      call.aborted = !response.writableEnded;
    });
    const { status = 200, headers, body = '', delayMs, drop, cut } = answer(call);
    if (delayMs) await sleep(delayMs, undefined, { ref: false });
    if (drop) return void response.destroy();
    response.writeHead(status, { 'content-type': 'application/json', ...headers });
    if (cut) response.write('{', () => response.destroy());
    else response.end(typeof body === 'string' ? body : JSON.stringify(body));
  });
  await once(server.listen(0, '127.0.0.1'), 'listening');
  return {
    url: `http://127.0.0.1:${(server.address() as AddressInfo).port}`,
    calls,
    async close() {
      server.close().closeAllConnections();
      await once(server, 'close');
    },
  };
}

import { once } from 'node:events';
import { connect, type Socket } from 'node:net';
import { PATHS } from '@phone-guide/protocol';
import { expect, onTestFinished, test, vi } from 'vitest';
import { spawnRelay } from '../testing/child.ts';
import { forTest } from '../testing/cleanup.ts';
import { startMockModel } from '../testing/mock-model.ts';
import { atOnce, HELPER, LEARNER, numbered, STRANGER, setupFor, stepRequest, tally } from '../testing/samples.ts';
import { freshStorage } from '../testing/storage.ts';

const SLOW_MACHINE_MS = 300_000;
const WAIT_MS = 90_000;
/** About 250 KB. */
const notes = Array(25).fill({ title: 'द', body: 'x'.repeat(10_000) });

/** Sends the text, and never reads. */
async function stall(url: string, text: string): Promise<Socket> {
  const socket = connect(Number(new URL(url).port), '127.0.0.1').pause();
  socket.on('error', () => undefined);
  onTestFinished(() => void socket.destroy());
  await once(socket, 'connect');
  socket.write(text);
  return socket;
}

test('slow readers and slow senders cannot exhaust a 128 MB heap', { timeout: SLOW_MACHINE_MS }, async () => {
  const model = await forTest(startMockModel(() => ({ delayMs: SLOW_MACHINE_MS })));
  const env = {
    ...(await freshStorage()),
    ...model.env,
    MODEL_TIMEOUT_MS: String(SLOW_MACHINE_MS),
    NODE_OPTIONS: '--max-old-space-size=128',
    METRICS_TOKEN: 'scraper',
  };
  const relay = await forTest(spawnRelay(env));
  const { client } = relay;
  const [{ token }, helper, learner] = [
    await client.signIn(STRANGER),
    await client.signIn(HELPER),
    await client.signIn(LEARNER),
  ];
  for (let sender = 0; sender < 4; sender++) {
    const session = await client.signIn(numbered(sender));
    const sent = await atOnce(5, () => client.post(PATHS.setups, setupFor(STRANGER, { notes }), session.token));
    expect(tally(sent)).toEqual({ ok: 5 });
  }
  const headers = `HTTP/1.1\r\nhost: relay\r\nauthorization: Bearer ${token}\r\n`;
  const refusals = async (label = 'reason="memory"'): Promise<number> =>
    Number(new RegExp(`${label}} (\\d+)`).exec((await client.get('/metrics', 'scraper')).text)?.[1] ?? 0);
  const post = (path: string, body: string, length = body.length): string =>
    `POST ${path} ${headers}content-type: application/json\r\ncontent-length: ${length}\r\n\r\n${body}`;

  // Several requests on each connection, since the system's own buffers take the first few replies.
  const read = `GET ${PATHS.inbox} ${headers}\r\n`.repeat(6);
  const send = post(PATHS.setups, 'x'.repeat(3_000_000), 4_000_000);
  for (const text of [read, send]) {
    const before = await refusals();
    const sockets = await atOnce(60, () => stall(client.url, text));
    await vi.waitFor(async () => expect((await refusals()) - before).toBeGreaterThan(50), WAIT_MS);

    const setup = setupFor(LEARNER, { notes });
    expect((await client.post(PATHS.setups, setup, helper.token)).status).toBe(200);
    expect((await client.get(PATHS.inbox, learner.token)).text).toContain(setup.id);

    for (const socket of sockets) socket.destroy();
    // Fourteen pages at once are nearly all that one account may hold, so everything has been given back.
    const readAll = async () => tally(await atOnce(14, () => client.get(PATHS.inbox, token)));
    await vi.waitFor(async () => expect(await readAll()).toEqual({ ok: 14 }), WAIT_MS);
  }

  // Each refusal waits behind a step that never ends.
  const malformed = (): Promise<number> => refusals('code="bad_request",reason=""');
  const before = await malformed();
  const broken = post(PATHS.plan, JSON.stringify(stepRequest())) + post(PATHS.setups, `[${'{},'.repeat(300_000)}{}]`);
  const waiting = await atOnce(12, () => stall(client.url, broken));
  await vi.waitFor(async () => expect((await malformed()) - before).toBeGreaterThanOrEqual(12), WAIT_MS);
  for (const socket of waiting) socket.resetAndDestroy();
  expect(await relay.stop()).toBe(0);
});

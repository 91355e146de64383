import type { SafeRequest } from '@phone-guide/guide';
import { startMockServer } from '@phone-guide/relay/testing';
import { expect, it, onTestFinished } from 'vitest';
import { cloudOf, RelayClient } from './index.ts';

const REQUEST = { goal: 'open the torch' } as SafeRequest;
const { signal } = new AbortController();
const refusal = (status: number, code: string): object => ({ status, body: { code, message: '' } });

it.each([
  ['busy', refusal(429, 'model_busy')],
  ['malformed', refusal(502, 'model_malformed')],
  ['unavailable', refusal(503, 'model_unavailable')],
  ['unavailable', refusal(401, 'unauthorized')],
  ['failed', refusal(503, 'database_unavailable')],
  ['failed', { body: '<html>Log in to the Wi-Fi</html>' }],
  ['busy', { status: 502, body: '' }],
  ['failed', refusal(502, 'model_failed')],
  ['offline', { drop: true }],
])('gives %s for %j, and leaves retrying to the session', async (kind, answer) => {
  const server = await startMockServer(() => answer);
  onTestFinished(server.close);
  const relay = new RelayClient(server.url, 0).withToken('token');
  expect(await cloudOf(() => relay).plan(REQUEST, signal)).toEqual({ kind });
  expect(await cloudOf(() => relay).understand({ text: 'torch' }, signal)).toBeNull();
  expect(server.calls).toHaveLength(2);
});

it.each([
  ['busy', 429, 'model_busy'],
  ['budget', 503, 'model_unavailable'],
])("gives %s with the relay's wait", async (kind, status, code) => {
  const server = await startMockServer(() => ({ status, body: { code, message: '', retryAfterSeconds: 7 } }));
  onTestFinished(server.close);
  const relay = new RelayClient(server.url, 0).withToken('token');
  expect(await cloudOf(() => relay).plan(REQUEST, signal)).toEqual({ kind, retryAfterMs: 7000 });
});

it('is unavailable without a sign-in', async () => {
  const cloud = cloudOf(() => null);
  expect(cloud.isAvailable()).toBe(false);
  expect(await cloud.plan(REQUEST, signal)).toEqual({ kind: 'unavailable' });
});

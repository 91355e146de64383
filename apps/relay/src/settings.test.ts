import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { expect, test } from 'vitest';
import { readSettings } from './index.ts';
import { temporaryFolder } from './testing/cleanup.ts';
import { msg91At, TEST_SECRET } from './testing/samples.ts';

test('with nothing set, or only empty values, the relay stays on loopback', () => {
  expect(readSettings({ HOST: '', PORT: ' ', SMS_GATEWAY: '' })).toMatchObject({ HOST: '127.0.0.1', PORT: 8080 });
});

test.each(['0.0.0.0', '::', '192.0.2.1', '127.0.0.1.example'])('HOST=%s needs a gateway and a secret', (HOST) => {
  expect(() => readSettings({ HOST })).toThrow(/SMS_GATEWAY is required.*RELAY_SECRET is required/s);
  expect(readSettings({ HOST, ...msg91At('https://sms.example/'), RELAY_SECRET: TEST_SECRET })).toMatchObject({
    HOST,
    MSG91_URL: 'https://sms.example',
  });
});

test.each([
  [{ PORT: 'eighty' }, 'PORT must be a number'],
  [{ SMS_GATEWAY: 'pigeon' }, 'SMS_GATEWAY must be kannel or msg91'],
  [{ SMS_GATEWAY: 'kannel' }, 'DLT_ENTITY_ID is required'],
  [{ MODEL_KEY: 'key' }, 'MODEL_KEY needs MODEL_PROVIDER'],
  [{ MODEL_PROVIDER: 'anthropic' }, 'MODEL_KEY is required'],
  [{ MODEL_PROVIDER: 'openai', MODEL_URL: 'localhost:8000' }, 'MODEL_URL must be an address'],
  [{ DATABASE_URL: 'postgres://db.example/relay' }, 'RELAY_SECRET is required'],
  [{ DATABASE_URL: 'postgres://postgres:# openssl rand -hex 16@database/postgres' }, 'DATABASE_URL must hold no #'],
  [{ MODEL_PROVIDER: 'anthropic', MODEL_KEY: 'key', MODEL_EFFORT: 'minimal' }, 'MODEL_EFFORT must be none, low'],
  [{ TRUSTED_PROXIES: 'true' }, 'TRUSTED_PROXIES must list addresses'],
  [{ TRUSTED_PROXIES: 'loopback, 0.0.0.0/0' }, 'and no /0'],
  [{ TRUSTED_PROXIES: '1' }, 'TRUSTED_PROXIES must list addresses'],
])('%o is refused by name', (env, problem) => {
  expect(() => readSettings(env)).toThrow(problem);
});

test('every problem is listed at once, without its value', () => {
  const read = (): unknown =>
    readSettings({ RELAY_SECRET: 'hunter2', DATABASE_URL: 'mysql://hunter2', MODEL_KEY: 'hunter2' });
  expect(read).toThrow(/DATABASE_URL.*RELAY_SECRET.*MODEL_KEY/s);
  expect(read).not.toThrow('hunter2');
});

test("the manual's .env has a fresh password and secret, and no comment to be taken for one", () => {
  const manual = readFileSync(new URL('../../../docs/relay.md', import.meta.url), 'utf8');
  const cwd = temporaryFolder();
  execFileSync('sh', ['-c', /^cat > \.env.*?^END$/ms.exec(manual)?.[0] ?? ''], { cwd });
  expect(readFileSync(join(cwd, '.env'), 'utf8')).toMatch(
    /^DOMAIN=\S+\nPOSTGRES_PASSWORD=[\da-f]{32}\nRELAY_SECRET=[\da-f]{64}\n$/,
  );
});

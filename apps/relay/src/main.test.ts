import { PATHS, type SentSetup } from '@phone-guide/protocol';
import { expect, test } from 'vitest';
import { MAIN, spawnRelay } from './testing/child.ts';
import { forTest } from './testing/cleanup.ts';
import { atOnce, numbered, setupFor } from './testing/samples.ts';
import { freshStorage } from './testing/storage.ts';

const WRITERS = 4;
const SETUPS_BEFORE_KILL = 30;
const SLOW_MACHINE_MS = 180_000;

test('kill -9 during writes loses no acknowledged setup, a paused relay keeps its folder, and each way to stop it works', {
  timeout: SLOW_MACHINE_MS,
}, async () => {
  const env = await freshStorage();
  const doomed = await forTest(spawnRelay(env));
  const { port } = new URL(doomed.client.url);
  await expect(spawnRelay({ ...env, PORT: port })).rejects.toThrow(`Exited with 1: Port ${port} is already in use`);

  if (env.DATA_DIR) {
    doomed.process.kill('SIGSTOP');
    await expect(forTest(spawnRelay(env)))
      .rejects.toThrow('another relay is using it')
      .finally(() => doomed.process.kill('SIGCONT'));
  }

  const helpers = await atOnce(WRITERS, (index) => doomed.client.signIn(numbered(index)));
  const acknowledged: string[] = [];
  await atOnce(WRITERS, async (writer) => {
    for (let count = 0; ; count++) {
      const setup = setupFor(numbered(100 + count));
      const reply = await doomed.client.post(PATHS.setups, setup, helpers[writer]?.token).catch(() => null);
      if (reply?.status !== 200) return;
      if (acknowledged.push(setup.id) === SETUPS_BEFORE_KILL) doomed.stop('SIGKILL');
    }
  });
  expect(await doomed.stop('SIGKILL')).toBeNull();
  expect(acknowledged.length).toBeGreaterThanOrEqual(SETUPS_BEFORE_KILL);

  const revived = await forTest(spawnRelay(env));
  const lists = await Promise.all(helpers.map(({ token }) => revived.client.get(PATHS.setups, token)));
  const kept = lists.flatMap(({ body }) => (body.setups as SentSetup[]).map(({ id }) => id));
  expect(kept).toEqual(expect.arrayContaining(acknowledged));
  revived.process.kill('SIGINT');
  expect(await revived.stop('SIGTERM')).toBe(0);

  // Stopping npm kills only the shell that it ran the relay in. The output closes once the relay has gone too.
  const shell = ['sh', '-c', '"$0" "$1"; exit', process.execPath, MAIN];
  const underNpm = await spawnRelay({ ...env, npm_lifecycle_event: 'relay' }, shell);
  await underNpm.stop('SIGTERM');
  await expect(underNpm.client.get('/health')).rejects.toThrow();
});

import { execFileSync, spawnSync } from 'node:child_process';
import { globSync, readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { TASKS } from '@phone-guide/practice/testing';
import { PATHS } from '@phone-guide/protocol';
import { numbered, spawnRelay, startMockModel, stepRequest } from '@phone-guide/relay/testing';
import { expect, inject, onTestFinished, test } from 'vitest';
import manifest from '../../package.json' with { type: 'json' };
import { follow, openPractice } from '../practice/support.ts';

const { folder, command } = inject('installed');
const run = (args: string[], input?: string): string =>
  execFileSync(command, args, { cwd: folder, input, encoding: 'utf8' });

const SCREEN = {
  packageName: 'example.settings',
  size: { w: 720, h: 1600 },
  nodes: ['Display', 'Bluetooth', 'Battery'].map((text, row) => ({
    id: text,
    text,
    clickable: true,
    bounds: { x: 0, y: 200 * (row + 1), w: 720, h: 160 },
  })),
};

test('the installed app guides a task to its end', async () => {
  const { app, screen } = await openPractice({ language: 'hi' });
  await screen.say(TASKS.sendPhoto.goal.hi);
  await follow(app, screen, 'sendPhoto');
  expect(await screen.phone.textContent()).toMatch(/बेटी.*पहुँच गया/);
});

test('it has --version and --help, and refuses an unknown command', () => {
  expect(run(['--version'])).toBe(`${manifest.version}\n`);
  expect(run(['--help'])).toMatch(/plan.*screen.*scam.*understand.*bill.*show.*relay.*DATA_DIR/s);
  expect(spawnSync(command, ['scan'], { encoding: 'utf8' })).toMatchObject({
    status: 1,
    stderr: expect.stringContaining('Did you mean scam?'),
  });
});

test('it has the guide commands', () => {
  const line = JSON.stringify({ id: 1, goal: 'open Bluetooth', history: [], screen: SCREEN });
  for (const args of [['plan'], ['guide', 'plan']])
    expect(JSON.parse(run(args, line))).toMatchObject({ id: 1, targetId: 'Bluetooth' });
  writeFileSync(join(folder, 'screen.json'), JSON.stringify(SCREEN));
  expect(run(['show', 'screen.json', '--goal', 'ब्लूटूथ चालू करो', '--out', 'step.png'])).toContain('Bluetooth');
  expect(readFileSync(join(folder, 'step.png'), 'latin1').slice(1, 4)).toBe('PNG');
});

test('its commands have the interpreter, with one copy of the weights', () => {
  const line = JSON.stringify({ id: 1, goal: 'I want to connect my wireless earphones', history: [], screen: SCREEN });
  expect(JSON.parse(run(['plan'], line))).toMatchObject({ targetId: 'Bluetooth' });
  expect(globSync('node_modules/**/*.onnx', { cwd: folder })).toHaveLength(1);
});

test('its data lives outside the package', () => {
  expect(globSync('home/{.local/share,Library/*}/phone-guide/postgres/PG_VERSION', { cwd: folder })).toHaveLength(1);
  expect(globSync('node_modules/phone-guide/{**,.data}/secret', { cwd: folder })).toEqual([]);
});

test('a busy port gets a clear message', async () => {
  const { port } = new URL(inject('world').url);
  await expect(spawnRelay({ PORT: port, HOME: folder }, [command])).rejects.toThrow(`Port ${port} is already in use`);
});

test('its relay signs in, reaches a model, and keeps its accounts in DATA_DIR over a restart', async () => {
  const model = await startMockModel();
  onTestFinished(model.close);
  const env = { ...model.env, DATA_DIR: join(folder, 'data') };
  const first = await spawnRelay(env, [command, 'relay']);
  const { token } = await first.client.signIn(numbered(0)).finally(first.close);
  const second = await spawnRelay(env, [command]);
  onTestFinished(second.close);
  expect((await second.client.post(PATHS.plan, stepRequest(), token)).body.targetNodeId).toBe('n1');
});

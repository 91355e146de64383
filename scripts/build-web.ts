import { spawn } from 'node:child_process';
import { createHash } from 'node:crypto';
import { once } from 'node:events';
import { existsSync, globSync, readFileSync, writeFileSync } from 'node:fs';
import { createRequire } from 'node:module';
import { join } from 'node:path';
import { gzipSync } from 'node:zlib';

const ROOT = join(import.meta.dirname, '..');
const APP = join(ROOT, 'apps/mobile');
const OUTPUT = join(APP, 'dist');
const HASH_FILE = join(OUTPUT, '.source-hash');

const SOURCES = [
  'package-lock.json',
  'apps/mobile/*.*',
  'apps/mobile/{src,assets,public,modules}/**',
  'packages/*/{src,model}/**',
];

const LARGE_FILES = 'assets/**/{*.onnx,ort-*.wasm}';

function sourceHash(): string {
  const files = globSync(SOURCES, { cwd: ROOT, withFileTypes: true })
    .filter((entry) => entry.isFile() && !entry.name.endsWith('.test.ts'))
    .map((entry) => join(entry.parentPath, entry.name));
  const hash = createHash('sha256').update(process.env.EXPO_PUBLIC_RELAY_URL ?? '');
  for (const file of files.sort()) hash.update(file).update(readFileSync(file));
  return hash.digest('hex');
}

/** Exports the app for the browser, unless nothing has changed since the last time, and gives the folder. */
export async function buildWeb(): Promise<string> {
  const hash = sourceHash();
  if (existsSync(HASH_FILE) && readFileSync(HASH_FILE, 'utf8') === hash) return OUTPUT;

  console.log('Building the app for the browser. The first time takes about a minute.');
  const expo = createRequire(join(APP, 'package.json')).resolve('expo/bin/cli');
  const build = spawn(process.execPath, [expo, 'export', '--platform', 'web', '--output-dir', OUTPUT], {
    cwd: APP,
    env: { ...process.env, NODE_ENV: 'production', EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1' },
    stdio: ['ignore', 'ignore', 'inherit'],
  });
  const [code] = await once(build, 'exit');
  if (code !== 0) throw new Error('The browser build failed. Its errors are above.');
  for (const name of globSync(LARGE_FILES, { cwd: OUTPUT })) {
    writeFileSync(join(OUTPUT, `${name}.gz`), gzipSync(readFileSync(join(OUTPUT, name))));
  }
  writeFileSync(HASH_FILE, hash);
  return OUTPUT;
}

if (import.meta.main) console.log(await buildWeb());

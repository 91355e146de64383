// Fills dist/ with what the tarball ships. Node does not strip types under node_modules, so the code is bundled.
import { chmodSync, cpSync, rmSync } from 'node:fs';
import { join } from 'node:path';
import { build } from 'esbuild';
import manifest from '../../package.json' with { type: 'json' };
import { buildWeb } from '../build-web.ts';

const ROOT = join(import.meta.dirname, '../..');
const DIST = join(ROOT, 'dist');

/** The bundled CommonJS libraries call `require`, which an ES module lacks. */
const REQUIRE = `import { createRequire as requireFrom } from 'node:module'; const require = requireFrom(import.meta.url);`;

const web = await buildWeb();
rmSync(DIST, { recursive: true, force: true });
await build({
  entryPoints: [join(import.meta.dirname, 'phone-guide.ts')],
  outdir: DIST,
  bundle: true,
  splitting: true,
  platform: 'node',
  format: 'esm',
  target: 'node22',
  charset: 'utf8',
  // Names stay, so that a stack in the log can be read.
  minifySyntax: true,
  minifyWhitespace: true,
  banner: { js: REQUIRE },
  alias: { '@phone-guide/interpreter/node': join(import.meta.dirname, 'interpreter.ts') },
  // These carry binary files of their own.
  external: Object.keys(manifest.dependencies),
});
chmodSync(join(ROOT, manifest.bin['phone-guide']), 0o755);
// ONNX Runtime loads these from beside itself. As a dependency it would install ten times as much.
for (const name of ['ort-wasm-simd-threaded.mjs', 'ort-wasm-simd-threaded.wasm']) {
  cpSync(new URL(import.meta.resolve(`onnxruntime-web/${name}`)), join(DIST, name));
}
cpSync(web, join(DIST, 'web'), { recursive: true });
cpSync(join(ROOT, 'apps/relay/src/database/migrations'), join(DIST, 'migrations'), { recursive: true });

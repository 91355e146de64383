import { cpSync, existsSync, globSync, mkdirSync, mkdtempSync, readFileSync, rmSync, statSync } from 'node:fs';
import { join } from 'node:path';
import { AndroidConfig, XML } from 'expo/config-plugins';
import { afterAll, beforeAll, describe, expect, it } from 'vitest';
import { APP, MODULE, ROOT, run, runTool } from './tools.ts';

const { readAndroidManifestAsync, getMainApplicationOrThrow } = AndroidConfig.Manifest;
const ENV = { EXPO_OFFLINE: '1', EXPO_NO_TELEMETRY: '1', EXPO_PUBLIC_RELAY_URL: 'https://relay.example.org' };

// Inside the project, where its packages resolve, but away from a developer's own android/ folder.
mkdirSync(join(ROOT, '.tools'), { recursive: true });
const copy = mkdtempSync(join(ROOT, '.tools/prebuild-'));
afterAll(() => rmSync(copy, { recursive: true }));

const prebuild = (env = {}): string =>
  run('expo', ['prebuild', '-p', 'android', '--no-install', '--no-clean'], { cwd: copy, env: { ...ENV, ...env } });

describe('expo prebuild', () => {
  const path = join(copy, 'android/app/src/main/AndroidManifest.xml');
  let built: AndroidConfig.Manifest.AndroidManifest;
  let linked: { packageName: string; projects: { sourceDir: string; modules: unknown[] }[] }[];

  beforeAll(async () => {
    for (const name of globSync(['*.json', 'modules', 'assets'], { cwd: APP })) {
      cpSync(join(APP, name), join(copy, name), { recursive: true });
    }
    // The second run shows that the plugin adds nothing twice.
    prebuild();
    prebuild();
    built = await readAndroidManifestAsync(path);
    linked = JSON.parse(run('expo-modules-autolinking', ['resolve', '-p', 'android', '--json'], { cwd: APP })).modules;
  });

  it('links the module', () => {
    expect(JSON.stringify(linked)).toContain('expo.modules.phoneguide.PhoneGuideModule');
  });

  it('links ONNX Runtime as a React Native package, at a fixed version that suits 16 KB pages', () => {
    const config = run('expo-modules-autolinking', ['react-native-config', '-p', 'android', '--json'], { cwd: APP });
    const { root, platforms } = JSON.parse(config).dependencies['onnxruntime-react-native'];
    expect(platforms.android.packageInstance).toBe('new OnnxruntimePackage()');
    const { version } = JSON.parse(readFileSync(join(root, 'package.json'), 'utf8'));
    const gradle = readFileSync(join(root, 'android/build.gradle'), 'utf8');
    expect(gradle).toContain(`onnxruntime-android:${version}@aar`);
    expect(gradle).toContain('-DANDROID_SUPPORT_FLEXIBLE_PAGE_SIZES=ON');
  });

  it('declares one service, which only Android can bind, and whose class exists', () => {
    const services = getMainApplicationOrThrow(built).service ?? [];
    expect(services).toMatchObject([
      {
        $: { 'android:exported': 'false', 'android:permission': 'android.permission.BIND_ACCESSIBILITY_SERVICE' },
        'intent-filter': [{ action: [{ $: { 'android:name': 'android.accessibilityservice.AccessibilityService' } }] }],
        'meta-data': [{ $: { 'android:resource': '@xml/phone_guide_service' } }],
      },
    ]);
    const file = `${services[0]?.$['android:name'].replaceAll('.', '/')}.kt`;
    expect(existsSync(join(MODULE, 'android/src/main/java', file))).toBe(true);
  });

  it('gives the service no ability but reading', () => {
    const xml = readFileSync(join(MODULE, 'android/src/main/res/xml/phone_guide_service.xml'), 'utf8');
    expect(xml.match(/android:(can|is)\w+/g)).toEqual(['android:canRetrieveWindowContent']);
  });

  it('switches off backup and plain HTTP', () => {
    expect(getMainApplicationOrThrow(built).$).toMatchObject({
      'android:allowBackup': 'false',
      'android:usesCleartextTraffic': 'false',
    });
  });

  it('gives reminders a plain icon', () => {
    expect(getMainApplicationOrThrow(built)['meta-data']).toContainEqual({
      $: {
        'android:name': 'expo.modules.notifications.default_notification_icon',
        'android:resource': '@drawable/phone_guide_hand',
      },
    });
  });

  it('quotes the Kotlin keyword that the package name starts with', () => {
    const sources = globSync(join(copy, 'android/app/src/main/**/*.kt'));
    expect(sources.map((file) => readFileSync(file, 'utf8').match(/^package .*/m)?.[0])).toEqual(
      Array(2).fill('package `in`.phoneguide.app'),
    );
  });

  it('sees launchable apps, the launcher and the speech services, each named once', () => {
    const queries = JSON.stringify(built.manifest.queries);
    for (const name of ['category.LAUNCHER', 'category.HOME', 'TTS_SERVICE', 'RecognitionService']) {
      expect(queries.split(name)).toHaveLength(2);
    }
  });

  it("asks for exactly these permissions, the linked libraries' included", async () => {
    const libraries = linked.flatMap(({ projects }) =>
      projects.map(({ sourceDir }) => join(sourceDir, 'src/main/AndroidManifest.xml')),
    );
    const manifests = await Promise.all(
      [path, ...libraries].filter(existsSync).map((file) => XML.readXMLAsync({ path: file })),
    );
    const asked = (manifests as AndroidConfig.Manifest.AndroidManifest[])
      .flatMap(({ manifest }) => manifest['uses-permission'] ?? [])
      .map(({ $ }) => $);
    const removed = asked.filter((entry) => entry['tools:node'] === 'remove').map((entry) => entry['android:name']);
    const kept = new Set(asked.map((entry) => entry['android:name']).filter((name) => !removed.includes(name)));
    expect([...kept].map((name) => name.replace('android.permission.', '')).sort()).toEqual([
      'ACCESS_NETWORK_STATE',
      'ACCESS_WIFI_STATE',
      'DETECT_SCREEN_CAPTURE',
      'FOREGROUND_SERVICE',
      'FOREGROUND_SERVICE_MICROPHONE',
      'FOREGROUND_SERVICE_SPECIAL_USE',
      'INTERNET',
      'POST_NOTIFICATIONS',
      'READ_CONTACTS',
      'RECEIVE_BOOT_COMPLETED',
      'RECORD_AUDIO',
      'SCHEDULE_EXACT_ALARM',
      'SYSTEM_ALERT_WINDOW',
      'USE_BIOMETRIC',
      'USE_FINGERPRINT',
      'VIBRATE',
    ]);
  });

  it('has every resource that the manifest names', () => {
    const roots = [
      join(copy, 'android/app'),
      ...linked.flatMap(({ projects }) => projects.map(({ sourceDir }) => sourceDir)),
    ];
    const files = roots.flatMap((root) => globSync(join(root, 'src/main/res/*/*')));
    const values = files.filter((file) => file.includes('/values')).map((file) => readFileSync(file, 'utf8'));
    const missing = [...readFileSync(path, 'utf8').matchAll(/"@(\w+)\/([\w.]+)"/g)].filter(
      ([, kind, name]) =>
        !files.some((file) => new RegExp(`/${kind}[^/]*/${name}\\.`).test(file)) &&
        !values.some((xml) => xml.includes(`<${kind} name="${name}"`)),
    );
    expect(missing.map(([reference]) => reference)).toEqual([]);
  });

  it.each(['', 'http://relay.example.org', 'http://localhost.example.org', 'relay.example.org'])(
    'refuses the relay address "%s"',
    (address) => {
      expect(() => prebuild({ EXPO_PUBLIC_RELAY_URL: address })).toThrow(
        "Set EXPO_PUBLIC_RELAY_URL to the relay's https://",
      );
    },
  );
});

it('bundles the app and compiles it to Hermes bytecode', () => {
  const output = join(copy, 'export');
  // Hermes's compiler is published for x64 alone on Linux.
  const hasCompiler = process.platform !== 'linux' || process.arch === 'x64';
  run('expo', ['export', '-p', 'android', '--output-dir', output, ...(hasCompiler ? [] : ['--no-bytecode'])], {
    cwd: APP,
    env: ENV,
  });
  const [bundle = ''] = globSync(join(output, `_expo/static/js/android/*.${hasCompiler ? 'hbc' : 'js'}`));
  expect(statSync(bundle).size).toBeGreaterThan(1_000_000);
  const { assets } = JSON.parse(readFileSync(join(output, 'metadata.json'), 'utf8')).fileMetadata.android;
  expect(assets.map(({ ext }: { ext: string }) => ext).filter((ext: string) => /onnx|wasm/.test(ext))).toEqual([
    'onnx',
  ]);
});

it('has a workflow that passes actionlint', () => {
  expect(runTool('actionlint', ['actionlint', ...globSync('.github/workflows/*.yml', { cwd: ROOT })])).toBe('');
});

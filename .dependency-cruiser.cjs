const never = (name, from, to) => ({ name, severity: 'error', from, to });
const TESTS = '\\.test\\.ts$|/(testing|integration)/';
const ENGINE = '^packages/guide/src';

/** The engine's folders, lowest first. */
const LAYERS = [
  ['text'],
  ['screen', 'knowledge'],
  ['scam', 'privacy', 'overlay'],
  ['bills', 'understanding'],
  ['planner'],
  ['teacher'],
  ['session'],
];
const folders = (names) => `${ENGINE}/(${names.join('|')})/`;
const downwardsOnly = LAYERS.slice(0, -1).map((layer, at) =>
  never(
    'engine-imports-downwards',
    { path: folders(layer), pathNot: TESTS },
    { path: folders(LAYERS.slice(at + 1).flat()) },
  ),
);

module.exports = {
  forbidden: [
    ...downwardsOnly,
    never('privacy-and-scam-import-one-way', { path: folders(['privacy']) }, { path: folders(['scam']) }),
    never(
      'machine-touches-no-port',
      { path: `${ENGINE}/session/(machine|conversation|task|stage)/` },
      { path: `${ENGINE}/session/runtime/` },
    ),
    never('packages-never-import-apps', { path: '^packages/' }, { path: '^apps/' }),
    never('protocol-stands-alone', { path: '^packages/protocol/' }, { path: '^packages/(?!protocol/)' }),
    never('engine-knows-no-practice-app', { path: '^packages/guide/' }, { path: '^packages/practice/' }),
    never(
      'engine-is-given-its-interpreter',
      { path: '^packages/guide/', pathNot: TESTS },
      { path: '^packages/interpreter/' },
    ),
    never(
      'app-loads-the-interpreter-late',
      { path: '^apps/mobile/', pathNot: [TESTS, '^apps/mobile/src/platform/interpreter\\.(worker\\.)?ts$'] },
      { path: ['^packages/interpreter/', 'node_modules/onnxruntime'] },
    ),
    never('apps-stay-apart', { path: '^apps/([^/]+)/', pathNot: TESTS }, { path: '^apps/', pathNot: '^apps/$1/' }),
    never(
      'packages-use-no-node',
      { path: '^packages/', pathNot: [TESTS, '^packages/interpreter/src/node'] },
      { dependencyTypes: ['core'] },
    ),
    never('packages-use-no-react', { path: '^packages/' }, { path: 'node_modules/(react|expo)' }),
    never(
      'features-meet-at-their-index',
      { path: '^apps/mobile/src/features/([^/]+)/', pathNot: TESTS },
      { path: '^apps/mobile/src/features/', pathNot: ['^apps/mobile/src/features/$1/', '/features/[^/]+/index\\.ts$'] },
    ),
    never('product-uses-no-test-code', { pathNot: TESTS }, { path: TESTS, pathNot: 'node_modules' }),
  ],
  options: {
    doNotFollow: { path: 'node_modules' },
    exclude: { path: '^apps/mobile/(dist|android|\\.expo)/' },
    tsPreCompilationDeps: true,
    webpackConfig: { fileName: 'scripts/import-alias.cjs' },
    enhancedResolveOptions: { exportsFields: ['exports'], conditionNames: ['import', 'default'] },
  },
};

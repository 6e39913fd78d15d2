const TESTS = '\\.test\\.tsx?$|/test/';
const APP_FEATURE = '^(apps/mobile/src/features/[^/]+/[^/]+)/';

/** Modules that reach the device, and that throw or do nothing on the web. */
const DEVICE_MODULES = [
  'expo-(clipboard|crypto|device|file-system|haptics|local-authentication|localization)',
  'expo-(network|notifications|print|screen-capture|secure-store|sharing)',
  '@react-native-async-storage/async-storage',
].map((name) => `node_modules/${name}/`);

/** Each may import only those before it, so no cycle can form between them. */
const SERVER_DOMAINS = [
  ...[
    'platform',
    'ledger',
    'notifications',
    'identity',
    'screening',
    'wallets',
    'exchange',
    'payments',
  ],
  ...['card', 'history', 'requests', 'banking', 'operations', 'sandbox'],
];
/** A screen shows what the domains before it know, so the order differs from the server's. */
const APP_DOMAINS = [
  ...['operations', 'identity', 'ledger', 'wallets', 'notifications', 'exchange', 'payments'],
  ...['card', 'requests', 'history', 'banking', 'sandbox', 'shell'],
];
const APP_LAYERS = ['platform', 'api', 'ui', 'features', 'app'];
const CORE_FOLDERS = [
  'money',
  'text',
  'messages',
  'pricing',
  'bank-details',
  'transactions',
  'contract',
];

function inOrder(root, folders) {
  const order = folders.slice(0, -1).map((folder, place) => ({
    name: 'folders-keep-their-order',
    from: { path: `^${root}/${folder}/` },
    to: { path: `^${root}/(${folders.slice(place + 1).join('|')})/` },
  }));
  const unlisted = {
    name: 'folders-have-a-place-in-the-order',
    from: { path: `^${root}/[^/]+/`, pathNot: `^${root}/(${folders.join('|')})/` },
    to: {},
  };
  return [...order, unlisted];
}

const rules = [
  ...inOrder('apps/server/src', SERVER_DOMAINS),
  ...inOrder('apps/mobile/src', APP_LAYERS),
  ...inOrder('apps/mobile/src/features', APP_DOMAINS),
  ...inOrder('packages/core/src', CORE_FOLDERS),
  {
    name: 'no-folder-cycles',
    comment:
      'It misses a cycle that enters and leaves by different sub-folders. The orders do not.',
    scope: 'folder',
    from: { path: '^(apps|packages)/' },
    to: { circular: true },
  },
  {
    name: 'domains-meet-through-index',
    from: { path: '^apps/server/src/([^/]+)/' },
    to: {
      path: '^apps/server/src/[^/]+/',
      pathNot: ['^apps/server/src/($1|platform)/', '^apps/server/src/[^/]+/index\\.ts$'],
    },
  },
  {
    name: 'no-cycles',
    from: {},
    to: { circular: true, viaOnly: { dependencyTypesNot: ['type-only'] } },
  },
  { name: 'imports-resolve', from: {}, to: { couldNotResolve: true } },
  {
    name: 'dependencies-are-declared',
    comment: "A workspace lists what it imports, and doesn't rely on what npm hoists.",
    from: {},
    to: { dependencyTypes: ['npm-no-pkg', 'npm-unknown'], dependencyTypesNot: ['type-only'] },
  },
  {
    name: 'core-is-pure',
    comment: 'It runs on the server and on phones: no I/O, and no platform.',
    from: { path: '^packages/core/' },
    to: { pathNot: ['^packages/core/', 'node_modules/(joi|ibantools|luxon)/'] },
  },
  {
    name: 'server-and-app-stay-apart',
    from: { path: '^apps/([^/]+)/' },
    to: { path: '^apps/', pathNot: '^apps/$1/' },
  },
  {
    name: 'features-meet-through-index',
    from: { path: APP_FEATURE, pathNot: '/later-screens\\.ts$' },
    to: { path: APP_FEATURE, pathNot: ['^$1/', '/(index|forms)\\.ts$'] },
  },
  {
    name: 'device-modules-stay-in-platform',
    from: { path: '^apps/mobile/', pathNot: '^apps/mobile/src/platform/' },
    to: { path: DEVICE_MODULES },
  },
];

/** @type {import('dependency-cruiser').IConfiguration} */
module.exports = {
  forbidden: rules.map((rule) => ({ severity: 'error', ...rule })),
  options: {
    exclude: TESTS,
    doNotFollow: 'node_modules',
    tsPreCompilationDeps: true,
    enhancedResolveOptions: {
      exportsFields: ['exports'],
      conditionNames: ['import', 'require', 'node', 'react-native', 'default'],
      mainFields: ['module', 'main', 'types'],
    },
  },
};

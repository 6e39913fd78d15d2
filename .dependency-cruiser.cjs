const TESTS = '\\.test\\.tsx?$|/test/';
const FEATURES = '^(apps/mobile/src/features)/';
const FEATURE = `${FEATURES}([^/]+)/`;

/** Modules that reach the device, and that throw or do nothing on the web. */
const DEVICE_MODULES = [
  'expo-(clipboard|crypto|device|file-system|haptics|local-authentication|localization)',
  'expo-(network|notifications|print|screen-capture|secure-store|sharing)',
  '@react-native-async-storage/async-storage',
].map((name) => `node_modules/${name}/`);

/** Each may import only those before it, so no cycle can form between them. */
const SERVER_DOMAINS = [
  ...['platform', 'ledger', 'notifications', 'identity', 'wallets', 'exchange', 'payments'],
  ...['card', 'history', 'banking', 'operations', 'sandbox'],
];
const CORE_FOLDERS = [
  'text',
  'money',
  'messages',
  'pricing',
  'bank-details',
  'transactions',
  'contract',
];

function inOrder(root, folders) {
  return folders.slice(0, -1).map((folder, place) => ({
    name: 'folders-keep-their-order',
    from: { path: `^${root}/${folder}/` },
    to: { path: `^${root}/(${folders.slice(place + 1).join('|')})/` },
  }));
}

const rules = [
  ...inOrder('apps/server/src', SERVER_DOMAINS),
  ...inOrder('packages/core/src', CORE_FOLDERS),
  {
    name: 'no-folder-cycles',
    scope: 'folder',
    from: { path: '^(apps/server|packages)/' },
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
    name: 'shared-layers-know-no-feature',
    comment: 'Only routes and the files at the top of src/ put features together.',
    from: { path: '^apps/mobile/src/[^/]+/', pathNot: [FEATURES, '^apps/mobile/src/app/'] },
    to: { path: FEATURES },
  },
  {
    name: 'features-meet-through-index',
    from: { path: FEATURE },
    to: { path: FEATURE, pathNot: ['^$1/$2/', '^$1/[^/]+/index\\.tsx?$'] },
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

const folders = (...names) => `^(${names.join('|')})/`;
const libraries = (...names) => `^node_modules/(${names.join('|')})/`;

const SCREENS = ['app', 'components'];
const PURE = ['core', 'content', 'packages'];
const PHONE = [...SCREENS, ...PURE, 'constants', 'hooks', 'services'];

const forbid = (name, comment, from, to) => ({ name, comment, severity: 'error', from, to });

/** @type {import('dependency-cruiser').IConfiguration} */
module.exports = {
  forbidden: [
    forbid('no-cycles', 'A cycle leaves an import undefined at start-up.', {}, { circular: true }),
    forbid(
      'resolvable',
      'Every import names something that exists.',
      {},
      { couldNotResolve: true },
    ),
    forbid(
      'declared',
      'A library that is imported is listed in package.json.',
      {},
      { dependencyTypes: ['npm-no-pkg', 'npm-unknown'] },
    ),
    forbid(
      'no-stand-ins',
      'Stand-ins arrive only by swapping services/composition.ts.',
      { path: folders(...PHONE, 'apps', 'bin') },
      { path: folders('dev', 'test', 'bench', 'scripts') },
    ),
    forbid(
      'pure-rules',
      'Rules, content and contracts run alike in Node and on Hermes: no React, storage or network.',
      { path: folders(...PURE) },
      {
        pathNot: [
          folders(...PURE),
          libraries('zod', 'dayjs', 'stemmer', 'stopword', 'jsonrepair', 'country-to-currency'),
          libraries('unicode-segmenter'),
        ],
      },
    ),
    forbid(
      'services-know-no-screens',
      'Data goes one way: route, hook, service, storage.',
      { path: folders('services', 'constants') },
      { path: [folders(...SCREENS, 'hooks'), libraries('react', 'expo-router')] },
    ),
    forbid(
      'hooks-draw-nothing',
      'A hook holds a screen’s state and actions, and none of its layout.',
      { path: folders('hooks') },
      { path: folders('components') },
    ),
    forbid('routes-are-entries', 'Only the router loads a route.', {}, { path: folders('app') }),
    forbid(
      'screens-act-through-hooks',
      'A screen calls no use case. It may name a store for a hook, and touch the device’s edges.',
      { path: folders(...SCREENS) },
      {
        path: folders('services'),
        pathNot:
          '^services/(records/|(storage/failure|composition|device/(haptics|locale)|launch)\\.)',
      },
    ),
    forbid(
      'one-storage-gateway',
      'Records reach the device only through services/storage.',
      { path: folders(...PHONE), pathNot: '^services/storage/device-store' },
      { path: libraries('@react-native-async-storage', 'idb-keyval') },
    ),
    forbid(
      'one-network-client',
      'Only the relay client talks to the network.',
      { path: folders(...PHONE), pathNot: '^services/coach/relay-client' },
      { path: libraries('axios') },
    ),
    forbid(
      'app-without-node',
      'A phone has none of Node’s modules.',
      { path: folders(...PHONE, 'dev') },
      { dependencyTypes: ['core'] },
    ),
    forbid(
      'app-without-relay',
      'The app and the relay share only packages/contracts.',
      { path: folders(...PHONE, 'dev') },
      { path: folders('apps') },
    ),
    forbid(
      'relay-without-app',
      'The relay takes only the contracts, the text rules, and the persona that it evaluates ahead.',
      { path: folders('apps') },
      { path: folders(...PHONE), pathNot: '^(packages|content/prompts|core/text)/' },
    ),
    forbid(
      'shipped-as-a-dependency',
      'What the app, the relay or the command loads at run time belongs in "dependencies".',
      { path: folders(...PHONE, 'apps', 'bin') },
      { dependencyTypes: ['npm-dev'] },
    ),
  ],
  options: {
    // Imports of types alone are compiled away first, so no rule applies to them.
    tsPreCompilationDeps: false,
    doNotFollow: { path: 'node_modules' },
    // Made on demand, and optional.
    exclude: { path: 'word-table\\.txt$' },
    tsConfig: { fileName: 'tsconfig.json' },
    enhancedResolveOptions: {
      exportsFields: ['exports'],
      conditionNames: ['import', 'require', 'node', 'default'],
    },
  },
};

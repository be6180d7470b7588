const { readdirSync } = require('node:fs');
const { join } = require('node:path');

const ENTRY_PATHS = ['index.js', 'registerApp.tsx'];

/** From top to bottom. A layer imports only from its own row and the rows below it. */
const APP_LAYERS = [
  ENTRY_PATHS,
  ['App.tsx'],
  ['navigation'],
  ['screens'],
  ['components'],
  ['hooks'],
  ['store'],
  ['sync'],
  ['database'],
  ['services'],
  ['domain'],
  ['theme', 'utils'],
  ['shared'],
];
const APP_PATHS = APP_LAYERS.flat();
const ROUTE_TYPE_IMPORTERS = ['screens', 'components', 'hooks'];
const DEVELOPMENT_PATHS = ['benchmarks', 'dev', 'e2e', 'test-utils'];

/** From top to bottom. A directory imports only from those after it, so none forms a cycle. */
const STORE_DIRECTORIES = [
  'data',
  'sync',
  'membership',
  'subscription',
  'reminders',
  'shopping',
  'drafts',
  'ai',
  'products',
  'items',
  'undo',
  'startup',
  'records',
  'snackbar',
  'device',
  'app',
];

const DEVICE_LIBRARY_PATTERN = {
  group: [
    '@bugsnag/*',
    '@notifee/*',
    '@op-engineering/*',
    '@react-native-community/*',
    '@react-native-documents/*',
    '@react-native-ml-kit/*',
    '@react-native-voice/*',
    'react-native-background-fetch',
    'react-native-blob-util',
    'react-native-bootsplash',
    'react-native-cloud-storage',
    'react-native-config',
    'react-native-image-picker',
    'react-native-keychain',
    'react-native-localize',
    'react-native-permissions',
    'react-native-share',
    'react-native-vision-camera',
  ],
  message: 'Only services/native imports device libraries. Use AppServices.',
};
const UI_LIBRARY_PATTERN = {
  regex:
    '^(react$|react-native(?!-uuid)|react-redux|@reduxjs/|@react-navigation/)',
  message: 'Layers below store/ do not depend on React or Redux.',
};
const BUNDLE_PATTERNS = [
  {
    regex: '^lucide-react-native$',
    allowTypeImports: true,
    message:
      'The index module bundles every icon. Import lucide-react-native/icons/<name>.',
  },
  {
    regex: '^(node:|react-dom|react-native-web|tesseract)',
    message: 'This module does not exist on a phone.',
  },
];

function createLayerZone(layerPaths, layerIndex) {
  const higherPaths = APP_LAYERS.slice(0, layerIndex).flat();
  const canImportRouteTypes = ROUTE_TYPE_IMPORTERS.includes(layerPaths[0]);
  return {
    target: layerPaths,
    from: [
      ...higherPaths.filter(
        higherPath => !(canImportRouteTypes && higherPath === 'navigation'),
      ),
      ...DEVELOPMENT_PATHS,
      'server',
    ],
    message: 'App code imports only from lower layers.',
  };
}

function listSubdirectories(parentDirectory) {
  return readdirSync(join(__dirname, '../..', parentDirectory), {
    withFileTypes: true,
  })
    .filter(entry => entry.isDirectory())
    .map(entry => entry.name);
}

/** Forbids imports between the subdirectories of `parentDirectory`, except those that `canImport` accepts. */
function createSiblingZones(parentDirectory, canImport, message) {
  const names = listSubdirectories(parentDirectory);
  return names.flatMap(importer =>
    names
      .filter(name => name !== importer && !canImport(importer, name))
      .map(name => ({
        target: `${parentDirectory}/${importer}`,
        from: `${parentDirectory}/${name}`,
        message,
      })),
  );
}

function canImportStoreDirectory(importer, name) {
  return STORE_DIRECTORIES.indexOf(name) > STORE_DIRECTORIES.indexOf(importer);
}

const IMPORT_ZONES = [
  ...createSiblingZones(
    'store',
    canImportStoreDirectory,
    'A store directory imports only from those after it in STORE_DIRECTORIES.',
  ),
  ...createSiblingZones(
    'screens',
    () => false,
    'Features share code through components/ and hooks/.',
  ),
  ...APP_LAYERS.map(createLayerZone),
  {
    target: ROUTE_TYPE_IMPORTERS,
    from: 'navigation',
    except: ['./types.ts'],
    message: 'Lower layers import only navigation/types.ts.',
  },
  {
    target: [
      ...APP_PATHS.filter(path => ![...ENTRY_PATHS, 'services'].includes(path)),
      'services/api',
      'services/appServices.ts',
      'services/device',
    ],
    from: 'services/native',
    message: 'Only entry points import the native adapters.',
  },
  {
    target: 'server/src',
    from: [
      ...APP_PATHS.filter(path => path !== 'shared'),
      ...DEVELOPMENT_PATHS,
    ],
    message: 'Outside server/, the server imports only shared/.',
  },
];

function convertToSourceGlob(path) {
  return path.includes('.') ? path : `${path}/**/*.{ts,tsx}`;
}

function restrictImports(...patterns) {
  return {
    'no-restricted-imports': [
      'error',
      { patterns: [...BUNDLE_PATTERNS, ...patterns] },
    ],
  };
}

const APP_FILES = APP_PATHS.map(convertToSourceGlob);

const importConfigs = [
  {
    files: [...APP_FILES, convertToSourceGlob('server/src')],
    rules: {
      'import-x/no-restricted-paths': ['error', { zones: IMPORT_ZONES }],
    },
  },
  { files: APP_FILES, rules: restrictImports(DEVICE_LIBRARY_PATTERN) },
  {
    files: ['sync', 'database', 'domain', 'shared'].map(convertToSourceGlob),
    rules: restrictImports(DEVICE_LIBRARY_PATTERN, UI_LIBRARY_PATTERN),
  },
  {
    files: [...ENTRY_PATHS, convertToSourceGlob('services/native')],
    rules: restrictImports(),
  },
];

module.exports = { APP_FILES, importConfigs };

const reactNative = require('@react-native/eslint-config/flat');
const { createNodeResolver, importX } = require('eslint-plugin-import-x');

const SOURCE = ['.ts', '.tsx'];

const NATIVE_ONLY = [
  'expo-*',
  'react-native-blob-util',
  'react-native-calendar-events',
  'react-native-keychain',
  'react-native-nitro-modules',
  'react-native-quick-*',
  'react-native-share',
];

// From the top down. A folder imports only from those after it.
const LAYERS = [
  'navigation',
  'screens',
  'components',
  'hooks',
  'context',
  'services',
  'api',
  'db',
  'native',
  'i18n',
  'utils',
  'theme',
  'types',
];

const inSource = names => names.map(name => `./src/${name}`);

const ZONES = [
  ...LAYERS.slice(1).map((layer, index) => ({
    target: `./src/${layer}`,
    from: inSource(LAYERS.slice(0, index + 1)),
    message: `${layer}/ may not import from a layer above it.`,
  })),
  {
    target: inSource(['navigation', 'screens', 'components']),
    from: inSource(['context', 'services', 'api', 'db']),
    message: 'Screens and components reach services through a hook.',
  },
  {
    target: inSource(['screens', 'components']),
    from: './src/native',
    message: 'Screens and components reach the phone through a hook.',
  },
  {
    target: inSource(['hooks', 'context']),
    from: inSource(['api', 'db']),
    message: 'Hooks reach the server and storage through a service.',
  },
  {
    target: ['./src/services/!(createServices).ts', './src/{hooks,context}/**'],
    from: './src/services/local*.ts',
    message: 'Depend on PushService or BillingService.',
  },
  {
    target: './src/services/!(account|createServices|scope|settings|signIn|wipe).ts',
    from: './src/db',
    message: "A member's services reach storage through their scope.",
  },
];

module.exports = [
  { ignores: ['android/', 'ios/', 'coverage/', 'dist/', '.expo/'] },
  ...reactNative,
  // No Flow here, and its plugin does not run on ESLint 9.
  { rules: { 'ft-flow/define-flow-type': 'off', 'ft-flow/use-flow-type': 'off' } },
  {
    files: ['App.tsx', 'src/**'],
    ignores: ['src/native/**', 'src/test-utils/**', '**/__tests__/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        {
          patterns: [{ group: NATIVE_ONLY, message: 'Use the adapter in src/native, which has a web twin.' }],
        },
      ],
    },
  },
  {
    files: ['App.tsx', 'src/**/*.{ts,tsx}'],
    plugins: { 'import-x': importX },
    settings: {
      'import-x/extensions': SOURCE,
      'import-x/resolver-next': [createNodeResolver({ extensions: SOURCE })],
    },
    rules: {
      'import-x/no-cycle': ['error', { ignoreExternal: true }],
      'import-x/no-restricted-paths': ['error', { basePath: __dirname, zones: ZONES }],
    },
  },
  {
    files: ['*.js', 'scripts/**', '__mocks__/**', 'src/test-utils/**', '**/__tests__/**'],
    languageOptions: {
      globals: {
        AbortSignal: 'readonly',
        Buffer: 'readonly',
        jest: 'readonly',
        expect: 'readonly',
        beforeAll: 'readonly',
        beforeEach: 'readonly',
        afterEach: 'readonly',
        afterAll: 'readonly',
      },
    },
  },
  { files: ['public/**'], languageOptions: { globals: { document: 'readonly', window: 'readonly' } } },
];

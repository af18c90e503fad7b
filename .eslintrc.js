// A layer imports only the layers after it in this list.
const LAYERS = [
  ['navigation'],
  ['screens'],
  ['components'],
  ['hooks'],
  ['services'],
  ['store'],
  ['platform'],
  ['domain'],
  ['theme', 'types', 'contract'],
];
const APP_DIRECTORIES = LAYERS.flat();
const ROOT_COMPONENTS = ['App.tsx', 'LockApp.tsx'];

const layerZones = LAYERS.slice(1).map((target, index) => ({
  target,
  from: LAYERS.slice(0, index + 1).flat(),
  message: 'A layer must not import a higher layer.',
}));

const nativeLibraries = {
  group: [
    '@dr.pogodin/react-native-fs',
    '@react-native-community/datetimepicker',
    '@react-native-community/geolocation',
    '@react-native-community/netinfo',
    'react-native-biometrics',
    'react-native-calendar-events',
    'react-native-device-info',
    'react-native-image-picker',
    'react-native-mmkv',
    'react-native-nitro-*',
    'react-native-quick-*',
    'react-native-system-navigation-bar',
    'react-native-vision-camera',
  ],
  message: 'Only platform/android/ imports a native-only library.',
};
const paperLibrary = {
  group: ['react-native-paper'],
  message: 'Only components/ui/ and theme/ import Paper.',
};
const activityScopedApis = {
  name: 'react-native',
  importNames: ['Alert', 'AppState', 'Modal', 'Platform', 'StatusBar'],
  message:
    'Both Activities share one React host; use components/ui/ or an injected platform interface.',
};

function restrictImports(patterns) {
  return {
    'no-restricted-imports': [
      'error',
      { paths: [activityScopedApis], patterns },
    ],
  };
}

module.exports = {
  root: true,
  extends: '@react-native',
  plugins: ['import'],
  ignorePatterns: ['/android/', 'dist/', 'out/'],
  settings: {
    'import/resolver': { node: { extensions: ['.js', '.ts', '.tsx'] } },
  },
  rules: {
    curly: ['error', 'all'],
    'import/order': [
      'error',
      { alphabetize: { order: 'asc', caseInsensitive: true } },
    ],
    'import/no-duplicates': 'error',
    'import/no-restricted-paths': [
      'error',
      {
        zones: [
          ...layerZones,
          {
            target: [
              ...APP_DIRECTORIES,
              ...ROOT_COMPONENTS,
              'index.js',
              'server',
            ],
            from: ['dev', 'test'],
            message: 'Shipped code must not import dev/ or test/.',
          },
          {
            target: [
              ...APP_DIRECTORIES.filter(name => name !== 'platform'),
              ...ROOT_COMPONENTS,
            ],
            from: ['platform/android', 'platform/specs'],
            message: 'Only entry points import the Android adapters.',
          },
        ],
      },
    ],
  },
  overrides: [
    {
      files: ['*.ts', '*.tsx'],
      excludedFiles: ['*.test.*', '*.spec.*'],
      rules: {
        '@typescript-eslint/explicit-function-return-type': [
          'error',
          { allowExpressions: true, allowedNames: ['createStyles'] },
        ],
        '@typescript-eslint/no-explicit-any': 'error',
      },
    },
    {
      files: [...APP_DIRECTORIES.map(name => `${name}/**`), ...ROOT_COMPONENTS],
      rules: {
        ...restrictImports([nativeLibraries, paperLibrary]),
        // Android rejects such text, but the preview and Jest accept it.
        'react-native/no-raw-text': [
          'error',
          { skip: ['AppText', 'WidgetText'] },
        ],
      },
    },
    {
      files: ['components/ui/**', 'theme/**'],
      rules: restrictImports([nativeLibraries]),
    },
    { files: ['platform/android/**'], rules: restrictImports([paperLibrary]) },
    {
      files: ['*.mjs'],
      parserOptions: { ecmaVersion: 'latest', sourceType: 'module' },
    },
    { files: ['jest.setup.js', 'test/**'], env: { jest: true } },
  ],
};

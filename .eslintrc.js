/** The app's layers, lowest first: a layer imports only those before it. */
const appLayers = [
  'types',
  'constants',
  'utils',
  'services',
  'context',
  'hooks',
  'components',
  'screens',
  'navigation',
].map(layer => `./src/${layer}`);

/** The server's features, highest first: one imports only those after it. */
const features = [
  'assistant',
  'nudges',
  'imports',
  'staff',
  'worklist',
  'inbox',
  'customers',
  'snippets',
  'inventory',
  'auth',
  'stores',
].map(feature => `./server/features/${feature}`);

const serverLayers = [
  './server/platform',
  ...features.reverse(),
  './server/app',
];

/** Refuses an import from any later layer. */
const oneWay = layers =>
  layers.slice(0, -1).map((target, index) => ({
    target,
    from: layers.slice(index + 1),
    message: 'Imports run one way: see docs/architecture.md.',
  }));

const tests = ['**/__tests__/**', '**/testing/**', 'e2e/**', '*.test.*'];

const zones = [
  { target: './core', from: ['./src', './server', './web'] },
  { target: ['./src', './web', './App.tsx'], from: './server' },
  { target: './server', from: ['./src', './web'] },
  ...oneWay(appLayers),
];

const typesOnly = (group, message) => ({
  group,
  message,
  allowTypeImports: true,
});

/** On a phone, a view is flattened away with its role and label unless told not to be. */
const flattenedView = {
  selector: [
    'JSXOpeningElement:matches([name.name="View"], [name.property.name="View"])',
    ':has(JSXAttribute[name.name=/^(role$|aria-|accessibility|onAccessibility)/])',
    ':not(:has(JSXAttribute[name.name=/^(accessible|collapsable|aria-hidden|aria-modal)$/]))',
  ].join(''),
  message: 'Add collapsable={false}, or screen readers lose this view.',
};

module.exports = {
  root: true,
  extends: '@react-native',
  plugins: ['import'],
  ignorePatterns: ['dist', 'coverage', 'android', 'ios', '!.eslintrc.js'],
  settings: {
    'import/ignore': ['node_modules'],
    'import/parsers': { '@typescript-eslint/parser': ['.ts', '.tsx'] },
    'import/resolver': { node: { extensions: ['.ts', '.tsx', '.js'] } },
  },
  rules: {
    'import/no-restricted-paths': ['error', { zones }],
    'import/order': [
      'error',
      {
        groups: ['builtin', 'external', 'parent', 'sibling'],
        alphabetize: { order: 'asc', caseInsensitive: true },
      },
    ],
    'no-void': ['error', { allowAsStatement: true }],
  },
  overrides: [
    {
      files: ['*.mjs'],
      env: { node: true, es2022: true },
      parser: '@typescript-eslint/parser',
    },
    {
      files: ['*.ts', '*.tsx', '*.mts'],
      parser: '@typescript-eslint/parser',
      plugins: ['@typescript-eslint'],
      rules: {
        '@typescript-eslint/no-explicit-any': 'error',
        'no-undef': 'off',
      },
    },
    {
      files: ['*.ts', '*.tsx'],
      excludedFiles: tests,
      rules: { '@typescript-eslint/explicit-module-boundary-types': 'error' },
    },
    {
      files: ['src/**', 'web/**', 'App.tsx'],
      excludedFiles: tests,
      rules: {
        'react-native/no-color-literals': 'error',
        'no-restricted-syntax': ['error', flattenedView],
        '@typescript-eslint/no-restricted-imports': [
          'error',
          {
            paths: [
              {
                name: 'lucide-react-native',
                message: 'Import icons one by one: the barrel is 1.9 MB.',
                allowTypeImports: true,
              },
              {
                name: 'moment-timezone',
                message: 'Use core/time: the full zone data is 0.7 MB.',
              },
            ],
            patterns: [
              typesOnly(
                ['zod', '**/core/api/*'],
                'The app takes only types from the schemas: zod is 0.5 MB.',
              ),
            ],
          },
        ],
      },
    },
    {
      files: ['server/**'],
      excludedFiles: tests,
      rules: {
        'import/no-restricted-paths': [
          'error',
          { zones: [...zones, ...oneWay(serverLayers)] },
        ],
        'import/no-cycle': ['error', { ignoreExternal: true }],
      },
    },
    {
      files: ['core/**'],
      excludedFiles: tests,
      rules: {
        'import/no-nodejs-modules': 'error',
        'no-restricted-properties': [
          'error',
          { object: 'Date', property: 'now', message: 'Take the time in.' },
        ],
      },
    },
  ],
};

const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');

// A layer may import only the layers after it.
const LAYERS = [
  'app',
  'components',
  'state',
  'platform',
  'services',
  'theme',
  'i18n',
  'crypto',
  'domain',
];
const SCREENS = ['app', 'components'];
const WITHOUT_REACT = ['services', 'i18n', 'crypto', 'domain'];
const REACT_PACKAGES = ['react', 'react-*', 'expo', 'expo-*', '@expo/*', '@react-native*/*'];
// The types, Node and browsers all have these, and screens never run under Hermes in a test.
const MISSING_IN_HERMES = [
  'DisplayNames',
  'fromAsync',
  'groupBy',
  'ListFormat',
  'PluralRules',
  'RelativeTimeFormat',
  'Segmenter',
  'throwIfAborted',
  'toSorted',
];

const foldersOf = (layers) => layers.flatMap((layer) => [`@/${layer}`, `@/${layer}/**`]);

function forbidImports(files, patterns) {
  const escapes = { regex: '^\\.\\./\\.\\./\\.\\./', message: 'Reach another layer through @/.' };
  return {
    files,
    rules: { 'no-restricted-imports': ['error', { patterns: [...patterns, escapes] }] },
  };
}

function layerRules(layer, position) {
  const higher = foldersOf(LAYERS.slice(0, position));
  return forbidImports(
    [`src/${layer}/**`],
    [
      higher.length > 0 && { group: higher, message: `${layer} may import only lower layers.` },
      SCREENS.includes(layer) && { regex: 'state/client$', message: 'Use a hook from state/.' },
      layer === 'services' && { regex: '/client$', message: 'Take only the parts that you need.' },
      WITHOUT_REACT.includes(layer) && {
        regex: `^(${REACT_PACKAGES.join('|').replaceAll('*', '.*')})$`,
        message: `${layer} also runs in Node.`,
      },
    ].filter(Boolean),
  );
}

module.exports = defineConfig([
  { ignores: ['dist', 'data', '.expo', 'android', 'ios', 'test-results', 'playwright-report'] },
  expo,
  {
    rules: {
      // TypeScript and the bundlers check these, and know the platform suffixes.
      'import/no-unresolved': 'off',
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
    },
  },
  {
    files: ['src/**/*.{ts,tsx}', 'server/src/**/*.ts'],
    rules: { '@typescript-eslint/no-explicit-any': 'error' },
  },
  {
    files: ['src/**'],
    ignores: ['**/*.{web,worker}.*'],
    rules: {
      'no-restricted-properties': [
        'error',
        ...MISSING_IN_HERMES.map((property) => ({ property, message: 'Phones lack this.' })),
      ],
    },
  },
  ...LAYERS.map(layerRules),
  forbidImports(
    ['server/src/**'],
    [
      {
        group: foldersOf(LAYERS.filter((layer) => layer !== 'domain')),
        message: 'The server shares only the domain: it can decrypt nothing.',
      },
    ],
  ),
  {
    files: ['src/components/**/*.tsx'],
    rules: {
      'react/jsx-no-literals': ['error', { allowedStrings: ['·'] }],
    },
  },
  { files: ['tests/e2e/**'], rules: { 'react-hooks/rules-of-hooks': 'off' } },
]);

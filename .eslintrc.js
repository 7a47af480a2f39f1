const BARRELS = ['lodash-es', 'date-fns', 'lucide-react-native'].map(name => ({
  name,
  message: 'Import by path: the barrel adds thousands of modules.',
}));

// Each layer may import from itself and from the layers after it.
const LAYERS = [
  ['components'],
  ['hooks'],
  ['training', 'content', 'storage'],
  ['go'],
  ['config', 'utils'],
  ['types'],
];
const FIRST_LAYER_WITHOUT_REACT = 2;
const OUTSIDE_THE_APP = ['dev', 'test', 'scripts', 'e2e'];

function restrictImports(directories, packages = []) {
  const patterns = [
    ...directories.map(directory => `**/${directory}/**`),
    ...packages,
  ];
  return {'no-restricted-imports': ['error', {paths: BARRELS, patterns}]};
}

const layerOverrides = LAYERS.map((layer, index) => ({
  files: layer.map(directory => `src/${directory}/**`),
  rules: restrictImports(
    [...OUTSIDE_THE_APP, 'services', ...LAYERS.slice(0, index).flat()],
    index >= FIRST_LAYER_WITHOUT_REACT
      ? ['react', 'react-native', 'react-i18next', '@tanstack/*']
      : [],
  ),
}));

const MISSING_IN_HERMES = 'Hermes does not implement it.';

module.exports = {
  root: true,
  extends: '@react-native',
  ignorePatterns: [
    'dist',
    '.cache',
    'android',
    'ios',
    'playwright-report',
    'test-results',
  ],
  rules: restrictImports([]),
  overrides: [
    {
      files: ['App.tsx', 'src/**'],
      // Reports code that React Compiler would skip.
      extends: 'plugin:react-hooks/recommended',
      rules: {
        ...restrictImports([...OUTSIDE_THE_APP, 'services']),
        'no-restricted-globals': [
          'error',
          ...['structuredClone', 'crypto'].map(name => ({
            name,
            message: MISSING_IN_HERMES,
          })),
        ],
        'no-restricted-properties': [
          'error',
          ...['toSorted', 'toSpliced'].map(property => ({
            property,
            message: MISSING_IN_HERMES,
          })),
          ...['Object', 'Map'].map(object => ({
            object,
            property: 'groupBy',
            message: MISSING_IN_HERMES,
          })),
        ],
      },
    },
    ...layerOverrides,
    {files: ['scripts/**', 'e2e/**'], env: {node: true}},
    {files: ['scripts/problems/solver/**'], rules: {'no-bitwise': 'off'}},
    {files: ['*.mts'], parser: '@typescript-eslint/parser'},
  ],
};

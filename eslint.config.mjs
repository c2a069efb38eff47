import js from '@eslint/js';
import next from 'eslint-config-next';
import { defineConfig, globalIgnores } from 'eslint/config';
import tseslint from 'typescript-eslint';

/** Third-party libraries, and the only files that may import each. */
const wrappedLibraries = {
  '@radix-ui/*': 'src/components/ui/**',
  cmdk: 'src/components/ui/**',
  recharts: 'src/components/charts/**',
  'react-intersection-observer': 'src/components/ui/**',
  postgres: 'src/database/**',
  'pg-boss': 'src/backend/jobs/**',
  nodemailer: 'src/backend/mail/**',
  sharp: 'src/backend/storage/**',
  exceljs: 'src/backend/spreadsheets/**',
  'csv-parse': 'src/backend/spreadsheets/**',
  'd3-dsv': 'src/backend/spreadsheets/**',
};

const browserLayers = ['components', 'hooks', 'contexts', 'api'];
const serverLayers = ['backend', 'database'];

/** The layers that each layer of src/ must not import. */
const forbiddenLayers = {
  app: ['database'],
  components: ['app', ...serverLayers],
  hooks: ['app', 'components', ...serverLayers],
  contexts: ['app', 'components', ...serverLayers],
  api: ['app', 'components', 'hooks', 'contexts', ...serverLayers],
  backend: ['app', ...browserLayers],
  database: ['app', 'backend', ...browserLayers],
  contracts: ['app', ...browserLayers, ...serverLayers],
  logic: ['app', ...browserLayers, ...serverLayers],
  constants: ['app', ...browserLayers, ...serverLayers],
};

function restrictImports(filePattern) {
  const layer = filePattern.split('/')[1];
  const patterns = [
    { group: ['./*', '../*'], message: 'Import through the @/ alias.' },
    { group: ['@dev/*', '@test/*', '@bench/*'], message: 'src/ must work without this directory.' },
    ...(forbiddenLayers[layer] ?? []).map((forbiddenLayer) => ({
      group: [`@/${forbiddenLayer}/*`],
      message: `src/${layer} must not import src/${forbiddenLayer}.`,
    })),
    ...Object.entries(wrappedLibraries)
      .filter(([, wrapperPattern]) => wrapperPattern !== filePattern)
      .map(([library, wrapperPattern]) => ({
        regex: `^${library.replace('*', '.*')}(/|$)`,
        message: `Use the wrapper in ${wrapperPattern}.`,
      })),
  ];
  return {
    files: [filePattern],
    ignores: ['**/*.test.ts', '**/*.json', '**/*.css', '**/*.svg'],
    rules: { 'no-restricted-imports': ['error', { patterns }] },
  };
}

export default defineConfig([
  globalIgnores(['.next', '.data', 'test-results', 'next-env.d.ts', '**/generatedTypes.d.ts']),
  js.configs.recommended,
  ...next,
  ...tseslint.configs.recommended,
  {
    settings: { react: { version: '19' } },
    rules: {
      curly: ['error', 'multi-line'],
      eqeqeq: ['error', 'smart'],
      // The image optimizer cannot fetch files that are behind authorization.
      '@next/next/no-img-element': 'off',
      '@typescript-eslint/no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
    },
  },
  {
    files: ['{src,dev,bench}/**/*.{ts,tsx}'],
    ignores: ['**/*.test.ts'],
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
    },
  },
  ...[
    'src/**',
    ...Object.keys(forbiddenLayers).map((layer) => `src/${layer}/**`),
    ...new Set(Object.values(wrappedLibraries)),
  ].map(restrictImports),
]);

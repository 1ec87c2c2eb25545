import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import typescript from 'typescript-eslint';

const TEST_FILES = ['**/__tests__/**', 'dev/e2e/**'];
/** These load slow modules on demand. */
const DYNAMIC_IMPORT_FILES = [
  'servers/api/src/operator.ts',
  'servers/api/src/db/migrate.ts',
  'servers/api/src/importers/city/source-kinds.ts',
  'servers/api/src/importers/place-profile/profile-refresh.ts',
  'servers/api/src/importers/source/source-file.ts',
];

const DEV_IMPORTS = {
  group: ['@cityvane/dev', '**/dev/**'],
  message: 'Outside dev/, only tests may import dev/.',
};
const SERVER_IMPORTS = {
  group: ['@cityvane/api', '**/servers/**'],
  message: 'Share code with the server through @cityvane/shared.',
};
const MOBILE_IMPORTS = {
  group: ['@cityvane/mobile', '**/mobile/**'],
  message: 'Share code with the phone app through @cityvane/shared.',
};

const OUTSIDE_MOBILE_IMPORTS = [DEV_IMPORTS, SERVER_IMPORTS];
const OUTSIDE_SERVER_IMPORTS = [DEV_IMPORTS, MOBILE_IMPORTS];

const CONTENT_IMPORT_LAYERS = {
  regex: String.raw`^(\.\./)+(importers|parsers)/`,
  message: 'Code that answers requests must not import importers/ or parsers/.',
};
const DATABASE_LAYERS = {
  regex: String.raw`^(\.\./)+(db|services|importers)/`,
  message: 'parsers/ and utils/ must not import db/, services/ or importers/.',
};
const OTHER_IMPORTER_DIRECTORIES = {
  regex: String.raw`^\.\./(\.\./importers/)?[^./]+/`,
  message: 'importers/source/ must not import another directory of importers/.',
};
const USER_INTERFACE_LAYERS = {
  regex: String.raw`^(\.\./)+(components|hooks|screens)/`,
  message:
    'constants/, types/ and utils/ must not import components/, hooks/ or screens/.',
};

/** For a file that several calls match, the last call's `patterns` replace the earlier ones. */
function restrictImports(files, patterns) {
  return {
    files,
    ignores: TEST_FILES,
    rules: { 'no-restricted-imports': ['error', { patterns }] },
  };
}

export default defineConfig(
  globalIgnores(['apps/mobile/android', 'apps/mobile/ios', '**/test-results']),
  js.configs.recommended,
  { rules: { eqeqeq: 'error', curly: 'error', 'no-nested-ternary': 'error' } },
  {
    files: ['**/*.{js,cjs,mjs}'],
    languageOptions: { globals: globals.node },
  },
  {
    files: ['**/*.{ts,tsx}'],
    extends: [typescript.configs.strict],
    rules: {
      // Module augmentation needs an interface, even one without members.
      '@typescript-eslint/no-empty-object-type': [
        'error',
        { allowInterfaces: 'with-single-extends' },
      ],
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TEST_FILES,
    rules: {
      '@typescript-eslint/explicit-function-return-type': [
        'error',
        { allowExpressions: true },
      ],
    },
  },
  {
    files: ['apps/mobile/**/*.{ts,tsx}', 'dev/**/*.tsx'],
    extends: [reactHooks.configs.flat.recommended],
  },
  {
    files: ['apps/mobile/__tests__/**'],
    languageOptions: { globals: globals.jest },
  },
  {
    files: ['apps/**', 'servers/**'],
    ignores: [...TEST_FILES, ...DYNAMIC_IMPORT_FILES],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: 'ImportExpression',
          message:
            'Use a static import: the layer rules do not check import().',
        },
      ],
    },
  },
  restrictImports(['apps/mobile/**'], OUTSIDE_MOBILE_IMPORTS),
  restrictImports(
    ['apps/mobile/src/{constants,types,utils}/**'],
    [...OUTSIDE_MOBILE_IMPORTS, USER_INTERFACE_LAYERS],
  ),
  restrictImports(['servers/**'], OUTSIDE_SERVER_IMPORTS),
  restrictImports(
    ['servers/api/src/{routes,plugins,services}/**'],
    [...OUTSIDE_SERVER_IMPORTS, CONTENT_IMPORT_LAYERS],
  ),
  restrictImports(
    ['servers/api/src/{parsers,utils}/**'],
    [...OUTSIDE_SERVER_IMPORTS, DATABASE_LAYERS],
  ),
  restrictImports(
    ['servers/api/src/importers/source/**'],
    [...OUTSIDE_SERVER_IMPORTS, OTHER_IMPORTER_DIRECTORIES],
  ),
  restrictImports(
    ['apps/shared/**'],
    [DEV_IMPORTS, SERVER_IMPORTS, MOBILE_IMPORTS],
  ),
);

import { readdirSync } from 'node:fs';
import expo from 'eslint-config-expo/flat.js';
import { defineConfig, globalIgnores } from 'eslint/config';
import typescript from 'typescript-eslint';

const TESTS = ['**/*.test.ts', '**/testing/**', 'e2e/**'];

const server = (folder) => `./apps/server/src/${folder}`;

// In each list a folder may import only those before it, so none can form a cycle.
const APP_LAYERS = 'constants base store i18n services components features app';
const APP_FEATURES = `chat counting periods library imports merging notifications google auth account sessions
  claims rivalry schedule tournaments settings stats groups shell`;
const SERVER_FEATURES = `catalogue accounts google groups players achievements games stats export matches sessions
  imports notifications chat schedule tournaments membership`;

function layered(root, order) {
  const folders = order.split(/\s+/);
  const unlisted = readdirSync(root).filter((name) => !name.includes('.') && !folders.includes(name));
  if (unlisted.length > 0) throw new Error(`Give ${root}/${unlisted[0]} its place in eslint.config.js`);
  return folders.slice(0, -1).map((folder, place) => ({
    target: `${root}/${folder}`,
    from: folders.slice(place + 1).map((later) => `${root}/${later}`),
  }));
}

export default defineConfig([
  globalIgnores(['**/dist', '**/.expo', '**/expo-env.d.ts', 'data', 'demo-data', 'test-results']),
  expo,
  {
    files: ['**/*.ts', '**/*.tsx'],
    rules: Object.assign({}, ...typescript.configs.strict.map(({ rules }) => rules)),
  },
  {
    settings: {
      'import/resolver': {
        typescript: {
          project: ['tsconfig.json', 'apps/mobile/tsconfig.json'],
          noWarnOnMultipleProjects: true,
        },
      },
      'import/ignore': ['node_modules'],
    },
    rules: {
      // tsc checks these, and much faster.
      'import/namespace': 'off',
      'import/named': 'off',
      'no-restricted-syntax': [
        'error',
        {
          selector:
            ":matches(JSXFragment, JSXElement[openingElement.name.name!='Text']) > JSXExpressionContainer > Literal[value=' ']",
          message: 'On a phone, text can stand only inside Text.',
        },
      ],
      'import/no-cycle': ['error', { ignoreExternal: true }],
      'import/no-restricted-paths': [
        'error',
        {
          zones: [
            { target: './packages', from: './apps' },
            { target: './apps/mobile', from: './apps/server' },
            { target: './apps/server', from: './apps/mobile' },
            ...layered('./apps/mobile/src', APP_LAYERS),
            ...layered('./apps/mobile/src/features', APP_FEATURES),
            ...layered(server('features'), SERVER_FEATURES),
            {
              target: ['database', 'http', 'mail', 'push', 'realtime'].map(server),
              from: server('features'),
            },
          ],
        },
      ],
    },
  },
  {
    files: ['**/*.ts', '**/*.tsx'],
    ignores: TESTS,
    rules: { '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }] },
  },
  // Playwright's fixtures call a function named `use`, which is no React hook.
  { files: TESTS, rules: { 'react-hooks/rules-of-hooks': 'off' } },
  // A test may set its scene with any feature.
  { files: TESTS, rules: { 'import/no-restricted-paths': 'off' } },
]);

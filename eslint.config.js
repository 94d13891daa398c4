import js from '@eslint/js';
import { createTypeScriptImportResolver } from 'eslint-import-resolver-typescript';
import { importX } from 'eslint-plugin-import-x';
import reactHooks from 'eslint-plugin-react-hooks';
import globals from 'globals';
import ts from 'typescript-eslint';

const TESTS = ['**/*.test.{ts,tsx}', '**/testing/**', 'e2e/**'];

/** Each folder of core, and the folders that it may import. */
const CORE_LAYERS = {
  geometry: [],
  model: ['geometry'],
  walls: ['geometry', 'model'],
  edits: ['geometry', 'model', 'walls'],
  survey: ['geometry', 'model', 'walls', 'edits'],
  tools: ['geometry', 'model', 'walls', 'edits', 'survey'],
  scan: ['geometry', 'model', 'walls', 'edits', 'survey'],
  drawing: ['geometry', 'model', 'walls', 'survey'],
  editor: ['geometry', 'model', 'walls', 'edits', 'survey', 'tools', 'drawing'],
  formats: ['geometry', 'model', 'walls', 'edits', 'survey', 'scan', 'drawing'],
  samples: ['geometry', 'model', 'edits'],
  laser: [],
  check: ['geometry', 'model', 'walls', 'edits', 'survey', 'scan'],
  access: ['model', 'sync'],
  sync: ['model', 'edits', 'formats'],
};

const layerZones = [
  ...Object.entries(CORE_LAYERS).map(([layer, allowed]) => ({
    target: `packages/core/src/${layer}`,
    from: Object.keys(CORE_LAYERS)
      .filter((other) => other !== layer && !allowed.includes(other))
      .map((other) => `packages/core/src/${other}`),
  })),
  { target: 'packages', from: 'apps' },
  { target: 'apps/mobile/src/ui', from: ['apps/mobile/src/features', 'apps/mobile/src/db'] },
  {
    target: ['apps/mobile/src/db', 'apps/mobile/src/platform', 'apps/mobile/src/sync'],
    from: 'apps/mobile/src/features',
  },
];

const NOT_IN_HERMES = {
  globals: ['Buffer', 'WebAssembly'],
  properties: ['toSorted', 'toBase64', 'fromBase64'].map((property) => ({ property })),
};
const DOM = ['document', 'window', 'navigator', 'localStorage', 'location'];

export default ts.config(
  { ignores: ['**/dist', '**/.expo', '**/.cache', 'apps/mobile/{ios,android,src/db/migrations}'] },
  js.configs.recommended,
  {
    files: ['**/*.{ts,tsx}'],
    extends: [ts.configs.strictTypeChecked],
    languageOptions: { parserOptions: { projectService: true } },
    rules: {
      '@typescript-eslint/restrict-template-expressions': ['error', { allowNumber: true }],
      '@typescript-eslint/no-confusing-void-expression': ['error', { ignoreArrowShorthand: true }],
      '@typescript-eslint/no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
      '@typescript-eslint/switch-exhaustiveness-check': [
        'error',
        { considerDefaultExhaustiveForUnions: true },
      ],
    },
  },
  {
    files: ['{packages,apps}/**/*.{ts,tsx}'],
    ignores: TESTS,
    plugins: { 'import-x': importX },
    settings: {
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/parsers': { '@typescript-eslint/parser': ['.ts', '.tsx'] },
      'import-x/resolver-next': [createTypeScriptImportResolver()],
    },
    rules: {
      // What is loaded later may import the screen that loads it.
      'import-x/no-cycle': [
        'error',
        { ignoreExternal: true, allowUnsafeDynamicCyclicDependency: true },
      ],
      'import-x/no-restricted-paths': ['error', { zones: layerZones }],
    },
  },
  {
    files: ['packages/core/src/**'],
    ignores: TESTS,
    rules: {
      'no-restricted-globals': ['error', ...NOT_IN_HERMES.globals],
      'no-restricted-properties': [
        'error',
        ...NOT_IN_HERMES.properties,
        { object: 'Math', property: 'random', message: 'Take randomness as an argument.' },
        { object: 'Date', property: 'now', message: 'Take the time as an argument.' },
      ],
    },
  },
  {
    files: ['packages/core/src/**'],
    ignores: [...TESTS, 'packages/core/src/geometry/**'],
    rules: {
      'no-restricted-imports': [
        'error',
        { patterns: ['clipper2-ts', 'react', 'react-*', 'expo', 'expo-*', 'node:*'] },
      ],
    },
  },
  {
    files: ['apps/mobile/{src,modules}/**/*.{ts,tsx}'],
    ignores: TESTS,
    plugins: { 'react-hooks': reactHooks },
    rules: {
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      'no-restricted-syntax': [
        'error',
        {
          selector:
            "JSXElement[openingElement.name.name!=/^(Text|Hint)$/] > :matches(JSXText[value=/\\S/], JSXExpressionContainer[expression.value=' '])",
          message: 'A phone draws text only inside Text.',
        },
      ],
      'no-restricted-properties': ['error', ...NOT_IN_HERMES.properties],
      'no-restricted-imports': [
        'error',
        { name: 'lucide-react-native', allowTypeImports: true, message: 'Import icons singly.' },
        { name: 'react-native', importNames: ['Alert'], message: 'It does nothing on the web.' },
      ],
    },
  },
  {
    files: ['apps/mobile/{src,modules}/**/*.{ts,tsx}'],
    ignores: [...TESTS, '**/*.web.{ts,tsx}'],
    rules: { 'no-restricted-globals': ['error', ...NOT_IN_HERMES.globals, ...DOM] },
  },
  {
    files: TESTS.map((pattern) => [pattern, '**/*.{ts,tsx}']),
    extends: [ts.configs.disableTypeChecked],
    rules: {
      '@typescript-eslint/no-non-null-assertion': 'off',
      '@typescript-eslint/no-require-imports': 'off',
    },
  },
  { files: ['**/*.{js,cjs}'], languageOptions: { globals: { ...globals.node, ...globals.jest } } },
);

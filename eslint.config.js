import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';
import tseslint from 'typescript-eslint';

const TESTS = ['**/*.test.{ts,tsx}', 'test/**', 'apps/mobile/jest/**'];
const APP = 'apps/mobile/src';

const devCode = {
  group: ['@donata/dev', '@donata/dev/*', '**/dev/**'],
  message: 'dev/ imports the product, never the reverse.',
};
const platforms = {
  regex: '^(react|expo|firebase|@firebase|node:|@/)',
  message: 'Domain uses no React, Firebase or Node API.',
};
const backends = {
  regex: '^(firebase/|@/firebase/)|/modules/',
  message: 'Reach Firebase and native modules through a service.',
};
const services = {
  group: ['@/services/*'],
  allowTypeImports: true,
  message: 'Screens and components reach services through queries and stores.',
};
const state = {
  group: ['@/hooks/*', '@/queries/*', '@/stores/*', '@/writes/*'],
  message: 'Services hold no app state.',
};
const views = {
  group: ['@/screens/*', '@/components/*'],
  allowTypeImports: true,
  message: 'Only views import views.',
};

/** Forbids the given imports in a layer's source. Its tests may import anything. */
function layer(files, ...patterns) {
  return {
    files,
    ignores: TESTS,
    rules: {
      '@typescript-eslint/no-restricted-imports': ['error', { patterns: [devCode, ...patterns] }],
    },
  };
}

export default defineConfig(
  globalIgnores(['**/dist', '**/.expo', 'apps/mobile/{ios,android}', 'test-results']),
  js.configs.recommended,
  tseslint.configs.strictTypeChecked,
  tseslint.configs.stylisticTypeChecked,
  {
    languageOptions: {
      parserOptions: {
        project: ['packages/domain/tsconfig.json', 'apps/mobile/tsconfig.json', 'tsconfig.json'],
        tsconfigRootDir: import.meta.dirname,
      },
    },
    rules: {
      curly: ['error', 'multi-line'],
      eqeqeq: 'error',
      '@typescript-eslint/consistent-type-imports': 'error',
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      '@typescript-eslint/no-confusing-void-expression': [
        'error',
        { ignoreArrowShorthand: true, ignoreVoidReturningFunctions: true },
      ],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true }],
      '@typescript-eslint/restrict-template-expressions': ['error', { allowNumber: true }],
      '@typescript-eslint/switch-exhaustiveness-check': [
        'error',
        { considerDefaultExhaustiveForUnions: true },
      ],
    },
  },
  { files: [`${APP}/**`, 'dev/app/**'], extends: [reactHooks.configs.flat.recommended] },
  {
    // react-native-svg's types confuse a shape's own x and y with its deprecated transform props.
    files: [`${APP}/components/charts/**`],
    rules: { '@typescript-eslint/no-deprecated': 'off' },
  },
  layer(['apps/**/*.{ts,tsx}', 'functions/**/*.ts', 'tools/**/*.ts']),
  layer(['packages/domain/**/*.ts'], platforms),
  layer([`${APP}/{screens,components,navigation}/**/*.{ts,tsx}`], backends, services),
  layer([`${APP}/{hooks,queries,stores,writes}/**/*.{ts,tsx}`], backends, views),
  layer([`${APP}/{services,firebase}/**/*.ts`], state, views),
  {
    files: [...TESTS, '**/*.js'],
    extends: [tseslint.configs.disableTypeChecked],
    rules: {
      '@typescript-eslint/explicit-function-return-type': 'off',
      '@typescript-eslint/no-require-imports': 'off',
    },
  },
  { files: ['**/*.js'], languageOptions: { globals: globals.node } },
);

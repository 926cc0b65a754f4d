import expo from 'eslint-config-expo/flat.js';
import { defineConfig } from 'eslint/config';
import esX from 'eslint-plugin-es-x';
import typescript from 'typescript-eslint';
import { HERMES_LACKS } from './scripts/hermes.js';
import { APP_LAYERS } from './scripts/layers.js';

const forbid = (message, ...group) => ({ group, message });
const restrict = (...patterns) => ({ 'no-restricted-imports': ['error', { patterns }] });

const backend = forbid('Share code through the domain package.', '**/backend/**', '@baby-log/backend');
const frontend = forbid('Share code through the domain package.', '**/frontend/**', '@baby-log/frontend');
const platform = forbid('This code takes what it needs as arguments.', 'react', 'react-*', 'expo', 'expo-*', 'node:*');

export default defineConfig(
  { ignores: ['**/dist/', '.tools/', '**/.expo/', 'frontend/.cache/', 'frontend/android/', 'frontend/ios/'] },
  {
    files: ['frontend/**'],
    extends: [expo],
    // TypeScript checks imports, and far faster.
    rules: Object.fromEntries(
      [
        'namespace',
        'named',
        'default',
        'export',
        'no-unresolved',
        'no-named-as-default',
        'no-named-as-default-member',
      ].map((rule) => [`import/${rule}`, 'off']),
    ),
  },
  typescript.configs.recommended,
  {
    rules: {
      eqeqeq: ['error', 'smart'],
      'no-empty': 'error',
      '@typescript-eslint/no-unused-vars': ['error', { argsIgnorePattern: '^_', ignoreRestSiblings: true }],
    },
  },
  {
    files: ['**/*.cjs', 'frontend/*.js', 'frontend/test/**'],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  {
    files: ['{domain,backend}/src/**', 'frontend/{app,src,modules,plugins}/**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
      'max-lines': ['error', 300],
    },
  },
  {
    files: ['domain/src/**', 'frontend/{app,src,modules}/**'],
    plugins: { 'es-x': esX },
    // Without it, a method is refused only on a literal.
    settings: { 'es-x': { aggressive: true } },
    rules: {
      ...Object.fromEntries(Object.keys(HERMES_LACKS).map((rule) => [`es-x/no-${rule}`, 'error'])),
      'no-restricted-globals': [
        'error',
        ...['crypto', 'Buffer'].map((name) => ({ name, message: 'Hermes, the phones’ engine, lacks it.' })),
      ],
    },
  },
  {
    files: ['frontend/src/**'],
    rules: { 'import/no-restricted-paths': ['error', APP_LAYERS] },
  },
  { files: ['domain/src/**'], rules: restrict(backend, frontend, platform) },
  { files: ['backend/src/**'], rules: restrict(frontend) },
  { files: ['frontend/{app,src,modules}/**'], rules: restrict(backend) },
  { files: ['frontend/src/log/{store,sync,commands}/**'], rules: restrict(backend, platform) },
);

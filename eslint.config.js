import expo from 'eslint-config-expo/flat.js';
import { defineConfig } from 'eslint/config';
import typescript from 'typescript-eslint';

const forbid = (files, ...patterns) => ({
  files,
  rules: { 'no-restricted-imports': ['error', { patterns }] },
});
const BACKEND = { regex: '(^|/)backend(/|$)', message: 'Only the server runs backend code.' };
const FRONTEND = { regex: '(^|/)frontend(/|$)', message: 'Only the app runs frontend code.' };

export default defineConfig(
  {
    ignores: ['**/dist', '**/.expo', '**/expo-env.d.ts', 'frontend/ios', 'frontend/android', 'test-results'],
  },
  { files: ['frontend/**'], extends: [expo] },
  {
    files: ['frontend/**'],
    // The type checker resolves imports, with the platform twins and the alias that these rules lack.
    rules: Object.fromEntries(
      [
        'no-unresolved',
        'namespace',
        'named',
        'default',
        'export',
        'no-named-as-default',
        'no-named-as-default-member',
      ].map((rule) => [`import/${rule}`, 'off']),
    ),
  },
  { files: ['**/*.{ts,tsx,mjs}', '*.js'], extends: [typescript.configs.strict] },
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      eqeqeq: ['error', 'smart'],
      '@typescript-eslint/no-unused-vars': ['error', { ignoreRestSiblings: true, argsIgnorePattern: '^_' }],
    },
  },
  {
    files: ['domain/src/**', 'frontend/**'],
    ignores: ['frontend/tests/**'],
    rules: {
      'no-restricted-properties': [
        'error',
        ...['toSorted', 'groupBy'].map((property) => ({ property, message: 'Hermes, on phones, lacks it.' })),
      ],
    },
  },
  {
    // Preact's types declare the browser's globals, so a missing variable with one of these names would compile.
    files: ['domain/src/**', 'backend/src/**'],
    rules: {
      'no-restricted-globals': [
        'error',
        ...['close', 'document', 'event', 'history', 'length', 'location', 'name', 'open', 'origin'],
        ...['parent', 'print', 'screen', 'self', 'status', 'stop', 'top', 'window'],
      ],
    },
  },
  forbid(['domain/src/**'], {
    regex: '^(?!\\.|zod$|date-fns)|(^|/)(backend|frontend)/',
    message: 'The rules of the game do no I/O and depend on neither side.',
  }),
  forbid(['backend/**'], FRONTEND),
  forbid(['backend/src/{services,policies}/**'], FRONTEND, {
    regex: '/(routes|http)/',
    message: 'HTTP stays in routes.',
  }),
  forbid(['backend/src/database/**'], FRONTEND, {
    regex: '/(routes|http|services|policies)/',
    message: 'Queries know nothing of their callers.',
  }),
  { ...forbid(['frontend/**'], BACKEND), ignores: ['frontend/tests/**'] },
  forbid(['frontend/{app,components,hooks}/**'], BACKEND, {
    regex: '^axios$|(^|/)services/api$',
    message: "Screens reach the server through their topic's service.",
  }),
);

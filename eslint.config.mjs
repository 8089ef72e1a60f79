import expo from 'eslint-config-expo/flat.js'
import { defineConfig, globalIgnores } from 'eslint/config'

const globals = (...names) => Object.fromEntries(names.map((name) => [name, 'readonly']))

const forbidImports = (files, ...patterns) => ({
  files,
  ignores: ['**/*.test.*'],
  rules: { '@typescript-eslint/no-restricted-imports': ['error', { patterns }] },
})

const NATIVE_IMPORTS = {
  regex: '/services/|async-storage|netinfo|notifications|^expo-(?!image$|status-bar$)',
  allowTypeImports: true,
  message: 'Screens reach storage and native modules through actions.',
}

export default defineConfig(
  globalIgnores([
    '**/dist/',
    '**/.builds/',
    '**/.expo/',
    '**/generated/',
    'frontend/{ios,android}/',
  ]),
  expo,
  {
    settings: {
      'import/resolver': { typescript: { project: 'frontend/tsconfig.json' } },
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      'no-empty': 'error',
    },
  },
  {
    files: ['**/test/**', '**/*.test.*', '**/*.config.js'],
    languageOptions: { globals: globals('jest', '__dirname') },
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  forbidImports(['frontend/src/domain/**'], {
    regex: '^(?!\\./|\\.\\./\\w|dayjs|yup$|unicode-segmenter|libphonenumber-js)',
    message: 'Domain rules are pure: no React, no I/O.',
  }),
  forbidImports(['frontend/src/services/**'], {
    regex: '/(context|hooks|navigation|presentation)/',
    message: 'Services know nothing of the actions or the screens.',
  }),
  forbidImports(['frontend/src/context/**'], {
    regex: '/(hooks|navigation|presentation)/',
    message: 'Actions know nothing of the screens.',
  }),
  forbidImports(['frontend/src/presentation/**'], NATIVE_IMPORTS),
  {
    files: ['frontend/src/presentation/components/**'],
    ignores: ['**/*.test.*'],
    rules: {
      'import/no-restricted-paths': [
        'error',
        {
          basePath: `${import.meta.dirname}/frontend/src/presentation`,
          zones: [
            {
              target: 'components',
              from: '.',
              except: ['components'],
              message: 'Shared components import from no feature.',
            },
          ],
        },
      ],
    },
  },
)

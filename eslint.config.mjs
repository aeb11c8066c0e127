import js from '@eslint/js';
import reactHooks from 'eslint-plugin-react-hooks';
import { defineConfig, globalIgnores } from 'eslint/config';
import typescript from 'typescript-eslint';

const TEST_FILES = ['**/*.test.{ts,tsx}'];
const HERMES_MESSAGE = 'Hermes does not implement this API.';

const NATIVE_LIBRARIES = [
  '@dr.pogodin/react-native-fs',
  '@op-engineering/op-sqlite',
  '@react-native-async-storage/async-storage',
  '@react-native-clipboard/clipboard',
  '@react-native-community/netinfo',
  '@react-native-documents/picker',
  '@sentry/react-native',
  'react-native-bootsplash',
  'react-native-haptic-feedback',
  'react-native-html-to-pdf',
  'react-native-image-picker',
  'react-native-keychain',
  'react-native-localize',
  'react-native-nitro-image',
  'react-native-nitro-modules',
  'react-native-passkey',
  'react-native-permissions',
  'react-native-share',
  'react-native-tts',
  'react-native-vision-camera',
];

const MISSING_GLOBALS = [
  'crypto',
  'FinalizationRegistry',
  'Iterator',
  'ReadableStream',
  'structuredClone',
  'Temporal',
  'TextDecoder',
  'WebAssembly',
];

const MISSING_STATIC_MEMBERS = [
  'AbortSignal.any',
  'AbortSignal.timeout',
  'Array.fromAsync',
  'Intl.DisplayNames',
  'Intl.DurationFormat',
  'Intl.ListFormat',
  'Intl.Locale',
  'Intl.RelativeTimeFormat',
  'Intl.Segmenter',
  'Intl.supportedValuesOf',
  'Map.groupBy',
  'Object.groupBy',
  'RegExp.escape',
  'Symbol.dispose',
  'Uint8Array.fromBase64',
];

const MISSING_METHODS = ['formatRange', 'formatToParts', 'toSorted'];

const UNSUPPORTED_SYNTAX = [
  { selector: 'Literal[regex.flags=/v/]', message: HERMES_MESSAGE },
  {
    selector: 'Property[key.name="fontWeight"][value.value!="normal"]',
    message: 'Android ignores custom fonts with a fontWeight: set fontFamily.',
  },
];

const COLOR_LITERAL = {
  selector: 'Literal[value=/^(#[0-9a-f]{3,8}$|rgba?\\(|hsla?\\()/i]',
  message: 'Define colors in src/constants/theme.ts.',
};

const UI_LAYERS = ['navigation', 'screens', 'components', 'hooks'];

/** Forbids `files` from importing dev/, test/ and the `forbiddenLayers` directories of src/. */
function restrictImports(files, forbiddenLayers, libraries = NATIVE_LIBRARIES) {
  const directories = ['dev', 'test', ...forbiddenLayers].join('|');
  const patterns = [
    {
      // Route types are shared by every layer that navigates.
      regex: `^(\\.\\./|\\./)+(src/)?(?!navigation/routes$)(${directories})(/|$)`,
      message:
        'Imports point one way: screens -> components, hooks -> stores -> api, services.',
    },
  ];
  const paths = libraries.map(name => ({
    name,
    message: 'Only src/native/ imports this library: use getServices().',
  }));
  return {
    files,
    ignores: TEST_FILES,
    rules: { 'no-restricted-imports': ['error', { paths, patterns }] },
  };
}

export default defineConfig(
  globalIgnores([
    'android/',
    'ios/',
    'server/',
    'coverage/',
    'playwright-report/',
    'test-results/',
    '**/build/',
    'src/api/schema.d.ts',
  ]),
  js.configs.recommended,
  typescript.configs.recommended,
  {
    plugins: { 'react-hooks': reactHooks },
    rules: {
      'react-hooks/rules-of-hooks': 'error',
      'react-hooks/exhaustive-deps': 'error',
      '@typescript-eslint/no-unused-vars': [
        'error',
        { argsIgnorePattern: '^_', ignoreRestSiblings: true },
      ],
      eqeqeq: 'error',
      'max-lines': ['error', 300],
    },
  },
  {
    files: ['**/*.{js,cjs,mjs}'],
    languageOptions: {
      globals: {
        __dirname: 'readonly',
        console: 'readonly',
        module: 'writable',
        process: 'readonly',
        require: 'readonly',
      },
    },
  },
  {
    // CommonJS configuration files and jest.mock factories cannot use import.
    files: ['**/*.{js,cjs}', 'test/**', 'benchmarks/**', ...TEST_FILES],
    rules: { '@typescript-eslint/no-require-imports': 'off' },
  },
  {
    files: ['App.tsx', 'src/**'],
    ignores: TEST_FILES,
    rules: {
      'no-console': 'error',
      'no-restricted-globals': [
        'error',
        ...MISSING_GLOBALS.map(name => ({ name, message: HERMES_MESSAGE })),
        { name: 'URL', message: "React Native's URL does not validate input." },
      ],
      'no-restricted-properties': [
        'error',
        ...MISSING_STATIC_MEMBERS.map(member => {
          const [object, property] = member.split('.');
          return { object, property, message: HERMES_MESSAGE };
        }),
        ...MISSING_METHODS.map(property => ({
          property,
          message: HERMES_MESSAGE,
        })),
      ],
      'no-restricted-syntax': ['error', ...UNSUPPORTED_SYNTAX, COLOR_LITERAL],
    },
  },
  {
    files: ['src/constants/theme.ts'],
    rules: { 'no-restricted-syntax': ['error', ...UNSUPPORTED_SYNTAX] },
  },
  restrictImports(['App.tsx', 'src/**'], ['native']),
  restrictImports(['src/components/**'], ['native', 'navigation', 'screens']),
  restrictImports(
    ['src/hooks/**'],
    ['native', 'navigation', 'screens', 'components'],
  ),
  restrictImports(['src/stores/**'], ['native', ...UI_LAYERS]),
  restrictImports(
    ['src/{api,services,utils,i18n,constants}/**'],
    ['native', 'stores', ...UI_LAYERS],
  ),
  restrictImports(['src/native/**'], ['stores', 'api', ...UI_LAYERS], []),
);

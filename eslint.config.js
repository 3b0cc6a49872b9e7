const { defineConfig } = require('eslint/config');
const expo = require('eslint-config-expo/flat');
const globals = require('globals');

const APP_CODE = ['app/**', 'components/**', 'lib/**'].map((folder) => `${folder}/*.{ts,tsx}`);
const TESTS = ['tests/**', 'e2e/**'];

const ban = (selector, message) => ({ selector, message });

const hermesGaps = [
  ban(
    'MemberExpression[property.name=/^(toSorted|groupBy)$/], Identifier[name="structuredClone"]',
    'Hermes lacks this.',
  ),
  ban(
    'Identifier[name="Intl"], MemberExpression[property.name=/^toLocale/]',
    'Intl differs between phones: use lib/tamil and the zone table.',
  ),
  ban(
    'MemberExpression[property.name=/^[gs]et(Hours|Minutes|Day|Date|Month|FullYear)$/]',
    'Hermes keeps a stale zone and wrong old offsets: use the zone table.',
  ),
];
const pushCalls = ban(
  'Identifier[name=/PushToken|AutoServerRegistration|subscribeToTopic/]',
  'This would contact a push server.',
);
const looseColours = ban(
  'Literal[value=/^(#[0-9a-fA-F]{3,8}|rgba?\\(.*)$/]',
  'Colours belong in lib/theme/palette.ts.',
);
const looseTamil = ban(
  ':matches(Literal, JSXText)[value=/[\\u0B80-\\u0BFF]/], TemplateElement[value.raw=/[\\u0B80-\\u0BFF]/]',
  'Tamil text belongs in lib/tamil.',
);
const unreadClasses = ban(
  'JSXOpeningElement[name.name=/^(ActivityIndicator|Image|KeyboardAvoidingView|ScrollView|Switch)$/] > JSXAttribute[name.name=/className$/i]',
  'Only the components in components/ui/class-names.ts take classes.',
);
const clockReads = ban(
  'MemberExpression[object.name="Date"][property.name="now"], NewExpression[callee.name="Date"][arguments.length=0]',
  'The almanac is pure: take the instant as an argument.',
);

const syntaxRules = (files, ...bans) => ({
  files,
  rules: { 'no-restricted-syntax': ['error', ...hermesGaps, pushCalls, ...bans] },
});

const importRules = (files, ...patterns) => ({
  files,
  rules: {
    'no-restricted-imports': [
      'error',
      {
        paths: [
          'expo-constants',
          'expo-linking',
          { name: 'date-fns', message: 'Import one function by its subpath.' },
          {
            name: 'react-native',
            importNames: ['Alert', 'Pressable', 'TouchableOpacity'],
            message: 'Use components/ui.',
          },
        ],
        patterns: [
          { group: ['**/server/*', '**/scripts/*', '**/tests/*', '**/palan-sentences/*'] },
          { group: ['@expo/vector-icons'], message: 'Use Icon, whose font holds only our icons.' },
          ...patterns,
        ],
      },
    ],
  },
});

// Top to bottom. A folder imports only from the lines below its own.
const LAYERS = [
  ['app'],
  ['components'],
  ['lib/app'],
  ['lib/backup'],
  ['lib/reminder', 'lib/palan', 'lib/family', 'lib/slideshow'],
  ['lib/preferences'],
  ['lib/storage'],
  ['lib/device', 'lib/places', 'lib/input'],
  ['lib/tamil', 'lib/theme'],
  ['lib/almanac'],
];

const upwardImports = LAYERS.flatMap((layer, depth) =>
  layer.flatMap((target) =>
    LAYERS.slice(0, depth + 1)
      .flat()
      .filter((from) => from !== target)
      .map((from) => ({ target, from, except: from === 'lib/app' ? ['./store.ts'] : [] })),
  ),
);
const storeValues = {
  group: ['**/app/store'],
  allowTypeImports: true,
  message: 'Only the store’s types may be imported from below it.',
};

const importOrder = {
  groups: [['builtin', 'external'], 'internal', 'parent', ['sibling', 'index']],
  pathGroups: [{ pattern: '@/**', group: 'internal' }],
  alphabetize: { order: 'asc', caseInsensitive: true },
};

module.exports = defineConfig([
  { ignores: ['**/dist/', '**/.expo/', 'android/', 'ios/', 'test-results/'] },
  expo,
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    rules: {
      '@typescript-eslint/no-explicit-any': 'error',
      '@typescript-eslint/explicit-function-return-type': ['error', { allowExpressions: true }],
    },
  },
  { files: ['**/*.{js,mjs}'], languageOptions: { globals: globals.node } },
  { files: TESTS, languageOptions: { globals: globals.jest } },
  syntaxRules(APP_CODE, looseColours, looseTamil, unreadClasses),
  syntaxRules(['lib/tamil/**/*.ts'], looseColours),
  syntaxRules(['lib/theme/palette.ts'], looseTamil),
  syntaxRules(['lib/almanac/**/*.ts'], looseColours, looseTamil, clockReads),
  {
    files: APP_CODE,
    rules: {
      'import/no-restricted-paths': ['error', { basePath: __dirname, zones: upwardImports }],
      'import/order': ['error', importOrder],
      // The bundle copies each export once: see scripts/metro-transformer.js.
      'import/no-mutable-exports': 'error',
    },
  },
  importRules(APP_CODE),
  importRules(['lib/**/*.{ts,tsx}'], storeValues),
  importRules(['lib/almanac/**/*.ts'], { group: ['@/*', '../*', 'react*', 'expo*'] }),
]);

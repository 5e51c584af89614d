const query = require('@tanstack/eslint-plugin-query');
const expo = require('eslint-config-expo/flat');
const { defineConfig } = require('eslint/config');
const lingui = require('eslint-plugin-lingui');
const globals = require('globals');

// A folder imports only from the folders after it.
const LAYERS = ['app', 'components', 'hooks', 'services', 'db', 'libs', 'modules'];
const SOURCE = LAYERS.map((layer) => `${layer}/**/*.{ts,tsx}`);
const TESTS = ['**/__tests__/**', 'testing/**', 'e2e/**', 'bench/**'];

const folders = (...names) => names.flatMap((name) => [`@/${name}`, `@/${name}/*`]);
const SQL = {
  regex: '^(expo-sqlite|drizzle-orm|@/db/|@/drizzle)',
  message: 'Go through the repository, @/db.',
};
const DATA = { group: folders('services', 'db', 'modules'), message: 'Screens use hooks.' };
const IMPURE = {
  regex: '^(react|expo|@expo|node:|@/modules)',
  allowTypeImports: true,
  message: 'libs/ is pure.',
};
const WORDS = { regex: '^@lingui', message: 'Return a code. The wording belongs in components/.' };
const BANNED_IMPORTS = {
  app: [SQL, DATA],
  components: [SQL, DATA],
  hooks: [SQL, WORDS],
  services: [SQL, WORDS],
  db: [WORDS],
  libs: [SQL, IMPURE, WORDS],
};

// React Compiler silently skips a component that breaks one of these. Expo's preset has the others.
const COMPILER_RULES = [
  'capitalized-calls',
  'hooks',
  'incompatible-library',
  'invariant',
  'rule-suppression',
  'syntax',
  'todo',
  'unsupported-syntax',
];

// What `no-unlocalized-strings` may leave alone: keys, routes, codes, and text with no letter.
const NOT_FOR_READING = {
  ignore: [
    '^[a-z0-9(/#.@_-][\\w()[\\]/#.:@%-]*$',
    '^(?!OK$)[A-Z0-9_]+$',
    '^use no memo$',
    '^(rgba?|hsla?|rotate|translate|scale|url|linear-gradient)\\(',
  ],
  ignoreNames: [
    'testID',
    'key',
    'd',
    'boxShadow',
    'SHADOW',
    'fontFamily',
    'transformOrigin',
    'preserveAspectRatio',
  ],
  ignoreFunctions: ['Error', 'themed', 'StyleSheet.create'],
};

// That rule takes a lower-case word for a key, so these catch one wherever it can only be text.
const TEXT_PROPS =
  '/^(label|title|subtitle|caption|detail|description|message|hint|error|footer|placeholder|aria-label|accessibility(Label|Hint)|\\w+(Label|Title))$/';
const WORD = '[value=/[a-z]{2}/]';
const UNTAGGED = ':not(TaggedTemplateExpression, NewExpression) > TemplateLiteral';
const BARE_WORDS = {
  selector: [
    `JSXText${WORD}`,
    `JSXElement > JSXExpressionContainer > Literal[raw=/^['"]/]${WORD}`,
    `JSXAttribute[name.name=${TEXT_PROPS}] > Literal${WORD}`,
    `JSXAttribute[name.name=${TEXT_PROPS}] > * > ConditionalExpression > Literal[raw=/^['"]/]${WORD}`,
    `Property[key.name=/^(label|title|detail|description|message)$/]:not(CallExpression[callee.name='t'] > * > Property) > Literal.value[raw=/^['"]/]${WORD}`,
    `${UNTAGGED}:not(CallExpression[callee.name=/^(plural|select)$/] *) > TemplateElement[value.raw=/(^|[^\\w])\\s[a-z]{2,}|^[a-z]{2,}\\s/]`,
  ].join(),
  message: 'Mark the whole sentence with t`` or plural().',
};
const SENTENCE = '/(^|\\. )[A-Z][a-z’]* ([a-z’]+,? [a-z]|.*[a-z][.?]$)/';
const SENTENCES = {
  selector: `:not(NewExpression, Property[key.name="reason"]) > Literal[value=${SENTENCE}], ${UNTAGGED} > TemplateElement[value.raw=${SENTENCE}]`,
  message: WORDS.message,
};

const NETWORK = 'Nothing leaves the device.';
const NETWORK_GLOBALS = ['fetch', 'XMLHttpRequest', 'WebSocket', 'EventSource', 'WebTransport'];
const NETWORK_CALLS =
  '/^(sendBeacon|downloadFileAsync|create(Down|Up)loadTask|upload|get(Expo|Device)PushTokenAsync)$/';
const HERMES = 'Hermes lacks this.';
const BANNED_SYNTAX = [
  { selector: `Identifier[name=${NETWORK_CALLS}]`, message: NETWORK },
  {
    selector: `MemberExpression[property.name=/^(${NETWORK_GLOBALS.join('|')})$/]`,
    message: NETWORK,
  },
  {
    selector:
      'MemberExpression[property.name=/^(formatToParts|formatRange|toSorted|Segmenter|PluralRules|RelativeTimeFormat|DisplayNames|ListFormat)$/]',
    message: HERMES,
  },
  { selector: 'Property[key.name="signDisplay"]', message: HERMES },
  {
    selector:
      'MemberExpression[property.name=/^([gs]et(FullYear|Month|Date|Day|Hours|Minutes|TimezoneOffset)|toLocale(Date|Time)String)$/]',
    message: "Hermes' Date keeps the old zone after a flight: pass the zone to libs/days/zone.",
  },
];
const CLOCK = {
  selector:
    'NewExpression[callee.name="Date"][arguments.length=0], MemberExpression[object.name="Date"][property.name="now"]',
  message: 'libs/ has no clock: take the time as an argument.',
};

// The compiler's lint rule sees t`` before Babel has expanded it, so it reports a case that no build meets.
const EXPANDED_BY_BABEL = /Handle tagged template with interpolations/;
const withoutMacroAlarms = {
  meta: { name: 'without-macro-alarms' },
  supportsAutofix: true,
  preprocess: (text) => [text],
  postprocess: (lists) => lists.flat().filter(({ message }) => !EXPANDED_BY_BABEL.test(message)),
};

module.exports = defineConfig([
  { ignores: ['dist', 'build', 'ios', 'android', '.expo', 'test-results'] },
  expo,
  query.configs['flat/recommended'],
  {
    files: ['*.js', 'scripts/**', 'plugins/**', ...TESTS],
    languageOptions: { globals: { ...globals.node, ...globals.jest } },
    rules: { 'import/no-named-as-default-member': 'off' },
  },
  {
    files: SOURCE,
    ignores: TESTS,
    rules: {
      '@typescript-eslint/explicit-module-boundary-types': 'error',
      '@typescript-eslint/no-explicit-any': 'error',
      ...Object.fromEntries(COMPILER_RULES.map((rule) => [`react-hooks/${rule}`, 'error'])),
      // An error can quote the row that it failed on, so the app logs nothing.
      'no-console': 'error',
      'no-restricted-globals': [
        'error',
        ...NETWORK_GLOBALS.map((name) => ({ name, message: NETWORK })),
        { name: 'crypto', message: HERMES },
      ],
      'no-restricted-syntax': ['error', ...BANNED_SYNTAX, SENTENCES],
    },
  },
  {
    files: ['app/**/*.tsx', 'components/**/*.{ts,tsx}'],
    ignores: TESTS,
    plugins: { lingui },
    processor: withoutMacroAlarms,
    rules: {
      'lingui/no-unlocalized-strings': ['error', NOT_FOR_READING],
      'no-restricted-syntax': ['error', ...BANNED_SYNTAX, BARE_WORDS],
      'lingui/t-call-in-function': 'error',
      'lingui/no-expression-in-message': 'error',
      'lingui/no-single-variables-to-translate': 'error',
    },
  },
  {
    files: ['libs/**/*.ts'],
    ignores: TESTS,
    rules: { 'no-restricted-syntax': ['error', ...BANNED_SYNTAX, SENTENCES, CLOCK] },
  },
  ...LAYERS.map((layer, depth) => ({
    files: [`${layer}/**/*.{ts,tsx}`],
    ignores: TESTS,
    rules: {
      'no-restricted-imports': [
        'error',
        {
          paths: [
            {
              name: 'react-native',
              importNames: ['Alert'],
              message: 'Use components/ui/feedback/dialog.',
            },
            { name: 'date-fns', message: 'This would load all of it: import date-fns/<name>.' },
            { name: '@expo/vector-icons', message: 'This would ship every icon font.' },
          ],
          patterns: [
            {
              group: ['../*', ...folders('testing', ...LAYERS.slice(0, depth))],
              message: 'Imports run down the folder table, and start with @/.',
            },
            ...(BANNED_IMPORTS[layer] ?? []),
          ],
        },
      ],
    },
  })),
]);

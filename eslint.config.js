import expo from 'eslint-config-expo/flat.js';
import { defineConfig, globalIgnores } from 'eslint/config';
import globals from 'globals';

const TESTS = ['**/*.test.js', 'rules/plan/testing/**', 'mobile/tests/**'];
const BUILD_SCRIPTS = ['mobile/*.config.js', 'mobile/plugins/**'];

const NO_CLIMBING = { regex: String.raw`^(\.\./){3}`, message: 'Start the import at #/.' };

const above = (...folders) => ({
  regex: String.raw`^(#/|(\.\./)+)(${folders.join('|')})/`,
  message: 'Imports run one way: screens → components and stores → utils → rules.',
});

const ONLY_PORTABLE = {
  regex: String.raw`^(?!((\./|\.\./\.\./sync/)[\w./]+\.js|\.\./\.\./utils/(api|oneAtATime)\.js|@tracker/rules/.+|axios|dayjs|react-native-uuid|valibot|zustand/vanilla)$)`,
  message:
    'The cores of sync and import are free of React and of the platform, which comes in through createDevice.',
};

/** A later entry replaces an earlier one for the same file, so each repeats NO_CLIMBING. */
const forbidImports = (files, ...patterns) => ({
  files,
  ignores: ['rules/**/*.test.js'],
  rules: { 'no-restricted-imports': ['error', { patterns: [NO_CLIMBING, ...patterns] }] },
});

const message = 'The Hermes engine on phones lacks this, though Node and browsers have it.';

const ITERATOR_HELPERS = 'drop|every|filter|find|flatMap|forEach|map|reduce|some|take|toArray';
const MAKES_ITERATOR = 'entries|keys|matchAll|values';

const LACKED_BY_HERMES = {
  'no-restricted-globals': [
    'error',
    { globals: ['crypto', 'Iterator'].map((name) => ({ name, message })), checkGlobalObject: true },
  ],
  'no-restricted-properties': [
    'error',
    { property: 'toSorted', message },
    ...['Map', 'Object'].map((object) => ({ object, property: 'groupBy', message })),
    ...['ListFormat', 'PluralRules', 'RelativeTimeFormat', 'Segmenter'].map((property) => ({
      object: 'Intl',
      property,
      message,
    })),
  ],
  'no-restricted-syntax': [
    'error',
    ...[
      `MemberExpression[property.name=/^(${ITERATOR_HELPERS})$/] > CallExpression.object[callee.property.name=/^(${MAKES_ITERATOR})$/][callee.object.name!='Object']`,
      `:matches(NewExpression, CallExpression)[callee.name='RegExp'][arguments.1.value=/v/]`,
      'ImportDeclaration[source.value=/^(node:)?crypto$/]',
    ].map((selector) => ({ selector, message })),
  ],
};

const MAKES_A_DAY = [
  "ImportDeclaration[source.value='@tracker/rules/memberDay']",
  "Literal[value='YYYY-MM-DD']",
  'CallExpression[callee.property.name=/^get(Day|Date)$/]',
  'CallExpression[callee.name=/^(formatDay|formatSpan|fullDay|briefDay)$/] > :matches([name=/At$/], [property.name=/At$/])',
].map((selector) => ({ selector, message: "Only stores/today.js turns a moment into the member's day." }));

const RAW_NUMBER =
  ':matches(MemberExpression[property.name=/^(days|target)$/], Identifier[name=/^(days|target)$/])';
const RAW = `:matches(${RAW_NUMBER}, ChainExpression[expression.property.name=/^(days|target)$/])`;

const TELLS_KINDS_APART = [
  ...[
    `:matches(IfStatement, ConditionalExpression) > ${RAW}.test`,
    `:matches(LogicalExpression, UnaryExpression[operator='!'], CallExpression[callee.name='Boolean']) > ${RAW}`,
    `CallExpression[callee.property.name=/^(every|filter|find|some)$/] > ArrowFunctionExpression > ${RAW}.body`,
  ].map((selector) => ({
    selector,
    message: 'Ask the table in rules/challenge/kinds.js what kind an item is.',
  })),
  {
    selector:
      "MemberExpression[property.name=/^(weekdays|times|per|every)$/]:matches([object.name='rhythm'], [object.property.name='rhythm'])",
    message: 'Ask the table in rules/plan/rhythms.js what a rhythm is.',
  },
];

const TABLES_AND_FORMS = [
  'rules/challenge/kinds.js',
  'rules/plan/rhythms.js',
  'server/db/migrations/**',
  'rules/{editor,schemas}/**',
  'mobile/{screens,stores}/editor/**',
  'admin/{ItemOptions,SuggestedPlan}.js',
];

/** Each is a list of what is refused, and where. */
const SYNTAX = [
  [MAKES_A_DAY, ['mobile/{screens,stores}/**'], ['mobile/stores/today.js', '**/*.web.js']],
  [TELLS_KINDS_APART, ['{admin,mobile,rules,server}/**'], [...TESTS, ...TABLES_AND_FORMS, '**/*.web.js']],
];

// A later entry replaces an earlier one's options for the same rule, so each list is a rule of its own.
const refusing = (refused) => ({
  create: (context) =>
    Object.fromEntries(
      refused.map(({ selector, message: why }) => [
        selector,
        (node) => context.report({ node, message: why }),
      ]),
    ),
});

const syntaxRules = SYNTAX.map(([refused, files, ignores], index) => ({
  files,
  ignores,
  plugins: { [`own-${index}`]: { rules: { 'no-restricted-syntax': refusing(refused) } } },
  rules: { [`own-${index}/no-restricted-syntax`]: 'error' },
}));

const UNGUARDED_CONTROLS = ['Pressable', 'Switch', 'TouchableOpacity'].map((element) => ({
  element,
  message: 'Build on Touchable or TapArea, where a double tap acts once.',
}));

export default defineConfig([
  globalIgnores(['dist', 'data', '**/.expo']),
  expo,
  {
    rules: {
      'no-empty': 'error',
      'no-unused-vars': ['error', { ignoreRestSiblings: true }],
      'prefer-const': 'error',
      // These read every dependency's source, and its resolver does not know `exports` or `imports` maps.
      'import/namespace': 'off',
      'import/no-named-as-default': 'off',
      'import/no-named-as-default-member': 'off',
      'import/no-unresolved': 'off',
    },
  },
  { ignores: ['mobile/**', 'admin/**'], languageOptions: { globals: globals.node } },
  { files: BUILD_SCRIPTS, languageOptions: { globals: globals.node } },
  { files: ['mobile/tests/**'], languageOptions: { globals: { ...globals.jest, ...globals.node } } },

  // The tests' backend is outside the app, where #/ does not reach.
  { ...forbidImports(['mobile/**']), ignores: ['mobile/tests/support/backend*'] },
  forbidImports(['mobile/components/**'], above('navigation', 'screens', 'stores')),
  forbidImports(['mobile/stores/**'], above('navigation', 'screens', 'components')),
  // Components use hooks, and must not reach a feature's state through them.
  forbidImports(['mobile/hooks/**'], above('navigation', 'screens', 'components', 'stores(?!/attempt$)')),
  forbidImports(
    ['mobile/utils/**', 'mobile/styles/**'],
    above('navigation', 'screens', 'components', 'stores', 'hooks'),
  ),
  forbidImports(['mobile/stores/sync/**', 'mobile/utils/{api,oneAtATime}.js'], ONLY_PORTABLE),
  forbidImports(['mobile/stores/importing/core/**'], ONLY_PORTABLE),
  forbidImports(['rules/**'], {
    regex: '^(react|expo|node:|#/)|/(mobile|server|admin)/',
    message: 'Rules are pure, and shared by the app and the server.',
  }),

  {
    files: ['mobile/**', 'rules/**'],
    ignores: [...TESTS, ...BUILD_SCRIPTS, '**/*.web.js'],
    rules: LACKED_BY_HERMES,
  },
  {
    files: ['mobile/**'],
    ignores: ['mobile/components/PressTarget*.js'],
    rules: { 'react/forbid-elements': ['error', { forbid: UNGUARDED_CONTROLS }] },
  },
  ...syntaxRules,
]);

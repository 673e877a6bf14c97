import assert from 'node:assert/strict';
import { test } from 'node:test';
import { ESLint } from 'eslint';
import { root } from './run.js';

const eslint = new ESLint({ cwd: root });

async function isRefused(filePath, code) {
  const [{ messages }] = await eslint.lintText(code, { filePath });
  assert.deepEqual(
    messages.filter(({ fatal }) => fatal),
    [],
  );
  return messages.some(({ ruleId }) => ruleId.includes('no-restricted-'));
}

const IMPORTS = {
  'mobile/screens/home': {
    refused: ['../../../rules/text.js'],
    allowed: ['#/stores/device', '#/components/Text', '#/hooks/useForm', './ForYou'],
  },
  'mobile/navigation': { refused: ['../../../x'], allowed: ['#/screens/shared/Screen'] },
  'mobile/tests/support': { refused: ['../../../x'], allowed: ['#/App'] },
  'mobile/components': {
    refused: ['#/screens/shared/Screen', '#/stores/device', '../stores/device', '#/navigation/goHome'],
    allowed: ['#/hooks/useForm', '#/utils/ids', 'react-native-screens'],
  },
  'mobile/stores/friends': {
    refused: ['#/screens/shared/Screen', '#/components/Text', '../../components/Text', '../../../x'],
    allowed: ['#/stores/device', '#/hooks/useForm', '#/utils/ids', 'react'],
  },
  'mobile/hooks': {
    refused: ['#/screens/shared/Screen', '#/components/Text', '#/stores/device', '#/navigation/goHome'],
    allowed: ['#/stores/attempt', '#/styles/tokens', '#/utils/ids', 'react-native'],
  },
  'mobile/utils': {
    refused: ['#/screens/shared/Screen', '#/components/Text', '#/stores/device', '#/hooks/useForm'],
    allowed: ['expo-sqlite', './ids'],
  },
  'mobile/stores/sync': {
    refused: [
      'react',
      'react-native',
      'expo-sqlite',
      '@react-navigation/native',
      'zustand',
      'node:fs',
      '#/utils/api',
      '../device.js',
      '../../utils/database.js',
    ],
    allowed: ['./tables.js', '../../utils/api.js', '@tracker/rules/stamps', 'zustand/vanilla', 'dayjs'],
  },
  rules: {
    refused: ['react', 'node:fs', '#/utils/ids', '../mobile/utils/ids.js', '../server/app.js'],
    allowed: ['valibot', './text.js'],
  },
};

for (const [folder, { refused, allowed }] of Object.entries(IMPORTS)) {
  test(`lint holds what ${folder} may import`, async () => {
    for (const source of [...refused, ...allowed]) {
      const verdict = await isRefused(`${folder}/sample.js`, `import '${source}';`);
      assert.equal(verdict, refused.includes(source), source);
    }
  });
}

test('the utilities that the sync core imports are held to its rule', async () => {
  assert.ok(await isRefused('mobile/utils/api.js', `import 'expo-network';`));
});

const NOT_IN_HERMES = [
  '[].toSorted()',
  'Object.groupBy([], String)',
  'Map.groupBy([], String)',
  'new Map().values().map(String)',
  'new Set().keys().toArray()',
  `''.matchAll(/a/g).find(Boolean)`,
  'Iterator.from([])',
  `new RegExp('a', 'gv')`,
  'crypto.randomUUID()',
  'globalThis.crypto.randomUUID()',
  `import 'crypto'`,
  'new Intl.Segmenter()',
  'new Intl.PluralRules()',
  'new Intl.RelativeTimeFormat()',
  'new Intl.ListFormat()',
];

test('lint refuses what Hermes lacks, only in code that reaches a phone', async () => {
  for (const code of NOT_IN_HERMES) {
    for (const file of ['rules/a.js', 'mobile/screens/home/a.js', 'mobile/stores/sync/a.js'])
      assert.ok(await isRefused(file, code), `${code} in ${file}`);
    for (const file of ['server/a.js', 'admin/a.js', 'rules/a.test.js', 'mobile/utils/a.web.js'])
      assert.ok(!(await isRefused(file, code)), `${code} in ${file}`);
  }
});

test('a literal with the v flag does not even parse', async () => {
  const [{ fatalErrorCount }] = await eslint.lintText('/a/v.test()', { filePath: 'rules/a.js' });
  assert.equal(fatalErrorCount, 1);
});

test('lint allows what only resembles those', async () => {
  const code = `Object.values({}).map(String); [...new Map().keys()].find(Boolean);
    new Set().values().next(); /v/u.test(); new RegExp('v', 'u'); new Intl.DateTimeFormat();`;
  assert.ok(!(await isRefused('rules/a.js', code)));
});

test('lint leaves telling kinds of item and of rhythm apart to their tables and the forms', async () => {
  for (const code of [
    'export const f = (item) => (item.target ? 1 : 2);',
    'export const f = (item) => item?.days && 1;',
    'export const f = (items) => items.filter(({ days }) => days);',
    'export const f = (item) => !item.days;',
    'export const f = ({ rhythm }) => rhythm?.times;',
  ]) {
    for (const file of ['rules/views/a.js', 'mobile/screens/home/a.js', 'server/a.js', 'admin/a.js'])
      assert.ok(await isRefused(file, code), `${code} in ${file}`);
    for (const file of ['rules/challenge/kinds.js', 'mobile/screens/editor/a.js'])
      assert.ok(!(await isRefused(file, code)), `${code} in ${file}`);
  }
  assert.ok(!(await isRefused('rules/views/a.js', 'export const f = (item) => item.days - 1;')));
});

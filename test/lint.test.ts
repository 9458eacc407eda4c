import { spawnSync } from 'node:child_process';

/** The lines that ESLint's restrictions refuse, were they in this file. */
function refused(file, lines) {
  const args = ['node_modules/eslint/bin/eslint.js', '--stdin', '--stdin-filename', file, '--format', 'json'];
  const { stdout } = spawnSync(process.execPath, args, { input: lines.join('\n'), encoding: 'utf8' });
  const { messages } = JSON.parse(stdout)[0];
  return lines.filter((_text, i) =>
    messages.some(({ line, ruleId }) => line === i + 1 && ruleId?.includes('no-restricted-')),
  );
}

const NOT_ON_PHONES = [
  'list.toSorted();',
  'Object.groupBy(list, key);',
  'Map.groupBy(list, key);',
  'Array.fromAsync(list);',
  'Promise.withResolvers();',
  'new Intl.PluralRules();',
  'globalThis.Intl.NumberFormat();',
  'Temporal.Now.instant();',
  'amount.toLocaleString();',
  'a.localeCompare(b);',
  'set.union(other);',
  'map.values().map(key);',
  'text.matchAll(pattern).toArray();',
  '/[a--b]/v.test(text);',
];
const ON_PHONES = [
  '[...list].sort();',
  'list.findLast(key);',
  'list.toReversed();',
  'Object.values(record).map(key);',
  '[...map.values()].map(key);',
  'map.keys().next();',
  'v.union(list);',
  'line.difference + 1n;',
];

test.each(['src/services/payroll/example.ts', 'src/components/screens/Example.tsx'])(
  '%s may not use JavaScript that a phone lacks',
  (file) => expect(refused(file, [...NOT_ON_PHONES, ...ON_PHONES])).toEqual(NOT_ON_PHONES),
);

test("a screen may not use React Native's Text, which has no theme", () => {
  const lines = ["import { Text } from 'react-native';", "import { View } from 'react-native';"];
  expect(refused('src/components/screens/Example.tsx', lines)).toEqual([lines[0]]);
});

test('a view may not change whether it collapses, and only the host of the sheets has a Modal', () => {
  const lines = ['<View collapsable={!error} />;', '<Modal transparent />;', '<View collapsable={false} />;'];
  expect(refused('src/components/ui/Example.tsx', lines)).toEqual(lines.slice(0, 2));
});

test('no import runs upward inside the payroll rules', () => {
  const lines = ["import { payFor } from '../pay/pay';", "import { addDays } from '../core/dates';"];
  expect(refused('src/services/payroll/ledger/ledger.ts', lines)).toEqual([lines[0]]);
});

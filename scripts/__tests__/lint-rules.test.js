import { spawnSync } from 'node:child_process';

function complaintsAbout(path, lines, rules = /^no-(restricted|console)/) {
  const args = ['eslint', '--stdin', '--stdin-filename', path, '--format', 'json'];
  const { stdout } = spawnSync('npx', args, { input: lines.join('\n'), encoding: 'utf8' });
  const restricted = JSON.parse(stdout)[0].messages.filter(({ ruleId }) => rules.test(ruleId));
  return [...new Set(restricted.map(({ line }) => lines[line - 1]))];
}

test.each([
  [
    'components/sample.ts',
    "import '@/hooks/cache';",
    [
      "import '@/db';",
      "import '@/services/files';",
      "import 'expo-sqlite';",
      "fetch('/');",
      'globalThis.fetch;',
      'new WebSocket();',
      'navigator.sendBeacon();',
      'console.log();',
    ],
  ],
  [
    'libs/sample.ts',
    'new Date(0).getUTCDate();',
    [
      "import '@/db';",
      "import 'react';",
      'Date.now();',
      'new Date(0).getDate();',
      '[].toSorted();',
      'new Intl.Segmenter();',
      'crypto.randomUUID();',
    ],
  ],
])('lint holds the boundaries and bans in %s', (path, allowed, banned) => {
  expect(complaintsAbout(path, [allowed, ...banned])).toEqual(banned);
});

test('lint refuses a component that React Compiler would skip', () => {
  const lines = [
    'export function Sample({ work }: { work(): void }): React.ReactElement {',
    '  function run(): void {',
    '    try { work(); } finally { work(); }',
    '  }',
    '  return <button onClick={run} />;',
    '}',
  ];
  expect(complaintsAbout('components/sample.tsx', lines, /^react-hooks/)).toEqual([lines[2]]);
});

test('lint finds every bare label and sentence in a component, and nothing else', () => {
  const allowed = [
    '<Button label={t`Save`} look="filled" icon="trash-2" role="button" />;',
    "plural(n, { one: '# day', other: `# days in ${city}` });",
    "router.push('/trip/[tripId]/budget');",
    "formatAmount(money(1, 'EUR'));",
    '<Text key={`${id} ${day}`} style={{ width: `${n}%` }}>{`${from} · ${to}`}</Text>;',
    "new Error('Only a developer reads this.');",
  ];
  const bare = [
    '<Button label="Save" />;',
    '<Button label="OK" />;',
    '<Button label="more" />;',
    "<Chip label={done ? 'done' : undefined} />;",
    '<Text>today</Text>;',
    "showToast('error', 'Could not save');",
    'show(`${count} days`);',
    'show(`over ${amount}`);',
    "items.push({ label: 'next' });",
  ];
  const rules = /^(lingui|no-restricted-syntax)/;
  const lines = ['function sample() {', ...allowed, ...bare, '}'];
  expect(complaintsAbout('components/sample.tsx', lines, rules)).toEqual(bare);
});

test.each(['libs', 'hooks'])('lint keeps sentences out of %s/', (folder) => {
  const allowed = ["fail('needs-premium');", "new Error('Only a developer reads this.');"];
  const sentences = ["fail('Enter an amount.');", 'fail(`Nothing is planned for ${day}`);'];
  expect(complaintsAbout(`${folder}/sample.ts`, [...allowed, ...sentences])).toEqual(sentences);
});

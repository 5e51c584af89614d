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

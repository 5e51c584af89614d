import { spawnSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

function runCases(files) {
  const folder = mkdtempSync(join(tmpdir(), 'trip-cases-'));
  try {
    for (const [name, cases] of Object.entries(files)) {
      writeFileSync(join(folder, name), JSON.stringify(cases));
    }
    const { status, stdout } = spawnSync(
      process.execPath,
      ['--import', 'tsx', 'scripts/cases.ts', folder],
      { encoding: 'utf8' },
    );
    return { status, lines: stdout.trim().split('\n') };
  } finally {
    rmSync(folder, { recursive: true });
  }
}

const YEN = { code: 'JPY', expect: 0 };

test('a folder with only some of the files passes', () => {
  expect(runCases({ 'currencies.json': [YEN] })).toEqual({
    status: 0,
    lines: ['1 passed, 0 failed'],
  });
});

test('a case that fails or throws is printed, and the exit code is not zero', () => {
  const files = {
    'amounts.json': [{ text: '1', currency: 'ZZZ', locale: 'en-US', expect: 100 }],
    'currencies.json': [{ code: 'EUR', expect: 3 }, YEN],
  };
  expect(runCases(files)).toEqual({
    status: 1,
    lines: [expect.stringContaining('ZZZ'), expect.stringContaining('EUR'), '1 passed, 2 failed'],
  });
});

test('a folder without cases does not pass', () => {
  expect(runCases({}).status).toBe(1);
});

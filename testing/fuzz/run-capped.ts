import { spawnSync } from 'node:child_process';

const HEAP_MB = 200;
const TIMEOUT_MS = 180_000;

/** Runs a script in a process of its own, which is ended if it hangs or outgrows a phone's heap. */
export function runCapped(script: string): {
  status: number | null;
  stdout: string;
  stderr: string;
} {
  const flags = [`--max-old-space-size=${HEAP_MB}`, '--no-warnings', '--import', 'tsx'];
  const { status, stdout, stderr } = spawnSync(process.execPath, [...flags, script], {
    encoding: 'utf8',
    timeout: TIMEOUT_MS,
  });
  return { status, stdout, stderr };
}

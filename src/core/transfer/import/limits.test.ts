import { execFile } from 'node:child_process';
import { fileURLToPath } from 'node:url';
import { promisify } from 'node:util';
import { expect, it } from 'vitest';
import { EDGES } from '../testing/limit-files';

it('reads a file just within each limit and refuses one past it, in a 256 MB heap', async () => {
  const script = fileURLToPath(new URL('../testing/read-limit-files.ts', import.meta.url));
  const { stdout } = await promisify(execFile)(process.execPath, ['--max-old-space-size=256', '--import=tsx', script]);
  const outcomes = stdout
    .trim()
    .split('\n')
    .map((line) => JSON.parse(line));
  expect(outcomes).toMatchObject(
    Object.entries(EDGES).flatMap(([name, { problem }]) => [
      { name, side: 'below', outcome: 'read' },
      { name, side: 'past', outcome: problem },
    ]),
  );
}, 300_000);

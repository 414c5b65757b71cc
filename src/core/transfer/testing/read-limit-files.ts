/** Run with a capped heap. Reads a file on each side of every limit, and prints a line of JSON for each. */
import { readImport } from '../import';
import { EDGES, fileAt } from './limit-files';

for (const [name, edge] of Object.entries(EDGES)) {
  for (const side of ['below', 'past'] as const) {
    const file = fileAt(edge, side);
    const before = process.cpuUsage();
    const reading = await readImport(file, async () => {});
    const { user, system } = process.cpuUsage(before);
    const outcome = 'problem' in reading ? reading.problem : 'read';
    console.log(JSON.stringify({ name, side, outcome, cpuMs: Math.round((user + system) / 1000) }));
  }
}

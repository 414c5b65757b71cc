/** Runs the real core on a real file until it is killed, and says on its output what it is in the middle of. */
import { writeSync } from 'node:fs';
import { nodePorts } from '../../../platform/node/device';
import { openApp } from '../../app';
import type { SqlValue } from '../../ports';
import { web, WORK, type Work } from './work';

const [work, folder, backups, gazetteer] = process.argv.slice(2);
const say = (line: string) => writeSync(1, `${line}\n`);

async function open(at: string) {
  const node = nodePorts(at, async () => gazetteer);
  node.online.set(true);
  async function execute(sql: string, parameters?: readonly SqlValue[]) {
    if (sql === 'commit') say('in commit');
    const rows = await node.database.execute(sql, parameters);
    if (sql.startsWith('begin')) say('in transaction');
    if (sql === 'commit') say('in between');
    return rows;
  }
  async function write(name: string, bytes: Uint8Array) {
    say('in picture');
    await node.images.write(name, bytes);
    return true;
  }
  function writePhoto(name: string, uri: string) {
    say('in picture');
    return node.images.writePhoto(name, uri);
  }
  const images = { ...node.images, write: async (...file: Parameters<typeof write>) => void (await write(...file)) };
  const database = { ...node.database, execute };
  const ports = { ...node, http: web, database, images: { ...images, writeResized: write, writePhoto } };
  const app = await openApp(ports);
  app.faults.subscribe((error) => {
    console.error(error);
    process.exit(1);
  });
  return { app, api: app.api, ports };
}

const steps = await WORK[work as Work]({ open, folder, backups });
for (let n = 0; ; n++) {
  say('began');
  await steps.step(n);
  say('acknowledged');
  if ('after' in steps) await steps.after();
  say('ended');
}

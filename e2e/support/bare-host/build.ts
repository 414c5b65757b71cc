import { resolve } from 'node:path';
import { buildIfStale } from '../../../scripts/builds/stale';

const root = 'e2e/support/bare-host';
const outDir = '.cache/bare-host';
const inputs = [root, 'src/platform/browser', 'src/core', 'vite.config.ts'];

await buildIfStale({ name: 'the bare host', output: `${outDir}/index.html`, inputs }, async () => {
  const { build } = await import('vite');
  await build({
    root,
    configFile: 'vite.config.ts',
    configLoader: 'native',
    logLevel: 'warn',
    build: { outDir: resolve(outDir), emptyOutDir: true },
  });
});

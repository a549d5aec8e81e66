import { rmSync } from 'node:fs';
import { join } from 'node:path';
import { build } from 'esbuild';
import { ROOT } from './run.mjs';

export async function buildCli() {
  const outdir = join(ROOT, 'dist/cli');
  rmSync(outdir, { recursive: true, force: true });
  await build({
    entryPoints: {
      main: join(ROOT, 'cli/src/main.ts'),
      worker: join(ROOT, 'apps/server/src/worker.ts'),
    },
    outdir,
    outExtension: { '.js': '.mjs' },
    bundle: true,
    // The server is its own chunk, so that `calc` starts without it.
    splitting: true,
    format: 'esm',
    platform: 'node',
    target: 'node20',
    // PGlite and Piscina read files from their own folders; pg-native is an optional part of pg.
    external: ['@electric-sql/pglite', 'piscina', 'pg-native'],
    banner: {
      js: "import { createRequire as bundleRequire } from 'node:module'; const require = bundleRequire(import.meta.url);",
    },
  });
}

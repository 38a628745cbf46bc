import { cpSync, rmSync } from 'node:fs';
import { build } from 'esbuild';
import manifest from '../../package.json';
import serverManifest from '../../server/package.json';
import { copyFonts } from './fonts';

/** These load as hundreds of small modules, and take far less memory as part of the bundle. */
const BUNDLED = Object.keys(serverManifest.dependencies).filter(name => !name.startsWith('@pos/'));

export const buildServer = async (): Promise<void> => {
  rmSync('dist/chunks', { recursive: true, force: true });
  copyFonts('dist/fonts');
  for (const name of BUNDLED) cpSync(`node_modules/${name}/LICENSE`, `dist/licences/${name}.txt`);
  await build({
    entryPoints: { cli: 'server/src/cli/main.ts', 'chunks/worker': 'server/src/workers/worker.ts' },
    outdir: 'dist',
    chunkNames: 'chunks/[name]-[hash]',
    bundle: true,
    splitting: true,
    platform: 'node',
    format: 'esm',
    target: 'node20.19',
    external: Object.keys(manifest.dependencies),
    define: { 'process.env.BUNDLED_FONT_ROOT': JSON.stringify('../fonts'), 'process.env.BUNDLED_WORKER': JSON.stringify('./worker.js') },
    banner: { js: '#!/usr/bin/env node' },
  });
};

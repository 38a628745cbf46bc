import { createHash } from 'node:crypto';
import { existsSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { filesAt } from './build/files';
import { say } from './run';

const SHARED_SOURCES = ['package-lock.json', 'scripts/build', 'domain/src'];

const PARTS = [
  { name: 'server', sources: ['package.json', 'server/src'], build: async () => (await import('./build/server')).buildServer() },
  {
    name: 'guest',
    sources: ['guest', 'app/assets/sounds', 'app/src/theme', 'app/src/services/device'],
    build: async () => (await import('./build/guest')).buildGuest(),
  },
  {
    name: 'web',
    sources: ['app/src', 'app/assets', 'app/public', 'app/index.html', 'app/index.web.ts', 'app/vite.config.mjs'],
    build: async () => (await import('./build/web')).buildWeb(),
  },
];

const digestOf = (sources: string[]): string =>
  sources
    .flatMap(filesAt)
    .filter(file => !file.includes('.test.'))
    .reduce((digest, file) => digest.update(file).update(readFileSync(file)), createHash('sha256'))
    .digest('hex');

const asked = process.argv.slice(2);

for (const { name, sources, build } of PARTS.filter(part => asked.length === 0 || asked.includes(part.name))) {
  const stamp = `dist/.${name}-built-from`;
  const digest = digestOf([...SHARED_SOURCES, ...sources]);
  if (existsSync(stamp) && readFileSync(stamp, 'utf8') === digest) continue;
  say(`Building the ${name} part…`);
  // A build that is cut short must not pass for the one before it.
  rmSync(stamp, { force: true });
  await build();
  writeFileSync(stamp, digest);
}

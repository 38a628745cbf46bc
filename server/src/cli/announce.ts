import type { AddressInfo } from 'node:net';
import { networkInterfaces } from 'node:os';
import { dirname } from 'node:path';
import { renderUnicodeCompact } from 'uqr';
import type { Settings } from './settings';
import { say } from './terminal';

const commandForNetwork = (): string => {
  const script = process.env.npm_command === 'exec' ? undefined : process.env.npm_lifecycle_event;
  const command =
    script === 'start' ? 'npm start' : script ? `npm run ${script}` : ['restaurant-cloud-pos', ...process.argv.slice(2)].join(' ');
  return process.platform === 'win32' ? `$env:HOST='0.0.0.0'; ${command}` : `HOST=0.0.0.0 ${command}`;
};

/** Says where the server is, and how phones and tablets can reach it. */
export const announce = (settings: Settings, url: string): void => {
  const [first, ...others] = settings.publicUrl ? [settings.publicUrl] : networkUrls(settings.host, url);
  say(
    `Restaurant Cloud POS is at ${url}`,
    `Its data is in ${settings.databaseUrl ? 'PostgreSQL' : dirname(settings.sqliteFile)}`,
    '',
    ...(first
      ? [`On phones and tablets, open ${[first, ...others].join(' or ')}`, renderUnicodeCompact(first, { border: 2 })]
      : [`To open it to phones and tablets on your network: ${commandForNetwork()}`])
  );
};

const isEveryAddress = (host: string): boolean => host === '0.0.0.0' || host === '::';

export const localUrl = ({ address, family, port }: AddressInfo): string =>
  `http://${isEveryAddress(address) ? '127.0.0.1' : family === 'IPv6' ? `[${address}]` : address}:${port}`;

/** The addresses at which other devices reach a server that listens at `url`. */
export const networkUrls = (host: string, url: string): string[] => {
  const { hostname, port } = new URL(url);
  if (!isEveryAddress(host)) return /^(127\.|\[::1])/.test(hostname) ? [] : [url];
  return Object.values(networkInterfaces())
    .flatMap(addresses => addresses ?? [])
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .map(({ address }) => new URL(`http://${address}:${port}`).origin);
};

import { BlockList, isIPv4 } from 'node:net';

export type Address = { host: string; port: number };
export type MayDial = (address: Address) => boolean;

/** Each range is an IPv4 address, or one with a prefix length. A name is never allowed, since it could lead anywhere. */
export const withinNetworks = (ranges: readonly string[]): MayDial => {
  const listed = new BlockList();
  for (const [start = '', prefix = 32] of ranges.map(range => range.split('/'))) listed.addSubnet(start, Number(prefix));
  return ({ host }) => isIPv4(host) && listed.check(host);
};

const isPrivate = withinNetworks(['10.0.0.0/8', '172.16.0.0/12', '192.168.0.0/16']);

/** Where a print agent connects unless it is told otherwise: the ports that printers use, on a private network, and not on loopback. */
export const isPrivatePrinter: MayDial = address => isPrivate(address) && address.port >= 9100 && address.port <= 9109;

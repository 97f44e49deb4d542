import { networkInterfaces } from 'node:os';
import type { Config } from '../config';

const isLoopback = (host: string): boolean => /^(localhost|(::ffff:)?127(\.\d+){3}|\[?::1\]?)$/.test(host);

/** Whether, going by its settings, the server can be reached only from its own computer. */
export const isForThisComputer = ({ host, publicUrl, trustProxy }: Config): boolean =>
  isLoopback(host) && !trustProxy && (!publicUrl || isLoopback(new URL(publicUrl).hostname));

export const isEveryAddress = (host: string): boolean => host === '0.0.0.0' || host === '::';

/** Where phones on this computer's networks reach a server that listens on `host`, the likeliest first. */
export function networkUrls(host: string, port: number, interfaces = networkInterfaces): string[] {
  // Home routers hand out 192.168; the other ranges are as often a VPN's or a container's.
  const rank = (address: string): number => (address.startsWith('192.168.') ? 0 : 1);
  return Object.values(isEveryAddress(host) ? interfaces() : {})
    .flatMap((list) => list ?? [])
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .sort((a, b) => rank(a.address) - rank(b.address))
    .map(({ address }) => `http://${address}:${port}`);
}

/** PUBLIC_URL, or else this computer's address on its network. Only a caller on this computer is told that one. */
export function addressForLinks({ publicUrl, host, port }: Config, callerIp: string): string | null {
  if (publicUrl) return publicUrl;
  return isLoopback(callerIp) ? (networkUrls(host, port)[0] ?? null) : null;
}

import { BlockList, isIP } from 'node:net';
import rateLimit from '@fastify/rate-limit';

const LOOPBACK = new BlockList();
LOOPBACK.addSubnet('127.0.0.0', 8);
LOOPBACK.addAddress('::1', 'ipv6');

/** Whether a host name or an IP address, with or without a URL's brackets, is this machine. */
export function isLoopback(host) {
  const bare = host.replace(/^\[|\]$/g, '');
  return isIP(bare) ? LOOPBACK.check(bare, `ipv${isIP(bare)}`) : /(^|\.)localhost$/i.test(bare);
}

/** What one caller can hold at no cost: an `ip` (IPv6 /64) and its `network` (/24, IPv6 /48). */
export const blocksOf = (ip) => ({
  ip: rateLimit.normalizeIP(ip, 64),
  network: rateLimit.normalizeIP(ip, 48).replace(/\.\d+$/, ''),
});

import { BlockList, isIP } from 'node:net';

const LOOPBACK = new BlockList();
LOOPBACK.addSubnet('127.0.0.0', 8);
LOOPBACK.addAddress('::1', 'ipv6');

/** Whether a host name or an IP address, with or without a URL's brackets, is this machine. */
export function isLoopback(host) {
  const bare = host.replace(/^\[|\]$/g, '');
  return isIP(bare) ? LOOPBACK.check(bare, `ipv${isIP(bare)}`) : /(^|\.)localhost$/i.test(bare);
}

import { isIPv6 } from 'node:net';
import { networkInterfaces } from 'node:os';

const EVERY_ADDRESS = ['0.0.0.0', '::'];
const LOOPBACK = /^(127\.|::1$)/;

/** The server's address as seen from its own machine. */
export function localUrl({ host, port }) {
  if (!host || EVERY_ADDRESS.includes(host)) return `http://localhost:${port}`;
  return `http://${isIPv6(host) ? `[${host}]` : host}:${port}`;
}

const networkAddresses = () =>
  Object.values(networkInterfaces())
    .flat()
    .filter(({ family, internal }) => family === 'IPv4' && !internal)
    .map(({ address }) => address);

/** How phones reach a server that listens on `address`. */
export function phoneAdvice({ address, port }, { trustProxy } = {}) {
  const urlsOf = (hosts) =>
    hosts.map((host) => localUrl({ host, port })).join(' or ') || `port ${port}`;
  if (!LOOPBACK.test(address)) {
    const urls = urlsOf(EVERY_ADDRESS.includes(address) ? networkAddresses() : [address]);
    return `Phones on this network reach it at ${urls}. Without HTTPS, passwords travel in the clear.`;
  }
  if (trustProxy) return "Phones reach it at your proxy's address.";
  return [
    'Only this machine can reach it. For phones, put an HTTPS proxy in front (docs/server.md, "HTTPS").',
    `For a trial on a network that you trust, start with HOST=0.0.0.0 and use ${urlsOf(networkAddresses())}`,
  ].join('\n');
}

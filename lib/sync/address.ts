import { Refusal } from '@/lib/rules/errors';

const HAS_SCHEME = /^[a-z][a-z0-9+.-]*:\/\//i;
const HOME_HOSTS = [
  /^localhost$|\.(localhost|local|home\.arpa)$/,
  /^(127\.\d+|10\.\d+|192\.168|172\.(1[6-9]|2\d|3[01]))\.\d+\.\d+$/,
  /^\[(::1|f[cd][0-9a-f]{2}:.*)\]$/,
];

const isAtHome = ({ hostname }: URL) => HOME_HOSTS.some((pattern) => pattern.test(hostname));

function urlOf(text: string): URL {
  try {
    const url = new URL(HAS_SCHEME.test(text) ? text : `http://${text}`);
    // "good.example@bad.example" leads to the second.
    const isPlain = /^https?:$/.test(url.protocol) && !url.username && !url.password && !/\s/.test(text);
    if (isPlain) return HAS_SCHEME.test(text) || isAtHome(url) ? url : new URL(`https://${text}`);
  } catch {
    // Refused below, like any other text that is no address.
  }
  throw new Refusal('Enter an address such as dance.example.org or 192.168.1.20:8080.');
}

/** A server's origin, from an address as people type or paste it. */
export function parseAddress(text: string): string {
  const url = urlOf(text.trim());
  if (url.protocol === 'http:' && !isAtHome(url)) {
    throw new Refusal('Use an https:// address. Plain http is safe only on your own home network.');
  }
  return url.origin;
}

export const serverName = (address: string) => address.replace(/^https?:\/\//, '');

/** Nobody on another device can open a link to such an address. */
export const isOnlyThisDevice = (address: string) =>
  /^(localhost|127\.[\d.]+|\[::1\])$/.test(new URL(address).hostname);

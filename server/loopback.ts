import { isIPv4 } from 'node:net';

/** Whether a URL's host is this machine, so that what is sent there crosses no network. */
export function isLoopback({ hostname }: URL): boolean {
  return /^(localhost|\[::1\])$/i.test(hostname) || (isIPv4(hostname) && hostname.startsWith('127.'));
}

import { UserError } from '@/utils/errors';

// Parsed with a pattern, because React Native's URL class is incomplete.
const ADDRESS = /^(?:(https?):\/\/)?([a-z0-9_-]+(?:\.[a-z0-9_-]+)*|\[[0-9a-f:]+\])(?::(\d{1,5}))?((?:\/[\w.~%-]*)*)$/i;
const LOOPBACK = /^(localhost|\[::1\]|127(\.(25[0-5]|2[0-4]\d|1\d\d|[1-9]?\d)){3})$/;
const DEFAULT_PORTS: Record<string, number> = { http: 80, https: 443 };
const HIGHEST_PORT = 65535;

/** Normalises a typed server address. Without a scheme it is HTTPS, or HTTP on loopback. */
export function readAddress(text: string): string {
  const typed = text.trim().replace(/\s*([.:/])\s*/g, '$1');
  if (!typed) throw new UserError('Enter the server’s address.');
  const [, typedScheme, typedHost, typedPort, path = ''] = ADDRESS.exec(typed) ?? [];
  const port = typedPort === undefined ? null : Number(typedPort);
  if (!typedHost || port === 0 || (port ?? 0) > HIGHEST_PORT) {
    throw new UserError('Enter an address such as https://sync.example.com.');
  }
  const host = typedHost.toLowerCase();
  const loopback = LOOPBACK.test(host);
  const scheme = typedScheme?.toLowerCase() ?? (loopback ? 'http' : 'https');
  if (scheme === 'http' && !loopback) {
    throw new UserError('Use an https:// address. Plain HTTP would send your password unencrypted.');
  }
  const portPart = port === null || port === DEFAULT_PORTS[scheme] ? '' : `:${port}`;
  return `${scheme}://${host}${portPart}${path.replace(/\/+$/, '')}`;
}

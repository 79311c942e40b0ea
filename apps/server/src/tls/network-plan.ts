import { networkInterfaces } from 'node:os';
import { domainToASCII } from 'node:url';
import { OperatorError } from '../operator-error';
import { isLoopback } from './loopback';

export interface NetworkOptions {
  port?: number;
  host?: string;
  domain?: string;
  acmeDirectory?: string;
  httpPort?: number;
  tlsCert?: string;
  tlsKey?: string;
  proxy?: string;
}

export interface CertificateFiles {
  certFile: string;
  keyFile: string;
  domain?: string;
}

export interface AcmeOrder {
  domain: string;
  directoryUrl: string;
}

/** Where to listen, and what keeps the traffic private. */
export type NetworkPlan = { host: string; port: number } & (
  | { kind: 'loopback' }
  | { kind: 'proxy'; origin: string }
  | ({ kind: 'files' } & CertificateFiles)
  | ({ kind: 'acme'; httpPort: number } & AcmeOrder)
);

const LETS_ENCRYPT = 'https://acme-v02.api.letsencrypt.org/directory';
const DNS_NAME = /^([a-z0-9]([a-z0-9-]*[a-z0-9])?\.)+[a-z][a-z0-9-]+$/;
const RESERVED_NAME =
  /(^|\.)(test|example|invalid|localhost|local|internal|arpa|example\.(com|net|org))$/;

export function planNetwork(options: NetworkOptions): NetworkPlan {
  const { tlsCert: certFile, tlsKey: keyFile, proxy } = options;
  const domain = options.domain === undefined ? undefined : parseDomain(options.domain);
  const plain = { host: options.host ?? '127.0.0.1', port: options.port ?? 8080 };
  const secure = (): typeof plain => ({
    host: options.host ?? everyAddress(),
    port: options.port ?? 443,
  });

  if (proxy !== undefined) return { kind: 'proxy', ...plain, origin: parseOrigin(proxy) };
  if (certFile && keyFile) return { kind: 'files', ...secure(), certFile, keyFile, domain };
  if (certFile || keyFile) throw new OperatorError('Give both --tls-cert and --tls-key.');
  if (domain) {
    const directoryUrl = options.acmeDirectory ?? publicAuthorityFor(domain);
    return { kind: 'acme', ...secure(), domain, directoryUrl, httpPort: options.httpPort ?? 80 };
  }
  if (isLoopback(plain.host)) return { kind: 'loopback', ...plain };
  throw new OperatorError(
    'Beyond this computer the server needs TLS, and so does the offline tablet app. Add ' +
      '--domain NAME to get a certificate, give --tls-cert and --tls-key, or declare a --proxy.',
  );
}

function everyAddress(): string {
  const addresses = Object.values(networkInterfaces()).flat();
  return addresses.some((address) => address?.family === 'IPv6') ? '::' : '0.0.0.0';
}

function parseDomain(text: string): string {
  const name = domainToASCII(text.trim().replace(/^https:\/\/|[./]+$/gi, ''));
  if (DNS_NAME.test(name)) return name;
  throw new OperatorError(
    '--domain takes a DNS name, such as charts.example.org, not an IP address or a port.',
  );
}

function publicAuthorityFor(domain: string): string {
  if (!RESERVED_NAME.test(domain)) return LETS_ENCRYPT;
  throw new OperatorError(
    `No public authority certifies ${domain}. Use a DNS name that the agency owns, or give ` +
      '--tls-cert and --tls-key.',
  );
}

function parseOrigin(text: string): string {
  const url = URL.canParse(text) ? new URL(text) : undefined;
  if (url?.protocol === 'https:' && url.pathname === '/') return url.origin;
  throw new OperatorError(
    '--proxy takes the HTTPS address that people use, with no path, such as https://charts.example.org.',
  );
}

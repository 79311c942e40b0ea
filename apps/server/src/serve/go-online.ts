import type { FastifyBaseLogger } from 'fastify';
import { buildApp, type AppOptions } from '../app';
import { listen, stopListening } from '../http/listen';
import { nameToServe, readCertificate } from '../tls/certificate';
import { challengeServer } from '../tls/challenge-server';
import { noteCertificateConcern } from '../tls/concerns';
import { keepCurrent, type CertificateSource } from '../tls/keep-current';
import type { NetworkPlan } from '../tls/network-plan';
import type { Worker } from './repeat';

export interface Online {
  /** Where people reach the server, with no final slash. */
  address: string;
  /** Where the process itself listens. */
  socket: string;
  log: FastifyBaseLogger;
}

/** Starts listening as planned. What it starts is added to `running`, even if a later step fails. */
export async function goOnline(
  plan: NetworkPlan,
  options: AppOptions,
  running: Worker[],
): Promise<Online> {
  const tls = await certificatesFor(plan, options, running);
  const proxy = plan.kind === 'proxy' ? plan.origin : undefined;
  const app = buildApp({ ...options, certificate: tls?.first, proxy });
  running.push({ stop: () => stopListening(app) });
  const port = await listen(app, plan, '--port');
  if (tls) running.push(keepCurrent(app, options, tls));
  else await noteCertificateConcern(options.db, undefined);

  const host = plan.host.includes(':') ? `[${plan.host}]` : plan.host;
  const local = `http://${host === '127.0.0.1' ? 'localhost' : host}:${port}`;
  const address = tls ? httpsAddress(tls.name, port) : (proxy ?? local);
  return { address, socket: `${host}:${port}`, log: app.log };
}

function httpsAddress(name: string, port: number): string {
  return new URL(`https://${name}:${port}`).origin;
}

async function certificatesFor(
  plan: NetworkPlan,
  { db, now }: AppOptions,
  running: Worker[],
): Promise<(CertificateSource & { name: string }) | undefined> {
  if (plan.kind === 'files') {
    const first = readCertificate(plan);
    return { first, name: nameToServe(first, plan.domain), current: () => readCertificate(plan) };
  }
  if (plan.kind !== 'acme') return undefined;
  const acme = await import('../tls/acme');
  const challenges = challengeServer(db, httpsAddress(plan.domain, plan.port));
  running.push({ stop: () => challenges.close() });
  await listen(challenges, { host: plan.host, port: plan.httpPort }, '--http-port');
  return {
    name: plan.domain,
    first: await acme.firstCertificate(db, plan, now()),
    current: () => acme.currentCertificate(db, plan, now()),
  };
}

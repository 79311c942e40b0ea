import { argon2Passwords, type Passwords } from '../access/passwords';
import { Backups, type BackupPlace } from '../backups/backups';
import { copyInThread } from '../backups/copy-in-thread';
import type { Clock } from '../clock';
import { webBuildsIn } from '../pages/web-apps';
import { checkThreadIn, threadCheckers } from '../state/checking/thread-checker';
import { openDatabase, type DataPlace } from '../storage/open-database';
import type { Db } from '../storage/tables';
import { planNetwork, type NetworkOptions } from '../tls/network-plan';
import { goOnline, type Online } from './go-online';
import { noteAddress } from './last-address';
import type { Worker } from './repeat';
import { startWorkers } from './workers';

export type ServerOptions = DataPlace & BackupPlace & NetworkOptions;

export interface Opened {
  db: Db;
  now: Clock;
  passwords: Passwords;
  backups: Backups | undefined;
}

export type Listening = Opened & Omit<Online, 'log'>;

interface Start {
  productRoot: string;
  isDemo?: boolean;
  /** Runs before the first request. */
  prepare?(server: Opened): Promise<void>;
  /** What to print once the server answers. */
  welcome(server: Listening): string | Promise<string>;
}

/** Serves until the process is told to stop, then finishes the work in flight. */
export async function runServer(options: ServerOptions, start: Start): Promise<void> {
  const toldToStop = new Promise((stop) => {
    // Not `once`: npm passes on a Ctrl+C that the terminal has already sent.
    for (const signal of ['SIGINT', 'SIGTERM']) process.on(signal, stop);
  });
  const plan = planNetwork(options);
  const db = await openDatabase(options);
  const running: Worker[] = [];
  try {
    const now = Date.now;
    const backups = options.databaseUrl
      ? undefined
      : new Backups(db, now, options, copyInThread(start.productRoot));
    const openChecker = threadCheckers(checkThreadIn(start.productRoot));
    const server = { db, now, backups, openChecker, passwords: argon2Passwords() };
    await start.prepare?.(server);
    const webBuilds = webBuildsIn(start.productRoot);
    const appOptions = { ...server, webBuilds, isDemo: start.isDemo, log: process.stderr };
    const { log, ...online } = await goOnline(plan, appOptions, running);
    // Node would print the error whole, and it can quote a chart.
    process.once('uncaughtException', (err) => {
      log.fatal({ err }, 'the server crashed');
      process.exit(1);
    });
    running.push(...startWorkers({ ...server, options, productRoot: start.productRoot, log }));
    await noteAddress(db, online.address);
    console.log(await start.welcome({ ...server, ...online }));
    await toldToStop;
  } finally {
    await Promise.all(running.map((part) => part.stop()));
    await db.destroy();
  }
}

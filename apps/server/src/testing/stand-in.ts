import { randomUUID } from 'node:crypto';
import { once } from 'node:events';
import { createServer, type Server } from 'node:http';
import type { AddressInfo } from 'node:net';
import { join } from 'node:path';
import type { Chart } from '@ems/chart';
import {
  chartOfUpload,
  DEVICE_TIME_HEADER,
  receiptSchema,
  splitForUpload,
  uploadSchema,
  type Receipt,
  type Upload,
  type User,
} from '@ems/protocol';
import type { FastifyInstance } from 'fastify';
import { buildApp } from '../app';
import { noteAwayCopy } from '../backups/away-copy';
import { noteRecoveryKeySaved, recordBackup } from '../backups/records';
import { readRealConflicts } from '../charts/conflicts';
import { readHeldCopies, readRevisions } from '../charts/versions';
import { isoTime, type Clock } from '../clock';
import { demoAgency, demoUsers } from '../demo/demo-agency';
import type { LogStream } from '../http/log';
import { webBuildsIn, type WebBuilds } from '../pages/web-apps';
import type { Db, HeldCopyRow, RevisionRow, VersionRow } from '../storage/tables';
import { checkersFromSource } from './checkers';
import { Client, signInAs, STAND_IN_URL } from './client';
import { injectFetch } from './inject-fetch';
import { cheapPasswords, MemoryStore, seededImage, type Store } from './memory-store';
import { openPostgresStore, postgresUrl } from './postgres-store';

export interface StandInOptions {
  now?: Clock;
  webBuilds?: WebBuilds;
  log?: LogStream;
  isDemo?: boolean;
}

/** A stored row, with its body also as the upload and the chart that it holds. */
export type StoredVersion<Row extends VersionRow = RevisionRow> = Row & {
  upload: Upload;
  chart: Chart;
};

/** The real routes over an in-memory database that holds the demo agency and one other. */
export async function startStandIn(options: StandInOptions = {}): Promise<StandIn> {
  const standIn = new StandIn(await openStore(await seededImage()), options);
  await standIn.app;
  return standIn;
}

async function openStore(image: Buffer): Promise<Store> {
  return postgresUrl ? openPostgresStore(image) : new MemoryStore(image);
}

export class StandIn {
  /** An address for `fetch`, which reaches no network. */
  readonly url = STAND_IN_URL;
  /** A request that arrives during a restart waits here for the new app. */
  app: Promise<FastifyInstance>;
  private refusal: { status: number; message: string } | undefined;
  private listener: Server | undefined;
  private readonly now: Clock;

  constructor(
    private store: Store,
    private readonly options: StandInOptions,
  ) {
    this.now = options.now ?? (() => Date.now());
    this.app = this.build();
  }

  readonly fetch: typeof fetch = async (...request) => injectFetch(await this.app, ...request);

  /** Calls routes with no credentials. */
  readonly stranger = new Client(this.fetch);

  get db(): Db {
    return this.store.db;
  }

  /** Calls routes with this user's access token. */
  signIn(user: User, deviceId?: string): Promise<Client> {
    return signInAs(this.stranger, user, deviceId);
  }

  /** Also serves on loopback, web builds included. Resolves to an address with no final slash. */
  async listen(port = 0): Promise<string> {
    this.listener = createServer((request, response) => {
      void this.app.then((app) => app.routing(request, response));
    });
    await once(this.listener.listen(port, '127.0.0.1'), 'listening');
    return `http://localhost:${(this.listener.address() as AddressInfo).port}`;
  }

  /** Drops every connection and frees the port. The data stays, and `listen` works again. */
  async stopListening(): Promise<void> {
    const { listener } = this;
    this.listener = undefined;
    if (!listener) return;
    const closed = once(listener.close(), 'close');
    listener.closeAllConnections();
    await closed;
  }

  /** Answers every upload this way, storing nothing, until `acceptUploads`. */
  refuseUploads(refusal: { status: number; message: string }): void {
    this.refusal = refusal;
  }

  acceptUploads(): void {
    this.refusal = undefined;
  }

  /** Keeps the database, and loses whatever the server held in memory. */
  restart(): Promise<void> {
    return this.replaceApp(async () => {});
  }

  /** A backup of the whole database, kept elsewhere. Tablets may then remove the charts that it holds. */
  async snapshot(): Promise<Buffer> {
    await this.app;
    const revisionCount = (await this.db.selectFrom('revisions').select('hash').execute()).length;
    const image = await this.store.snapshot();
    const takenAt = isoTime(this.now());
    const backup = await recordBackup(this.db, {
      kind: 'manual',
      file: '',
      takenAt,
      bytes: image.length,
      revisionCount,
    });
    await noteAwayCopy(this.db, backup);
    await noteRecoveryKeySaved(this.db, this.now());
    return image;
  }

  /** Restarts from a backup. Sessions begun since then are gone too. */
  restore(snapshot: Buffer): Promise<void> {
    return this.replaceApp(async () => {
      await this.store.close();
      this.store = await openStore(snapshot);
    });
  }

  /** Ends every session, so that each user needs their password again. */
  async expireSessions(): Promise<void> {
    await this.db
      .updateTable('sessions')
      .set({ endedAt: isoTime(this.now()) })
      .execute();
  }

  /** Stores a new revision of a demo chart as the administrator, from no tablet. */
  async editOnWeb(chartId: string, edit: (chart: Chart) => Chart): Promise<Receipt> {
    const head = (await this.revisionsOf(chartId)).at(-1);
    if (!head) throw new Error(`The server has no chart ${chartId}`);
    const admin = await this.signIn(demoUsers.admin);
    // By the clock that the chart was written on, which a test may have set ahead.
    const editor = head.deviceAt ? admin.with({ [DEVICE_TIME_HEADER]: head.deviceAt }) : admin;
    const base = { rev: head.rev + 1, serverRev: head.serverRev, baseHash: head.hash };
    const { status, body } = await editor.upload({ ...base, ...splitForUpload(edit(head.chart)) });
    if (status !== 200) throw new Error(`The web edit was refused: ${JSON.stringify(body)}`);
    return receiptSchema.parse(body);
  }

  /** Sends a demo chart back to its author as the administrator. Resolves to the reopening's id. */
  async reopenOnWeb(chartId: string, note: string, id: string = randomUUID()): Promise<string> {
    const admin = await this.signIn(demoUsers.admin);
    const { status, body } = await admin.post(`/api/charts/${chartId}/reopenings`, { id, note });
    if (status !== 200) throw new Error(`The reopening was refused: ${JSON.stringify(body)}`);
    return id;
  }

  async chartIds(agencyId = demoAgency.id): Promise<string[]> {
    const rows = await this.db
      .selectFrom('charts')
      .select('chartId')
      .where('agencyId', '=', agencyId)
      .execute();
    return rows.map((row) => row.chartId);
  }

  /** Oldest first. */
  async revisionsOf(chartId: string, agencyId = demoAgency.id): Promise<StoredVersion[]> {
    return (await readRevisions(this.db, { agencyId, chartId })).map(withContent);
  }

  /** Every refused body that was filed, even where the tablet had only met its own write. */
  async heldCopiesOf(
    chartId: string,
    agencyId = demoAgency.id,
  ): Promise<StoredVersion<HeldCopyRow>[]> {
    return (await readHeldCopies(this.db, { agencyId, chartId })).map(withContent);
  }

  /** The held copies that the console shows. */
  async conflictsOf(
    chartId: string,
    agencyId = demoAgency.id,
  ): Promise<StoredVersion<HeldCopyRow>[]> {
    return (await readRealConflicts(this.db, { agencyId, chartId })).map(withContent);
  }

  async close(): Promise<void> {
    await this.stopListening();
    await (await this.app).close();
    await this.store.close();
  }

  private async replaceApp(whileStopped: () => Promise<void>): Promise<void> {
    // The old app is not closed: it holds no socket, and closing would fail calls already made.
    this.app = this.app.then(whileStopped).then(() => this.build());
    await this.app;
  }

  private async build(): Promise<FastifyInstance> {
    const { webBuilds = webBuildsIn(join(__dirname, '../../../..')), log } = this.options;
    const app = buildApp({
      db: this.db,
      now: this.now,
      passwords: cheapPasswords,
      openChecker: checkersFromSource(),
      webBuilds,
      log,
      isDemo: this.options.isDemo,
    });
    app.addHook('preValidation', async ({ method, routeOptions }, reply) => {
      if (!this.refusal || method !== 'POST' || routeOptions.url !== '/charts/:id') return;
      return reply
        .code(this.refusal.status)
        .send({ code: 'refusedByTest', message: this.refusal.message });
    });
    await app.ready();
    return app;
  }
}

function withContent<Row extends VersionRow>(row: Row): StoredVersion<Row> {
  const upload = uploadSchema.parse(JSON.parse(row.body));
  return { ...row, upload, chart: chartOfUpload(upload) };
}

import { MINUTE_MS, type Instant } from '@ems/chart/time';
import { Mutex } from 'async-mutex';
import type { Parts } from '../parts';
import { messageOf } from '../refusal';
import { settingIn, writeSetting, type Settings } from '../store/settings';
import { Alarm } from '../time/alarm';
import { instantNow } from '../time/now';
import { retryDelayMs } from './backoff';
import { Connectivity } from './connectivity';
import { readWaiting, runRound, urgencies, type Urgency } from './round';

const PERIOD_MS = 15 * MINUTE_MS;
const SHORTEST_WAIT_MS = 1_000;

/** Decides when rounds run. One runs at a time, and whatever is asked meanwhile shares the next. */
export class SyncEngine {
  readonly connectivity: Connectivity;
  private readonly sender = new Mutex();
  private readonly alarm: Alarm;
  private readonly results = new Map<string, { lastSyncAt?: Instant; lastError?: string }>();
  private next?: { urgency: Urgency; ended: Promise<void> };
  private running?: Urgency;
  private shortRoundsInARow = 0;

  constructor(
    private readonly parts: Parts,
    private readonly atStart: Settings,
  ) {
    this.alarm = new Alarm(parts.clock, () => void this.run('due'));
    this.connectivity = new Connectivity(parts);
    this.connectivity.returned.listen(() => {
      if (this.running !== 'afresh') void this.run('afresh');
    });
    parts.queued.listen(() => void this.run('all'));
    parts.gate.beforeShowing(async () => this.publish());
  }

  /** Resolves when a round begun after this call has ended. Never rejects. */
  run(urgency: Urgency): Promise<void> {
    const next = (this.next ??= {
      urgency,
      ended: this.sender.runExclusive(() => {
        const asked = this.next?.urgency ?? urgency;
        this.next = undefined;
        return this.round(asked);
      }),
    });
    if (urgencies.indexOf(urgency) > urgencies.indexOf(next.urgency)) next.urgency = urgency;
    return next.ended;
  }

  /** For other work on the queue, which must not overlap a round. */
  betweenRounds<T>(work: () => Promise<T>): Promise<T> {
    return this.sender.runExclusive(work);
  }

  private async round(urgency: Urgency): Promise<void> {
    const { accounts, gate, state } = this.parts;
    const agencyIds = [...new Set(accounts.all.map((account) => account.agencyId))];
    this.running = urgency;
    state.sync.isSyncing = agencyIds.length > 0;
    const waitsMs = [PERIOD_MS];
    let needsRepeat = false;
    for (const agencyId of agencyIds) {
      try {
        const result = await runRound(this.parts, this.connectivity, agencyId, urgency);
        needsRepeat ||= result.needsRepeat && this.connectivity.isOnline;
        await this.record(agencyId, result.error);
        waitsMs.push(...(await this.uploadWaitsMs(agencyId)));
      } catch (error) {
        needsRepeat = true;
        this.results.set(agencyId, { ...this.resultOf(agencyId), lastError: messageOf(error) });
      }
    }
    this.shortRoundsInARow = needsRepeat ? this.shortRoundsInARow + 1 : 0;
    if (needsRepeat) waitsMs.push(retryDelayMs(this.shortRoundsInARow));
    this.alarm.set(Math.max(SHORTEST_WAIT_MS, Math.min(...waitsMs)));
    this.running = undefined;
    state.sync.isSyncing = false;
    this.publish();
    gate.publish();
  }

  private async uploadWaitsMs(agencyId: string): Promise<number[]> {
    const { carriers, time } = this.parts;
    if (!carriers.existFor(agencyId)) return [];
    const waiting = await readWaiting(this.parts, agencyId);
    const waitsMs = waiting.map((op) => op.nextAttemptAt - time.now());
    // Offline, the uploads that the round never reached are still due. The probe will wake them.
    return this.connectivity.isOnline ? waitsMs : waitsMs.filter((waitMs) => waitMs > 0);
  }

  private async record(agencyId: string, lastError: string | undefined): Promise<void> {
    const { clock, store, time } = this.parts;
    const lastSyncAt =
      lastError === undefined ? instantNow(clock) : this.resultOf(agencyId).lastSyncAt;
    await store.write(async (transaction) => {
      await time.save(transaction);
      await writeSetting(transaction, `lastSyncAt.${agencyId}`, lastSyncAt);
    });
    this.results.set(agencyId, { lastSyncAt, lastError });
  }

  private resultOf(agencyId: string): { lastSyncAt?: Instant; lastError?: string } {
    const lastSyncAt = settingIn<Instant>(this.atStart, `lastSyncAt.${agencyId}`);
    return this.results.get(agencyId) ?? { lastSyncAt };
  }

  private publish(): void {
    const { gate, state } = this.parts;
    const { lastSyncAt, lastError } = gate.session ? this.resultOf(gate.session.agencyId) : {};
    Object.assign(state.sync, { lastSyncAt, lastError });
  }
}

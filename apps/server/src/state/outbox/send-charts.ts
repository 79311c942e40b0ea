import { DAY_MS } from '@ems/chart';
import { reportUuid } from '@ems/nemsis/export';
import {
  meaningOf,
  serviceClient,
  ServiceFailure,
  verdictsOf,
  type Reply,
  type ServiceClient,
} from '@ems/nemsis/web-service';
import { recordEvent } from '../../audit/record';
import type { Clock } from '../../clock';
import type { Db } from '../../storage/tables';
import { claim, release, whileHeld, type Lease } from './lease';
import { serviceFailed, serviceWorked, settle, tryLater, type Turn } from './outcomes';
import { admitNewCharts, findDue, readmitChangedCharts, type Due } from './queue';
import { askSizeLimit, Blocked } from './size-limit';
import { writeSubmission, type Submission } from './submission';

/** A submission that is still undecided after this long is made again. */
const PATIENCE_MS = DAY_MS;

interface SenderParts {
  db: Db;
  now: Clock;
}

/** Sends until nothing is due. Agencies go side by side, so that a slow state delays no other. */
export async function sendCharts(parts: SenderParts, stopping?: AbortSignal): Promise<void> {
  const { db, now } = parts;
  const services = await db
    .selectFrom('stateServices')
    .select('agencyId')
    .where('enabled', '=', 1)
    .execute();
  const results = await Promise.allSettled(
    services.map(async ({ agencyId }) => {
      await admitNewCharts(db, agencyId);
      await readmitChangedCharts(db, agencyId);
      while (!stopping?.aborted && (await findDue(db, agencyId, now())).length > 0) {
        const lease = await claim(db, agencyId, now());
        if (!lease) return;
        await new Exchange(parts, lease, stopping).run().finally(() => release(db, lease));
      }
    }),
  );
  for (const result of results) if (result.status === 'rejected') throw result.reason;
}

/** One submission, or one question about an earlier one, and what follows from the answer. */
class Exchange {
  private readonly client: ServiceClient;

  constructor(
    private readonly parts: SenderParts,
    private readonly lease: Lease,
    private readonly stopping?: AbortSignal,
  ) {
    this.client = serviceClient(lease, stopping);
  }

  async run(): Promise<void> {
    // Read again under the lease: another sender may have dealt with them.
    const due = await findDue(this.parts.db, this.lease.agencyId, this.parts.now());
    const [first] = due;
    if (!first) return;
    try {
      if (first.handle === null || first.sent === null) return await this.submit(due);
      const { handle, attempts } = first;
      const submission = JSON.parse(first.sent) as Submission;
      await this.follow(submission, { attempts, handle }, () => this.client.retrieveStatus(handle));
    } catch (error) {
      if (this.stopping?.aborted) return;
      // Our own faults are waited out too, or the same charts would be sent again every round.
      const isOurs = !(error instanceof ServiceFailure);
      const problem = isOurs
        ? 'This server failed while sending. Its log has more.'
        : error.message;
      await this.record((trx, turn) => serviceFailed(trx, turn, problem, error instanceof Blocked));
      if (isOurs) throw error;
    }
  }

  private async submit(due: Due[]): Promise<void> {
    const { db, now } = this.parts;
    const { agencyId } = this.lease;
    const limitKb = await askSizeLimit(this.client);
    const { submission, ...written } = await writeSubmission(db, {
      agencyId,
      chartIds: due.map(({ chartId }) => chartId),
      limitKb,
      atMs: now(),
    });

    if ('verdict' in written) {
      return this.record((trx, turn) => settle(trx, turn, submission, [written.verdict]));
    }

    // Recorded first, since the state may get the charts even if no answer comes back.
    await this.record(async (trx) => {
      const server = { agencyId, userId: null, deviceId: null };
      for (const { chartId } of submission.charts) {
        await recordEvent(trx, now(), server, { action: 'state-sent', chartId });
      }
    });
    const attempts = Math.max(...due.map((row) => row.attempts));
    await this.follow(submission, { attempts, handle: null }, () =>
      this.client.submitData(written.xml),
    );
  }

  private async follow(
    submission: Submission,
    { attempts, handle }: Pick<Due, 'attempts' | 'handle'>,
    ask: () => Promise<Reply>,
  ): Promise<void> {
    const isOverdue = this.parts.now() - submission.atMs > PATIENCE_MS;
    const later = (why: string, askWith: string | null): Promise<void> =>
      this.record((trx, turn) =>
        tryLater(trx, turn, submission, { why, attempts, handle: isOverdue ? null : askWith }),
      );

    let reply: Reply;
    try {
      reply = await ask();
      throwUnlessAboutCharts(reply);
    } catch (error) {
      if (!(error instanceof ServiceFailure) || error instanceof Blocked || this.stopping?.aborted)
        throw error;
      await later(error.message, handle);
      // Charts that have failed before may be the cause, and must not hold back the others.
      if (attempts === 0) throw error;
      return;
    }

    await this.record(serviceWorked);
    const { outcome, text } = meaningOf(reply.status);
    if (outcome === 'pending') return later(text, handle ?? (reply.handle || null));
    if (outcome === 'forgotten') return later(text, null);
    const verdicts = verdictsOf(
      reply,
      submission.charts.map(({ chartId }) => reportUuid(chartId)),
    );
    await this.record((trx, turn) => settle(trx, turn, submission, verdicts));
  }

  private record(write: (trx: Db, turn: Turn) => Promise<void>): Promise<void> {
    const { db, now } = this.parts;
    return whileHeld(db, this.lease, (trx) => write(trx, { lease: this.lease, nowMs: now() }));
  }
}

function throwUnlessAboutCharts({ status, reasons }: Reply): void {
  const { outcome, text } = meaningOf(status);
  const message = [text, ...reasons.map((reason) => reason.text)].join(' ').slice(0, 500);
  if (outcome === 'blocked') throw new Blocked(message);
  if (outcome === 'unavailable') throw new ServiceFailure(message);
}

import { DAY_MS } from '@ems/chart';
import type { Session } from '@ems/protocol';
import { recordEvent } from '../audit/record';
import { isoTime } from '../clock';
import { Refusal } from '../http/refusal';
import type { Services } from '../services';
import { describeCaller } from './accounts';
import { findSession, noteTabletSeen, updateSession, type SignedIn } from './sessions';

/** Long enough for a tablet that was left in a spare truck to send its queue unattended. */
export const TABLET_IDLE_MS = 30 * DAY_MS;

export async function issueTokens(
  { db, tokens }: Services,
  { caller, claims: { sub, agency_id, sid } }: SignedIn,
  generation: number,
): Promise<Session> {
  const claims = { sub, agency_id, sid };
  return {
    accessToken: await tokens.sign('access', claims),
    refreshToken: await tokens.sign('refresh', { ...claims, gen: generation }),
    ...(await describeCaller(db, caller)),
  };
}

/**
 * Token n always yields token n + 1, so a lost reply costs nothing. Once n + 1 has been used,
 * only a copy can present n, and the session ends for both holders.
 */
export async function refresh(services: Services, refreshToken: string): Promise<Session> {
  const { db, now, tokens } = services;
  const claims = await tokens.read('refresh', refreshToken);
  if (!claims) throw new Refusal('sessionExpired');
  const generation = claims.gen ?? 0;
  const at = isoTime(now());
  // A refusal is returned, not thrown, so that ending the session is committed.
  const outcome = await db.transaction().execute(async (trx) => {
    const session = await findSession(trx, claims);
    if (session instanceof Refusal) return session;
    if (now() - Date.parse(session.lastUsedAt) > TABLET_IDLE_MS)
      return new Refusal('sessionExpired');
    if (generation < session.usedGeneration) {
      await updateSession(trx, session, { endedAt: at });
      await recordEvent(trx, now(), session, { action: 'token-reused' });
      return new Refusal('sessionExpired');
    }
    await updateSession(trx, session, { usedGeneration: generation, lastUsedAt: at });
    await noteTabletSeen(trx, session, at);
    return session;
  });
  if (outcome instanceof Refusal) throw outcome;
  return issueTokens(services, { caller: outcome, claims }, generation + 1);
}

import type { Session } from '@ems/protocol/tablet';
import { Mutex } from 'async-mutex';
import type { Secrets } from '../platform';
import { Refusal } from '../refusal';
import type { DeviceState } from '../state';
import { claimSlot, slotName } from '../store/token-slots';
import { isSameUser, type AccountRecord, type UserKey } from './account-record';

export type Tokens = UserKey & Pick<Session, 'accessToken' | 'refreshToken'>;
type Owner = UserKey & Pick<AccountRecord, 'tokenSlot'>;

/** Each user's tokens, in the secure store. Nothing is cached, so only a stored token is used. */
export class TokenVault {
  private readonly queue = new Mutex();

  constructor(
    private readonly secrets: Secrets,
    private readonly state: DeviceState,
  ) {}

  claimSlot(taken: readonly number[]): Promise<number> {
    return this.inTurn(() => claimSlot(this.secrets, taken));
  }

  read(owner: Owner): Promise<Tokens | undefined> {
    return this.inTurn(() => this.stored(owner));
  }

  put(owner: Owner, session: Session): Promise<void> {
    return this.inTurn(() => this.store(owner, session));
  }

  /** False, and stores nothing, if a sign-in or sign-out has replaced the tokens meanwhile. */
  rotate(owner: Owner, from: Tokens, to: Session): Promise<boolean> {
    return this.inTurn(async () => {
      if ((await this.stored(owner))?.refreshToken !== from.refreshToken) return false;
      await this.store(owner, to);
      return true;
    });
  }

  remove(owner: Owner): Promise<void> {
    return this.inTurn(() => this.secrets.remove(slotName(owner.tokenSlot)));
  }

  private async stored(owner: Owner): Promise<Tokens | undefined> {
    const text = await this.secrets.get(slotName(owner.tokenSlot));
    const tokens = text === null ? undefined : (JSON.parse(text) as Tokens);
    // Slots are reused, so a request begun before a sign-out could meet the next user's tokens.
    return isSameUser(tokens, owner) ? tokens : undefined;
  }

  private store({ agencyId, userId, tokenSlot }: Owner, session: Session): Promise<void> {
    const { accessToken, refreshToken } = session;
    const tokens: Tokens = { agencyId, userId, accessToken, refreshToken };
    return this.secrets.set(slotName(tokenSlot), JSON.stringify(tokens));
  }

  private inTurn<T>(work: () => Promise<T>): Promise<T> {
    return this.queue.runExclusive(work).catch((cause: unknown) => {
      const problem = 'This tablet’s secure store could not be used. Unlock or restart the tablet.';
      this.state.storageProblem = problem;
      throw new Refusal(problem, { cause });
    });
  }
}

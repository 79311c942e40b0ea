import { problems, type Agency, type ProblemCode, type Session, type User } from '@ems/protocol';
import type { Reply } from '../server/reply';
import type { AuthService } from '../session/auth-service';

interface LocalAccount {
  user: User;
  agency: Agency;
  password: string;
}

interface LocalAuthService extends AuthService {
  isReachable: boolean;
  /** Makes every refresh token given out so far useless. */
  expireSessions(): void;
}

/** Reads the claims of a stand-in token. */
export function claimsOf(accessToken: string): { sub: string; agency_id: string } {
  return JSON.parse(Buffer.from(accessToken.split('.')[1] ?? '', 'base64url').toString());
}

/** A stand-in for the sign-in routes. Its tokens are unsigned, so no real server accepts them. */
export function localAuthService(accounts: readonly LocalAccount[]): LocalAuthService {
  const sessions = new Map<string, LocalAccount>();
  let issued = 0;

  function answer(account: LocalAccount | undefined, otherwise: ProblemCode): Reply<Session> {
    if (!service.isReachable)
      return { kind: 'unreachable', message: 'No connection to the server' };
    if (!account) {
      const { status, message } = problems[otherwise];
      return { kind: 'refused', status, message, problem: { code: otherwise, message } };
    }
    const { user, agency } = account;
    const encode = (part: object) => Buffer.from(JSON.stringify(part)).toString('base64url');
    const claims = { sub: user.id, agency_id: agency.id, jti: String(++issued) };
    const accessToken = `${encode({ alg: 'none' })}.${encode(claims)}.`;
    const refreshToken = `local-${issued}`;
    sessions.set(refreshToken, account);
    return { kind: 'ok', value: { accessToken, refreshToken, user, agency } };
  }

  const service: LocalAuthService = {
    isReachable: true,
    expireSessions: () => sessions.clear(),
    async signIn({ agencyCode, email, password }) {
      const account = accounts.find(
        (known) =>
          known.agency.code === agencyCode.toUpperCase() &&
          known.user.email === email.toLowerCase() &&
          known.password === password,
      );
      return answer(account, 'wrongCredentials');
    },
    refresh: async (refreshToken) => answer(sessions.get(refreshToken), 'sessionExpired'),
    async signOut(refreshToken) {
      const reply = answer(sessions.get(refreshToken), 'sessionExpired');
      if (reply.kind === 'ok') sessions.delete(refreshToken);
      return reply;
    },
  };
  return service;
}

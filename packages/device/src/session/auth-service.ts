import { sessionSchema, type Session, type SignInRequest } from '@ems/protocol/tablet';
import { z } from 'zod';
import type { Backend } from '../server/backend';
import type { Reply } from '../server/reply';

/** None of these rejects: a refusal and a dead network are both replies. */
export interface AuthService {
  signIn(request: SignInRequest): Promise<Reply<Session>>;
  refresh(refreshToken: string): Promise<Reply<Session>>;
  signOut(refreshToken: string): Promise<Reply<unknown>>;
}

export function httpAuthService(backend: Backend): AuthService {
  const post = <T>(path: string, body: object, reply: z.ZodType<T>): Promise<Reply<T>> =>
    backend.call({ path, body: JSON.stringify(body), reply });
  return {
    signIn: (request) => post('/auth/sign-in', request, sessionSchema),
    refresh: (refreshToken) => post('/auth/refresh', { refreshToken }, sessionSchema),
    signOut: (refreshToken) => post('/auth/sign-out', { refreshToken }, z.unknown()),
  };
}

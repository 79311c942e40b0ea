import { consoleSessionSchema, credentialsSchema } from '@ems/protocol';
import { noContent, type Api } from '../http/api';
import type { Services } from '../services';
import { describeCaller } from './accounts';
import { everyRole } from './caller';
import { CONSOLE_COOKIE, cookieClaims, cookieOptions, requireSameOrigin } from './console-cookie';
import type { PasswordCheck } from './password-check';
import { signOut, startSession } from './sessions';

export function consoleSessionRoutes(
  api: Api,
  services: Services,
  checkPassword: PasswordCheck,
): void {
  const response = { 200: consoleSessionSchema };

  api.post(
    '/api/session',
    {
      config: { allow: 'anyone' },
      schema: { summary: 'Sign in to the console', body: credentialsSchema, response },
    },
    async (request, reply) => {
      requireSameOrigin(request);
      const user = await checkPassword({ ...request.body, deviceId: null, address: request.ip });
      const { caller, claims } = await startSession(services, user, null);
      const token = await services.tokens.sign('console', claims);
      reply.setCookie(CONSOLE_COOKIE, token, cookieOptions(request));
      return describeCaller(services.db, caller);
    },
  );

  api.get(
    '/api/session',
    { config: { allow: everyRole }, schema: { summary: 'Who is signed in', response } },
    ({ caller }) => describeCaller(services.db, caller),
  );

  api.delete(
    '/api/session',
    {
      config: { allow: 'anyone' },
      schema: { summary: 'Sign out of the console', response: { 204: noContent } },
    },
    async (request, reply) => {
      requireSameOrigin(request);
      await signOut(services, await cookieClaims(services, request));
      return reply.clearCookie(CONSOLE_COOKIE, cookieOptions(request)).code(204).send();
    },
  );
}

import {
  codeCheckSchema,
  codeStandingSchema,
  passwordCodesRequestSchema,
  passwordCodesSchema,
  passwordOwnerSchema,
  setPasswordSchema,
} from '@ems/protocol';
import type { Api } from '../http/api';
import type { Services } from '../services';
import { admins } from './caller';
import { findGrant } from './one-time-codes';
import { issuePasswordCode, setPassword } from './password-codes';

export function codeRoutes(api: Api, services: Services): void {
  const { db, now } = services;

  api.post(
    '/api/codes/check',
    {
      config: { allow: 'anyone' },
      schema: {
        summary: 'Whether a one-time code is still good, without spending it',
        body: codeCheckSchema,
        response: { 200: codeStandingSchema },
      },
    },
    async ({ body }) => ({ isGood: (await findGrant(db, now(), body)) !== undefined }),
  );

  api.post(
    '/api/password-codes',
    {
      config: { allow: admins },
      schema: {
        summary: 'Issue one-time codes with which users set their passwords',
        body: passwordCodesRequestSchema,
        response: { 200: passwordCodesSchema },
      },
    },
    ({ caller, body }) =>
      db.transaction().execute(async (trx) => {
        const codes = [];
        for (const id of new Set(body.userIds))
          codes.push(await issuePasswordCode(trx, now(), caller, id));
        return { codes };
      }),
  );

  api.post(
    '/api/password',
    {
      config: { allow: 'anyone' },
      schema: {
        summary: 'Set a password with a one-time code',
        body: setPasswordSchema,
        response: { 200: passwordOwnerSchema },
      },
    },
    ({ body }) => setPassword(services, body),
  );
}

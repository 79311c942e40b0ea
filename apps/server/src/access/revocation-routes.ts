import { accessChangeSchema, accessListSchema } from '@ems/protocol';
import { idParams, type Api } from '../http/api';
import type { Services } from '../services';
import { readAccessList } from './access-list';
import { admins } from './caller';
import { changeAccess } from './revocation';

export function revocationRoutes(api: Api, services: Services): void {
  const config = { allow: admins };

  api.get(
    '/api/access',
    { config, schema: { summary: 'Users and tablets', response: { 200: accessListSchema } } },
    ({ caller }) => readAccessList(services.db, services.now(), caller.agencyId),
  );

  for (const holder of ['user', 'tablet'] as const) {
    const schema = {
      summary: `Revoke or restore a ${holder}`,
      params: idParams,
      body: accessChangeSchema,
      response: { 200: accessChangeSchema },
    };
    api.put(`/api/${holder}s/:id/access`, { config, schema }, async ({ caller, params, body }) => {
      const change = { holder, id: params.id, active: body.active };
      await services.db
        .transaction()
        .execute((trx) => changeAccess(trx, services.now(), caller, change));
      return body;
    });
  }
}

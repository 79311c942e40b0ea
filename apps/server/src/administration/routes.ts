import {
  agencyChangeSchema,
  agencySchema,
  unitDetailsSchema,
  unitSchema,
  userDetailsSchema,
  userSchema,
} from '@ems/protocol';
import { admins } from '../access/caller';
import { idParams, type Api } from '../http/api';
import type { Services } from '../services';
import type { Db } from '../storage/tables';
import { changeAgency } from './agency-settings';
import { saveUnit } from './units';
import { addUser, changeUser } from './users';

export function administrationRoutes(api: Api, { db, now }: Services): void {
  const config = { allow: admins };
  const commit = <T>(write: (trx: Db) => Promise<T>): Promise<T> => db.transaction().execute(write);
  const user = { body: userDetailsSchema, response: { 200: userSchema } };
  const unit = { body: unitDetailsSchema, response: { 200: unitSchema } };

  api.post('/api/users', { config, schema: { summary: 'Add a user', ...user } }, (request) =>
    commit((trx) => addUser(trx, now(), request.caller, request.body)),
  );

  api.put(
    '/api/users/:id',
    { config, schema: { summary: 'Change a user', params: idParams, ...user } },
    ({ caller, params, body }) => commit((trx) => changeUser(trx, now(), caller, params.id, body)),
  );

  api.post('/api/units', { config, schema: { summary: 'Add a unit', ...unit } }, (request) =>
    commit((trx) => saveUnit(trx, now(), request.caller, request.body)),
  );

  api.put(
    '/api/units/:id',
    { config, schema: { summary: 'Change or retire a unit', params: idParams, ...unit } },
    ({ caller, params, body }) =>
      commit((trx) => saveUnit(trx, now(), caller, { ...body, id: params.id })),
  );

  api.put(
    '/api/agency',
    {
      config,
      schema: {
        summary: 'Change the agency’s name, retention or required fields',
        body: agencyChangeSchema,
        response: { 200: agencySchema },
      },
    },
    ({ caller, body }) => commit((trx) => changeAgency(trx, now(), caller, body)),
  );
}

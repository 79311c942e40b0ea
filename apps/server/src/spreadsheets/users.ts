import { certLevels, type CertLevel } from '@ems/chart';
import { roleLabels, userDetailsSchema, type UserDetails } from '@ems/protocol';
import { findUserByEmail, readUsers } from '../access/accounts';
import { changeAccess } from '../access/revocation';
import { addUser, changeUser } from '../administration/users';
import { choicesFrom, isYes, keyOf, oneOf } from './cell-values';
import {
  filledIn,
  outcomeOf,
  type Description,
  type ImportContext,
  type Importer,
  type SavedRow,
} from './importer';
import type { Row } from './row';

const headings = {
  displayName: ['Name', 'Full name', 'Display name'],
  firstName: ['First name', 'First', 'Given name'],
  lastName: ['Last name', 'Last', 'Surname', 'Family name'],
  email: ['E-mail', 'E-mail address'],
  role: ['Role'],
  certLevel: ['Certification', 'Certification level', 'Cert', 'Cert level', 'Level'],
  active: ['Active', 'Status'],
} as const;
type Column = keyof typeof headings;

const role = oneOf(choicesFrom(roleLabels), { provider: ['Crew', 'Field provider', 'Driver'] });

const certLevel = oneOf(
  certLevels.map((level) => ({ value: level, label: level })),
  {
    EMR: ['Emergency medical responder', 'First responder', 'NREMR', 'CFR', 'MFR'],
    EMT: ['EMT-B', 'EMT-Basic', 'NREMT', 'Basic'],
    AEMT: ['Advanced EMT', 'EMT-A', 'NRAEMT'],
    Paramedic: ['EMT-P', 'EMT-Paramedic', 'NRP', 'Medic'],
    'Non-clinical': ['Non-clinical, such as a driver', 'Driver', 'Driver only', 'EVO', 'EVOC'],
  },
);

const NO_CERTIFICATION = ['none', 'na', 'nocertification', 'notcertified', 'uncertified'];

/** "None" describes a provider who drives. It does not make crew of the office's staff. */
function levelOf(cell: string, isProvider: boolean): CertLevel | undefined {
  if (!NO_CERTIFICATION.includes(keyOf(cell))) return certLevel(cell);
  return isProvider ? 'Non-clinical' : undefined;
}

/** Mail programs copy an address as `Name <address>`, and spreadsheets as a link. */
const address = (cell: string): string => cell.replace(/^.*<(.*)>$|^mailto:/i, '$1');

function nameOf(row: Row<Column>): string | undefined {
  const parts = [row.text('firstName'), row.text('lastName')].filter(Boolean);
  return row.text('displayName') ?? (parts.join(' ') || undefined);
}

function describe(user: UserDetails & { active: boolean }): Description {
  const standing = user.active ? 'Active' : 'Revoked';
  return [user.displayName, user.email, roleLabels[user.role], user.certLevel, standing];
}

async function saveRow({ trx, nowMs, actor }: ImportContext, row: Row<Column>): Promise<SavedRow> {
  const email = row.read('email', address);
  const stored = await findUserByEmail(trx, actor.agencyId, email ?? '');
  const before = stored && {
    displayName: stored.displayName,
    email: stored.email,
    role: stored.role,
    certLevel: stored.certLevel ?? undefined,
  };
  const wasActive = stored?.active !== 0;
  const active = row.read('active', isYes) ?? wasActive;
  const enteredRole = row.read('role', role);
  const isProvider = (enteredRole ?? before?.role ?? 'provider') === 'provider';
  const entered = {
    displayName: nameOf(row),
    email,
    role: enteredRole,
    certLevel: row.read('certLevel', (cell) => levelOf(cell, isProvider)),
  };
  const user = row.check(userDetailsSchema, { role: 'provider', ...before, ...filledIn(entered) });

  if (stored?.role === 'admin' && wasActive && !(user.role === 'admin' && active)) {
    const others = (await readUsers(trx, actor.agencyId)).filter(({ id }) => id !== stored.id);
    if (!others.some((other) => other.role === 'admin' && other.active === 1)) {
      row.stop('This would leave the agency with no administrator');
    }
  }
  const { id } = stored ?? (await addUser(trx, nowMs, actor, user));
  if (outcomeOf(before, user) === 'change') await changeUser(trx, nowMs, actor, id, user);
  if (active !== wasActive) await changeAccess(trx, nowMs, actor, { holder: 'user', id, active });

  const value = { ...user, active };
  const earlier = before && { ...before, active: wasActive };
  const outcome = outcomeOf(earlier, value);
  return { id, outcome, was: earlier && describe(earlier), is: describe(value), value };
}

/** Users are told apart by e-mail. */
export const usersImporter: Importer<Column> = {
  headings,
  needs: [
    ['displayName', 'email'],
    ['firstName', 'lastName', 'email'],
  ],
  nameOf,
  start: async (context) => (row) => saveRow(context, row),
};

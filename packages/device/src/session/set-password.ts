import { passwordOwnerSchema, type SetPassword } from '@ems/protocol/tablet';
import type { Parts } from '../parts';
import { Refusal } from '../refusal';
import { signIn } from './sign-in';

export async function setPassword(parts: Parts, entered: SetPassword): Promise<void> {
  const call = { path: '/api/password', body: JSON.stringify(entered), reply: passwordOwnerSchema };
  const reply = await parts.backend.call(call);
  if (reply.kind === 'unreachable') throw new Refusal('Network needed to set a password');
  if (reply.kind !== 'ok') throw new Refusal(reply.message);
  const { agencyCode, email } = reply.value;
  try {
    await signIn(parts, { agencyCode, email, password: entered.password });
  } catch (error) {
    // The code is spent, so trying it again would only confuse.
    if (!(error instanceof Refusal)) throw error;
    throw new Refusal(`Your password is set, but you are not signed in. ${error.message}`);
  }
}

import { stateAccount } from '@ems/nemsis/testing';
import { stateServiceChangeSchema } from '@ems/protocol';
import { otherUsers } from '../../testing';
import { startSending } from '../../testing/jest-state';

describe('the account', () => {
  test('its password never comes back, and is kept only for the same address', async () => {
    const { server, state, configure, overview, admin } = await startSending();
    const test = async () => (await (await admin()).post('/api/state/service/test')).body;
    expect((await configure({ password: '' })).status).toBe(204);
    expect(await test()).toMatchObject({ isWorking: true });
    expect((await configure({ password: '', url: `${state.url}/other` })).body.code).toBe(
      'statePasswordNeeded',
    );

    const audit = await (await admin()).post('/api/audit/search', {});
    expect(JSON.stringify([await overview(), audit.body])).not.toContain(stateAccount.password);
    const outsider = await server.signIn(otherUsers.admin);
    expect((await outsider.get('/api/state')).body.service).toBeUndefined();
  });

  test.each([
    'http://state.invalid/',
    'http://localhost.invalid/',
    'https://user:secret@state.invalid/',
    'file:///charts',
    'https://',
  ])('the address %s is refused', (url) => {
    expect(stateServiceChangeSchema.shape.url.safeParse(url).success).toBe(false);
  });
});

import { HOUR_MS, MINUTE_MS } from '@ems/chart';
import { stateAccount } from '@ems/nemsis/testing';
import { FAULTY, holdAnswer, startSending } from '../../testing/jest-state';
import { LEASE_MS } from './lease';

describe('failures', () => {
  const soapFault = `<Envelope><Body><Fault><faultstring>Bad: ${stateAccount.password.replace(/[<&]/g, (one) => `&#${one.charCodeAt(0)};`)}</faultstring></Fault></Body></Envelope>`;

  test.each([
    ['a dropped connection', (response) => response.destroy(), 'could not be reached'],
    ['a sign-in page', (response) => response.end('<html>Sign in</html>'), 'not as a NEMSIS'],
    [
      'a redirect',
      (response) => response.writeHead(307, { location: '/nemsis' }).end(),
      'HTTP 307',
    ],
    ['a SOAP fault', (response) => response.writeHead(500).end(soapFault), 'failed: Bad: …'],
    ['an endless answer', (response) => response.end(' '.repeat(17_000_000)), 'too large'],
  ])('after %s the chart waits, with the reason, and is sent later', async (_, fault, reason) => {
    const { state, clock, uploadNew, send, standingOf, overview } = await startSending();
    const chart = await uploadNew();
    state.faults.push(fault);
    await send();
    await send();
    expect(state.requests).toHaveLength(2);
    expect(await standingOf(chart)).toMatchObject({
      status: 'waiting',
      answer: { summary: expect.stringContaining(reason) },
    });
    expect((await overview()).problem.text).toContain(reason);

    clock.ms += MINUTE_MS;
    await send();
    expect((await standingOf(chart)).status).toBe('accepted');
    expect((await overview()).problem).toBeUndefined();
  });

  test("a chart that makes the state's service fail does not hold up the others", async () => {
    const { state, clock, uploadNew, send, statusesOf } = await startSending();
    const charts = [await uploadNew(), await uploadNew(), await uploadNew()];
    const choke = (response, answer) => {
      state.faults.push(choke);
      const isFatal = state.requests.at(-1).body.includes(charts[0].id);
      response.writeHead(isFatal ? 500 : 200).end(isFatal ? '' : answer());
    };
    state.faults.push(choke);
    for (let round = 0; round < 3; round++) await send(void (clock.ms += MINUTE_MS));
    charts.push(await uploadNew());
    await send();
    expect(await statusesOf(...charts)).toEqual(['waiting', 'accepted', 'accepted', 'accepted']);
  });

  test('a wrong password is tried once an hour, rejects nothing, and is put right at once', async () => {
    const { state, clock, uploadNew, send, statusesOf, configure, overview } = await startSending();
    await configure({ password: 'mistyped' });
    const chart = await uploadNew();
    for (let minute = 0; minute <= HOUR_MS; minute += 10 * MINUTE_MS) {
      await send();
      clock.ms += 10 * MINUTE_MS;
    }
    expect(state.requests).toHaveLength(2);
    expect((await overview()).problem.text).toContain('user name and password');

    await configure();
    await send();
    expect(await statusesOf(chart)).toEqual(['accepted']);
  });

  test('a server told to stop leaves the chart for its next start', async () => {
    const { state, uploadNew, send, statusesOf } = await startSending();
    const chart = await uploadNew();
    const held = holdAnswer(state);
    const stopping = new AbortController();
    const sending = send(stopping.signal);
    await held;
    stopping.abort();
    await sending;
    await send();
    expect(await statusesOf(chart)).toEqual(['accepted']);
  });
});

describe('several senders', () => {
  test('each chart is sent by one of them', async () => {
    const { state, uploadNew, send } = await startSending();
    const ids = [];
    for (let count = 0; count < 45; count++) ids.push((await uploadNew()).id);
    await Promise.all([send(), send(), send()]);
    expect(state.submissions.flat().sort()).toEqual(ids.sort());
  });

  test('one takes over from a stalled one, whose late answer then changes nothing', async () => {
    const { state, clock, uploadNew, send, statusesOf } = await startSending();
    const chart = await uploadNew({ incidentNumber: FAULTY });
    const held = holdAnswer(state);
    const stalled = send();
    const letGo = await held;
    await send();
    expect(state.submissions).toHaveLength(1);

    state.judge = () => [];
    clock.ms += LEASE_MS;
    await send();
    letGo();
    await stalled;
    expect(await statusesOf(chart)).toEqual(['accepted']);
  });
});

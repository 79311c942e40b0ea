import { DAY_MS, MINUTE_MS } from '@ems/chart';
import { FAULTY, holdAnswer, startSending } from '../../testing/jest-state';

describe("the state's answers", () => {
  test.each([
    ['accepts the faultless charts', true, [3]],
    ['rejects the whole parcel', false, [3, 1, 1, 1]],
  ])('only the faulty chart is rejected when the state %s', async (_, acceptsPartly, sizes) => {
    const { state, upload, uploadNew, send, statusesOf, standingOf } = await startSending();
    state.acceptsPartly = acceptsPartly;
    const charts = [
      await uploadNew(),
      await uploadNew({ incidentNumber: FAULTY }),
      await uploadNew(),
    ];
    await send();

    expect(state.submissions.map((uuids) => uuids.length)).toEqual(sizes);
    expect(await statusesOf(...charts)).toEqual(['accepted', 'rejected', 'accepted']);
    expect((await standingOf(charts[0])).answer.findings).toEqual([]);
    expect((await standingOf(charts[1])).answer.findings).toMatchObject([
      { severity: 'error', text: 'Use the CAD number.', field: { path: 'incidentNumber' } },
    ]);

    await upload({ ...charts[1], incidentNumber: '26-0001' });
    await send();
    expect(await standingOf(charts[1])).toMatchObject({
      status: 'accepted',
      answer: { findings: [] },
    });
  });

  test('a partial acceptance that does not say which charts failed accepts none on trust', async () => {
    const { state, uploadNew, send, statusesOf } = await startSending();
    const charts = [await uploadNew(), await uploadNew({ incidentNumber: FAULTY })];
    state.answerNextWith(6);
    await send();
    expect(await statusesOf(...charts)).toEqual(['accepted', 'rejected']);
  });

  test('a pending submission is asked about, across a restart, and not sent again', async () => {
    const { server, state, clock, uploadNew, send, statusesOf } = await startSending();
    state.pendingTimes = 2;
    const charts = [await uploadNew(), await uploadNew({ incidentNumber: FAULTY })];
    await send();
    await send();
    expect(state.requests).toHaveLength(2);

    await server.restore(await server.snapshot());
    clock.ms += MINUTE_MS;
    await send();
    expect(await statusesOf(...charts)).toEqual(['waiting', 'waiting']);
    clock.ms += MINUTE_MS;
    await send();
    expect(await statusesOf(...charts)).toEqual(['accepted', 'rejected']);
    expect(state.submissions).toHaveLength(1);
  });

  test.each([
    ['forgets', ({ state }) => state.forgetSubmissions()],
    ['has not decided in a day', ({ clock }) => (clock.ms += DAY_MS)],
  ])('a submission that the state %s is made again', async (_, happen) => {
    const reporting = await startSending();
    const { state, clock, uploadNew, send, statusesOf } = reporting;
    state.pendingTimes = 99;
    const chart = await uploadNew();
    await send();
    state.pendingTimes = 0;
    happen(reporting);
    for (let round = 0; round < 2; round++) await send(void (clock.ms += MINUTE_MS));
    expect(state.submissions).toHaveLength(2);
    expect(await statusesOf(chart)).toEqual(['accepted']);
  });

  test('an answer about an earlier revision does not settle the corrected chart', async () => {
    const { state, upload, uploadNew, send, statusesOf } = await startSending();
    const chart = await uploadNew();
    const held = holdAnswer(state);
    const sending = send();
    const letGo = await held;
    await upload({ ...chart, incidentNumber: FAULTY });
    letGo();
    await sending;
    expect(await statusesOf(chart)).toEqual(['rejected']);
  });

  test('"already here" settles a lost answer, but does not turn a rejection into acceptance', async () => {
    const { state, clock, uploadNew, send, statusesOf, admin } = await startSending();
    const lost = await uploadNew();
    state.faults.push((response, answer) => (answer(), response.destroy()));
    await send();
    state.answerNextWith(-11);
    clock.ms += MINUTE_MS;
    await send();

    const faulty = await uploadNew({ incidentNumber: FAULTY });
    await send();
    await (await admin()).post('/api/state/send-again', { status: 'rejected' });
    state.answerNextWith(-11);
    await send();
    expect(state.faults).toEqual([]);
    expect(await statusesOf(lost, faulty)).toEqual(['accepted', 'rejected']);
  });
});

import { credentialsOf, demoUsers } from '../../testing';
import { FAULTY, holdAnswer, startReporting, startSending } from '../../testing/jest-state';

describe('what is sent', () => {
  test('nothing until submission is on; then the calls from the chosen date, once', async () => {
    const { state, configure, uploadNew, send, statusesOf, overview } = await startReporting();
    const chart = await uploadNew();
    await send();
    await configure({ enabled: false });
    await send();
    await configure({ sendFrom: '2099-01-01' });
    await send();
    expect(state.requests).toEqual([]);
    expect(await statusesOf(chart)).toEqual([undefined]);

    await configure();
    expect(await statusesOf(chart)).toEqual(['waiting']);
    await send();
    await send();
    expect(state.submissions).toEqual([[chart.id]]);
    expect((await overview()).outbox).toEqual({ waiting: 0, accepted: 1, rejected: 0 });
  });

  test('a corrected chart goes again, and each sending is in the audit trail', async () => {
    const { state, upload, uploadNew, send, statusesOf, admin } = await startSending();
    const chart = await uploadNew();
    await send();
    await upload({ ...chart, narrative: 'Corrected narrative.' });
    expect(await statusesOf(chart)).toEqual(['waiting']);
    await send();

    expect(state.kept.get(chart.id)).toContain('Corrected narrative.');
    const audit = await (await admin()).post('/api/audit/search', { action: 'state-sent' });
    expect(audit.body.entries).toMatchObject([{ chartId: chart.id }, { chartId: chart.id }]);
  });

  test('an addendum sends the chart again, even one signed while the state is answering', async () => {
    const { state, uploadNew, send, statusesOf, medic, clock } = await startSending();
    const chart = await uploadNew();
    const { password } = credentialsOf(demoUsers.medic);
    const sign = (text) =>
      medic.post(`/api/charts/${chart.id}/addenda`, { id: crypto.randomUUID(), text, password });
    await send();
    expect((await sign('The dose was 4 mg.')).status).toBe(200);
    expect(await statusesOf(chart)).toEqual(['waiting']);

    const held = holdAnswer(state);
    const sending = send();
    const letGo = await held;
    clock.ms += 1_000;
    await sign('It was given IM.');
    letGo();
    await sending;
    expect(state.kept.get(chart.id)).toMatch(/The dose was 4 mg\..*It was given IM\./s);
    expect(state.submissions).toHaveLength(3);
    expect(await statusesOf(chart)).toEqual(['accepted']);
  });

  test('an imported chart is never sent, not even on request or to a new address', async () => {
    const { state, uploadNew, send, admin, configure, statusesOf } = await startSending();
    const own = await uploadNew();
    await send();
    const chartId = crypto.randomUUID();
    const file = /<EMSDataSet.*<\/EMSDataSet>/s.exec(state.requests.at(-1).body)[0];
    const importer = (await admin()).with({ 'content-type': 'application/xml' });
    await importer.post('/api/nemsis/import', file.replace(own.id, chartId));

    await (await admin()).post('/api/state/send-again', { chartId });
    await configure({ url: `${state.url}/other` });
    await send();
    expect(await statusesOf({ id: chartId })).toEqual([undefined]);
    expect(state.submissions).toEqual([[own.id], [own.id]]);
  });

  test('a chart that lacks a setting says which, and goes once it is set', async () => {
    const { state, uploadNew, send, standingOf, changeIdentifiers } = await startSending();
    const faulty = await uploadNew({ incidentNumber: FAULTY });
    await send();
    await changeIdentifiers({ vehicleNumbers: {} });
    const chart = await uploadNew();
    await send();
    expect(await standingOf(chart)).toMatchObject({
      status: 'rejected',
      answer: { findings: [{ text: expect.stringContaining('eResponse.13') }] },
    });
    expect(await standingOf(chart)).not.toHaveProperty('answeredAt');

    await changeIdentifiers({});
    await send();
    expect((await standingOf(chart)).status).toBe('accepted');
    // This setting is in neither chart's XML.
    await changeIdentifiers({ serviceArea: [{ zip: '62999', county: '17165' }] });
    await send();
    expect(state.submissions.flat().sort()).toEqual([faulty.id, faulty.id, chart.id].sort());
  });

  test('charts are sent in parcels within the size limit, and one too large says so', async () => {
    const { state, uploadNew, send, statusesOf, standingOf } = await startSending();
    const narrative = 'n'.repeat(4000);
    const first = await uploadNew({ narrative });
    await send();
    const sizeKb = state.requests.at(-1).body.length / 1024;

    state.limitKb = Math.ceil(2.2 * sizeKb);
    const charts = [];
    for (let count = 0; count < 5; count++) charts.push(await uploadNew({ narrative }));
    await send();
    expect(state.submissions.map((uuids) => uuids.length)).toEqual([1, 2, 2, 1]);
    expect(await statusesOf(first, ...charts)).toEqual(Array(6).fill('accepted'));

    state.limitKb = 1;
    const large = await uploadNew({ narrative });
    await send();
    expect(state.submissions).toHaveLength(4);
    expect(await standingOf(large)).toMatchObject({
      status: 'rejected',
      answer: { summary: expect.stringContaining('the state takes 1 KB at most') },
    });
  });

  test('a new address gets the charts that the old one accepted', async () => {
    const { state, uploadNew, send, configure } = await startSending();
    const chart = await uploadNew();
    await send();
    await configure();
    await send();
    await configure({ url: `${state.url}/real` });
    await send();
    expect(state.submissions).toEqual([[chart.id], [chart.id]]);
  });
});

import { LoopbackState, stateAccount } from '@ems/nemsis/testing';
import { demoUsers } from '../demo/demo-agency';
import { demoIdentifiers } from '../demo/demo-identifiers';
import { ChartChecks } from '../state/checking/check-charts';
import { sendCharts } from '../state/outbox/send-charts';
import { checkersFromSource } from './checkers';
import { startServer } from './jest-server';
import { demoChart, uploadAfter, uploadOf } from './uploads';

const states: LoopbackState[] = [];
afterEach(() => Promise.all(states.splice(0).map((state) => state.stop())));

/** The server, a state beside it, and the background work as steps that a test takes by hand. */
export async function startReporting() {
  const { server, clock, medic } = await startServer();
  const state = await new LoopbackState().start();
  states.push(state);
  // Signed in anew each time, since tests move the clock past a token's life.
  const admin = () => server.signIn(demoUsers.admin);
  const standingOf = async ({ id }) => (await (await admin()).get(`/api/charts/${id}`)).body.state;
  const receipts = new Map();

  async function upload(chart) {
    const earlier = receipts.get(chart.id);
    const body = earlier ? uploadAfter(earlier, earlier.serverRev + 1, chart) : uploadOf(chart);
    const reply = await (await server.signIn(demoUsers.medic)).upload(body);
    expect(reply).toMatchObject({ status: 200 });
    receipts.set(chart.id, reply.body);
    return chart;
  }

  return {
    ...{ server, clock, medic, state, admin, upload, standingOf },
    uploadNew: (overrides = {}) => upload(demoChart(overrides)),
    statusesOf: (...charts) =>
      Promise.all(charts.map(async (chart) => (await standingOf(chart)).status)),
    overview: async () => (await (await admin()).get('/api/state')).body,

    async changeIdentifiers(changes) {
      const reply = await (
        await admin()
      ).put('/api/nemsis/identifiers', { ...demoIdentifiers, ...changes });
      expect(reply.status).toBeLessThan(300);
    },
    configure: async (changes = {}) =>
      (await admin()).put('/api/state/service', {
        ...{ url: state.url, ...stateAccount, enabled: true, sendFrom: '2000-01-01' },
        ...changes,
      }),
    send: (stopping?: AbortSignal) => sendCharts({ db: server.db, now: () => clock.ms }, stopping),

    addFiles: async (...files) =>
      (await admin()).post('/api/state/files', {
        files: files.map(({ name, bytes }) => ({ name, base64: bytes.toString('base64') })),
      }),
    async check(checkLimitMs?: number) {
      const checks = new ChartChecks(server.db, checkersFromSource(checkLimitMs));
      await checks.run().finally(() => checks.close());
    },
  };
}

export const FAULTY = 'FAULTY-1';

/** Submission is on, to a state that objects to one incident number. */
export async function startSending() {
  const reporting = await startReporting();
  reporting.state.judge = (xml) =>
    xml
      .split('<PatientCareReport')
      .slice(1)
      .flatMap((report, at) => {
        const location = `/EMSDataSet[1]/Header[1]/PatientCareReport[${at + 1}]/eResponse[1]/eResponse.03[1]`;
        const finding = { role: '[ERROR]', rule: 'st_1', location, text: 'Use the CAD number.' };
        return report.includes(FAULTY) ? [finding] : [];
      });
  await reporting.configure();
  return reporting;
}

/** A fault that keeps the state's answer back until the test lets it go. */
export function holdAnswer(state) {
  return new Promise((arrived) =>
    state.faults.push((response, answer) => {
      const body = answer();
      arrived(() => response.end(body));
    }),
  );
}

import { act } from '@testing-library/react-native';
import { readdirSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { Platform } from 'react-native';
import { getDevice } from '../../apps/tablet/src/platform';
import { fetch, setConnected } from '../../apps/tablet/src/platform/testing/fake-network';
import { databaseFolder } from '../../apps/tablet/src/platform/testing/fake-sqlite';
import { key, see, showApp, signaturePad, startShift, tap, touchAt, type } from './app';
import { serverForFile } from './server-process';

async function drawSignature() {
  const pad = await signaturePad();
  await act(async () => {
    pad.props.onResponderGrant(touchAt(100, 200));
    pad.props.onResponderStart(touchAt(100, 200));
    pad.props.onResponderMove(touchAt(200, 100));
    pad.props.onResponderMove(touchAt(400, 250));
    pad.props.onResponderEnd(touchAt(400, 250));
  });
}

async function call(url: string, body?: object, token?: string) {
  const reply = (await fetch(url, {
    method: body ? 'POST' : 'GET',
    headers: {
      'content-type': 'application/json',
      ...(token && { authorization: `Bearer ${token}` }),
    },
    body: JSON.stringify(body),
  })) as { text(): Promise<string> };
  return JSON.parse(await reply.text());
}

const server = serverForFile();

test(`on ${Platform.OS}, a medic signs in, charts a call offline, and it uploads`, async () => {
  showApp();
  // The link in the console's QR code brings the agency code along.
  await type('Server address', `${server.url}/app/#agency=DEMO`);
  await tap('Connect');
  await startShift();

  await act(async () => setConnected(false));
  await tap('New Chart');
  await tap(/^Dispatch/, 'tab');
  await type('Incident number', '26-000060');
  await tap('Fall', 'radio');
  await tap('Emergent', 'radio');
  await tap('Notified: now');
  await tap('Patient contact: now');

  await tap(/^Chief Complaint/, 'tab');
  await type('Chief complaint', 'Quokka bite');
  await tap(/^Past Medical History/, 'tab');
  await tap('Add: Conditions');
  await type('Search', 'htn');
  await tap('Hypertension', 'checkbox');
  await tap('Done');
  await tap(/^Vitals/, 'tab');
  await tap('Add vital set');
  await key('1208072', 'Save');
  await tap('Live view');
  await tap('Aspirin');
  await tap('324 mg PO');
  await type('Shorthand line', 'zofran 4 mg iv');
  await tap('Chart 1 entry');
  await tap(/^Assessment/, 'tab');
  await tap('Choose: Primary impression');
  await type('Search', 'head injury');
  await tap('Head injury', 'radio');
  await tap(/^Disposition/, 'tab');
  await tap('Treated, refused transport', 'radio');
  await tap('Stamp Transport / left scene');
  await tap(/^Dispatch/, 'tab');
  await tap('Back in service: now');
  await tap(/^Signatures/, 'tab');
  await tap('Add signature');
  await drawSignature();
  await tap('Save signature');
  await tap('Mark Complete');
  await see('Validation Review');
  await tap('Mark Complete');
  await see('Complete (1)');

  await act(async () => setConnected(true));
  await see('Uploaded (1)');

  const credentials = {
    agencyCode: 'DEMO',
    email: 'reviewer@example.org',
    password: 'ambulance-demo',
  };
  const { accessToken } = await call(`${server.url}/auth/sign-in`, credentials);
  const [{ id }] = (await getDevice()).state.charts;
  expect(await call(`${server.url}/charts/${id}`, undefined, accessToken)).toMatchObject({
    chart: {
      incidentNumber: '26-000060',
      chiefComplaint: 'Quokka bite',
      vitals: [{ sbp: 120, dbp: 80, hr: 72 }],
      medications: [
        { code: 'ASPIRIN', dose: 324 },
        { code: 'ONDANSETRON', dose: 4 },
      ],
      signatures: [{ role: 'provider', imagePng: expect.stringMatching(/^iVBOR/) }],
    },
    history: { conditions: ['HTN'] },
  });

  const stored = Buffer.concat(
    readdirSync(databaseFolder).map((name) => readFileSync(join(databaseFolder, name))),
  );
  expect(stored.length).toBeGreaterThan(50_000);
  expect(['SQLite format', 'Quokka', '26-000060'].filter((text) => stored.includes(text))).toEqual(
    [],
  );
});

import { importKinds } from '@ems/protocol';
import { demoAgency } from '../testing';
import { sample, startImporting } from '../testing/jest-importing';
import { importFile } from './import-file';

const outcomes = (report) => report.rows.map(({ outcome }) => outcome);
const messages = (report) => report.rows.map((row) => `${row.row} ${row.messages.join(' ')}`);

test.each(importKinds)(
  'the sample of %s is previewed with no change, imported as previewed, and then changes nothing',
  async (kind) => {
    const { preview, save, everything } = await startImporting();
    const before = await everything();
    const previewed = await preview(kind, sample(kind));
    expect(previewed).toMatchObject({ isSaved: false, notes: [] });
    expect(outcomes(previewed)).toContain('add');
    expect(await everything()).toEqual(before);

    expect(await save(kind, sample(kind))).toEqual({ ...previewed, isSaved: true });
    expect(new Set(outcomes(await preview(kind, sample(kind))))).toEqual(new Set(['same']));
  },
);

test('the samples store what they say', async () => {
  const { admin, save, lists, item } = await startImporting();
  for (const kind of importKinds) await save(kind, sample(kind));

  expect((await admin.get('/api/access')).body.users).toContainEqual(
    expect.objectContaining({
      displayName: 'Sam Templeton-Test',
      role: 'admin',
      certLevel: 'Paramedic',
      hasPassword: false,
    }),
  );
  expect((await lists()).units.find((unit) => unit.callSign === 'Squad 24').defaults).toEqual({
    serviceType: '2205001',
    unitCapability: '2207023',
    levelOfCare: '4232001',
  });
  expect(await item('facility', 'Example General Hospital')).toMatchObject({
    synonyms: ['EGH', 'The General'],
    facility: {
      type: '4221003',
      stateId: 'EX-101',
      address: '10 Example St',
      zip: '01103',
      capabilities: ['9908007', '9908023', '9908033'],
    },
  });
  expect(await item('medication', 'Examplamine (made up)')).toMatchObject({
    code: 'EXAMPLAMINE',
    uses: ['given'],
    dosing: {
      usual: [
        { dose: 0.5, unit: 'mg', route: 'IV' },
        { dose: 1, unit: 'mg', route: 'IN' },
      ],
      max: [{ dose: 2, unit: 'mg' }],
      reviewed: false,
    },
  });
  expect((await item('disposition', 'Sample outcome (made up)')).meaning).toEqual({
    patientContact: true,
    care: false,
    transport: false,
    codes: { unit: '4227001', evaluation: '4228005', crew: '4229011', transport: '4230013' },
  });
});

test('a volunteer roster’s responders and drivers become crew, and its office staff do not', async () => {
  const { save, lists } = await startImporting();
  const roster = [
    'Name,E-mail,Role,Certification',
    'Z Ash,ash@example.org,,First Responder',
    'Z Bo,bo@example.org,Provider,driver',
    'Z Cy,cy@example.org,Driver,None',
    'Z Di,di@example.org,Reviewer,N/A',
  ];
  expect((await save('users', roster.join('\n'))).isSaved).toBe(true);
  expect(
    (await lists()).crew.filter((member) => member.displayName.startsWith('Z ')),
  ).toMatchObject([
    { certLevel: 'EMR', active: true },
    { certLevel: 'Non-clinical', active: true },
    { certLevel: 'Non-clinical', active: true },
  ]);
});

test('one bad row keeps every row out, and each problem names its row and column', async () => {
  const { save, everything } = await startImporting();
  const before = await everything();
  const report = await save(
    'users',
    [
      'Our roster',
      'Name,E-mail,Role,Certification',
      'Good Row,good@example.org,Provider,EMT',
      '',
      'No Address,not-an-address,Provider,EMT',
      'Two Faults,two@example.org,Chief,Wizard',
      'No Level,level@example.org,Provider,',
      'Good Row,GOOD@example.org,Reviewer,',
      'Unquoted, Comma,comma@example.org,Provider,EMT',
      ',nameless@example.org,Reviewer,',
      'Alex Demoson,admin@example.org,Reviewer,',
    ].join('\n'),
  );
  expect(report.isSaved).toBe(false);
  expect(messages(report)).toEqual([
    '3 ',
    expect.stringMatching(/^5 E-mail: Enter an e-mail address/),
    expect.stringMatching(/^6 Role: “Chief” is not one of: Provider; .* Certification: “Wizard”/),
    '7 Certification: A provider needs a level; for a driver with none, choose Non-clinical',
    expect.stringMatching(/^8 Row 3 is also “Good Row”, with other details/),
    expect.stringMatching(/^9 It has more cells than the header/),
    '10 Name: Fill this in',
    '11 This would leave the agency with no administrator',
  ]);
  expect(await everything()).toEqual(before);
});

test('a row updates the user with its e-mail, and an empty cell leaves a value alone', async () => {
  const { server, admin, save } = await startImporting();
  const file = 'Last name,First name,Email,Level,Status\nNewname,Dana,MEDIC@example.org,,Inactive';
  expect((await save('users', file)).rows).toMatchObject([
    { outcome: 'change', messages: ['Before: Dana Testwell · Active'] },
  ]);
  const { users } = (await admin.get('/api/access')).body;
  expect(users.find(({ email }) => email === 'medic@example.org')).toMatchObject({
    displayName: 'Dana Newname',
    role: 'provider',
    certLevel: 'Paramedic',
    hasPassword: true,
    active: false,
  });
  const open = server.db.selectFrom('sessions').select('userId').where('endedAt', 'is', null);
  expect(await open.execute()).toHaveLength(1);
});

test('the command line, which is no user, cannot revoke the last administrator either', async () => {
  const { server } = await startImporting();
  const operator = { agencyId: demoAgency.id, userId: null, deviceId: null };
  const bytes = Buffer.from('Name,E-mail,Active\nAlex Demoson,admin@example.org,No');
  const file = { kind: 'users', fileName: 'users.csv', bytes, dryRun: false };
  expect(messages(await importFile(server.db, 0, operator, file))).toEqual([
    '2 This would leave the agency with no administrator',
  ]);
});

test('facilities are told apart by the state’s id, whose lost zeros are no change', async () => {
  const { save, item } = await startImporting();
  const header = 'Name,State ID,ZIP\n';
  const twins = await save('facilities', `${header}Twin Hospital,007,01103\nTwin Hospital,008,`);
  expect(outcomes(twins)).toEqual(['add', 'add']);
  expect(outcomes(await save('facilities', `${header}Twin North,7,`))).toEqual(['change']);
  expect(await item('facility', 'Twin North')).toMatchObject({
    code: 'TWIN_HOSPITAL',
    facility: { stateId: '007', zip: '01103' },
  });
});

describe('list items', () => {
  test('are matched by name, synonym or standard code, and renamed only by code', async () => {
    const { save, lists, item } = await startImporting();
    const { items } = await lists();
    const [naloxone, hypertension] = [
      await item('medication', 'Naloxone'),
      await item('condition', 'Hypertension'),
    ];
    const report = await save(
      'lists',
      [
        'List,Name,Code,Standard,Standard code,Synonyms',
        'Medication,NARCAN,,,,Reversal; narcan',
        'Condition,Essential hypertension,,ICD-10,i10,',
        'Disposition,Taken to hospital,transported,,,',
      ].join('\n'),
    );
    expect(outcomes(report)).toEqual(['change', 'same', 'change']);
    expect(report.rows[1].messages[0]).toContain('give it a Code');
    expect((await lists()).items).toHaveLength(items.length);
    expect(await item('medication', 'Naloxone')).toEqual({
      ...naloxone,
      synonyms: [...naloxone.synonyms, 'Reversal'],
    });
    expect(await item('condition', 'Hypertension')).toEqual(hypertension);
    expect((await item('disposition', 'Taken to hospital')).code).toBe('TRANSPORTED');
  });

  test('that share a standard code in one file stay two items', async () => {
    const { preview } = await startImporting();
    const rows = ['One', 'Two'].map((name) => `Medication,Fictizine ${name},RxNorm,999999999`);
    const report = await preview('lists', ['List,Name,Standard,Standard code', ...rows].join('\n'));
    expect(outcomes(report)).toEqual(['add', 'add']);
  });

  test('keep the medical director’s review until a dose changes, and cannot claim one', async () => {
    const { admin, save, item } = await startImporting();
    const reviewedAfter = async (max) => {
      await save('lists', `List,Name,Max dose,Reviewed\nMedication,Fictizine,${max},Yes`);
      return (await item('medication', 'Fictizine')).dosing.reviewed;
    };
    expect(await reviewedAfter('2 mg')).toBe(false);
    const drugs = [await item('medication', 'Fictizine')];
    await admin.post('/api/lists/dose-reviews', { reviewer: 'Dr. Testcase', drugs });
    expect(await reviewedAfter('2.0mg')).toBe(true);
    expect(await reviewedAfter('3 mg')).toBe(false);
  });

  test.each([
    ['0,4 MG iv, 2mg IN', 'Usual: 0.4 mg IV, 2 mg intranasal'],
    ['50 µg IV', 'Usual: 50 mcg IV'],
    ['2 metered doses inhaled | 15 L/min non-rebreather', '2 metered doses inhaled, 15 L/min'],
    ['1,000 mg IV', 'Enter 1,000 without the comma'],
    ['1 000 mg IV', 'not one number with its unit'],
    ['2-4 mg IV', 'not one number with its unit'],
    ['0.1 mg/kg IV', 'Usual: 0.1 mg/kg IV'],
    ['0.1 mg per kg IV', '“per kg IV” is not one of'],
    ['5 mg', 'needs its route'],
    ['5', 'not one number with its unit'],
    ['0 mg IV', 'Dose must be'],
  ])('read the doses “%s” as “%s”', async (doses, expected) => {
    const { preview } = await startImporting();
    const { rows } = await preview(
      'lists',
      `List,Name,Usual doses\nMedication,Fictizine,"${doses}"`,
    );
    expect([rows[0].details, ...rows[0].messages].join()).toContain(expected);
  });

  test.each([
    ['Name\nFictitis', 'List: Say which list'],
    ['List,Name\nSpells,Fictitis', 'List: “Spells” is not one of'],
    ['List,Name,Max dose\nCondition,Fictitis,2 mg', 'Maximum dose: Leave this empty'],
    ['List,Name,Standard code\nCondition,Fictitis,I10', 'Standard: Say whether'],
    ['List,Name,Standard,Standard code\nCondition,Fictitis,ICD-10,123', 'form of a code'],
    ['List,Name,Standard,Standard code\nIntervention,Fictoscopy,SNOMED,4.28E+14', 'shortened'],
    ['List,Name\nDisposition,Lift only', 'Unit disposition: A disposition needs this'],
    [
      'List,Name,Unit disposition,Crew disposition\nDisposition,Odd,4227005,Began and kept care',
      'Crew disposition: “Began and kept care” is not one of',
    ],
    ['List,Name,Usual doses,Max dose\nMedication,Fictizine,3 mg IV,2000 mcg', 'Usual doses: '],
    ['List,Name,Wording\nSignature wording,Bystander,I saw it.', 'No kind of signature'],
  ])('in %j are refused with “%s”', async (file, message) => {
    const { preview } = await startImporting();
    const [row] = (await preview('lists', file)).rows;
    expect(row).toMatchObject({ outcome: 'problem', messages: [expect.stringContaining(message)] });
  });
});

import { allFields, formatAnswer, formatClock, pathOf, slotsOf } from '@ems/chart';
import { everyAnswerChart, sampleChart, tinyPng } from '@ems/chart/testing';
import { renderReport } from './report';

const context = { agencyName: 'Fictive County EMS' };
const render = (overrides = {}) => renderReport(sampleChart(overrides), context);
const at = (clock) => `2026-10-06T${clock}:00-05:00`;

const textOf = (markup) =>
  markup
    .replace(/<small class="pcr-unseen">.*?<\/small>/g, '')
    .replace(/<\/?(span|time|strong)[^>]*>/g, '')
    .replace(/<[^>]*>/g, ' ')
    .replace(/&#(\d+);/g, (_, code) => String.fromCharCode(code))
    .replace(/\s+/g, ' ');
const section = (id, markup) =>
  textOf(markup.match(new RegExp(`data-section="${id}">(.*?)</section>`, 's'))[1]);

describe('every declared field', () => {
  const chart = everyAnswerChart();
  const markup = renderReport(chart, context);

  test.each(allFields.map((field) => [field.name, field]))('%s is shown', (name, field) => {
    const [{ answer, row }] = slotsOf(chart, [field]);
    expect(answer).toBeDefined();
    expect(markup.split(`data-path="${pathOf(field, row?.id)}"`)).toHaveLength(2);
    const shown = markup.match(new RegExp(`data-field="${name}">(.*?)</span>`, 's'))[1];
    const special = {
      instant: () => formatClock(answer),
      image: () => `data:image/png;base64,${answer}`,
      number: () => String(answer.value ?? answer),
      flag: () => (name === 'interventions.success' ? 'Successful' : answer ? 'Yes' : 'No'),
    };
    expect(shown).toContain(special[field.kind]?.() ?? formatAnswer(field, answer, chart.terms));
  });
});

test('a field declared later appears with no change to the report', () => {
  jest.isolateModules(() => {
    const added = (group, section) => ({
      kind: 'text',
      label: `New in ${section}`,
      key: 'added',
      name: `${group}.added`,
      group,
      section,
    });
    const groups = ['patient', 'vitals', 'interventions', 'medications', 'signatures', 'marks'];
    const declared = jest.requireActual('@ems/chart');
    const chart = sampleChart();
    for (const group of groups) {
      const field = added(group, group === 'marks' ? 'dispatch' : group);
      declared.fields[group].added = field;
      declared.allFields.push(field);
      [chart[group]].flat()[0].added = `answer in ${group}`;
    }
    const markup = jest.requireActual('./report').renderReport(chart, context);
    for (const group of groups) {
      expect(markup).toContain(`data-field="${group}.added">answer in ${group}<`);
    }
    expect(markup).not.toContain('Other recorded data');
  });
});

test('the header names the agency, call, crew and patient', () => {
  const header = textOf(render().match(/<header>.*<\/header>/s)[0]);
  expect(header).toContain('Fictive County EMS Date of call Oct 6, 2026 Incident number 26-009001');
  expect(header).toContain('Medic 7 Crew Dana Testwell, Paramedic Author Dana Testwell, Paramedic');
  expect(header).toContain('Sampleman, Sam Age 64 y Sex Male Date of birth Mar 14, 1962');
  expect(header).toContain('94 kg (207.2 lb), estimated Allergies Penicillin; Latex; Kiwi skin');
});

test('a time shows its date and offset only where they differ from those of patient contact', () => {
  const markup = render({
    callReceivedAt: '2026-10-31T23:50:00-05:00',
    dispatchedAt: undefined,
    enRouteAt: '2026-11-01T01:55:00-05:00',
    onSceneAt: '2026-11-01T01:58:00-05:00',
    patientContactAt: '2026-11-01T01:59:00-05:00',
    transportAt: '2026-11-01T01:05:00-06:00',
  });
  const times = section('dispatch', markup);
  expect(times).toContain(
    'Call received 23:50 Oct 31, 2026 En route 01:55 On scene 01:58 Patient contact 01:59 Transport / left scene 01:05 UTC-06:00',
  );
  expect(markup).toContain('on Nov 1, 2026, UTC-05:00');
  expect(markup).toContain('The clocks went back 1 hour');
});

test('vitals run in time order, and tell zero, refused and blank apart', () => {
  const refused = { absent: 'refused' };
  const vitals = [
    { id: 'c', takenAt: at('14:30'), sbp: 90, dbp: { absent: 'unable' }, gcsE: 3, gcsM: 5 },
    { id: 'a', takenAt: at('14:10'), sbp: 120, dbp: 80, hr: 0, gcsE: 3, gcsV: 4, gcsM: 5 },
    { id: 'b', takenAt: at('14:20'), sbp: refused, dbp: refused, hr: refused },
  ];
  const text = section('vitals', render({ vitals }));
  expect(text).toContain(
    '14:10 120/80 0 12 (E3 V4 M5) 14:20 Refused Refused – 14:30 90/Unable – (E3 V– M5)',
  );
  expect(text).not.toContain('SpO2');
});

test('a palpated pressure and a meter’s HI read as what they are', () => {
  const set = { sbp: 78, dbp: { absent: 'palpated' }, glucoseMgDl: { absent: 'high' } };
  const vitals = [{ id: 'a', takenAt: at('14:10'), ...set }];
  expect(section('vitals', render({ vitals }))).toContain('14:10 78 Palpated HI');
});

test('medications and interventions are one list in time order', () => {
  const { interventions, medications } = sampleChart();
  const failed = { ...interventions[0], id: 'first', performedAt: at('14:07'), success: false };
  const text = section('interventions', render({ interventions: [...interventions, failed] }));
  expect(medications[0].givenAt).toBe(at('14:09'));
  expect(text).toMatch(/14:07 IV.*Not successful.*14:09 Aspirin, 324 mg PO.*14:13 IV/);
});

test('an unanswered question never reads as a negative finding', () => {
  const markup = render({ history: {}, patient: {}, medications: [] });
  expect(section('history', markup)).toMatch(
    /^ History Not recorded: Conditions; Drug allergies; Home medications\. $/,
  );
  expect(textOf(markup)).toContain('Allergies not recorded');
  expect(textOf(markup)).not.toMatch(/No known|None/);
  expect(section('history', render({ history: { nkda: false } }))).toMatch(
    /Not recorded:.*Drug allergies/,
  );
});

test('"Not recorded" names what this call needed, and no optional question', () => {
  const chart = sampleChart({ inServiceAt: undefined });
  const gaps = (requiredFields) =>
    textOf(renderReport(chart, { ...context, requiredFields }))
      .match(/Not recorded: [^.]*/g)
      .join();
  expect(gaps([])).toMatch(/Onset.*Back in service/);
  expect(gaps([])).not.toMatch(/Phone|Abdomen|Cause of arrest|delays/);
  expect(gaps(['patient.phone'])).toContain('Phone');
});

describe('the treatments', () => {
  const { medications, interventions, patient, signatures } = sampleChart();
  const withDrug = (changes, others = {}) =>
    section(
      'interventions',
      render({ medications: [{ ...medications[0], ...changes }], ...others }),
    );

  test('never show what was withheld as given or done', () => {
    const withheld = (value) => ({ value, qualifier: 'withheld', reason: '8801019' });
    const undone = { interventions: [{ ...interventions[0], code: withheld('IV_ACCESS') }] };
    const text = withDrug({ code: withheld('ASPIRIN') }, undone);
    expect(text).toContain('NOT GIVEN Aspirin, withheld: Patient refused Dose withheld: 324 mg PO');
    expect(text).toContain('NOT DONE IV access');
    expect(text).not.toContain('Successful');
  });

  test('say who else gave care, and that it came before our arrival', () => {
    const byPolice = { performerId: undefined, otherPerformer: '9905047', priorToArrival: true };
    expect(withDrug(byPolice)).toContain('324 mg PO Law enforcement Before our arrival 14:13');
  });

  test('read back a child’s dose by weight, and its volume', () => {
    const child = { patient: { ...patient, dob: '2025-11-20', weightKg: 10 } };
    expect(withDrug({ dose: 2, mgPerMl: 5 }, child)).toContain('2 mg PO (0.2 mg/kg; 0.4 mL)');
    expect(withDrug({})).not.toContain('/kg');
  });

  test('name the witness to a waste, or say that there is none', () => {
    const witness = { ...signatures[0], wasteSeen: 'Aspirin 81 mg (dose at 14:09)' };
    const witnessed = { signatures: [witness] };
    expect(withDrug({ wasted: 81 }, witnessed)).toContain('81 mg, witnessed by Dana Testwell');
    expect(withDrug({ wasted: 82 }, witnessed)).toContain('82 mg, no witness has signed');
  });

  test('hold the notes, while an unlabelled mark stays outside', () => {
    const marks = [
      { id: 'a', markedAt: at('14:10') },
      { id: 'b', markedAt: at('14:11'), note: 'Seizure stopped' },
    ];
    expect(withDrug({}, { marks })).toMatch(
      /14:11 Note Seizure stopped 14:13 IV.*unlabelled, which are not findings: 14:10 $/,
    );
  });
});

test('normal regions share a line, and one that was not examined is not among them', () => {
  const exam = { examSkin: ['3504025'], examHead: ['3505033'], examLungs: ['3523013'] };
  expect(section('exam', render(exam))).toContain('Skin Pale Normal Head, Lungs Exam notes');
});

test('the wording stands above the signature', () => {
  const signatures = [{ ...sampleChart().signatures[0], statement: 'I was there.' }];
  expect(render({ signatures })).toMatch(/I was there\..*<img/s);
});

test('a note stands beside its answer, in the part of a blank field, or else at the top', () => {
  const paths = [
    'vitals.vitals-1.hr',
    'sceneZip',
    'vitals.vitals-1.tempC',
    'medications',
    'elsewhere',
  ];
  const notes = paths.map((path, index) => ({ path, text: `<Note ${index}>` }));
  const markup = renderReport(sampleChart(), { ...context, notes });
  expect(section('vitals', markup)).toMatch(/98 <Note 0> 20.*Temperature: <Note 2>/);
  expect(section('dispatch', markup)).toContain('Scene ZIP code: <Note 1>');
  expect(section('interventions', markup)).toContain('<Note 3>');
  expect(textOf(markup)).toContain('<Note 4> Complaint');
  expect(markup.match(/&#60;Note/g)).toHaveLength(notes.length);
});

test('a preliminary report says so at the top and in the head of every page', () => {
  const markup = renderReport(sampleChart(), { ...context, isPreliminary: true });
  expect(markup).toMatch(/pcr-running.*PRELIMINARY.*pcr-notice.*PRELIMINARY/s);
  expect(render()).not.toContain('PRELIMINARY');
});

test('a call with no patient has no part about one', () => {
  const meaning = { patientContact: false, care: false, transport: false };
  const terms = { disposition: { TRANSPORTED: { label: 'Cancelled', meaning } } };
  const empty = {
    patient: {},
    history: {},
    vitals: [],
    medications: [],
    interventions: [],
    marks: [],
  };
  expect(textOf(render({ ...empty, terms }))).not.toMatch(/Allergies|History|Vitals|Treatments/);
});

test('stated absences and qualifiers are shown', () => {
  const history = { conditions: { absent: 'none' }, homeMeds: { absent: 'unknown' }, nkda: true };
  const markup = render({ history });
  expect(section('history', markup)).toContain('Conditions None NKDA Yes Home medications Unknown');
});

test('an edit is noted beside each signature before it, and at the top after a provider’s', () => {
  const [provider] = sampleChart().signatures;
  // Later as text, but earlier as an instant.
  const early = { id: 'p', printedName: 'Sam S', signedAt: '2026-10-06T16:00:00-04:00' };
  const signedEarlyBy = (role) =>
    render({ signatures: [provider, { ...early, role, imagePng: tinyPng }] });

  const patients = signedEarlyBy('patient');
  expect(section('signatures', patients).match(/Edited after signing/g)).toHaveLength(1);
  expect(patients).not.toContain('pcr-notice"');
  expect(textOf(signedEarlyBy('provider'))).toContain(
    'last changed Oct 6, 2026 15:05 UTC-05:00, after it was signed by Sam S.',
  );
  expect(render()).not.toContain('Edited after signing');
});

test('an emergency chart and a held copy say so, and an ordinary chart has no notice', () => {
  expect(render({ emergency: true })).toContain('Emergency chart');
  expect(renderReport(sampleChart(), { ...context, isHeldCopy: true })).toContain('Held copy');
  expect(render()).not.toContain('pcr-notice');
});

test('keys from a newer version are listed as text', () => {
  const { patient, vitals } = sampleChart();
  const markup = render({
    stroke: { scale: 2 },
    patient: { ...patient, language: 'Welsh' },
    vitals: [{ ...vitals[0], newerReading: 0 }],
  });
  expect(section('unknown', markup)).toContain(
    'stroke {"scale":2} patient.language Welsh Vital set 1: newerReading 0',
  );
  expect(render()).not.toContain('Other recorded data');
});

test('the bookkeeping of a sender that follows the data model is not shown as recorded data', () => {
  const { id: chartId, patient, vitals } = sampleChart();
  const markup = render({
    ...{
      status: 'Complete',
      rev: 3,
      serverRev: 2,
      uploadedAt: '2026-10-06T20:00:00Z',
      lastError: 'Timed out',
    },
    patient: { ...patient, chartId },
    vitals: [{ ...vitals[0], chartId }],
  });
  expect(markup).not.toContain('Other recorded data');
});

test('markup stays text wherever it is typed', () => {
  const typed = `<xmp a="b" c='d'>&amp;\nsecond line`;
  const chart = sampleChart({ [typed]: typed });
  const textSlots = slotsOf(chart).filter(({ field }) => field.kind === 'text');
  for (const { field, holder } of textSlots) holder[field.key] = typed;
  for (const term of Object.values(chart.terms).flatMap(Object.values)) term.label = typed;

  const markup = renderReport(chart, { agencyName: typed, provenance: typed });

  expect(markup).not.toMatch(/<xmp|"b"|'d'|&amp;/);
  const escaped = '&#60;xmp a=&#34;b&#34; c=&#39;d&#39;&#62;&#38;amp;\nsecond line';
  for (const { field } of textSlots) expect(markup).toContain(`"${field.name}">${escaped}<`);
});

test.each([`${tinyPng}" onerror="x`, 'PHN2Zz48L3N2Zz4=', `${tinyPng}\n`])(
  'an image that is not a base64 PNG is not drawn: %#',
  (imagePng) => {
    const markup = render({ signatures: [{ ...sampleChart().signatures[0], imagePng }] });
    expect(markup).not.toContain('<img');
    expect(markup).toContain('The stored image cannot be shown');
  },
);

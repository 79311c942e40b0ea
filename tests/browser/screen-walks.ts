import type { TabletPage } from './tablet-page';

type Look = (name: string) => Promise<void>;
type LookAt = (name: string, landmark: string | RegExp) => Promise<void>;

/** A routine transport, from New Chart until it is ready to complete. */
export async function walkTransport(tablet: TabletPage, look: Look, lookAt: LookAt) {
  await tablet.tap('New Chart');
  await lookAt('new-chart', 'No name yet');
  await tablet.tap('Mark Complete');
  await lookAt('review', 'Validation Review');
  await tablet.text('Incident number is required').click();
  await lookAt('jumped', 'Response mode');
  await tablet.box('Incident number').fill('26-001041');
  await tablet.choose('Dispatch reason', 'Chest pain');
  await tablet.choose('Response mode', 'Emergent');
  await tablet.enter('Scene ZIP code', '62701');
  await tablet.choose('Scene type', 'Home');
  await look('dispatch');
  const minutesAgo = { Notified: 6, 'En route': 4, 'On scene': 2, 'Patient contact': 1 };
  for (const [label, minutes] of Object.entries(minutesAgo)) {
    await tablet.tap(`${label}: now`);
    for (let taps = 0; taps < minutes; taps++) await tablet.tap(`${label}: one minute earlier`);
  }
  await look('times');
  await tablet.tap(/^At destination: not recorded/);
  await tablet.key('14');
  await look('time-keypad');
  await tablet.tap('Close');

  await tablet.goTo('Patient');
  await tablet.box('First name').fill('Walter');
  await tablet.box('Last name').fill('Examplesen');
  await tablet.tap(/^Date of birth/);
  await tablet.key('031419');
  await look('date-keypad');
  await tablet.key('62', 'Done');
  await tablet.choose('Sex', 'Male');
  await tablet.enter('Weight', '294', 'kg');
  await lookAt('confirm-value', 'Confirm value');
  await tablet.tap('Change it');
  await tablet.key('94', 'kg');
  await look('patient');

  await tablet.goTo('Past Medical History');
  await tablet.pick('Conditions', 'Hypertension', 'Type 2 diabetes');
  await tablet.pick('Drug allergies', 'Codeine');
  await tablet.tap('Add: Home medications');
  await tablet.box('Search').fill('li');
  await tablet.option('Lisinopril').click();
  await look('picker');
  await tablet.tap('Done');
  await look('history');

  await tablet.tap('Vitals');
  await tablet.key('158949820894568164');
  await look('vitals-entry');
  await tablet.tap('Time: one minute earlier');
  await tablet.key('', 'Save');
  await tablet.addVitals('8090');
  await lookAt('vitals-error', 'Diastolic must be lower than systolic');
  await tablet.tap(/^Systolic/);
  await tablet.key('14688961895', 'GCS 15', 'Refused', 'Save');
  await lookAt('vitals', '146/88');

  await tablet.goTo('Assessment');
  await tablet.choose('Main symptom', 'Chest pain');
  await tablet.pick('Primary impression', 'Chest pain');
  await tablet.choose('This call involves', 'None of these');
  await look('assessment');
  await tablet.tap('Head-to-toe exam');
  await tablet.choose('Skin', 'Pale');
  await tablet.choose('Lungs', 'Normal');
  await look('exam');

  await tablet.goTo('Interventions');
  await tablet.tap('Add intervention');
  await tablet.pick('Intervention', 'IV access');
  await tablet.choose('Successful', 'Yes');
  await tablet.choose('Size', '18 ga');
  await look('intervention-entry');
  await tablet.tap('Save');
  await lookAt('interventions', /^Successful/);

  await tablet.tap('Live view');
  await tablet.tap('Nitroglycerin');
  await look('quick-drug');
  await tablet.tap('0.4 mg SL');
  await tablet.tap('IV access');
  await look('quick-procedure');
  await tablet.tap('Unsuccessful');
  await tablet.tap('Fentanyl');
  await lookAt('allergy', /^Allergy recorded/);
  await tablet.tap('Other dose, or withheld');
  if (await tablet.field('Dose').isVisible()) await tablet.enter('Dose', '60');
  else await tablet.key('60');
  await tablet.choose('Route', 'IV');
  await look('medication-entry');
  await tablet.tap('Save');
  await lookAt('confirm-dose', 'Confirm dose');
  await tablet.tap('Confirm');
  await tablet.tap('Mark now');
  await look('live');
  await tablet.tap(/Marked time/);
  await lookAt('mark', /^What happened at/);
  await tablet.box('Note').fill('Pain eased');
  await tablet.tap('Save');
  await tablet.box('Shorthand line').fill('fentanyl 50 mg iv, zzz');
  await lookAt('shorthand-refused', /50 mcg/);
  await tablet.box('Shorthand line').fill('asa 324mg po, bp 150/88');
  await lookAt('shorthand', 'Chart 2 entries');
  await tablet.tap('Chart 2 entries');
  await tablet.tap('Handoff');
  await lookAt('handoff', 'Print or PDF');
  await tablet.tap('QR code');
  await lookAt('handoff-code', 'Scan for the summary');
  await tablet.tap('Close');
  await tablet.tap('Back to chart');

  await tablet.goTo('Chief Complaint & Narrative');
  await tablet.box('Chief complaint').fill('Chest pressure');
  await look('complaint');

  await tablet.goTo('Disposition');
  await look('dispositions');
  await tablet.choose('Disposition', 'Transported');
  await tablet.choose('Destination', 'Fictive Regional Medical Center');
  await look('disposition');
  await tablet.goTo('Dispatch/Times');
  await tablet.tap('At destination: now');
  await tablet.tap('Back in service: now');
  await tablet.tap('Live view');
  await lookAt('before-you-leave', 'Before you leave');
  await tablet.tap(/patient's signature/);
  await tablet.draw();
  await look('signature-capture');
  await tablet.tap('Save signature');
  await tablet.sign();
  await lookAt('signatures', /^Provider · /);
}

/** The blocks that a routine call never shows. Leaves two Drafts behind. */
export async function walkArrest(tablet: TabletPage, look: Look, lookAt: LookAt) {
  await tablet.tap('New Chart');
  await tablet.tap('Cancelled');
  await lookAt('close-out', 'Response mode');
  await tablet.leaveChart();
  await tablet.tap('New Chart');
  await tablet.goTo('Patient');
  await tablet.enter('Estimated age', '104');
  await tablet.choose('Sex', 'Unknown');
  await tablet.enter('Weight', '102.5', 'kg');
  await tablet.choose('Weight', 'Estimated');
  await tablet.tap('Live view');
  await tablet.tap('Arrest mode');
  for (const key of ['CPR', 'VF', 'Shock', 'Epi 1 mg IO']) await tablet.tap(key);
  await lookAt('arrest-mode', 'Shocks: 1');
  await tablet.choose('Cardiac arrest', 'Yes, before any EMS arrived');
  await tablet.goTo('Assessment');
  await tablet.choose('This call involves', 'Injury');
  await tablet.choose('This call involves', 'Stroke signs');
  await tablet.field('Safety equipment').scrollIntoViewIfNeeded();
  await look('injury');
  await tablet.tap('Before we arrived');
  await tablet.field('Cause of arrest').scrollIntoViewIfNeeded();
  await look('arrest-block');
  await tablet.goTo('Disposition');
  await tablet.choose('Disposition', 'Treated, refused transport');
  await lookAt('refusal', 'Risks explained');
  await tablet.leaveChart();
}

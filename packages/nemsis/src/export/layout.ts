// The elements that a chart can fill, in the order that the schema wants them.

export interface ElementLayout {
  name: string;
  /** Blank, a `required` element takes a Not Value, and a `mandatory` one spoils the report. */
  usage: 'mandatory' | 'required' | 'optional';
}

export interface GroupLayout {
  name: string;
  /** `perRow` repeats for each row of values, and `perValue` for each value of its one element. */
  repeats: 'never' | 'perRow' | 'perValue';
  /** Written even when blank. */
  isRequired: boolean;
  children: Layout[];
}

export type Layout = ElementLayout | GroupLayout;

export const isGroup = (layout: Layout): layout is GroupLayout => 'children' in layout;

/** A string lists element numbers: `03` is required, `03!` mandatory and `03?` optional. */
type Part = string | ((section: string) => GroupLayout);

function element(section: string, written: string): ElementLayout {
  const usage = written[2] === '!' ? 'mandatory' : written[2] === '?' ? 'optional' : 'required';
  return { name: `${section}.${written.slice(0, 2)}`, usage };
}

function groupOf(name: string, repeats: GroupLayout['repeats'], children: Layout[]): GroupLayout {
  const isRequired = children.some((one) =>
    isGroup(one) ? one.isRequired : one.usage !== 'optional',
  );
  return { name, repeats, isRequired, children };
}

const childrenOf = (section: string, parts: Part[]): Layout[] =>
  parts.flatMap<Layout>((part) =>
    typeof part === 'string' ? part.split(' ').map((one) => element(section, one)) : part(section),
  );

const grouper =
  (repeats: GroupLayout['repeats']) =>
  (name: string, ...parts: Part[]): Part =>
  (section) =>
    groupOf(`${section}.${name}Group`, repeats, childrenOf(section, parts));

const [once, perRow, perValue] = [grouper('never'), grouper('perRow'), grouper('perValue')];
const section = (name: string, ...parts: Part[]): GroupLayout =>
  groupOf(name, 'never', childrenOf(name, parts));

export const headerLayout = groupOf(
  'DemographicGroup',
  'never',
  childrenOf('dAgency', ['01! 02! 04!']),
);

// prettier-ignore
export const reportLayout: GroupLayout[] = [
  section('eRecord', '01!', once('SoftwareApplication', '02! 03! 04!')),
  section('eResponse', once('Agency', '01! 02?'), '03 04', once('Service', '05!'), '07! 08 09 10 11 12 13! 14! 23! 24'),
  section('eDispatch', '01! 02'),
  section('eCrew', perRow('Crew', '01? 02?')),
  section('eTimes', '01 03! 05 06 07 09 11 12 13! 14?'),
  section('ePatient', once('PatientName', '02? 03?'), '05? 07 08 09 13? 14', once('Age', '15 16'), '17? 18? 25'),
  section('ePayment', '01', perRow('Insurance', '10? 17? 18?'), '48? 50'),
  section('eScene', '01 06 07 08 09 15? 18 19 21'),
  section('eSituation', '01 02', perRow('PatientComplaint', '03? 04?'), '07 08 09 10 11 12 13 17? 18 20'),
  section('eInjury', '01 03 04 07?'),
  section('eArrest', '01 02 03 04 07 09 11 12 14 15? 16 17 18 20 21 22'),
  section('eHistory', '01 06? 07? 08?', perValue('CurrentMeds', '12?'), '17'),
  section('eNarrative', '01?'),
  section('eVitals', perRow('Vital',
    '01 02', once('CardiacRhythm', '03 04 05'), once('BloodPressure', '06 07?'), once('HeartRate', '10'),
    '12 14 16 18', once('GlasgowScore', '19 20 21 22 23?'), once('Temperature', '24?'), '26',
    once('PainScale', '27'), once('StrokeScale', '29 30'), '31 32?',
  )),
  section('eExam', '01?', perRow('Assessment',
    '04? 05? 06? 07?', perRow('Abdomen', '11?'), '12?', perRow('Spine', '14?'), perRow('Extremity', '15? 16?'),
    perRow('Eye', '18?'), perRow('Lung', '23?'), perRow('Chest', '25?'), '19? 20?',
  )),
  section('eProtocols', perValue('Protocol', '01')),
  section('eMedications', perRow('Medication', '01 02 03 04', once('Dosage', '05 06'), '07 08 09? 10')),
  section('eProcedures', perRow('Procedure', '01 02 03 04? 05 06 07 08 09? 10 13?')),
  section('eDisposition',
    once('Destination', '01? 02? 03? 05 06 07'), once('IncidentDisposition', '27! 28 29 30'),
    '16 17 18 19 20 21 22 23', perRow('HospitalTeamActivation', '24 25'), '32',
  ),
  section('eOutcome',
    '01 02', perRow('EmergencyDepartmentProcedures', '09 19'), '10 11', perRow('HospitalProcedures', '12 20'), '13 16 18',
  ),
  section('eOther', '08?', perRow('File', '09? 10? 11? 22?'), perRow('Signature', '12? 13? 14? 15? 17? 18? 19? 20? 21?')),
];

interface Placed {
  layout: Layout;
  rowGroup: string | undefined;
}

function* placesIn(layouts: Layout[], rowGroup?: string): Generator<[string, Placed]> {
  for (const layout of layouts) {
    yield [layout.name, { layout, rowGroup }];
    if (!isGroup(layout)) continue;
    yield* placesIn(layout.children, layout.repeats === 'perRow' ? layout.name : rowGroup);
  }
}

const places = new Map(placesIn([headerLayout, ...reportLayout]));

export const layoutOf = (name: string): Layout | undefined => places.get(name)?.layout;

/** The innermost `perRow` group around an element, if any. */
export const rowGroupOf = (name: string): string | undefined => places.get(name)?.rowGroup;

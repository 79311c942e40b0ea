import { fields } from '@ems/chart';
import { each, itemsOf, snomed, withFacts, type Facts } from './starter-item';

// prettier-ignore
const items = itemsOf('intervention', [], [
  ['ECG_12_LEAD', '12-lead ECG', snomed('268400002'), '12 lead', 'Twelve lead', '12-lead EKG'],
  ['ECG_3_LEAD', '3-lead ECG', snomed('428803005'), '3 lead', '3-lead EKG'],
  ['ABDOMINAL_THRUSTS', 'Abdominal thrusts', snomed('23690002'), 'Heimlich maneuver'],
  ['COOLING', 'Active cooling', snomed('431774007')],
  ['WARMING', 'Active warming', snomed('431949004')],
  ['AED', 'AED shock', snomed('450661000124102'), 'AED defibrillation'],
  ['AIRWAY_OPENED', 'Airway opened by hand', snomed('232664002'), 'Head tilt-chin lift', 'Jaw thrust'],
  ['BACKBOARD', 'Backboard', snomed('450591000124106'), 'Long board', 'Long spine board', 'LSB'],
  ['BVM', 'Bag-valve-mask ventilation', snomed('425447009'), 'BVM', 'Bagging'],
  ['BANDAGE', 'Bandage', snomed('182555002')],
  ['BIPAP', 'BiPAP', snomed('243142003'), 'Bilevel positive airway pressure'],
  ['BLOOD_DRAW', 'Blood draw', snomed('396540005'), 'Phlebotomy'],
  ['GLUCOSE_CHECK', 'Blood glucose check', snomed('33747003'), 'BGL check', 'Fingerstick glucose'],
  ['BURN_CARE', 'Burn care', snomed('133901003')],
  ['CAPNOGRAPHY', 'Capnography', snomed('284029005'), 'EtCO2 monitoring', 'End-tidal CO2'],
  ['ARREST_ALERT', 'Cardiac arrest alert', null, 'Arrest alert', 'ROSC alert'],
  ['CARDIAC_MONITOR', 'Cardiac monitoring', snomed('23852006'), 'Heart monitor'],
  ['CARDIOVERSION', 'Cardioversion', snomed('250980009'), 'Synchronized cardioversion'],
  ['C_COLLAR', 'Cervical collar', snomed('49689007'), 'C-collar'],
  ['CHEST_SEAL', 'Chest seal', snomed('22206003'), 'Occlusive dressing'],
  ['CHILDBIRTH', 'Childbirth assisted', snomed('22633006'), 'Vaginal delivery'],
  ['CPAP', 'CPAP', snomed('47545007'), 'Continuous positive airway pressure'],
  ['CPR', 'CPR', snomed('89666000'), 'Cardiopulmonary resuscitation', 'Manual CPR'],
  ['CRICOTHYROTOMY', 'Cricothyrotomy', null, 'Cric', 'Cricothyroidotomy'],
  ['DEFIBRILLATION', 'Defibrillation', snomed('426220008'), 'Defib'],
  ['DIRECT_PRESSURE', 'Direct pressure', snomed('447686008')],
  ['INTUBATION', 'Endotracheal intubation', snomed('232674004'), 'ETT', 'ET tube', 'Intubation', 'Intubated'],
  ['ETT_CHECK', 'ET tube placement checked', snomed('225718003'), 'Tube confirmation'],
  ['EJ_ACCESS', 'External jugular access', snomed('405427009'), 'EJ'],
  ['EXTRICATION_DEVICE', 'Extrication device', snomed('707794004'), 'KED'],
  ['FLUID_BOLUS', 'Fluid bolus', snomed('431393006'), 'IV bolus of fluid'],
  ['HEMOSTATIC', 'Hemostatic dressing', snomed('372045002'), 'QuikClot', 'Combat Gauze', 'Celox'],
  ['IO_ACCESS', 'IO access', snomed('430824005'), 'IO', 'Intraosseous access', 'EZ-IO'],
  ['IV_ACCESS', 'IV access', snomed('392230005'), 'IV', 'IV start', 'Intravenous access', 'Peripheral IV'],
  ['SALINE_LOCK', 'IV changed to saline lock', snomed('425074000')],
  ['IV_REMOVED', 'IV removed', snomed('424287005'), 'IV discontinued'],
  ['LMA', 'Laryngeal mask airway', snomed('424979004'), 'LMA'],
  ['LIFT_ASSIST', 'Lift assist', null],
  ['MANUAL_C_SPINE', 'Manual C-spine hold', snomed('449199004'), 'Manual in-line stabilization'],
  ['CPR_MECHANICAL', 'Mechanical CPR', snomed('429283006'), 'LUCAS', 'AutoPulse'],
  ['MED_CONTROL', 'Medical control contacted', snomed('304562007'), 'Med control', 'Online medical control', 'OLMC'],
  ['STRETCHER', 'Moved to stretcher', snomed('58715004')],
  ['NG_TUBE', 'Nasogastric tube', snomed('87750000'), 'NG tube'],
  ['NPA', 'Nasopharyngeal airway', snomed('182692007'), 'NPA', 'Nasal airway', 'Nasal trumpet'],
  ['NEBULIZER', 'Nebulizer treatment', snomed('56251003'), 'Neb'],
  ['NEEDLE_DECOMPRESSION', 'Needle decompression', snomed('182705007'), 'Needle D', 'Needle thoracostomy'],
  ['OG_TUBE', 'Orogastric tube', snomed('235425002'), 'OG tube'],
  ['OPA', 'Oropharyngeal airway', snomed('7443007'), 'OPA', 'Oral airway'],
  ['ORTHOSTATICS', 'Orthostatic vital signs', snomed('425058005'), 'Orthostatics'],
  ['PACING', 'Pacing', snomed('18590009'), 'Transcutaneous pacing', 'TCP'],
  ['POSITIONING', 'Patient positioned', snomed('225287004')],
  ['PEEP', 'PEEP', snomed('45851008'), 'Positive end-expiratory pressure'],
  ['PELVIC_BINDER', 'Pelvic binder', snomed('182556001'), 'Pelvic sling', 'T-POD'],
  ['RESTRAINTS', 'Physical restraints', snomed('386423001'), 'Restraints'],
  ['PRESSURE_DRESSING', 'Pressure dressing', snomed('26906007')],
  ['RSI', 'Rapid sequence intubation', snomed('241689008'), 'RSI', 'Rapid sequence induction'],
  ['SEPSIS_ALERT', 'Sepsis alert', null],
  ['SPINAL_RESTRICTION', 'Spinal motion restriction', snomed('426498007'), 'SMR', 'Spinal immobilization'],
  ['SPLINT', 'Splint', snomed('79321009'), 'Splinting', 'Splinted'],
  ['STEMI_ALERT', 'STEMI alert', null, 'Code STEMI'],
  ['STROKE_ALERT', 'Stroke alert', null, 'Code stroke'],
  ['SUCTION', 'Suction', snomed('230040009'), 'Airway suction', 'Suctioning'],
  ['SGA', 'Supraglottic airway', null, 'SGA', 'i-gel', 'igel', 'King airway'],
  ['SGA_DOUBLE', 'Supraglottic airway, double lumen', snomed('427753009')],
  ['SGA_SINGLE', 'Supraglottic airway, single lumen', snomed('450611000124100')],
  ['TOURNIQUET', 'Tourniquet', snomed('20655006'), 'TQ'],
  ['TRACTION_SPLINT', 'Traction splint', snomed('302488007'), 'Hare traction', 'Sager'],
  ['TRAUMA_ALERT', 'Trauma alert', null, 'Trauma activation'],
  ['VAGAL', 'Vagal maneuver', snomed('128968000'), 'Valsalva'],
  ['VENTILATOR', 'Ventilator care', snomed('385857005'), 'Vent management'],
  ['WOUND_DRESSING', 'Wound dressing', snomed('182531007'), 'Dressing'],
  ['WOUND_IRRIGATION', 'Wound irrigation', snomed('225116006')],
  ['WOUND_PACKING', 'Wound packing', null],
]);

const gauges = ['14 ga', '16 ga', '18 ga', '20 ga', '22 ga', '24 ga'];
// prettier-ignore
const tubeSizes = ['3.0', '3.5', '4.0', '4.5', '5.0', '5.5', '6.0', '6.5', '7.0', '7.5', '8.0', '8.5'];
const supraglottic = ['SGA', 'SGA_SINGLE', 'LMA'];
const accessSites = (named: RegExp): string[] =>
  fields.interventions.accessSite.choices
    .filter(({ label }) => named.test(label))
    .map(({ value }) => value);
const onEachSide = (...parts: string[]): string[] =>
  parts.flatMap((part) => [`Left ${part}`, `Right ${part}`]);

// prettier-ignore
const details: Facts = {
  IV_ACCESS: { asks: ['size', 'accessSite', 'attempts'], sizes: gauges },
  EJ_ACCESS: { asks: ['size', 'accessSite', 'attempts'], sizes: gauges, accessSites: accessSites(/jugular/) },
  IO_ACCESS: { asks: ['size', 'accessSite', 'attempts'], sizes: ['15 mm', '25 mm', '45 mm'], accessSites: accessSites(/proximal tibia|humerus/) },
  NEEDLE_DECOMPRESSION: { asks: ['size', 'bodySite', 'attempts'], sizes: ['10 ga', '12 ga', '14 ga', '16 ga'], bodySites: onEachSide('chest') },
  NPA: { asks: ['size'], sizes: ['20 Fr', '22 Fr', '24 Fr', '26 Fr', '28 Fr', '30 Fr', '32 Fr', '34 Fr'] },
  OPA: { asks: ['size'], sizes: ['40 mm', '50 mm', '60 mm', '70 mm', '80 mm', '90 mm', '100 mm', '110 mm'] },
  ...each(supraglottic, { asks: ['size', 'attempts'], sizes: ['1', '1.5', '2', '2.5', '3', '4', '5'] }),
  ...each(['INTUBATION', 'RSI'], { asks: ['size', 'attempts'], sizes: tubeSizes }),
  ...each(['SGA_DOUBLE', 'CRICOTHYROTOMY'], { asks: ['size', 'attempts'] }),
  ...each(['DEFIBRILLATION', 'AED', 'CARDIOVERSION'], { asks: ['joules'] }),
  CHEST_SEAL: { asks: ['bodySite'], bodySites: onEachSide('chest', 'back') },
  TRACTION_SPLINT: { asks: ['bodySite'], bodySites: onEachSide('leg') },
  TOURNIQUET: { asks: ['bodySite'], bodySites: onEachSide('upper arm', 'thigh') },
  ...each(['SPLINT', 'HEMOSTATIC', 'PRESSURE_DRESSING', 'WOUND_DRESSING', 'WOUND_PACKING', 'BURN_CARE'], { asks: ['bodySite'], bodySites: onEachSide('arm', 'leg') }),
};

const alerts: Facts = {
  ARREST_ALERT: { alert: '4224005' },
  SEPSIS_ALERT: { alert: '4224019' },
  STEMI_ALERT: { alert: '4224013' },
  STROKE_ALERT: { alert: '4224015' },
  TRAUMA_ALERT: { alert: '4224017' },
};

const arrestRoles: Facts = {
  CPR: { arrestRole: 'cpr' },
  DEFIBRILLATION: { arrestRole: 'shock' },
  ...each(['SGA', 'INTUBATION', 'BVM', 'OPA', 'NPA'], { arrestRole: 'airway' }),
  ...each(['IO_ACCESS', 'IV_ACCESS', 'CAPNOGRAPHY', 'CPR_MECHANICAL'], { arrestRole: 'tile' }),
};

export const interventions = withFacts(
  items,
  details,
  alerts,
  arrestRoles,
  each(['ECG_12_LEAD', 'IV_ACCESS', 'STEMI_ALERT', 'CARDIAC_MONITOR'], { quick: true }),
);

import * as codes from '../codes/vitals';
import { choice, choices, flag, instant, number, place } from './kinds';

const absences = ['unable', 'refused'] as const;

// prettier-ignore
export const vitals = place({ section: 'vitals', group: 'vitals' }, {
  takenAt: instant({ label: 'Time', required: true, nemsis: 'eVitals.01' }),
  sbp: number({
    label: 'Systolic', unit: 'mmHg', accepted: { min: 0, max: 300 }, plausible: { min: 50, max: 250 },
    plausibleByAge: [{ underYears: 1, min: 35, max: 135 }, { underYears: 13, min: 45, max: 170 }],
    absences, nemsis: 'eVitals.06',
  }),
  dbp: number({
    label: 'Diastolic', unit: 'mmHg', accepted: { min: 0, max: 200 }, plausible: { min: 20, max: 150 },
    plausibleByAge: [{ underYears: 1, min: 15, max: 95 }, { underYears: 13, min: 20, max: 115 }],
    absences: [...absences, 'palpated'], nemsis: 'eVitals.07',
  }),
  hr: number({
    label: 'Heart rate', unit: '/min', accepted: { min: 0, max: 300 }, plausible: { min: 35, max: 220 },
    plausibleByAge: [{ underYears: 1, min: 70, max: 240 }, { underYears: 6, min: 55, max: 230 }, { underYears: 13, min: 45, max: 220 }],
    absences, nemsis: 'eVitals.10',
  }),
  rr: number({
    label: 'Respiratory rate', unit: '/min', accepted: { min: 0, max: 80 }, plausible: { min: 4, max: 60 },
    plausibleByAge: [{ underYears: 1, min: 18, max: 80 }, { underYears: 6, min: 12, max: 70 }],
    absences, nemsis: 'eVitals.14',
  }),
  spo2: number({ label: 'SpO2', unit: '%', accepted: { min: 0, max: 100 }, plausible: { min: 60, max: 100 }, absences, nemsis: 'eVitals.12' }),
  gcsE: number({ label: 'GCS eye', accepted: { min: 1, max: 4 }, absences, nemsis: 'eVitals.19' }),
  gcsV: number({ label: 'GCS verbal', accepted: { min: 1, max: 5 }, absences, nemsis: 'eVitals.20' }),
  gcsM: number({ label: 'GCS motor', accepted: { min: 1, max: 6 }, absences, nemsis: 'eVitals.21' }),
  pain: number({ label: 'Pain', accepted: { min: 0, max: 10 }, absences, nemsis: 'eVitals.27' }),
  glucoseMgDl: number({
    label: 'Glucose', unit: 'mg/dL', accepted: { min: 10, max: 1000 }, plausible: { min: 20, max: 600 },
    absences: [...absences, 'high', 'low'], nemsis: 'eVitals.18',
  }),
  etco2: number({ label: 'EtCO2', unit: 'mmHg', accepted: { min: 0, max: 200 }, plausible: { min: 5, max: 100 }, absences, nemsis: 'eVitals.16' }),
  tempC: number({
    label: 'Temperature', unit: '°C', otherUnit: { unit: '°F', scale: 1.8, offset: 32 }, decimals: 2,
    accepted: { min: 10, max: 50 }, plausible: { min: 30, max: 42 }, absences, nemsis: 'eVitals.24',
  }),
  apgar: number({ label: 'Apgar', accepted: { min: 0, max: 10 }, absences: ['unable'], nemsis: 'eVitals.32' }),
  rhythm: choices({ label: 'Rhythm', choices: codes.rhythms, absences, nemsis: 'eVitals.03' }),
  avpu: choice({ label: 'AVPU', choices: codes.responsiveness, nemsis: 'eVitals.26' }),
  gcsQualifiers: choices({ label: 'GCS affected by', choices: codes.gcsQualifiers, nemsis: 'eVitals.22' }),
  strokeResult: choice({ label: 'Stroke scale result', choices: codes.strokeResults, absences, nemsis: 'eVitals.29' }),
  strokeScale: choice({ label: 'Stroke scale', choices: codes.strokeScales, nemsis: 'eVitals.30' }),
  thrombolyticCheck: choice({ label: 'Thrombolytic checklist', choices: codes.thrombolyticChecks, absences, nemsis: 'eVitals.31' }),
  ecgType: choice({ label: 'ECG type', choices: codes.ecgTypes, nemsis: 'eVitals.04' }),
  ecgReadBy: choices({ label: 'ECG read by', choices: codes.ecgReaders, nemsis: 'eVitals.05' }),
  priorToArrival: flag({ label: 'Before our arrival', nemsis: 'eVitals.02' }),
});

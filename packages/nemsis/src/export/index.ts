export { DataSetWriter } from './data-set';
export { loadPlaces } from './places';
export type { ExportSettings } from './settings';
export { reportUuid, writeReport, type Report } from './write-report';
export { describeElement } from './element-names';

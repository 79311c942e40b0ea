export { importContext } from './context';
export { readChart, type ImportedChart } from './read-chart';
export { readReports } from './read-file';
export type { ImportContext } from './reading';
export { BadInput } from './source';

import { parentPort, workerData } from 'node:worker_threads';
import { writeWorkbook, type Sheet } from './workbook';

// An entry point of the build, beside the command line.

void writeWorkbook(workerData as Sheet).then((bytes) => parentPort?.postMessage(bytes));

import { loadWorkerEarly } from './start-worker.web';

// A script of its own, ahead of the app's. A worker cannot start while the page's thread is busy,
// and this way SQLite compiles while the app's code is still being read.

loadWorkerEarly();
